import type { StoredItinerary } from '../../types/saved-itinerary.types';
import type { Queryable } from '../database';

const ITINERARY_COLUMNS = `id, name, city_key AS "cityKey", request, stops, saved_at AS "savedAt"`;

export async function listSavedItineraries(
  database: Queryable,
  userId: string,
): Promise<StoredItinerary[]> {
  const { rows } = await database.query<StoredItinerary>(
    `SELECT ${ITINERARY_COLUMNS} FROM saved_itineraries WHERE user_id = $1 ORDER BY saved_at DESC, id`,
    [userId],
  );
  return rows;
}

export async function findSavedItinerary(
  database: Queryable,
  userId: string,
  itineraryId: string,
): Promise<StoredItinerary | null> {
  const { rows } = await database.query<StoredItinerary>(
    `SELECT ${ITINERARY_COLUMNS} FROM saved_itineraries WHERE user_id = $1 AND id = $2`,
    [userId, itineraryId],
  );
  return rows[0] ?? null;
}

export async function countOtherItineraries(
  database: Queryable,
  userId: string,
  itineraryId: string,
): Promise<number> {
  const { rows } = await database.query(
    'SELECT FROM saved_itineraries WHERE user_id = $1 AND id <> $2',
    [userId, itineraryId],
  );
  return rows.length;
}

export async function upsertSavedItinerary(
  database: Queryable,
  userId: string,
  { id, name, cityKey, request, stops, savedAt }: StoredItinerary,
): Promise<void> {
  await database.query(
    `INSERT INTO saved_itineraries (user_id, id, name, city_key, request, stops, saved_at)
     VALUES ($1, $2, $3, $4, $5, $6, $7)
     ON CONFLICT (user_id, id) DO UPDATE
     SET name = $3, city_key = $4, request = $5, stops = $6, saved_at = $7`,
    [userId, id, name, cityKey, request, JSON.stringify(stops), savedAt],
  );
}

export async function deleteSavedItinerary(
  database: Queryable,
  userId: string,
  itineraryId: string,
): Promise<void> {
  await database.query(
    'DELETE FROM saved_itineraries WHERE user_id = $1 AND id = $2',
    [userId, itineraryId],
  );
}
