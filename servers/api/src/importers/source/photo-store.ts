import { compact } from 'es-toolkit';
import { readFile } from 'node:fs/promises';
import type { PoolClient } from 'pg';
import { lockPhotos } from '../../db/import-session';
import {
  filterIdsWithoutThumbnail,
  findPhotoContent,
  insertPhoto,
  insertThumbnail,
} from '../../db/repositories/photo.repository';
import { createThumbnail } from '../../parsers/photo.parser';
import { hashContent } from '../../utils/hash.utils';
import type { PhotoResult } from './photo-loader';

/** Stores the copies that `loadPhotos` made, with one in memory at a time. */
export async function storePhotos(
  transaction: PoolClient,
  results: PhotoResult[],
): Promise<void> {
  if (results.some(result => result.contentPath)) {
    await lockPhotos(transaction);
  }
  for (const { photo, contentPath } of results) {
    if (photo && contentPath) {
      await insertPhoto(
        transaction,
        photo.photoId,
        await readFile(contentPath),
      );
    }
  }
}

/** Returns the version of each local file in `results`, by path. */
export function getPhotoFileVersions(
  results: PhotoResult[],
): Record<string, string> {
  const files = compact(results.map(result => result.file));
  return Object.fromEntries(files.map(({ path, version }) => [path, version]));
}

/** Creates the missing thumbnails from the stored copies, so that no photo is downloaded again. */
export async function storeThumbnails(
  transaction: PoolClient,
  photoIds: string[],
): Promise<void> {
  const pendingIds = await filterIdsWithoutThumbnail(transaction, photoIds);
  for (const photoId of pendingIds) {
    const photoContent = await findPhotoContent(transaction, photoId);
    if (photoContent) {
      await insertThumbnail(transaction, {
        id: hashContent(photoId),
        photoId,
        content: await createThumbnail(photoContent),
      });
    }
  }
}
