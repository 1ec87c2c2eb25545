import { memoize } from 'es-toolkit';
import type { City } from '../../../types/city.types';
import type {
  PublishedEvent,
  SourceEvent,
  VenueRecord,
} from '../../../types/event.types';
import { isOutsideStatedTown } from './other-city';
import { createVenueIndex, type VenueIndex } from './venue-index';
import { findVenue } from './venue-match';
import { getLocationKey, readStatedVenue } from './venue-statement';

export interface LocatedEvent extends Omit<PublishedEvent, 'id'> {
  /**
   * The category ids and type ids of a listed venue ("museum"), or the Overture category of one
   * in a gazetteer ("music_venue"). Empty if the venue is unknown.
   */
  venueTypeIds: string[];
}

type EventLocation = Pick<
  LocatedEvent,
  | 'venueName'
  | 'address'
  | 'lat'
  | 'lng'
  | 'isLocationExact'
  | 'placeId'
  | 'venueTypeIds'
>;

/** An event that cannot be located gets the city centre. */
function locateEvent(
  event: SourceEvent,
  city: City,
  index: VenueIndex,
): EventLocation {
  const { venueName, address, query, defaultName } = readStatedVenue(
    event,
    city,
  );
  const candidate = findVenue(index, query);
  // The index may have only the city's "12 Main St", and not that of a neighbouring town.
  const isInWrongTown =
    candidate &&
    !query.coordinates &&
    isOutsideStatedTown(candidate.point, event, city);
  const match = isInWrongTown ? null : candidate;
  const { lat, lng } = match?.point ?? city;
  return {
    venueName: venueName || (match ? defaultName : ''),
    address,
    lat,
    lng,
    isLocationExact: match !== null,
    placeId: match?.venue?.placeId ?? null,
    venueTypeIds: match?.venue?.typeIds ?? [],
  };
}

export function locateEvents(
  events: SourceEvent[],
  city: City,
  venues: VenueRecord[],
): LocatedEvent[] {
  const index = createVenueIndex(venues, city);
  const getLocation = memoize(
    (event: SourceEvent) => locateEvent(event, city, index),
    { getCacheKey: getLocationKey },
  );
  return events.map(event => ({ ...event, ...getLocation(event) }));
}
