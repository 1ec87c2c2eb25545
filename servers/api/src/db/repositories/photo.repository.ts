import type { PoolClient } from 'pg';
import type { Queryable } from '../database';
import { tryLockPhotos } from '../import-session';

export interface StoredPhoto {
  photoId: string;
  location: string;
  /** Null for a URL. */
  fileVersion: string | null;
}

export async function findPhotoContent(
  database: Queryable,
  photoId: string,
): Promise<Buffer | null> {
  const { rows } = await database.query<{ content: Buffer }>({
    name: 'find-photo-content',
    text: 'SELECT content FROM photos WHERE id = $1',
    values: [photoId],
  });
  return rows[0]?.content ?? null;
}

export async function insertPhoto(
  database: Queryable,
  photoId: string,
  content: Buffer,
): Promise<void> {
  await database.query(
    'INSERT INTO photos (id, content) VALUES ($1, $2) ON CONFLICT DO NOTHING',
    [photoId, content],
  );
}

/** While another import holds `lockPhotos`, this leaves the photos to the next call. */
export async function deleteUnusedPhotos(
  transaction: PoolClient,
): Promise<void> {
  if (!(await tryLockPhotos(transaction))) {
    return;
  }
  // An event keeps its previous image until the city's events are published.
  await transaction.query(
    `DELETE FROM photos
     WHERE NOT EXISTS (SELECT FROM place_photos WHERE photo_id = photos.id)
       AND NOT EXISTS (SELECT FROM event_images WHERE photo_id = photos.id)
       AND NOT EXISTS (SELECT FROM events WHERE image_id = photos.id)`,
  );
}

export async function findThumbnailContent(
  database: Queryable,
  thumbnailId: string,
): Promise<Buffer | null> {
  const { rows } = await database.query<{ content: Buffer }>({
    name: 'find-thumbnail-content',
    text: 'SELECT content FROM thumbnails WHERE id = $1',
    values: [thumbnailId],
  });
  return rows[0]?.content ?? null;
}

export async function filterIdsWithoutThumbnail(
  database: Queryable,
  photoIds: string[],
): Promise<string[]> {
  const { rows } = await database.query<{ id: string }>(
    `SELECT id FROM photos
     WHERE id = ANY ($1) AND NOT EXISTS (SELECT FROM thumbnails WHERE photo_id = photos.id)`,
    [photoIds],
  );
  return rows.map(row => row.id);
}

export async function insertThumbnail(
  database: Queryable,
  thumbnail: { id: string; photoId: string; content: Buffer },
): Promise<void> {
  await database.query(
    'INSERT INTO thumbnails (id, photo_id, content) VALUES ($1, $2, $3)',
    [thumbnail.id, thumbnail.photoId, thumbnail.content],
  );
}
