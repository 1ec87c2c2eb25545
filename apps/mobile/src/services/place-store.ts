import { PlaceDetailSchema } from '@cityvane/shared';
import { Type } from '@sinclair/typebox';
import type { CacheStorage } from '../types/dependency.types';
import type { PlaceDetail } from '../types/response.types';
import { parseResponse } from './response-parser';

// The pages of saved places and of itinerary stops. There can be over a thousand, so each has its
// own row outside the query cache, and is read only when it is opened.

const STORE_PREFIX = 'cityvane.places.v1/';
const PLACE_PREFIX = `${STORE_PREFIX}place/`;
const REFRESH_TIME_KEY = `${STORE_PREFIX}refreshedAt`;

/** Before Android 12, a SQLite statement takes at most 999 parameters. */
const REMOVAL_BATCH_SIZE = 500;

const StoredPlaceSchema = Type.Object({
  place: PlaceDetailSchema,
  fetchedAt: Type.Number(),
});

export interface StoredPlace {
  place: PlaceDetail;
  /** In epoch milliseconds. */
  fetchedAt: number;
}

export function isPlaceStoreKey(key: string): boolean {
  return key.startsWith(STORE_PREFIX);
}

export async function listStoredPlaceIds(
  storage: CacheStorage,
): Promise<string[]> {
  return (await storage.getAllKeys())
    .filter(key => key.startsWith(PLACE_PREFIX))
    .map(key => key.slice(PLACE_PREFIX.length));
}

/** Returns null for a missing or unreadable row. */
export async function readStoredPlace(
  storage: CacheStorage,
  placeId: string,
): Promise<StoredPlace | null> {
  try {
    const json = await storage.getItem(PLACE_PREFIX + placeId);
    return parseResponse(StoredPlaceSchema, JSON.parse(json ?? 'null')) ?? null;
  } catch {
    return null;
  }
}

export function writeStoredPlaces(
  storage: CacheStorage,
  places: PlaceDetail[],
  fetchedAt: number,
): Promise<void> {
  return storage.setMany(
    Object.fromEntries(
      places.map(place => [
        PLACE_PREFIX + place.id,
        JSON.stringify({ place, fetchedAt }),
      ]),
    ),
  );
}

/** Does nothing if the place is not stored. */
export async function updateStoredPlace(
  storage: CacheStorage,
  placeId: string,
  changes: Partial<PlaceDetail>,
): Promise<void> {
  const storedPlace = await readStoredPlace(storage, placeId);
  if (storedPlace) {
    const { place, fetchedAt } = storedPlace;
    await writeStoredPlaces(storage, [{ ...place, ...changes }], fetchedAt);
  }
}

async function removeRows(
  storage: CacheStorage,
  keys: string[],
): Promise<void> {
  for (let index = 0; index < keys.length; index += REMOVAL_BATCH_SIZE) {
    await storage.removeMany(keys.slice(index, index + REMOVAL_BATCH_SIZE));
  }
}

export function removeStoredPlaces(
  storage: CacheStorage,
  placeIds: string[],
): Promise<void> {
  return removeRows(
    storage,
    placeIds.map(placeId => PLACE_PREFIX + placeId),
  );
}

/** Returns when all places were last fetched, in epoch milliseconds, or 0 if never. */
export async function readRefreshTime(storage: CacheStorage): Promise<number> {
  return Number(await storage.getItem(REFRESH_TIME_KEY).catch(() => null)) || 0;
}

export function writeRefreshTime(
  storage: CacheStorage,
  timeMs: number,
): Promise<void> {
  return storage.setItem(REFRESH_TIME_KEY, String(timeMs));
}

export async function clearPlaceStore(storage: CacheStorage): Promise<void> {
  await removeRows(
    storage,
    (await storage.getAllKeys()).filter(isPlaceStoreKey),
  );
}
