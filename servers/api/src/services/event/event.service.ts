import {
  FREE_PRICE_TEXT,
  getWindowRange,
  PAGE_SIZE,
  RequestText,
  type CityEvent,
  type EventQueryWindow,
  type EventsQuery,
  type Page,
} from '@cityvane/shared';
import { Type } from '@sinclair/typebox';
import { findCity } from '../../db/repositories/city.repository';
import {
  findEvent,
  listEvents,
  type EventRow,
  type EventSortKey,
} from '../../db/repositories/event.repository';
import type { TimeRange } from '../../types/event.types';
import type { AppDependencies } from '../../types/dependency.types';
import { ApiError } from '../../utils/api-error';
import { decodeCursor, encodeCursor } from '../../utils/cursor.utils';
import {
  fromLocalTime,
  getUtcOffsetMinutes,
  toLocalTime,
} from '../../utils/timezone.utils';
import { getPhotoUrl } from '../place/place-mapping';

const MAX_TIME_MS = Date.UTC(10_001, 0);

const EventCursorSchema = Type.Tuple([
  Type.Boolean(),
  Type.Integer({ minimum: 0, maximum: MAX_TIME_MS }),
  RequestText(200),
]);

function toTimeRange(
  window: EventQueryWindow,
  referenceTime: Date,
  timezone: string,
): TimeRange {
  const localTime = toLocalTime(referenceTime, timezone);
  const { start, end } = getWindowRange(window, localTime);
  return {
    // A local time in the repeated hour of autumn does not convert back to its instant.
    from: start.isAfter(localTime)
      ? fromLocalTime(start, timezone)
      : referenceTime,
    to: end ? fromLocalTime(end, timezone) : new Date(MAX_TIME_MS),
  };
}

function encodeEventCursor({
  isOngoing,
  startsAt,
  endsAt,
  id,
}: EventRow): string {
  return encodeCursor([isOngoing, Number(isOngoing ? endsAt : startsAt), id]);
}

function decodeEventCursor(cursor: string): EventSortKey {
  const [isOngoing, timeMs, id] = decodeCursor(EventCursorSchema, cursor);
  return { isOngoing, time: new Date(timeMs), id };
}

export function toCityEvent(
  row: EventRow,
  timezone: string,
  publicUrl: string,
): CityEvent {
  return {
    ...row,
    startsAt: row.startsAt.toISOString(),
    endsAt: row.endsAt?.toISOString() ?? null,
    startUtcOffsetMinutes: getUtcOffsetMinutes(row.startsAt, timezone),
    endUtcOffsetMinutes: getUtcOffsetMinutes(
      row.endsAt ?? row.startsAt,
      timezone,
    ),
    distanceM: null,
    priceText: row.priceText ?? 'Price not listed',
    isFree: row.priceText === FREE_PRICE_TEXT,
    imageUrl: row.imageId && getPhotoUrl(publicUrl, row.imageId),
  };
}

export async function getEventPage(
  { database, config }: AppDependencies,
  { cityKey, window = 'week', category, cursor }: EventsQuery,
  from: Date,
): Promise<Page<CityEvent>> {
  const city = await findCity(database, cityKey);
  if (!city) {
    throw new ApiError(404, 'city_not_found', 'No city has this cityKey');
  }
  const rows = await listEvents(database, {
    cityKey,
    categoryId: category,
    ...toTimeRange(window, from, city.timezone),
    after: cursor ? decodeEventCursor(cursor) : null,
    // The extra row shows whether another page follows.
    limit: PAGE_SIZE + 1,
  });
  const pageRows = rows.slice(0, PAGE_SIZE);
  const lastRow = pageRows.at(-1);
  return {
    data: pageRows.map(row =>
      toCityEvent(row, city.timezone, config.PUBLIC_URL),
    ),
    nextCursor:
      lastRow && rows.length > PAGE_SIZE ? encodeEventCursor(lastRow) : null,
  };
}

export async function getEvent(
  { database, config }: AppDependencies,
  eventId: string,
): Promise<CityEvent> {
  const row = await findEvent(database, eventId);
  if (!row) {
    throw new ApiError(404, 'event_not_found', 'No event has this id');
  }
  return toCityEvent(row, row.timezone, config.PUBLIC_URL);
}
