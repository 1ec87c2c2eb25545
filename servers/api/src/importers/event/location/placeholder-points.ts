import { uniq } from 'es-toolkit';
import type { City } from '../../../types/city.types';
import type { FeedEvent } from '../../../types/event.types';
import { groupByKeys } from '../../../utils/array.utils';
import { findNearbyReading } from './other-city';
import { getVenueKey } from './venue-name';

/** The parts of one venue, such as a park's entrances, begin with the same word. */
function hasSeveralVenues(events: FeedEvent[]): boolean {
  const firstWords = uniq(events.map(event => event.venueName)).map(
    venueName => getVenueKey(venueName).split(' ')[0],
  );
  return uniq(firstWords).length > 1;
}

/**
 * Removes a distant point that one feed gives to several venues. It is the default of the
 * publisher's software, and no evidence that the events are in another city.
 */
export function removePlaceholderPoints(
  events: FeedEvent[],
  city: City,
): FeedEvent[] {
  const eventsByDistantPoint = groupByKeys(events, ({ coordinates }) =>
    coordinates && !findNearbyReading(coordinates, city)
      ? [`${coordinates.lat} ${coordinates.lng}`]
      : [],
  );
  const placeholderEvents = new Set(
    [...eventsByDistantPoint.values()].filter(hasSeveralVenues).flat(),
  );
  return events.map(event =>
    placeholderEvents.has(event) ? { ...event, coordinates: null } : event,
  );
}
