import type { EventCategoryId } from '@cityvane/shared';
import type { PublishedEvent, TimeRange } from '../../types/event.types';
import { METRES_PER_LATITUDE_DEGREE } from '../../utils/bounding-box.utils';
import type { Queryable } from '../database';

export interface EventRow extends PublishedEvent {
  cityKey: string;
  isOngoing: boolean;
}

/** The list order: single-day events by start, then ongoing events by end. */
export interface EventSortKey {
  isOngoing: boolean;
  time: Date;
  id: string;
}

interface EventFilter extends TimeRange {
  cityKey: string;
  categoryId: EventCategoryId | undefined;
  after: EventSortKey | null;
  limit: number;
}

/** Selects an EventRow. */
const EVENT_COLUMNS = `events.id, events.city_key AS "cityKey", events.title,
  events.category_id AS "categoryId", events.description, events.venue_name AS "venueName",
  events.address, events.lat, events.lng, events.is_location_exact AS "isLocationExact",
  events.starts_at AS "startsAt", events.ends_at AS "endsAt", events.is_all_day AS "isAllDay",
  events.is_ongoing AS "isOngoing", events.price_text AS "priceText",
  events.source_name AS "sourceName", events.source_url AS "sourceUrl",
  events.image_id AS "imageId", events.place_id AS "placeId"`;

/** Returns the events that overlap the range, in the order of EventSortKey. */
export async function listEvents(
  database: Queryable,
  { cityKey, categoryId, from, to, after, limit }: EventFilter,
): Promise<EventRow[]> {
  const condition = `city_key = $1 AND listed_until > $2 AND starts_at < $3
    ${categoryId ? 'AND category_id = $7' : ''}`;
  // The limit is a literal so that PostgreSQL reuses one plan. The 25 hours, the longest
  // single-day event, bound the first index scan.
  const { rows } = await database.query<EventRow>({
    name: `list-${limit}-events${categoryId ? '-by-category' : ''}`,
    text: `
      (SELECT ${EVENT_COLUMNS}, starts_at AS sort_time FROM events
       WHERE ${condition} AND NOT is_ongoing
         AND NOT $4 AND (starts_at, id) > (greatest($5, $2 - interval '25 hours'), $6)
       ORDER BY starts_at, id LIMIT ${limit})
      UNION ALL
      (SELECT ${EVENT_COLUMNS}, listed_until FROM events
       WHERE ${condition} AND is_ongoing
         AND (listed_until, id) > (CASE WHEN $4 THEN $5 ELSE $2 END, $6)
       ORDER BY listed_until, id LIMIT ${limit})
      ORDER BY "isOngoing", sort_time, id LIMIT ${limit}`,
    values: [
      cityKey,
      from,
      to,
      after?.isOngoing ?? false,
      after?.time ?? '-infinity',
      after?.id ?? '',
      ...(categoryId ? [categoryId] : []),
    ],
  });
  return rows;
}

export async function findEvent(
  database: Queryable,
  eventId: string,
): Promise<(EventRow & { timezone: string }) | null> {
  const { rows } = await database.query<EventRow & { timezone: string }>({
    name: 'find-event',
    text: `SELECT ${EVENT_COLUMNS}, cities.timezone
      FROM events JOIN cities ON cities.key = events.city_key WHERE events.id = $1`,
    values: [eventId],
  });
  return rows[0] ?? null;
}

/** Returns the located events within `rangeM` of the place along each axis, in the order of EventSortKey. */
export async function listEventsNearPlace(
  database: Queryable,
  placeId: string,
  rangeM: number,
  { from, to }: TimeRange,
): Promise<(EventRow & { timezone: string })[]> {
  const { rows } = await database.query<EventRow & { timezone: string }>({
    name: 'list-events-near-place',
    text: `SELECT ${EVENT_COLUMNS}, cities.timezone
      FROM places
      JOIN cities ON cities.key = places.city_key
      JOIN events ON events.city_key = places.city_key
      WHERE places.id = $1 AND listed_until > $2 AND starts_at < $3 AND is_location_exact
        AND abs(events.lat - places.lat) <= $4
        AND abs(events.lng - places.lng) * cosd(places.lat) <= $4
      ORDER BY is_ongoing, CASE WHEN is_ongoing THEN listed_until ELSE starts_at END, events.id`,
    values: [placeId, from, to, rangeM / METRES_PER_LATITUDE_DEGREE],
  });
  return rows;
}
