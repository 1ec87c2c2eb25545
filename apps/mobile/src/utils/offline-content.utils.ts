import type { CoveredCity } from '@cityvane/shared';
import type {
  SavedEvent,
  SavedItinerary,
  SavedPlace,
} from '../types/response.types';
import { getLatestEvent } from './saved-event.utils';
import { getSavedPlaceCityKey } from './saved-list.utils';

interface SavedItems {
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

/** Returns the cities of the saved items. */
export function listOfflineCities(
  { places, events, itineraries }: SavedItems,
  cities: CoveredCity[],
): CoveredCity[] {
  const cityKeys = new Set([
    ...places.map(savedPlace => getSavedPlaceCityKey(savedPlace, cities)),
    ...events.map(savedEvent => getLatestEvent(savedEvent).cityKey),
    ...itineraries.map(itinerary => itinerary.cityKey),
  ]);
  return cities.filter(city => cityKeys.has(city.key));
}
