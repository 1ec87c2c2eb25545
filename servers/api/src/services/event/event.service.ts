import {
  FREE_PRICE_TEXT,
  getLastWindowDate,
  PAGE_SIZE,
  RequestText,
  type CityEvent,
  type EventsQuery,
  type EventWindow,
  type Page,
} from '@cityvane/shared';
import { Type } from '@sinclair/typebox';
import type { Queryable } from '../../db/database';
import { findCity } from '../../db/repositories/city.repository';
import {
  findEvent,
  listEvents,
  type EventRow,
  type EventSortKey,
} from '../../db/repositories/event.repository';
import { ApiError } from '../../utils/api-error';
import { decodeCursor, encodeCursor } from '../../utils/cursor.utils';
import {
  fromLocalTime,
  getUtcOffsetMinutes,
  toLocalTime,
} from '../../utils/timezone.utils';

const EventCursorSchema = Type.Tuple([
  Type.Boolean(),
  Type.Integer({ minimum: 0, maximum: Date.UTC(10_001, 0) }),
  RequestText(200),
]);

/** Returns the local midnight after the window's last date. */
function getWindowEnd(window: EventWindow, from: Date, timezone: string): Date {
  const lastDate = getLastWindowDate(window, toLocalTime(from, timezone));
  return fromLocalTime(lastDate.add(1, 'day'), timezone);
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

export function toCityEvent(row: EventRow, timezone: string): CityEvent {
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
    imageUrl: null,
  };
}

export async function getEventPage(
  database: Queryable,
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
    from,
    to: getWindowEnd(window, from, city.timezone),
    after: cursor ? decodeEventCursor(cursor) : null,
    // The extra row shows whether another page follows.
    limit: PAGE_SIZE + 1,
  });
  const pageRows = rows.slice(0, PAGE_SIZE);
  const lastRow = pageRows.at(-1);
  return {
    data: pageRows.map(row => toCityEvent(row, city.timezone)),
    nextCursor:
      lastRow && rows.length > PAGE_SIZE ? encodeEventCursor(lastRow) : null,
  };
}

export async function getEvent(
  database: Queryable,
  eventId: string,
): Promise<CityEvent> {
  const row = await findEvent(database, eventId);
  if (!row) {
    throw new ApiError(404, 'event_not_found', 'No event has this id');
  }
  return toCityEvent(row, row.timezone);
}
