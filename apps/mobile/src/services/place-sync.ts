import { MAX_PLACE_BATCH_SIZE, PlaceDetailSchema } from '@cityvane/shared';
import { Type } from '@sinclair/typebox';
import { STALE_TIMES } from '../constants/query.constants';
import type { CacheStorage } from '../types/dependency.types';
import { isOlderThan } from '../utils/time.utils';
import type { HttpClient } from './http-client';
import {
  listStoredPlaceIds,
  readRefreshTime,
  removeStoredPlaces,
  writeRefreshTime,
  writeStoredPlaces,
} from './place-store';

interface PlaceSyncOptions {
  httpClient: HttpClient;
  storage: CacheStorage;
  currentTime: Date;
  /** Aborted when `placeIds` is outdated or the session ends. Nothing is written afterwards. */
  signal: AbortSignal;
}

/** Makes the place store hold exactly `placeIds`. It fetches the missing places, or all when they are stale. */
export async function syncStoredPlaces(
  placeIds: string[],
  { httpClient, storage, currentTime, signal }: PlaceSyncOptions,
): Promise<void> {
  const nowMs = currentTime.getTime();
  const requiredIds = new Set(placeIds);
  const storedIds = new Set(await listStoredPlaceIds(storage));
  await removeStoredPlaces(
    storage,
    [...storedIds].filter(id => !requiredIds.has(id)),
  );

  const isStale = isOlderThan(
    await readRefreshTime(storage),
    STALE_TIMES.offline,
    currentTime,
  );
  // The missing places are first, so that each interrupted attempt makes progress.
  const pendingIds = [
    ...placeIds.filter(id => !storedIds.has(id)),
    ...placeIds.filter(id => isStale && storedIds.has(id)),
  ];
  while (pendingIds.length > 0) {
    const places = await httpClient.requestData(
      '/place-details',
      Type.Array(PlaceDetailSchema),
      {
        method: 'POST',
        data: { placeIds: pendingIds.splice(0, MAX_PLACE_BATCH_SIZE) },
        signal,
      },
    );
    await writeStoredPlaces(storage, places, nowMs);
  }
  if (isStale && !signal.aborted) {
    await writeRefreshTime(storage, nowMs);
  }
}
