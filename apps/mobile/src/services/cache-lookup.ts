import {
  CoordinatesSchema,
  getDistanceM,
  type Coordinates,
} from '@cityvane/shared';
import { Value } from '@sinclair/typebox/value';
import type { QueryClient, QueryKey } from '@tanstack/react-query';

interface CacheEntry<Data> {
  queryKey: QueryKey;
  data: Data;
  /** When `data` was fetched, in epoch milliseconds. */
  updatedAt: number;
}

interface NearbyCacheEntry<Data> extends CacheEntry<Data> {
  distanceM: number;
}

/** Returns the cached results whose keys match `partialKey`, newest first. */
export function listCacheEntries<Data>(
  queryClient: QueryClient,
  partialKey: QueryKey,
): CacheEntry<Data>[] {
  return queryClient
    .getQueryCache()
    .findAll({
      queryKey: partialKey,
      predicate: query => query.state.data !== undefined,
    })
    .sort((a, b) => b.state.dataUpdatedAt - a.state.dataUpdatedAt)
    .map(({ queryKey, state }) => ({
      queryKey,
      data: state.data as Data,
      updatedAt: state.dataUpdatedAt,
    }));
}

/**
 * Returns the cached results whose keys have coordinates within `maxDistanceM` of `point`, newest
 * first. They are the fallback for a query whose key changed because the device moved.
 */
export function listNearbyCacheEntries<Data>(
  queryClient: QueryClient,
  partialKey: QueryKey,
  point: Coordinates,
  maxDistanceM: number,
): NearbyCacheEntry<Data>[] {
  return listCacheEntries<Data>(queryClient, partialKey)
    .flatMap(entry => {
      const keyPoint = entry.queryKey.find(part =>
        Value.Check(CoordinatesSchema, part),
      );
      return keyPoint
        ? { ...entry, distanceM: getDistanceM(point, keyPoint) }
        : [];
    })
    .filter(entry => entry.distanceM <= maxDistanceM);
}
