import type { PlaceCategoryId, PlaceDescription } from '@cityvane/shared';
import type { City } from '../../types/city.types';
import { WELL_KNOWN_NOTABILITY } from '../../types/place-import.types';
import type { PlaceRow } from '../../types/place-query.types';
import type { Queryable } from '../database';

/** A place with a lower rating is not recommended; an unrated one can be. */
const MIN_RECOMMENDED_RATING = 7;
const IS_RECOMMENDABLE = `(rating IS NULL OR rating >= ${MIN_RECOMMENDED_RATING})`;
const GUIDE_SIGHT_COUNT = 10;

export interface GuidePlace {
  id: string;
  name: string;
  street: string | null;
  cuisineIds: string[];
  rating: number | null;
  isWellKnown: boolean;
  /** From the city centre. */
  distanceM: number;
}

interface PlaceCount {
  count: number;
  vegetarianCount: number;
}

export interface RestaurantCuisine {
  id: string;
  count: number;
  /** Counts a chain once. */
  nameCount: number;
}

interface SightRow extends Pick<
  PlaceRow,
  | 'id'
  | 'name'
  | 'englishName'
  | 'categoryIds'
  | 'typeIds'
  | 'cuisineIds'
  | 'thumbnailId'
  | 'thumbnailCredit'
> {
  description: PlaceDescription | null;
}

export async function countPlacesByCategory(
  database: Queryable,
  cityKey: string,
): Promise<Map<PlaceCategoryId, PlaceCount>> {
  const { rows } = await database.query<PlaceCount & { id: PlaceCategoryId }>(
    `SELECT category_id AS id, count(*)::int AS count, count(diet)::int AS "vegetarianCount"
     FROM places, unnest(category_ids) AS category_id
     WHERE city_key = $1 GROUP BY category_id`,
    [cityKey],
  );
  return new Map(rows.map(row => [row.id, row]));
}

/** The most frequent comes first. */
export async function countRestaurantCuisines(
  database: Queryable,
  cityKey: string,
): Promise<RestaurantCuisine[]> {
  const { rows } = await database.query<RestaurantCuisine>(
    `SELECT cuisine_id AS id, count(*)::int AS count, count(DISTINCT search_name)::int AS "nameCount"
     FROM places, unnest(cuisine_ids) AS cuisine_id
     WHERE city_key = $1 AND 'restaurant' = ANY(category_ids)
     GROUP BY cuisine_id ORDER BY count DESC, cuisine_id`,
    [cityKey],
  );
  return rows;
}

export async function listTopRestaurantStreets(
  database: Queryable,
  cityKey: string,
  { minCount, limit }: { minCount: number; limit: number },
): Promise<{ street: string; count: number }[]> {
  const { rows } = await database.query(
    `SELECT street, count(*)::int AS count FROM places
     WHERE city_key = $1 AND street IS NOT NULL AND 'restaurant' = ANY(category_ids)
     GROUP BY street HAVING count(*) >= $2 ORDER BY count DESC, street LIMIT $3`,
    [cityKey, minCount, limit],
  );
  return rows;
}

/** Top sights come first, then well-known places, then well-rated ones. */
export async function listNotablePlaces(
  database: Queryable,
  city: City,
  categoryId: PlaceCategoryId,
  limit: number,
  excludedCategoryIds: PlaceCategoryId[] = [],
): Promise<GuidePlace[]> {
  const { rows } = await database.query<GuidePlace>(
    `SELECT id, coalesce(english_name, name) AS name, street, rating::float8,
       cuisine_ids AS "cuisineIds", position <-> to_position($2, $3) AS "distanceM",
       notability >= $6 AS "isWellKnown"
     FROM places
     WHERE city_key = $1 AND $4 = ANY(category_ids) AND NOT category_ids && $7
       AND ${IS_RECOMMENDABLE}
     ORDER BY sight_score DESC NULLS LAST, "isWellKnown" DESC, rating_rank, notability DESC,
       photo_ids = '{}', website IS NULL, "distanceM", id
     LIMIT $5`,
    [
      city.key,
      city.lat,
      city.lng,
      categoryId,
      limit,
      WELL_KNOWN_NOTABILITY,
      excludedCategoryIds,
    ],
  );
  return rows;
}

export async function findNearestCafe(
  database: Queryable,
  placeId: string,
  maxDistanceM: number,
): Promise<Pick<GuidePlace, 'id' | 'name' | 'distanceM'> | null> {
  const { rows } = await database.query(
    `WITH origin AS (SELECT position AS origin FROM places WHERE id = $1)
     SELECT id, coalesce(english_name, name) AS name, position <-> origin AS "distanceM"
     FROM places, origin
     WHERE position <@ cube_enlarge(origin, $2, 3) AND position <-> origin <= $2
       AND id <> $1 AND 'cafe' = ANY(category_ids) AND ${IS_RECOMMENDABLE}
     ORDER BY "distanceM", id LIMIT 1`,
    [placeId, maxDistanceM],
  );
  return rows[0] ?? null;
}

/** Lists the city's first top sights, best known first. */
export async function listCitySights(
  database: Queryable,
  cityKey: string,
): Promise<SightRow[]> {
  // OFFSET 0 keeps city_key out of the inner scan, which then reads only the index of top sights.
  const { rows } = await database.query<SightRow>({
    name: 'list-city-sights',
    text: `SELECT id, sights.name, english_name AS "englishName", category_ids AS "categoryIds",
             type_ids AS "typeIds", cuisine_ids AS "cuisineIds", thumbnail_id AS "thumbnailId",
             thumbnail_credit AS "thumbnailCredit", description
           FROM cities, LATERAL (
             SELECT * FROM places
             WHERE sight_score IS NOT NULL
               AND position <@ cube_enlarge(cities.position, radius_km * 1000, 3)
             OFFSET 0
           ) AS sights
           WHERE key = $1 AND city_key = $1
           ORDER BY sight_score DESC, id LIMIT ${GUIDE_SIGHT_COUNT}`,
    values: [cityKey],
  });
  return rows;
}
