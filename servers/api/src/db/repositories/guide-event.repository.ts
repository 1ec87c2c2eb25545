import type { Queryable } from '../database';
import type { EventRow } from './event.repository';

export type GuideEvent = Pick<
  EventRow,
  | 'id'
  | 'title'
  | 'categoryId'
  | 'venueName'
  | 'startsAt'
  | 'endsAt'
  | 'isAllDay'
  | 'sourceName'
  | 'sourceUrl'
>;

const EVENT_COUNT_PER_INTERVAL = 4;

/** Lists the first events that start between each two consecutive `boundaries`, without a course's later sessions. */
export async function listEventsByInterval(
  database: Queryable,
  cityKey: string,
  boundaries: Date[],
): Promise<(GuideEvent & { intervalIndex: number })[]> {
  // The counts are literals so that PostgreSQL reuses one plan. The index cannot order by id, so
  // the scan keeps every tie, and only those rows are sorted.
  const intervalCount = boundaries.length - 1;
  const { rows } = await database.query({
    name: `list-events-by-${intervalCount}-intervals`,
    text: `SELECT interval_index AS "intervalIndex", candidates.*
           FROM generate_series(1, ${intervalCount}) AS interval_index,
             LATERAL (
               SELECT id, title, category_id AS "categoryId", venue_name AS "venueName",
                 starts_at AS "startsAt", ends_at AS "endsAt", is_all_day AS "isAllDay",
                 source_name AS "sourceName", source_url AS "sourceUrl"
               FROM (
                 SELECT * FROM events
                 WHERE city_key = $1
                   AND starts_at >= ($2::timestamptz[])[interval_index]
                   AND starts_at < $2[interval_index + 1]
                   AND starts_at <= coalesce(course_starts_at, starts_at)
                 ORDER BY starts_at FETCH FIRST ${EVENT_COUNT_PER_INTERVAL} ROWS WITH TIES
               ) AS earliest_events
               ORDER BY starts_at, id LIMIT ${EVENT_COUNT_PER_INTERVAL}
             ) AS candidates
           ORDER BY "startsAt", id`,
    values: [cityKey, boundaries],
  });
  return rows;
}

/** Resolves to a value that changes with the city's events, or to null if it has none. */
export async function hashCityEvents(
  database: Queryable,
  cityKey: string,
): Promise<string | null> {
  const { rows } = await database.query<{ hash: string | null }>(
    `SELECT sum(hash_record((id, title, venue_name, starts_at, ends_at)))::text AS hash
     FROM events WHERE city_key = $1`,
    [cityKey],
  );
  return rows[0]?.hash ?? null;
}

/** Returns the `url` of each events source that has one, by the source's name. */
export async function getCalendarUrls(
  database: Queryable,
  cityKey: string,
): Promise<Map<string, string>> {
  const { rows } = await database.query<{ name: string; url: string }>({
    name: 'get-calendar-urls',
    text: `SELECT entry ->> 'name' AS name, entry ->> 'url' AS url FROM sources
           WHERE city_key = $1 AND kind = 'events' AND entry ->> 'url' IS NOT NULL`,
    values: [cityKey],
  });
  return new Map(rows.map(({ name, url }) => [name, url]));
}
