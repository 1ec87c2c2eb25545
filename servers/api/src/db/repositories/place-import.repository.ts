import type { City } from '../../types/city.types';
import type { ListedPlace } from '../../types/place-import.types';
import type { Queryable } from '../database';

/** Another city's copy of a venue can lie just outside this city's radius. */
const OVERLAP_MARGIN_M = 1000;

/** Returns the places that the city's sources list, and those of other cities that they could duplicate. */
export async function listMergeablePlaces(
  database: Queryable,
  city: City,
): Promise<ListedPlace[]> {
  const { rows } = await database.query<ListedPlace>(
    `SELECT id, city_key AS "cityKey", name, english_name AS "englishName",
       category_ids AS "categoryIds", is_indoor AS "isIndoor", lat, lng, timezone, address, street,
       house_number AS "houseNumber", nearby_street AS "nearbyStreet",
       website, phone, wheelchair, diet, notability,
       schedule_id AS "scheduleId", type_ids AS "typeIds", cuisine_ids AS "cuisineIds",
       array_remove(feature_ids, 'top_sight') AS "featureIds",
       alternative_names AS "alternativeNames", osm_details AS "osmDetails"
     FROM places
     WHERE id IN (
       SELECT place_id FROM place_records JOIN sources ON sources.id = source_id
       WHERE sources.city_key = $1
       UNION
       SELECT id FROM places WHERE position <@ cube_enlarge(to_position($2, $3), $4, 3)
     )`,
    [city.key, city.lat, city.lng, city.radiusKm * 1000 + OVERLAP_MARGIN_M],
  );
  return rows;
}

export async function listCityPlaceIds(
  database: Queryable,
  cityKey: string,
): Promise<string[]> {
  const { rows } = await database.query<{ id: string }>(
    'SELECT id FROM places WHERE city_key = $1',
    [cityKey],
  );
  return rows.map(row => row.id);
}

export async function listPlaceNames(
  database: Queryable,
  cityKeys: string[],
  excludedIds: string[],
): Promise<{ cityKey: string; name: string }[]> {
  const { rows } = await database.query(
    `SELECT city_key AS "cityKey", name FROM places WHERE city_key = ANY ($1) AND id <> ALL ($2)`,
    [cityKeys, excludedIds],
  );
  return rows;
}

/** Counts the stored places of `city.key` within and beyond the radius that `city` states. */
export async function countPlacesByCoverage(
  database: Queryable,
  city: City,
): Promise<{ insideCount: number; outsideCount: number }> {
  const { rows } = await database.query(
    `SELECT count(*) FILTER (WHERE position <-> center <= $4)::integer AS "insideCount",
       count(*) FILTER (WHERE position <-> center > $4)::integer AS "outsideCount"
     FROM places, to_position($2, $3) AS center WHERE city_key = $1`,
    [city.key, city.lat, city.lng, city.radiusKm * 1000],
  );
  return rows[0];
}

/** Returns those of `ids` that have details, photos or users' ratings. */
export async function filterIdsWithAggregates(
  database: Queryable,
  ids: string[],
): Promise<string[]> {
  const { rows } = await database.query<{ id: string }>(
    `SELECT DISTINCT place_id AS id
     FROM (
       SELECT place_id FROM place_details
       UNION ALL SELECT place_id FROM place_photos
       UNION ALL SELECT place_id FROM place_ratings
     ) AS aggregated_rows
     WHERE place_id IN (SELECT unnest($1::text[]))`,
    [ids],
  );
  return rows.map(row => row.id);
}

export async function deletePlaces(
  database: Queryable,
  placeIds: string[],
): Promise<void> {
  await database.query('DELETE FROM places WHERE id = ANY ($1)', [placeIds]);
}

/** Moves users' saves and ratings to `toPlaceId`. A user who has both keeps that of `toPlaceId`. */
export async function movePlaceReferences(
  database: Queryable,
  fromPlaceId: string,
  toPlaceId: string,
): Promise<void> {
  for (const tableName of ['saved_places', 'place_ratings']) {
    await database.query(
      `UPDATE ${tableName} SET place_id = $2
       WHERE place_id = $1 AND user_id NOT IN (SELECT user_id FROM ${tableName} WHERE place_id = $2)`,
      [fromPlaceId, toPlaceId],
    );
    await database.query(`DELETE FROM ${tableName} WHERE place_id = $1`, [
      fromPlaceId,
    ]);
  }
}

/** A tenth of the default sample suffices until autovacuum analyzes the tables. */
export async function analyzePlaces(database: Queryable): Promise<void> {
  await database.query(
    `SET LOCAL default_statistics_target = 10;
     ANALYZE places, place_records, schedules, neighbourhoods, search_words`,
  );
}
