import {
  CoordinatesSchema,
  FREE_RADIUS_M,
  PlacesQuerySchema,
  type Coordinates,
  type Page,
  type PlacesQuery,
} from '@cityvane/shared';
import { Type } from '@sinclair/typebox';
import { Value } from '@sinclair/typebox/value';
import type {
  InfiniteData,
  QueryClient,
  QueryKey,
} from '@tanstack/react-query';
import type { Place } from '../types/response.types';
import { UNKNOWN_OPENING_FIELDS } from '../utils/opening-status.utils';
import { filterCachedPlaces } from '../utils/place-filter.utils';
import { listUniquePlaces, rankPlaces } from '../utils/place-list.utils';
import { listNearbyCacheEntries } from './cache-lookup';

const PlacesQueryKeySchema = Type.Tuple([
  Type.Literal('places'),
  Type.Omit(PlacesQuerySchema, ['lat', 'lng']),
  CoordinatesSchema,
]);

/** A list that was fetched further away than this belongs to another area. */
const MAX_LIST_DISTANCE_M = 8000;

type PlacesOptions = Omit<PlacesQuery, 'lat' | 'lng'>;
export type PlacePages = InfiniteData<Page<Place> & { fetchedAt: number }>;

export interface FetchedPlaces {
  places: Place[];
  /** Epoch milliseconds. */
  fetchedAt: number;
}

export interface CachedList extends FetchedPlaces {
  queryKey: QueryKey;
  options: PlacesOptions;
  /** From the point for which it was fetched. */
  distanceM: number;
}

/** As a query filter, an absent option or point matches any value. */
export function createPlacesQueryKey(
  options: PlacesOptions = {},
  point: Partial<Coordinates> = {},
): QueryKey {
  return ['places', options, point];
}

export function mergePages({ pages }: PlacePages): FetchedPlaces {
  return {
    places: listUniquePlaces(pages),
    fetchedAt: pages.at(0)?.fetchedAt ?? 0,
  };
}

function listDifferingOptions(
  a: PlacesOptions,
  b: PlacesOptions,
): (keyof PlacesOptions)[] {
  const names = Object.keys({ ...a, ...b }) as (keyof PlacesOptions)[];
  return names.filter(name => a[name] !== b[name]);
}

/** Returns the cached lists around `point`, newest first. */
export function listCachedLists(
  queryClient: QueryClient,
  point: Coordinates,
): CachedList[] {
  return listNearbyCacheEntries<PlacePages>(
    queryClient,
    createPlacesQueryKey(),
    point,
    MAX_LIST_DISTANCE_M,
  ).flatMap(({ queryKey, data, distanceM }) =>
    Value.Check(PlacesQueryKeySchema, queryKey)
      ? { ...mergePages(data), queryKey, options: queryKey[1], distanceM }
      : [],
  );
}

/** Returns the list that was fetched with the same options before the device moved. */
export function findPreviousList(
  queryClient: QueryClient,
  query: PlacesQuery,
): FetchedPlaces | undefined {
  const { lat, lng, ...options } = query;
  const list = listCachedLists(queryClient, { lat, lng }).find(
    candidate =>
      candidate.distanceM <= FREE_RADIUS_M &&
      listDifferingOptions(candidate.options, options).length === 0,
  );
  return list && { ...list, places: rankPlaces(list.places, query) };
}

/** Returns the rows of `list` that are also results of `query`, in the order of `query`. */
export function adaptList(list: CachedList, query: PlacesQuery): FetchedPlaces {
  const { referenceTime } = list.options;
  // A row holds its opening status from the list's time onwards, but not before it.
  const hasLaterStatuses =
    referenceTime !== undefined && referenceTime !== query.referenceTime;
  const places = filterCachedPlaces(list.places, list.options, query).map(
    place => ({ ...place, ...(hasLaterStatuses && UNKNOWN_OPENING_FIELDS) }),
  );
  return { places: rankPlaces(places, query), fetchedAt: list.fetchedAt };
}

/** Answers `query` from the cached list whose options differ least, among those with a matching row. */
export function findOfflineList(
  queryClient: QueryClient,
  query: PlacesQuery,
): FetchedPlaces | undefined {
  const { lat, lng, ...options } = query;
  const countDifferences = (list: CachedList): number =>
    listDifferingOptions(list.options, options).length;
  return listCachedLists(queryClient, { lat, lng })
    .filter(list => list.options.q === query.q)
    .sort((a, b) => countDifferences(a) - countDifferences(b))
    .map(list => adaptList(list, query))
    .find(list => list.places.length > 0);
}

/** Keeps one list and one search per set of filters, so that walking or typing does not evict the other lists. */
export function removeSupersededLists(
  queryClient: QueryClient,
  { lat, lng, ...options }: PlacesQuery,
): void {
  for (const list of listCachedLists(queryClient, { lat, lng })) {
    const areBothSearches = Boolean(list.options.q && options.q);
    const isSuperseded = listDifferingOptions(list.options, options).every(
      name => name === 'q' && areBothSearches,
    );
    if (isSuperseded) {
      queryClient.removeQueries({
        queryKey: list.queryKey,
        exact: true,
        predicate: query => query.getObserversCount() === 0,
      });
    }
  }
}
