import { isWebUrl } from '@cityvane/shared';
import { limitAsync, memoize, zip } from 'es-toolkit';
import { readFile, writeFile } from 'node:fs/promises';
import path from 'node:path';
import type { StoredPhoto } from '../../db/repositories/photo.repository';
import { resizePhoto, type PhotoSize } from '../../parsers/photo.parser';
import type { ReadContext } from '../../types/import.types';
import type { SourceRequest } from '../../types/source.types';
import { getErrorMessage } from '../../utils/error.utils';
import { hashContent } from '../../utils/hash.utils';
import { resolveLocation } from '../../utils/source-location.utils';
import { listAllowedPrivateAddresses } from './address-filter';
import { DownloadTimeoutError, RateLimitError } from './download-errors';
import { getFileVersion } from './source-file';
import { PHOTO_LIMITS } from './source-limits';

const CONCURRENT_PHOTO_COUNT = 4;
/** The limit of Wikimedia's robot policy. */
const CONCURRENT_REQUESTS_PER_HOST = 2;

interface PhotoOptions {
  /** The source's copies from earlier imports. */
  storedPhotos: StoredPhoto[];
  size: PhotoSize;
  /** No photo starts to load after this long. */
  timeLimitMs?: number;
}

export interface PhotoResult {
  /** After a failure, the copy from an earlier import, if there is one. */
  photo?: StoredPhoto;
  error?: string;
  /** True if the photo was left to a later run without an attempt. `error` says why. */
  isPostponed?: boolean;
  /** Set for a local file, also one that failed. */
  file?: { path: string; version: string };
  /** A temporary file with the resized copy. Set when `photo` is not stored yet. */
  contentPath?: string;
}

interface LoadedPhoto extends PhotoResult {
  /** True after a timeout or a rate limit. */
  isHostUnavailable?: boolean;
}

async function loadPhoto(
  request: SourceRequest,
  storedPhoto: StoredPhoto | undefined,
  size: PhotoSize,
  { sourceClient, isForced, temporaryDirectory }: ReadContext,
): Promise<LoadedPhoto> {
  const { location } = request;
  const file = isWebUrl(location)
    ? undefined
    : { path: location, version: await getFileVersion(location) };
  const fileVersion = file?.version ?? null;
  if (storedPhoto?.fileVersion === fileVersion && !isForced) {
    return { file, photo: storedPhoto };
  }
  try {
    const loadedPhoto = await sourceClient.withSourceFile(
      request,
      async ({ filePath }) => {
        const content = await resizePhoto(await readFile(filePath), size);
        const photoId = hashContent(content);
        const contentPath = path.join(temporaryDirectory, photoId);
        await writeFile(contentPath, content);
        return { contentPath, photo: { photoId, location, fileVersion } };
      },
    );
    return { file, ...loadedPhoto };
  } catch (error) {
    return {
      file,
      photo: storedPhoto,
      error: getErrorMessage(error),
      isHostUnavailable:
        error instanceof DownloadTimeoutError ||
        error instanceof RateLimitError,
    };
  }
}

/** Reads and resizes each new or changed photo in order, and returns the results by reference. */
export async function loadPhotos(
  context: ReadContext,
  references: string[],
  { storedPhotos, size, timeLimitMs = Infinity }: PhotoOptions,
): Promise<Map<string, PhotoResult>> {
  const { location: sourceLocation, serverAddress, isForced } = context;
  const deadlineMs = performance.now() + timeLimitMs;
  const storedByLocation = new Map(
    storedPhotos.map(photo => [photo.location, photo]),
  );
  // A local source is the operator's own, whereas a third party may control a downloaded one.
  const allowedPrivateAddresses =
    serverAddress === null
      ? undefined
      : await listAllowedPrivateAddresses(sourceLocation, serverAddress);
  const errorByUnavailableHost = new Map<string, string | undefined>();

  const loadLocation = limitAsync(
    async (location: string, host: string): Promise<PhotoResult> => {
      const storedPhoto = storedByLocation.get(location);
      const error =
        performance.now() > deadlineMs
          ? 'postponed to the next import, because this one reached its time limit'
          : errorByUnavailableHost.get(host);
      if (error && (isForced || !storedPhoto)) {
        return { photo: storedPhoto, error, isPostponed: true };
      }
      const loadedPhoto = await loadPhoto(
        { location, limits: PHOTO_LIMITS, allowedPrivateAddresses },
        storedPhoto,
        size,
        context,
      );
      if (loadedPhoto.isHostUnavailable) {
        errorByUnavailableHost.set(host, loadedPhoto.error);
      }
      return loadedPhoto;
    },
    CONCURRENT_PHOTO_COUNT,
  );
  const getHostLoader = memoize((host: string) =>
    host
      ? limitAsync(loadLocation, CONCURRENT_REQUESTS_PER_HOST)
      : loadLocation,
  );

  async function loadReference(reference: string): Promise<PhotoResult> {
    const location = resolveLocation(reference, sourceLocation);
    if (!location) {
      return { error: 'the URL is not a valid http or https URL' };
    }
    const host = isWebUrl(location) ? new URL(location).host : '';
    return getHostLoader(host)(location, host);
  }

  return new Map(
    zip(references, await Promise.all(references.map(loadReference))),
  );
}
