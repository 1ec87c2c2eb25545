import type { CoveredCity } from '@cityvane/shared';
import { MAX_OFFLINE_CITY_COUNT } from '../constants/cache.constants';
import type {
  SavedEvent,
  SavedItinerary,
  SavedPlace,
} from '../types/response.types';
import { getLatestEvent } from './saved-event.utils';
import { getSavedPlaceCityKey } from './saved-list.utils';

export interface SavedItems {
  places: SavedPlace[];
  events: SavedEvent[];
  itineraries: SavedItinerary[];
}

/** Returns the ids of the listed places that are saved, or are a stop of a saved itinerary. */
export function listOfflinePlaceIds({
  places,
  itineraries,
}: SavedItems): string[] {
  const stops = itineraries.flatMap(itinerary => itinerary.stops);
  const placeIds = [...stops, ...places].flatMap(
    ({ place }) => place?.id ?? [],
  );
  return [...new Set(placeIds)];
}

/** Returns the cities of the saved items, that of the most recently saved one first. */
export function listOfflineCities(
  { places, events, itineraries }: SavedItems,
  cities: CoveredCity[],
): CoveredCity[] {
  const cityKeys = [
    ...places.map(savedPlace => ({
      savedAt: savedPlace.savedAt,
      cityKey: getSavedPlaceCityKey(savedPlace, cities),
    })),
    ...events.map(savedEvent => ({
      savedAt: savedEvent.savedAt,
      cityKey: getLatestEvent(savedEvent).cityKey,
    })),
    ...itineraries,
  ]
    .sort((a, b) => Date.parse(b.savedAt) - Date.parse(a.savedAt))
    .map(({ cityKey }) => cityKey);
  return [...new Set(cityKeys)]
    .flatMap(cityKey => cities.find(city => city.key === cityKey) ?? [])
    .slice(0, MAX_OFFLINE_CITY_COUNT);
}
