// Decides which venue an event states, before any place is looked up.
import { getDistanceM, type Coordinates } from '@cityvane/shared';
import type { City } from '../../../types/city.types';
import type { SourceEvent } from '../../../types/event.types';
import { normalizeName } from '../../../utils/text.utils';
import { findNearbyReading } from './other-city';
import { SITE_RADIUS_M } from './venue-index';
import { getVenueKey, isRoomName, parseVenueName } from './venue-name';
import { createVenueQuery, splitParts, type VenueQuery } from './venue-query';

const URL_PATTERN = /(^|,? )https?:\/\/\S+/gi;

export interface StatedVenue {
  venueName: string;
  address: string | null;
  query: VenueQuery;
  /** The venue's name if `query` matches and the event has none of its own. */
  defaultName: string;
}

/** Equal for events that have the same `readStatedVenue` result. */
export function getLocationKey(event: SourceEvent): string {
  const { venueName, address, coordinates, sourceName, sourceVenue } = event;
  return JSON.stringify([
    venueName,
    address,
    coordinates,
    sourceName,
    sourceVenue,
  ]);
}

/** True for a location that names only the city or a region, such as "Toronto, ON" or "ON". */
function isAreaOnlyLocation(
  { venueName, address }: SourceEvent,
  city: City,
): boolean {
  const areaKeys = [...city.searchNames, city.region ?? ''].map(getVenueKey);
  const isAreaName =
    areaKeys.includes(getVenueKey(venueName)) || /^[A-Z]{2}$/.test(venueName);
  const { typeWords } = parseVenueName(normalizeName(address ?? ''));
  return isAreaName && !/\d/.test(address ?? '') && typeWords.length === 0;
}

/** True if the location is empty or names only a room, unlike "Elm Branch - Story Room". */
function lacksOwnVenue({ venueName, address }: SourceEvent): boolean {
  return (
    !address &&
    splitParts(venueName).every(part =>
      isRoomName(parseVenueName(normalizeName(part))),
    )
  );
}

function isAtSourceVenue(
  event: SourceEvent,
  sourceVenue: Coordinates & { name: string },
): boolean {
  const { venueName, address, coordinates } = event;
  if (coordinates) {
    return getDistanceM(coordinates, sourceVenue) <= SITE_RADIUS_M;
  }
  return (
    lacksOwnVenue(event) ||
    [venueName, ...(address?.split(',') ?? [])]
      .map(getVenueKey)
      .includes(getVenueKey(sourceVenue.name))
  );
}

/**
 * Returns the source's `venue` setting, or its name if that is a venue's ("Fox Theatre"), unless
 * the event states that it is elsewhere.
 */
function findSourceVenue(
  event: SourceEvent,
): Pick<SourceEvent, 'venueName' | 'coordinates'> | null {
  const { sourceVenue, sourceName, coordinates } = event;
  if (sourceVenue) {
    return isAtSourceVenue(event, sourceVenue)
      ? { venueName: sourceVenue.name, coordinates: coordinates ?? sourceVenue }
      : null;
  }
  const { typeWords } = parseVenueName(normalizeName(sourceName));
  return typeWords.length > 0 && lacksOwnVenue(event) && !coordinates
    ? { venueName: sourceName, coordinates }
    : null;
}

export function readStatedVenue(
  sourceEvent: SourceEvent,
  city: City,
): StatedVenue {
  const coordinates =
    sourceEvent.coordinates && findNearbyReading(sourceEvent.coordinates, city);
  const event = isAreaOnlyLocation(sourceEvent, city)
    ? { ...sourceEvent, coordinates, venueName: '', address: null }
    : { ...sourceEvent, coordinates };
  const sourceVenue = findSourceVenue(event);
  // A link stands for an address that only registered guests see, so it is not the source's venue.
  const venueName = event.venueName.replace(URL_PATTERN, '').trim();
  const address = event.address?.replace(URL_PATTERN, '').trim() || null;
  return {
    venueName,
    address,
    query: createVenueQuery(
      { ...event, venueName, address, ...sourceVenue },
      city,
    ),
    defaultName: sourceVenue?.venueName ?? '',
  };
}
