import type { Coordinates } from '@cityvane/shared';
import pg from 'pg';
import type { TimeRange } from '../../types/event.types';
import type {
  CandidateCriteria,
  CandidateEvent,
  CandidatePlace,
  PlaceVisit,
  Venue,
} from '../../types/itinerary.types';
import type { Interval } from '../../types/opening-hours.types';
import type { PlaceRow } from '../../types/place-query.types';
import { parseMultirange } from '../../utils/interval.utils';
import type { Queryable } from '../database';
import { PLACE_COLUMNS } from '../place-columns.sql';
import { toPreparedStatement } from '../prepared-statement';
import { matchFacet } from '../search-tokens';
import { EVENT_COLUMNS } from './event.repository';

interface CandidateRow extends Omit<
  CandidatePlace,
  'openIntervals' | 'closedIntervals'
> {
  openIntervals: string | null;
  closedIntervals: string | null;
}

interface VisitedPlaceRow extends PlaceRow {
  visitIndex: number;
  isClosedDuringVisit: boolean;
}

interface TopicEventCriteria extends TimeRange {
  userId: string;
  cityKey: string;
  origin: Coordinates;
  rowLimit: number;
}

/** The nearest places that are ranked, as a multiple of those returned. */
const SCAN_FACTOR = 12;
/** Holds those of three adjacent cities. */
const MAX_TOP_SIGHT_COUNT = 150;

const IS_ACCESSIBLE = `search_tokens @@ ${pg.escapeLiteral(matchFacet('wheelchair:yes'))}`;
const IS_NOTABLE = '(notability > 0 OR description IS NOT NULL)';

/** The distance that a place's signs of quality are worth. It only preselects: the planner scores. */
const QUALITY_BONUS_M = `(400 * ('independent' = ANY (feature_ids))::integer
  + 300 * ('table_service' = ANY (feature_ids))::integer
  + 300 * (schedule_id IS NOT NULL)::integer
  + 500 * ${IS_NOTABLE}::integer
  + 100 * (website IS NOT NULL)::integer
  + 100 * coalesce(rating - 7, 0))`;

/** `selection` yields the `id` and `sort_key` of each place, and its parameters start at $3. */
async function queryCandidates(
  database: Queryable,
  period: Interval,
  selection: string,
  values: unknown[],
): Promise<CandidatePlace[]> {
  const bounds =
    'int4multirange(int4range($1::integer - 1440, $2::integer + 1440))';
  const { rows } = await database.query<CandidateRow>(
    toPreparedStatement(
      `WITH selection AS MATERIALIZED (${selection}),
       best_sights AS MATERIALIZED (
         SELECT key AS city_key, (
           SELECT max(sight_score) FROM places
           WHERE sight_score IS NOT NULL AND city_key = key
             AND places.position <@ cube_enlarge(cities.position, radius_km * 1000, 3)
         ) AS max_score
         FROM cities WHERE key IN (SELECT city_key FROM selection JOIN places USING (id) WHERE sight_score IS NOT NULL)
       )
       SELECT places.id, name, places.lat, places.lng, to_json(category_ids) AS "categoryIds",
         to_json(type_ids) AS "typeIds", to_json(feature_ids) AS "featureIds",
         is_indoor AS "isIndoor", wheelchair, diet, rating::float8,
         sight_score::float8 / greatest(max_score, sight_score) AS fame,
         ${IS_NOTABLE} AS "isNotable", description IS NOT NULL AS "hasDescription",
         website IS NOT NULL AS "hasWebsite",
         open_intervals * ${bounds} AS "openIntervals",
         known_intervals * ${bounds} - open_intervals AS "closedIntervals"
       FROM selection JOIN places USING (id)
       LEFT JOIN best_sights USING (city_key)
       LEFT JOIN schedules ON schedules.id = schedule_id
       ORDER BY sort_key`,
      [period.start, period.end, ...values],
    ),
  );
  return rows.map(row => ({
    ...row,
    openIntervals: parseMultirange(row.openIntervals),
    closedIntervals: parseMultirange(row.closedIntervals),
  }));
}

/** Returns the listed places among `placeIds`, in that order. */
export async function listCandidatesByIds(
  database: Queryable,
  placeIds: string[],
  period: Interval,
): Promise<CandidatePlace[]> {
  if (placeIds.length === 0) {
    return [];
  }
  return queryCandidates(
    database,
    period,
    'SELECT * FROM unnest($3::text[]) WITH ORDINALITY AS ids (id, sort_key)',
    [placeIds],
  );
}

export function listTopSightCandidates(
  database: Queryable,
  { lat, lng }: Coordinates,
  radiusM: number,
  period: Interval,
): Promise<CandidatePlace[]> {
  return queryCandidates(
    database,
    period,
    `SELECT id, id AS sort_key FROM places
     WHERE sight_score IS NOT NULL AND position <@ cube_enlarge(to_position($3, $4), $5, 3)
     ORDER BY sight_score DESC, id LIMIT ${MAX_TOP_SIGHT_COUNT}`,
    [lat, lng, radiusM],
  );
}

/** Returns the most promising of the places nearest to each point, in the order of their ids. */
export function listNearbyCandidates(
  database: Queryable,
  criteria: CandidateCriteria,
): Promise<CandidatePlace[]> {
  const { points, categoryId, visitIntervals, diet } = criteria;
  // Only literals select the partial indexes of a category and of a diet.
  return queryCandidates(
    database,
    criteria.period,
    `WITH request AS MATERIALIZED (
       SELECT to_position(point_lat, point_lng) AS origin, $5::float8 AS radius_m, $6::text AS required_diet,
         $7::text[] AS excluded_ids, $8::int4multirange AS visit_intervals, $9::integer AS visit_minutes,
         $10::integer AS row_limit
       FROM unnest($3::float8[], $4::float8[]) AS points (point_lat, point_lng)
     )
     SELECT DISTINCT id, id AS sort_key FROM request CROSS JOIN LATERAL (
       SELECT id FROM (
         SELECT id, (position <-> origin) - ${QUALITY_BONUS_M} AS rank_m FROM places
         WHERE position <@ cube_enlarge(origin, radius_m, 3)
           AND category_ids && ${pg.escapeLiteral(`{${categoryId}}`)}
           AND ${criteria.isMainCategory ? `category_ids[1] = ${pg.escapeLiteral(categoryId)}` : 'true'}
           AND ${diet ? `diet IS NOT NULL AND diet IN (required_diet, 'vegan')` : 'true'}
           AND ${criteria.requiresWheelchairAccess ? IS_ACCESSIBLE : 'true'}
           AND id <> ALL (excluded_ids)
           AND (schedule_id IS NULL OR (
             SELECT max(upper(period) - lower(period))
             FROM schedules, unnest(visit_intervals - (visit_intervals * known_intervals - open_intervals)) AS period
             WHERE schedules.id = schedule_id) >= visit_minutes)
         ORDER BY position <-> origin
         FETCH FIRST (row_limit * ${SCAN_FACTOR}) ROWS WITH TIES
       ) AS nearest_places
       ORDER BY rank_m, id LIMIT row_limit
     ) AS best_places`,
    [
      points.map(point => point.lat),
      points.map(point => point.lng),
      criteria.radiusM,
      diet,
      criteria.excludedIds,
      `{${visitIntervals.map(({ start, end }) => `[${start},${end})`).join()}}`,
      criteria.visitMinutes,
      criteria.countPerPoint,
    ],
  );
}

export async function listVenues(
  database: Queryable,
  placeIds: string[],
): Promise<Venue[]> {
  const { rows } = await database.query<Venue>({
    name: 'list-venues',
    text: `SELECT name, to_json(category_ids) AS "categoryIds", lat, lng
      FROM places WHERE id = ANY ($1) ORDER BY id`,
    values: [placeIds],
  });
  return rows;
}

/** Returns the nearest located events in the user's topics that lie within the range. */
export async function listTopicEvents(
  database: Queryable,
  { userId, cityKey, origin, from, to, rowLimit }: TopicEventCriteria,
): Promise<Omit<CandidateEvent, 'venue'>[]> {
  const { rows } = await database.query<Omit<CandidateEvent, 'venue'>>({
    name: 'list-topic-events',
    text: `SELECT ${EVENT_COLUMNS}, cities.timezone
      FROM events JOIN cities ON cities.key = events.city_key
      WHERE events.city_key = $2 AND NOT is_ongoing AND NOT is_all_day AND is_location_exact
        AND starts_at >= $3 AND starts_at < $4 AND (ends_at IS NULL OR ends_at <= $4)
        AND category_id IN (SELECT unnest(category_ids) FROM topic_preferences WHERE user_id = $1)
      ORDER BY to_position(events.lat, events.lng) <-> to_position($5, $6), events.id
      LIMIT $7`,
    values: [userId, cityKey, from, to, origin.lat, origin.lng, rowLimit],
  });
  return rows;
}

/** Returns the listed place of each visit, in its state at the arrival. */
export async function listVisitedPlaceRows(
  database: Queryable,
  visits: PlaceVisit[],
): Promise<VisitedPlaceRow[]> {
  const { rows } = await database.query<VisitedPlaceRow>({
    name: 'list-visited-places',
    text: `WITH request AS MATERIALIZED (
             SELECT place_id, visit_number, to_epoch_minute(arrives_at) AS reference_minute,
               to_epoch_minute(greatest(arrives_at, departs_at)) AS departure_minute
             FROM unnest($1::text[], $2::timestamptz[], $3::timestamptz[])
               WITH ORDINALITY AS visits (place_id, arrives_at, departs_at, visit_number)
           )
           SELECT ${PLACE_COLUMNS}, visit_number::integer - 1 AS "visitIndex",
             ((known_intervals - open_intervals) && int4range(reference_minute, departure_minute)) IS TRUE
               AS "isClosedDuringVisit"
           FROM request
           JOIN places ON places.id = place_id
           LEFT JOIN schedules ON schedules.id = schedule_id`,
    values: [
      visits.map(visit => visit.placeId),
      visits.map(visit => new Date(visit.arrivesAt)),
      visits.map(visit => new Date(visit.departsAt)),
    ],
  });
  return rows;
}
