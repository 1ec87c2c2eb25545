import type { PlaceCategoryId } from '@cityvane/shared';
import type { PlaceDetailValues } from '../../types/place-profile.types';
import { queryInBatches } from '../batch-query';
import type { Queryable } from '../database';
import type { StoredPhoto } from './photo.repository';

export interface ImportedDetail extends PlaceDetailValues {
  placeId: string;
}

interface WikidataLink {
  placeId: string;
  wikidataId: string;
  categoryIds: PlaceCategoryId[];
}

export interface ImportedPhoto extends StoredPhoto {
  placeId: string;
  sortIndex: number;
  credit: string | null;
  sourceUrl: string | null;
}

export async function listStoredPhotos(
  database: Queryable,
  sourceId: number,
): Promise<StoredPhoto[]> {
  const { rows } = await database.query<StoredPhoto>(
    `SELECT photo_id AS "photoId", photo_location AS location, file_version AS "fileVersion"
     FROM place_photos WHERE source_id = $1`,
    [sourceId],
  );
  return rows;
}

/** Returns the ids of the places that had details from the source. */
export async function deletePlaceDetails(
  database: Queryable,
  sourceId: number,
): Promise<string[]> {
  await database.query('DELETE FROM place_photos WHERE source_id = $1', [
    sourceId,
  ]);
  const { rows } = await database.query<{ placeId: string }>(
    'DELETE FROM place_details WHERE source_id = $1 RETURNING place_id AS "placeId"',
    [sourceId],
  );
  return rows.map(row => row.placeId);
}

export async function insertPlaceDetails(
  database: Queryable,
  sourceId: number,
  details: ImportedDetail[],
): Promise<void> {
  await queryInBatches(
    database,
    `INSERT INTO place_details
       (source_id, place_id, rating, price, description, description_source_url, sitelink_count,
        opening_hours, is_permanently_closed)
     SELECT $2, * FROM json_to_recordset($1) AS batch (
       "placeId" text, rating numeric, price smallint, description text, "descriptionSourceUrl" text,
       "sitelinkCount" integer, "openingHours" text, "isPermanentlyClosed" boolean
     )`,
    details,
    { values: [sourceId] },
  );
}

export async function insertPlacePhotos(
  database: Queryable,
  sourceId: number,
  photos: ImportedPhoto[],
): Promise<void> {
  await queryInBatches(
    database,
    `INSERT INTO place_photos
       (source_id, place_id, sort_index, photo_id, photo_location, file_version, credit, source_url)
     SELECT $2, * FROM json_to_recordset($1) AS batch (
       "placeId" text, "sortIndex" integer, "photoId" text, location text, "fileVersion" text,
       credit text, "sourceUrl" text
     )`,
    photos,
    { values: [sourceId] },
  );
}

/** Reads the records, because a closed place has no row in `places`. */
export async function listWikidataLinks(
  database: Queryable,
  cityKey: string,
): Promise<WikidataLink[]> {
  const { rows } = await database.query<WikidataLink>(
    `SELECT DISTINCT ON ("placeId", "wikidataId") place_id AS "placeId",
       record #>> '{osmDetails,wikidataId}' AS "wikidataId", record -> 'categoryIds' AS "categoryIds"
     FROM place_records JOIN sources ON sources.id = source_id
     WHERE city_key = $1 AND record #>> '{osmDetails,wikidataId}' IS NOT NULL`,
    [cityKey],
  );
  return rows;
}
