import {
  FREE_PRICE_TEXT,
  getDistanceM,
  UNKNOWN_PRICE_TEXT,
  type CityEvent,
  type Coordinates,
} from '@cityvane/shared';
import {
  listEventsByIds,
  type EventRow,
} from '../../db/repositories/event.repository';
import type { AppDependencies } from '../../types/dependency.types';
import { ApiError } from '../../utils/api-error';
import { getUtcOffsetMinutes } from '../../utils/timezone.utils';
import { getPhotoUrl } from '../place/place-mapping';

export function createEventNotFoundError(): ApiError {
  return new ApiError(404, 'event_not_found', 'No event has this id');
}

export function toCityEvent(
  row: EventRow,
  timezone: string,
  publicUrl: string,
): CityEvent {
  // Spreading `row` before the added fields would make this three times slower.
  return {
    id: row.id,
    cityKey: row.cityKey,
    title: row.title,
    categoryId: row.categoryId,
    description: row.description,
    venueName: row.venueName,
    address: row.address,
    lat: row.lat,
    lng: row.lng,
    isLocationExact: row.isLocationExact,
    placeId: row.placeId,
    isAllDay: row.isAllDay,
    isOngoing: row.isOngoing,
    sourceName: row.sourceName,
    sourceUrl: row.sourceUrl,
    startsAt: row.startsAt.toISOString(),
    endsAt: row.endsAt?.toISOString() ?? null,
    startUtcOffsetMinutes: getUtcOffsetMinutes(row.startsAt, timezone),
    endUtcOffsetMinutes: getUtcOffsetMinutes(
      row.endsAt ?? row.startsAt,
      timezone,
    ),
    distanceM: null,
    priceText: row.priceText ?? UNKNOWN_PRICE_TEXT,
    isFree: row.priceText === FREE_PRICE_TEXT,
    imageUrl: row.imageId && getPhotoUrl(publicUrl, row.imageId),
  };
}

export function addDistance(
  event: CityEvent,
  origin: Coordinates | null,
): CityEvent {
  return origin && event.isLocationExact
    ? { ...event, distanceM: Math.round(getDistanceM(origin, event)) }
    : event;
}

/** Returns the listed events that have or had one of `eventIds`, keyed by those ids. */
export async function lookUpEvents(
  { database, config }: AppDependencies,
  eventIds: string[],
): Promise<Map<string, CityEvent>> {
  const rows = await listEventsByIds(database, eventIds);
  return new Map(
    rows.map(row => [
      row.requestedId,
      toCityEvent(row, row.timezone, config.PUBLIC_URL),
    ]),
  );
}

export async function getEvent(
  dependencies: AppDependencies,
  eventId: string,
): Promise<CityEvent> {
  const event = (await lookUpEvents(dependencies, [eventId])).get(eventId);
  if (!event) {
    throw createEventNotFoundError();
  }
  return event;
}
