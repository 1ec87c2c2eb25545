import type { Coordinates } from '@cityvane/shared';
import type { SearchCandidate, SearchCity } from '../../types/search.types';
import type { Queryable } from '../database';

/** A prefix of more words than this counts as present in every city. */
const MAX_READ_WORD_COUNT = 100;

const STARTS_WITH_PREFIX = `word BETWEEN prefix AND prefix || U&'\\+10FFFF'`;

export interface KnownPrefix {
  pattern: string;
  prefix: string;
  /** Null for a common prefix. */
  cityKeys: string[] | null;
}

export interface CandidateQuery {
  /** Without it, each city's places are read from its centre outwards. */
  origin: Coordinates | null;
  /** The cities to scan for places, in order, each with its tsquery. */
  cityQueries: { cityKey: string; textQuery: string }[];
  neighbourhoodQuery: string;
  rowLimit: number;
}

export async function listSearchCities(
  database: Queryable,
): Promise<SearchCity[]> {
  const { rows } = await database.query<SearchCity>({
    name: 'list-search-cities',
    text: `SELECT key, name, search_names AS "searchNames", region,
             country_code AS "countryCode", lat, lng, radius_km AS "radiusKm"
           FROM cities ORDER BY name`,
  });
  return rows;
}

/** Replaces the `_` of each pattern with each letter, and returns the results that start a stored word. */
export async function listKnownPrefixes(
  database: Queryable,
  patterns: string[],
  alphabet: string[],
): Promise<KnownPrefix[]> {
  const { rows } = await database.query<KnownPrefix>({
    name: 'list-known-prefixes',
    text: `WITH request AS MATERIALIZED (SELECT $1::text[] AS patterns, $2::text[] AS letters),
           variants AS MATERIALIZED (
             SELECT pattern, pattern AS prefix FROM request, unnest(patterns) AS pattern
             WHERE strpos(pattern, '_') = 0
             UNION ALL
             SELECT pattern, replace(pattern, '_', unnest(letters))
             FROM request, unnest(patterns) AS pattern, split_part(pattern, '_', 1) AS prefix
             WHERE prefix <> pattern
               AND (SELECT true FROM search_words WHERE ${STARTS_WITH_PREFIX} ORDER BY word LIMIT 1)
           )
           SELECT pattern, prefix,
             CASE WHEN count(*) < ${MAX_READ_WORD_COUNT} THEN json_agg(DISTINCT city_key) END AS "cityKeys"
           FROM variants, LATERAL (
             SELECT city_key FROM search_words WHERE ${STARTS_WITH_PREFIX}
             ORDER BY word LIMIT ${MAX_READ_WORD_COUNT}
           ) AS words
           GROUP BY pattern, prefix`,
    values: [patterns, alphabet],
  });
  return rows;
}

export async function hasMatchingPlace(
  database: Queryable,
  textQuery: string,
  origin: Coordinates,
  radiusM: number,
): Promise<boolean> {
  // ORDER BY makes the planner use the index.
  const { rows } = await database.query({
    name: 'has-matching-place',
    text: `WITH request AS MATERIALIZED (
             SELECT $1::tsquery AS text_query, to_position($2, $3) AS origin, $4::float8 AS radius_m
           )
           SELECT FROM request, LATERAL (
             SELECT FROM places
             WHERE position <@ cube_enlarge(origin, radius_m, 3) AND search_tokens @@ text_query
             ORDER BY position <-> origin LIMIT 1
           ) AS nearest_place`,
    values: [textQuery, origin.lat, origin.lng, radiusM],
  });
  return rows.length > 0;
}

/** Returns the nearest matching places and neighbourhoods, in no particular order. */
export async function listSearchCandidates(
  database: Queryable,
  { origin, cityQueries, neighbourhoodQuery, rowLimit }: CandidateQuery,
): Promise<SearchCandidate[]> {
  const { rows } = await database.query<SearchCandidate>({
    name: 'list-search-candidates',
    text: `WITH request AS MATERIALIZED (
             SELECT CASE WHEN $1::float8 IS NOT NULL THEN to_position($1, $2) END AS origin,
               $3::text[] AS city_keys, $4::tsquery[] AS city_queries,
               $5::tsquery AS neighbourhood_query, $6::integer AS row_limit
           ),
           scanned_cities AS MATERIALIZED (
             SELECT city_query, (SELECT position FROM cities WHERE key = scanned_key) AS city_center,
               (SELECT cube_enlarge(position, radius_km * 1000, 3) FROM cities WHERE key = scanned_key) AS city_box
             FROM request, unnest(city_keys, city_queries) AS scans (scanned_key, city_query)
           ),
           nearest_places AS (
             SELECT places.* FROM request, scanned_cities, LATERAL (
               SELECT id, city_key, name, english_name, search_name, english_search_name,
                 alternative_names, address, lat, lng
               FROM places WHERE position <@ city_box AND search_tokens @@ city_query
               ORDER BY position <-> coalesce(origin, city_center) LIMIT row_limit
             ) AS places
             LIMIT (SELECT row_limit FROM request)
           ),
           nearest_neighbourhoods AS (
             SELECT neighbourhoods.* FROM request, LATERAL (
               SELECT NULL AS id, city_key, name, english_name, search_name, english_search_name,
                 '{}'::text[] AS alternative_names, NULL AS address, lat, lng
               FROM neighbourhoods WHERE search_tokens @@ neighbourhood_query
               ORDER BY position <-> coalesce(origin, to_position(0, 0)) LIMIT row_limit
             ) AS neighbourhoods
           )
           SELECT id AS "placeId", city_key AS "cityKey", name, english_name AS "englishName", address, lat, lng,
             array_remove(ARRAY[search_name, english_search_name], NULL) || alternative_names AS "searchNames"
           FROM (TABLE nearest_places UNION ALL TABLE nearest_neighbourhoods) AS candidates`,
    values: [
      origin?.lat,
      origin?.lng,
      cityQueries.map(query => query.cityKey),
      cityQueries.map(query => query.textQuery),
      neighbourhoodQuery,
      rowLimit,
    ],
  });
  return rows;
}
