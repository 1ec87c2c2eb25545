import type { Coordinates } from '@cityvane/shared';
import { compact, memoize, uniq } from 'es-toolkit';
import type { VenuePlace } from '../../types/event.types';
import { getStreetKey } from '../../parsers/street-address.parser';
import { getDistinctiveWords, toVenueKey } from './venue-name';

export interface IndexedPlace extends Coordinates {
  placeId: string;
  typeIds: string[];
  nameKeys: string[];
  distinctiveWords: string[];
  streetKey: string | null;
  houseNumber: number | null;
}

type PlacesByKey = Map<string, IndexedPlace[]>;

export interface VenueIndex {
  placesByName: PlacesByKey;
  placesByFirstWord: PlacesByKey;
  placesByStreet: PlacesByKey;
}

function addPlace(
  placesByKey: PlacesByKey,
  key: string | null | undefined,
  place: IndexedPlace,
): void {
  if (key) {
    const places = placesByKey.get(key) ?? [];
    places.push(place);
    placesByKey.set(key, places);
  }
}

export function createVenueIndex(places: VenuePlace[]): VenueIndex {
  const index: VenueIndex = {
    placesByName: new Map(),
    placesByFirstWord: new Map(),
    placesByStreet: new Map(),
  };
  const getCachedStreetKey = memoize(getStreetKey);
  for (const row of places) {
    const place = {
      placeId: row.placeId,
      typeIds: row.typeIds,
      nameKeys: uniq(
        compact([row.searchName, row.englishSearchName]).map(toVenueKey),
      ),
      lat: row.lat,
      lng: row.lng,
      distinctiveWords: getDistinctiveWords(toVenueKey(row.searchName)),
      streetKey: row.street && getCachedStreetKey(row.street),
      houseNumber: Number.parseInt(row.houseNumber ?? '') || null,
    };
    addPlace(index.placesByStreet, place.streetKey, place);
    addPlace(index.placesByFirstWord, place.distinctiveWords[0], place);
    for (const nameKey of place.nameKeys) {
      addPlace(index.placesByName, nameKey, place);
    }
  }
  return index;
}
