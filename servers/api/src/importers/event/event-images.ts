import { DAY_MS, HOUR_MS, isWebUrl, MINUTE_MS } from '@cityvane/shared';
import { compact, sortBy, uniqBy } from 'es-toolkit';
import {
  listEventImages,
  replaceEventImages,
  type EventImage,
} from '../../db/repositories/event-image.repository';
import { EVENT_IMAGE_SIZE } from '../../parsers/photo.parser';
import type { EventSourceEntry } from '../../types/city.types';
import type { FeedEvent } from '../../types/event.types';
import type {
  ImportResult,
  ReadContext,
  SkippedRecord,
  WriteContext,
} from '../../types/import.types';
import { resolveLocation } from '../../utils/source-location.utils';
import { toStorableLine } from '../../utils/storable-text.utils';
import { loadPhotos, type PhotoResult } from '../source/photo-loader';
import { getPhotoFileVersions, storePhotos } from '../source/photo-store';

const MAX_IMAGE_COUNT = 1000;
const TIME_LIMIT_MS = MINUTE_MS;

/** After the first and the second failure. Later ones wait for MAX_RETRY_DELAY_MS. */
const RETRY_DELAYS_MS = [HOUR_MS, DAY_MS];
const MAX_RETRY_DELAY_MS = 7 * DAY_MS;

export interface FeedImages {
  imageByReference: Map<string | null, EventImage>;
  photoResults: PhotoResult[];
  /** One per image that is missing or outdated. */
  failures: SkippedRecord[];
}

function toEventImage(
  location: string,
  { photo, error, isPostponed }: PhotoResult,
  previousFailureCount: number,
  now: Date,
): EventImage {
  const image = {
    location,
    photoId: photo?.photoId ?? null,
    fileVersion: photo?.fileVersion ?? null,
    error: error ? toStorableLine(error) : null,
    failureCount: photo ? 0 : previousFailureCount,
    retryAt: null,
  };
  if (photo || isPostponed || !isWebUrl(location)) {
    return image;
  }
  const delayMs = RETRY_DELAYS_MS[previousFailureCount] ?? MAX_RETRY_DELAY_MS;
  return {
    ...image,
    failureCount: previousFailureCount + 1,
    retryAt: new Date(now.getTime() + delayMs),
  };
}

/** Loads the images of `references`, except those that wait for a retry. */
async function loadImages(
  context: ReadContext,
  references: string[],
): Promise<Omit<FeedImages, 'failures'>> {
  const { connection, sourceId, now, isForced } = context;
  const storedImages = await listEventImages(connection, sourceId);
  const storedByLocation = new Map(
    storedImages.map(image => [image.location, image]),
  );
  const getLocation = (reference: string): string =>
    resolveLocation(reference, context.location) ?? reference;

  const imageByReference = new Map<string, EventImage>();
  for (const reference of references) {
    const storedImage = storedByLocation.get(getLocation(reference));
    if (storedImage?.retryAt && storedImage.retryAt > now && !isForced) {
      imageByReference.set(reference, storedImage);
    }
  }
  const resultByReference = await loadPhotos(
    context,
    references.filter(reference => !imageByReference.has(reference)),
    {
      storedPhotos: storedImages.flatMap(({ photoId, ...image }) =>
        photoId ? [{ ...image, photoId }] : [],
      ),
      size: EVENT_IMAGE_SIZE,
      timeLimitMs: TIME_LIMIT_MS,
    },
  );
  for (const [reference, result] of resultByReference) {
    const location = getLocation(reference);
    const failureCount = storedByLocation.get(location)?.failureCount ?? 0;
    imageByReference.set(
      reference,
      toEventImage(location, result, failureCount, now),
    );
  }
  return { imageByReference, photoResults: [...resultByReference.values()] };
}

/** Makes resized copies of the events' images if the source has `importImages`, the soonest event's first. */
export async function readEventImages(
  context: ReadContext<EventSourceEntry>,
  events: FeedEvent[],
): Promise<FeedImages> {
  if (!context.entry.importImages) {
    return { imageByReference: new Map(), photoResults: [], failures: [] };
  }
  const firstEvents = uniqBy(
    sortBy(events, [event => event.startsAt.getTime()]),
    event => event.imageReference,
  ).filter(event => event.imageReference);
  const references = compact(firstEvents.map(event => event.imageReference));
  const images = await loadImages(
    context,
    references.slice(0, MAX_IMAGE_COUNT),
  );
  const failures = firstEvents.flatMap(({ imageReference, title }) => {
    const image = images.imageByReference.get(imageReference);
    const effect = image?.photoId ? 'image not refreshed' : 'image not stored';
    const error = image
      ? image.error
      : `the feed has more than ${MAX_IMAGE_COUNT} images`;
    return error
      ? [{ reason: `${effect}: ${error}`, label: title, isImageFailure: true }]
      : [];
  });
  return { ...images, failures };
}

export async function writeEventImages(
  { transaction, sourceId }: WriteContext,
  { imageByReference, photoResults }: FeedImages,
): Promise<Pick<ImportResult, 'fileVersions' | 'isIncomplete'>> {
  const images = [...imageByReference.values()];
  await storePhotos(transaction, photoResults);
  await replaceEventImages(transaction, sourceId, images);
  return {
    fileVersions: getPhotoFileVersions(photoResults),
    // Retries after a day or more need no extra import, because every feed has a daily one.
    isIncomplete:
      photoResults.some(result => result.isPostponed) ||
      images.some(image => image.failureCount === 1),
  };
}
