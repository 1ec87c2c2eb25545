import type { Queryable } from '../database';

interface SavedPlaceRecord {
  placeId: string;
  name: string;
  savedAt: Date;
  cityKey: string | null;
}

/** A permanently closed place has only its records, and a removed one only its retired records. */
export async function listSavedPlaces(
  database: Queryable,
  userId: string,
): Promise<SavedPlaceRecord[]> {
  const { rows } = await database.query<SavedPlaceRecord>(
    `SELECT place_id AS "placeId", name, saved_at AS "savedAt",
       coalesce(
         (SELECT city_key FROM places WHERE id = saved.place_id),
         (SELECT min(city_key) FROM place_records JOIN sources ON sources.id = source_id
          WHERE place_id = saved.place_id),
         (SELECT min(city_key) FROM retired_place_records WHERE place_id = saved.place_id)
       ) AS "cityKey"
     FROM saved_places AS saved WHERE user_id = $1 ORDER BY saved_at DESC, place_id`,
    [userId],
  );
  return rows;
}

/** Returns false if no listed place has `placeId`. */
export async function insertSavedPlace(
  database: Queryable,
  userId: string,
  placeId: string,
  now: Date,
): Promise<boolean> {
  const { rowCount } = await database.query(
    `INSERT INTO saved_places (user_id, place_id, name, saved_at)
     SELECT $1, id, name, $3 FROM places WHERE id = $2`,
    [userId, placeId, now],
  );
  return rowCount === 1;
}

export async function deleteSavedPlace(
  database: Queryable,
  userId: string,
  placeId: string,
): Promise<void> {
  await database.query(
    'DELETE FROM saved_places WHERE user_id = $1 AND place_id = $2',
    [userId, placeId],
  );
}
