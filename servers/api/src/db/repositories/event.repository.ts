import type { PublishedEvent, TimeRange } from '../../types/event.types';
import type { Queryable } from '../database';
import { buildLatestEventId } from './retired-event.repository';

export interface EventRow extends Omit<PublishedEvent, 'courseStartsAt'> {
  cityKey: string;
  isOngoing: boolean;
}

interface RequestedEventRow extends EventRow {
  /** Differs from `id` after a move, a correction or a merge. */
  requestedId: string;
  timezone: string;
}

/** Selects an EventRow. */
export const EVENT_COLUMNS = `events.id, events.city_key AS "cityKey", events.title,
  events.category_id AS "categoryId", events.description, events.venue_name AS "venueName",
  events.address, events.lat, events.lng, events.is_location_exact AS "isLocationExact",
  events.starts_at AS "startsAt", events.ends_at AS "endsAt", events.is_all_day AS "isAllDay",
  events.is_ongoing AS "isOngoing", events.price_text AS "priceText",
  events.source_name AS "sourceName", events.source_url AS "sourceUrl",
  events.image_id AS "imageId", events.place_id AS "placeId"`;

/** Returns the listed events that have or had one of `eventIds`, in no particular order. */
export async function listEventsByIds(
  database: Queryable,
  eventIds: string[],
): Promise<RequestedEventRow[]> {
  const { rows } = await database.query<RequestedEventRow>({
    name: 'list-events-by-ids',
    text: `SELECT ${EVENT_COLUMNS}, requested_id AS "requestedId", cities.timezone
      FROM unnest($1::text[]) AS requested_id
      JOIN events ON events.id = ${buildLatestEventId('requested_id')}
      JOIN cities ON cities.key = events.city_key`,
    values: [eventIds],
  });
  return rows;
}

/** Returns the events at the place that overlap the range, in the order of EventSortKey. */
export async function listPlaceEvents(
  database: Queryable,
  placeId: string,
  { from, to }: TimeRange,
  limit: number,
): Promise<(EventRow & { timezone: string })[]> {
  const { rows } = await database.query<EventRow & { timezone: string }>({
    name: 'list-place-events',
    text: `SELECT ${EVENT_COLUMNS}, cities.timezone
      FROM events JOIN cities ON cities.key = events.city_key
      WHERE place_id = $1 AND listed_until > $2 AND starts_at < $3
      ORDER BY is_ongoing, CASE WHEN is_ongoing THEN listed_until ELSE starts_at END, events.id
      LIMIT $4`,
    values: [placeId, from, to, limit],
  });
  return rows;
}
