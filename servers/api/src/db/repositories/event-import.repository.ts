import type { PoolClient } from 'pg';
import type {
  EventCounts,
  PublishedEvent,
  SeriesDate,
  SourceEvent,
} from '../../types/event.types';

/** The fields that SourceEvent and PublishedEvent share, as a json_to_recordset definition. */
const SHARED_FIELDS = `title text, "categoryId" text, description text, "venueName" text,
  address text, "startsAt" timestamptz, "endsAt" timestamptz, "isAllDay" boolean,
  "priceText" text, "sourceName" text, "sourceUrl" text, "imageId" text,
  "courseStartsAt" timestamptz`;

/** In the order of SHARED_FIELDS. */
const SHARED_COLUMNS = [
  'title',
  'category_id',
  'description',
  'venue_name',
  'address',
  'starts_at',
  'ends_at',
  'is_all_day',
  'price_text',
  'source_name',
  'source_url',
  'image_id',
  'course_starts_at',
];

const PUBLISHED_COLUMNS = [
  ...SHARED_COLUMNS,
  'lat',
  'lng',
  'is_location_exact',
  'place_id',
];

function qualifyPublishedColumns(tableName: string): string {
  return PUBLISHED_COLUMNS.map(column => `${tableName}.${column}`).join();
}

export async function replaceSourceEvents(
  transaction: PoolClient,
  sourceId: number,
  events: SourceEvent[],
): Promise<void> {
  const records = events.map((event, index) => ({ ...event, index }));
  await transaction.query('DELETE FROM source_events WHERE source_id = $1', [
    sourceId,
  ]);
  await transaction.query(
    `INSERT INTO source_events
       (source_id, record_index, ${SHARED_COLUMNS.join()}, coordinates, source_venue)
     SELECT $1, record.* FROM json_to_recordset($2)
       AS record (index integer, ${SHARED_FIELDS}, coordinates jsonb, "sourceVenue" jsonb)`,
    [sourceId, JSON.stringify(records)],
  );
}

/** Lists the title of each of the source's events that has not ended. One without an end counts until its start. */
export async function listUpcomingSourceTitles(
  transaction: PoolClient,
  sourceId: number,
  now: Date,
): Promise<string[]> {
  const { rows } = await transaction.query<{ title: string }>(
    'SELECT title FROM source_events WHERE source_id = $1 AND coalesce(ends_at, starts_at) > $2',
    [sourceId, now],
  );
  return rows.map(row => row.title);
}

/** Lists the source's events that have started, and every date of its courses that have. */
export async function listBegunSeriesDates(
  connection: PoolClient,
  sourceId: number,
  now: Date,
): Promise<SeriesDate[]> {
  const { rows } = await connection.query<SeriesDate>(
    `SELECT title, venue_name AS "venueName", starts_at AS "startsAt",
       coalesce(course_starts_at, starts_at) AS "seriesStartsAt"
     FROM source_events WHERE source_id = $1 AND coalesce(course_starts_at, starts_at) <= $2`,
    [sourceId, now],
  );
  return rows;
}

/** Returns the records of all the city's sources, those of the oldest source first. */
export async function listSourceEvents(
  transaction: PoolClient,
  cityKey: string,
): Promise<SourceEvent[]> {
  const { rows } = await transaction.query<SourceEvent>(
    `SELECT title, category_id AS "categoryId", description, venue_name AS "venueName", address,
       coordinates, starts_at AS "startsAt", ends_at AS "endsAt", is_all_day AS "isAllDay",
       price_text AS "priceText", source_name AS "sourceName", source_url AS "sourceUrl",
       image_id AS "imageId", course_starts_at AS "courseStartsAt", source_venue AS "sourceVenue"
     FROM source_events
     WHERE source_id IN (SELECT id FROM sources WHERE city_key = $1)
     ORDER BY source_id, record_index`,
    [cityKey],
  );
  return rows;
}

/** Writes only the rows that differ. */
export async function replaceCityEvents(
  transaction: PoolClient,
  cityKey: string,
  events: PublishedEvent[],
): Promise<void> {
  await transaction.query(
    'DELETE FROM events WHERE city_key = $1 AND id <> ALL($2)',
    [cityKey, events.map(event => event.id)],
  );
  await transaction.query(
    `INSERT INTO events (city_key, id, ${PUBLISHED_COLUMNS.join()})
     SELECT $1, record.* FROM json_to_recordset($2) AS record (
       id text, ${SHARED_FIELDS},
       lat double precision, lng double precision, "isLocationExact" boolean, "placeId" text
     )
     ON CONFLICT (id) DO UPDATE
     SET (${PUBLISHED_COLUMNS.join()}) = (${qualifyPublishedColumns('excluded')})
     WHERE (${qualifyPublishedColumns('events')})
       IS DISTINCT FROM (${qualifyPublishedColumns('excluded')})`,
    [cityKey, JSON.stringify(events)],
  );
}

export async function countCityEvents(
  connection: PoolClient,
  cityKey: string,
): Promise<EventCounts | null> {
  const { rows } = await connection.query<EventCounts>(
    `SELECT count(*)::integer AS "listedCount",
       count(*) FILTER (WHERE NOT is_location_exact)::integer AS "unlocatedCount",
       ((SELECT count(*) FROM source_events JOIN sources ON sources.id = source_id
         WHERE sources.city_key = $1) - count(*))::integer AS "duplicateCount"
     FROM events WHERE city_key = $1 HAVING count(*) > 0`,
    [cityKey],
  );
  return rows[0] ?? null;
}
