import type { PoolClient } from 'pg';
import type { Queryable } from '../database';

/** A row of `event_images`: the outcome of the last attempt to copy an image. */
export interface EventImage {
  location: string;
  /** Null if no attempt has succeeded. */
  photoId: string | null;
  /** Null for a URL. */
  fileVersion: string | null;
  error: string | null;
  /** The number of consecutive failed downloads. */
  failureCount: number;
  retryAt: Date | null;
}

export async function listEventImages(
  database: Queryable,
  sourceId: number,
): Promise<EventImage[]> {
  const { rows } = await database.query<EventImage>(
    `SELECT location, photo_id AS "photoId", file_version AS "fileVersion", error,
       failure_count AS "failureCount", retry_at AS "retryAt"
     FROM event_images WHERE source_id = $1`,
    [sourceId],
  );
  return rows;
}

export async function replaceEventImages(
  transaction: PoolClient,
  sourceId: number,
  images: EventImage[],
): Promise<void> {
  await transaction.query('DELETE FROM event_images WHERE source_id = $1', [
    sourceId,
  ]);
  await transaction.query(
    `INSERT INTO event_images
       (source_id, location, photo_id, file_version, error, failure_count, retry_at)
     SELECT $1, image.* FROM json_to_recordset($2) AS image (
       location text, "photoId" text, "fileVersion" text, error text,
       "failureCount" integer, "retryAt" timestamptz
     )`,
    [sourceId, JSON.stringify(images)],
  );
}
