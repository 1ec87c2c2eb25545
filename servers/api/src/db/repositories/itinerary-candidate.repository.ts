import { DAY_MINUTES, type Coordinates } from '@cityvane/shared';
import pg from 'pg';
import type {
  CandidateCriteria,
  CandidatePlace,
} from '../../types/itinerary.types';
import type { Interval } from '../../types/opening-hours.types';
import { parseMultirange } from '../../utils/interval.utils';
import type { Queryable } from '../database';
import { toPreparedStatement } from '../prepared-statement';
import { matchFacet } from '../search-tokens';

interface CandidateRow extends Omit<
  CandidatePlace,
  'openIntervals' | 'closedIntervals'
> {
  openIntervals: string | null;
  closedIntervals: string | null;
}

/** The nearest places that are ranked, as a multiple of those returned. */
const SCAN_FACTOR = 12;
/** Holds those of two adjacent cities. */
const MAX_TOP_SIGHT_COUNT = 100;

const IS_ACCESSIBLE = `search_tokens @@ ${pg.escapeLiteral(matchFacet('wheelchair:yes'))}`;
const IS_NOTABLE = '(notability > 0 OR description IS NOT NULL)';

/** The distance that a place's signs of quality are worth. It only preselects: the planner scores. */
const QUALITY_BONUS_M = `(400 * ('independent' = ANY (feature_ids))::integer
  + 300 * ('table_service' = ANY (feature_ids))::integer
  + 300 * (schedule_id IS NOT NULL)::integer
  + 500 * ${IS_NOTABLE}::integer
  + 500 * is_indoor::integer
  + 100 * (website IS NOT NULL)::integer
  + 100 * coalesce(rating - 7, 0))`;

/** `selection` yields the `id` and `sort_key` of each place, and its parameters start at $3. */
async function queryCandidates(
  database: Queryable,
  period: Interval,
  selection: string,
  values: unknown[],
): Promise<CandidatePlace[]> {
  const bounds = `int4multirange(int4range($1::integer - ${DAY_MINUTES}, $2::integer + ${DAY_MINUTES}))`;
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
  // Only literals select the partial indexes of a category and of a diet. The other values pass
  // through `criteria`, so that PostgreSQL reuses one plan.
  return queryCandidates(
    database,
    criteria.period,
    `WITH criteria AS MATERIALIZED (
       SELECT $3::float8[] AS lats, $4::float8[] AS lngs, $5::float8 AS radius_m, $6::text AS required_diet,
         $7::text[] AS excluded_ids, $8::int4multirange AS visit_intervals, $9::integer AS visit_minutes,
         $10::integer AS row_limit
     ), request AS MATERIALIZED (
       SELECT criteria.*, to_position(lat, lng) AS origin FROM criteria, unnest(lats, lngs) AS points (lat, lng)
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
