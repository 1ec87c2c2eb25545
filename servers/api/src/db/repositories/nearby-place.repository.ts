import {
  EARTH_RADIUS_M,
  type CuisineCount,
  type PlaceFeatureId,
  type PlaceSort,
} from '@cityvane/shared';
import { compact } from 'es-toolkit';
import pg from 'pg';
import type {
  PlaceCriteria,
  PlacePaging,
  PlaceRow,
} from '../../types/place-query.types';
import type { Queryable } from '../database';
import {
  IS_OPEN,
  NEXT_CHANGE_MINUTE,
  PLACE_COLUMNS,
} from '../place-columns.sql';
import { toPreparedStatement } from '../prepared-statement';
import { matchAll, matchAny, matchFacet, matchCuisine } from '../search-tokens';

interface NearbyPlaceRow extends PlaceRow {
  sortRank: number;
  chordM: number;
}

interface OpeningSummaryRow {
  nextOpeningPlaceId: string | null;
  unknownHoursCount: number;
  isCountLowerBound: boolean;
}

type CuisineCountRow = Omit<CuisineCount, 'label'>;

/** Counts cover this many of the nearest matches, so their cost does not grow with the radius. */
const MAX_COUNTED_PLACE_COUNT = 1000;

/** As in the predicate of `places_uncommon_feature_index`, in the same order. */
const COMMON_FEATURE_IDS: PlaceFeatureId[] = [
  'independent',
  'outdoor_seating',
  'table_service',
  'takeaway',
  'wifi',
];

/** The inputs of PLACE_COLUMNS. With `*`, PostgreSQL sets up every other column for each request. */
const SCANNED_COLUMNS = `id, name, english_name, category_ids, type_ids, cuisine_ids, feature_ids,
  is_indoor, lat, lng, timezone, address, wheelchair, diet, rating, price, photo_ids,
  thumbnail_id, thumbnail_credit, schedule_id`;

const CHORD_M = '(position <-> origin)';

/** An index can compare `rating_rank` and `hours_level` only with a smallint. */
const IS_UNRATED = 'rating_rank = 101::smallint';

const STAYS_OPEN = `(
  SELECT open_intervals @> int4range(reference_minute, last_open_minute + 1)
  FROM schedules WHERE schedules.id = schedule_id)`;

/** Each `scanOrder` is a list of distances, which a GiST index returns in order. */
const SORTS: Record<PlaceSort, { sortRank: string; scanOrder: string }> = {
  distance: { sortRank: '0', scanOrder: CHORD_M },
  rating: {
    sortRank: 'rating_rank',
    scanOrder: `rating_rank <-> 0::smallint, ${CHORD_M}`,
  },
};

/** Only a place of `hours_level` 2 can be open when it is night in every city in range. */
const IS_NIGHT = `(
  SELECT bool_and(overlaps_night($5, $10, timezone)) FROM cities
  WHERE position <-> origin <= radius_km * 1000 + max_chord_m) IS TRUE`;

/**
 * Selected in a materialized CTE, so that `origin` is computed once and the plan does not depend
 * on the values. PostgreSQL then reuses one plan for each prepared statement.
 */
const CRITERIA_COLUMNS = `to_position($1, $2) AS origin, $3::float8 AS max_chord_m,
  $4::tsquery AS token_query, to_epoch_minute($5) AS reference_minute`;

/** Returns null if `criteria` has no filter that `search_tokens` serves. */
function buildTokenQuery({
  textQuery,
  cuisineId,
  featureIds = [],
  diet,
  requiresWheelchairAccess,
}: PlaceCriteria): string | null {
  const queries = compact([
    textQuery,
    cuisineId && matchCuisine(cuisineId),
    ...featureIds.map(id => matchFacet(`feature:${id}`)),
    diet && matchAny([matchFacet(`diet:${diet}`), matchFacet('diet:vegan')]),
    requiresWheelchairAccess && matchFacet('wheelchair:yes'),
  ]);
  return queries.length > 0 ? matchAll(queries) : null;
}

function toCriteriaValues(criteria: PlaceCriteria): unknown[] {
  const earthDiameterM = 2 * EARTH_RADIUS_M;
  return [
    criteria.origin.lat,
    criteria.origin.lng,
    earthDiameterM * Math.sin(criteria.radiusM / earthDiameterM),
    buildTokenQuery(criteria),
    criteria.referenceTime,
  ];
}

/** The categories are a literal, because a parameter cannot select a partial index. */
function buildCategoryCondition({
  categoryIds,
  textQuery,
}: PlaceCriteria): string {
  if (categoryIds.length > 0) {
    return `category_ids && ${pg.escapeLiteral(`{${categoryIds.join()}}`)}`;
  }
  return textQuery ? 'true' : `category_ids <> '{toilet}'`;
}

/** Tests the categories within a partial index that holds every category. */
function buildCategoryTokenCondition({ categoryIds }: PlaceCriteria): string {
  if (categoryIds.length === 0) {
    return 'true';
  }
  const query = matchAny(categoryIds.map(id => matchFacet(`category:${id}`)));
  return `search_tokens @@ ${pg.escapeLiteral(query)}`;
}

/** Repeats part of the token query as the predicate of a small partial index, so that the scan can use it. */
function findIndexCondition({
  diet,
  featureIds = [],
}: PlaceCriteria): string | null {
  if (featureIds.some(id => !COMMON_FEATURE_IDS.includes(id))) {
    return `NOT feature_ids <@ '{${COMMON_FEATURE_IDS.join()}}'`;
  }
  return diet ? 'diet IS NOT NULL' : null;
}

function buildConditions(criteria: PlaceCriteria): string {
  const indexCondition = findIndexCondition(criteria);
  return `position <@ cube_enlarge(origin, max_chord_m, 3)
    AND ${CHORD_M} <= max_chord_m
    AND ${buildCategoryCondition(criteria)}
    AND ${indexCondition ?? 'true'}
    AND ${indexCondition ? buildCategoryTokenCondition(criteria) : 'true'}
    AND ${buildTokenQuery(criteria) ? 'search_tokens @@ token_query' : 'true'}`;
}

/** The index cannot order by id, so the scan keeps every tie for the caller to sort. */
function buildIndexScan(
  criteria: PlaceCriteria,
  sort: PlaceSort,
  condition: string,
): string {
  const { sortRank, scanOrder } = SORTS[sort];
  return `(SELECT ${SCANNED_COLUMNS}, ${sortRank} AS sort_rank, ${CHORD_M} AS chord_m
    FROM places
    WHERE ${buildConditions(criteria)} AND ${condition}
      AND (after_id IS NULL OR (${sortRank}, ${CHORD_M}, id) > (after_rank, after_chord_m, after_id))
    ORDER BY ${scanOrder}
    FETCH FIRST (row_limit) ROWS WITH TIES)`;
}

/** Unless another partial index applies, the rating sort reads `places_rated_index` first. */
function buildSortedScan(
  criteria: PlaceCriteria,
  sort: PlaceSort,
  condition: string,
): string {
  const hasPartialIndex =
    criteria.categoryIds.length > 0 || findIndexCondition(criteria) !== null;
  if (sort === 'distance' || hasPartialIndex) {
    return buildIndexScan(criteria, sort, condition);
  }
  const isPageIncomplete = '(SELECT count(*) FROM rated_places) < row_limit';
  return `(WITH rated_places AS ${buildIndexScan(criteria, sort, `${condition} AND rating IS NOT NULL`)}
    TABLE rated_places
    UNION ALL ${buildIndexScan(criteria, sort, `${condition} AND ${IS_UNRATED} AND ${isPageIncomplete}`)})`;
}

/** Only a literal selects `places_night_index`, so day and night each have a scan, of which one runs. */
function buildPageScan(criteria: PlaceCriteria, sort: PlaceSort): string {
  if (!criteria.openUntil) {
    return buildSortedScan(criteria, sort, 'true');
  }
  const nightCondition = `is_night AND hours_level = 2::smallint AND ${buildCategoryTokenCondition(criteria)} AND ${STAYS_OPEN}`;
  const dayCondition = `NOT is_night AND hours_level >= 1::smallint AND ${STAYS_OPEN}`;
  return `${buildIndexScan(criteria, sort, nightCondition)}
    UNION ALL ${buildSortedScan(criteria, sort, dayCondition)}`;
}

export async function listNearbyPlaces(
  database: Queryable,
  criteria: PlaceCriteria,
  { sort, afterKey, rowLimit }: PlacePaging,
): Promise<NearbyPlaceRow[]> {
  const { openUntil } = criteria;
  const { rows } = await database.query<NearbyPlaceRow>(
    toPreparedStatement(
      `WITH criteria AS MATERIALIZED (SELECT ${CRITERIA_COLUMNS}),
       request AS MATERIALIZED (
         SELECT *, $6::integer AS row_limit,
           $7::integer AS after_rank, $8::float8 AS after_chord_m, $9::text AS after_id,
           to_epoch_minute($10::timestamptz - interval '1 millisecond') AS last_open_minute,
           ${openUntil ? IS_NIGHT : 'NULL'} AS is_night
         FROM criteria
       )
       SELECT ${PLACE_COLUMNS}, sort_rank AS "sortRank", chord_m AS "chordM"
       FROM request
       CROSS JOIN LATERAL (${buildPageScan(criteria, sort)}) AS places
       LEFT JOIN schedules ON schedules.id = schedule_id
       ORDER BY sort_rank, chord_m, places.id
       LIMIT (SELECT row_limit FROM request)`,
      [
        ...toCriteriaValues(criteria),
        rowLimit,
        ...(afterKey ?? [null, null, null]),
        openUntil,
      ],
    ),
  );
  return rows;
}

/** The best known comes first. Few places have a `sight_score`, and a partial index holds them. */
export async function listNearbySights(
  database: Queryable,
  criteria: PlaceCriteria,
  rowLimit: number,
): Promise<PlaceRow[]> {
  const { rows } = await database.query<PlaceRow>(
    toPreparedStatement(
      `WITH request AS MATERIALIZED (
         SELECT ${CRITERIA_COLUMNS}, $6::integer AS row_limit
       )
       SELECT ${PLACE_COLUMNS}
       FROM request
       CROSS JOIN LATERAL (
         SELECT * FROM places WHERE sight_score IS NOT NULL AND ${buildConditions(criteria)}
         ORDER BY sight_score DESC, id LIMIT row_limit
       ) AS places
       LEFT JOIN schedules ON schedules.id = schedule_id
       ORDER BY sight_score DESC, places.id`,
      [...toCriteriaValues(criteria), rowLimit],
    ),
  );
  return rows;
}

/** Defines the relations `request`, `counted_places` and `count_limit`, which has one row. */
function buildCountedPlaces(criteria: PlaceCriteria, columns: string): string {
  return `request AS MATERIALIZED (SELECT ${CRITERIA_COLUMNS}, ${MAX_COUNTED_PLACE_COUNT + 1} AS row_limit),
    nearest_places AS MATERIALIZED (
      SELECT places.* FROM request CROSS JOIN LATERAL (
        SELECT ${columns} FROM places WHERE ${buildConditions(criteria)}
        ORDER BY ${CHORD_M} LIMIT row_limit
      ) AS places
    ),
    counted_places AS (SELECT * FROM nearest_places LIMIT ${MAX_COUNTED_PLACE_COUNT}),
    count_limit AS (SELECT count(*) > ${MAX_COUNTED_PLACE_COUNT} AS is_exceeded FROM nearest_places)`;
}

/** Returns one row, or none if no place matches. Among places that open at the same time, the nearest is the next one. */
export async function summarizeOpenings(
  database: Queryable,
  criteria: PlaceCriteria,
): Promise<OpeningSummaryRow[]> {
  const { rows } = await database.query<OpeningSummaryRow>(
    toPreparedStatement(
      `WITH ${buildCountedPlaces(criteria, `id, schedule_id, ${CHORD_M} AS chord_m`)},
       states AS (
         SELECT counted_places.id, chord_m, ${IS_OPEN} AS is_open,
           CASE WHEN NOT ${IS_OPEN} THEN ${NEXT_CHANGE_MINUTE} END AS opening_minute
         FROM request CROSS JOIN counted_places LEFT JOIN schedules ON schedules.id = schedule_id
       )
       SELECT
         (SELECT id FROM states WHERE opening_minute IS NOT NULL
          ORDER BY opening_minute, chord_m, id LIMIT 1) AS "nextOpeningPlaceId",
         (SELECT count(*)::integer FROM states WHERE is_open IS NULL) AS "unknownHoursCount",
         (SELECT is_exceeded FROM count_limit) AS "isCountLowerBound"
       WHERE EXISTS (SELECT FROM states)`,
      toCriteriaValues(criteria),
    ),
  );
  return rows;
}

/** The most frequent cuisine comes first. */
export async function countCuisines(
  database: Queryable,
  criteria: PlaceCriteria,
): Promise<CuisineCountRow[]> {
  const { rows } = await database.query<CuisineCountRow>(
    toPreparedStatement(
      `WITH ${buildCountedPlaces(criteria, 'cuisine_ids')}
       SELECT id, count(*)::integer AS "placeCount",
         (SELECT is_exceeded FROM count_limit) AS "isCountLowerBound"
       FROM (SELECT unnest(cuisine_ids) AS id FROM counted_places) AS cuisines
       GROUP BY id ORDER BY "placeCount" DESC, id`,
      toCriteriaValues(criteria),
    ),
  );
  return rows;
}
