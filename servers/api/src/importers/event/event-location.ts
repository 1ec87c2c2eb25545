import { getDistanceM, type Coordinates } from '@cityvane/shared';
import { memoize } from 'es-toolkit';
import type { City } from '../../types/city.types';
import type {
  PublishedEvent,
  SourceEvent,
  VenuePlace,
} from '../../types/event.types';
import { isWithinCity } from '../../utils/city.utils';
import { createVenueIndex, type VenueIndex } from './venue-index';
import { findVenue, SITE_RADIUS_M } from './venue-match';
import { getVenueKey, isRoomName } from './venue-name';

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

/** True for a location that names only the city or a region, such as "Toronto, ON" or "ON". */
function isAreaOnlyLocation(
  { venueName, address }: SourceEvent,
  city: City,
): boolean {
  const areaKeys = [city.name, city.region ?? ''].map(getVenueKey);
  const isAreaName =
    areaKeys.includes(getVenueKey(venueName)) || /^[A-Z]{2}$/.test(venueName);
  return isAreaName && !/\d/.test(address ?? '');
}

/** Some calendar plugins write the longitude first. The city's area is used to detect that. */
function correctAxisOrder(point: Coordinates, city: City): Coordinates {
  const swappedPoint = { lat: point.lng, lng: point.lat };
  return !isWithinCity(point, city) && isWithinCity(swappedPoint, city)
    ? swappedPoint
    : point;
}

/** Returns the source's default venue, unless the event states that it is elsewhere. */
function findSourceVenue({
  venueName,
  address,
  coordinates,
  sourceVenue,
}: SourceEvent): SourceEvent['sourceVenue'] {
  if (!sourceVenue) {
    return null;
  }
  if (coordinates) {
    return getDistanceM(coordinates, sourceVenue) <= SITE_RADIUS_M
      ? sourceVenue
      : null;
  }
  const venueKey = getVenueKey(venueName);
  const matchesSourceVenue = [venueName, ...(address?.split(',') ?? [])]
    .map(getVenueKey)
    .includes(getVenueKey(sourceVenue.name));
  const hasNoOtherVenue = !address && (venueKey === '' || isRoomName(venueKey));
  return matchesSourceVenue || hasNoOtherVenue ? sourceVenue : null;
}

/** Coordinates come from the feed, else the place index, the source's venue, or the city centre. */
function locateEvent(
  sourceEvent: SourceEvent,
  city: City,
  index: VenueIndex,
): EventLocation {
  const coordinates =
    sourceEvent.coordinates && correctAxisOrder(sourceEvent.coordinates, city);
  const event = isAreaOnlyLocation(sourceEvent, city)
    ? { ...sourceEvent, coordinates, venueName: '', address: null }
    : { ...sourceEvent, coordinates };
  const sourceVenue = findSourceVenue(event);
  const match = findVenue(index, event);
  const exactPoint = event.coordinates ?? match ?? sourceVenue;
  const venue =
    match?.nameKeys.includes(getVenueKey(event.venueName)) &&
    getDistanceM(match, event.coordinates ?? match) <= SITE_RADIUS_M
      ? match
      : null;
  const { lat, lng } = exactPoint ?? city;
  return {
    venueName: event.venueName || (sourceVenue?.name ?? ''),
    address: event.address,
    lat,
    lng,
    isLocationExact: exactPoint !== null,
    placeId: venue?.placeId ?? null,
    venueTypeIds: venue?.typeIds ?? [],
  };
}

export function locateEvents(
  events: SourceEvent[],
  city: City,
  places: VenuePlace[],
): LocatedEvent[] {
  const index = createVenueIndex(places);
  const getLocation = memoize(
    (event: SourceEvent) => locateEvent(event, city, index),
    {
      getCacheKey: ({ venueName, address, coordinates, sourceVenue }) =>
        JSON.stringify([venueName, address, coordinates, sourceVenue]),
    },
  );
  return events.map(event => ({ ...event, ...getLocation(event) }));
}
