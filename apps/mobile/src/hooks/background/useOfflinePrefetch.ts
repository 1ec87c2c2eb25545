import type { CoveredCity } from '@cityvane/shared';
import {
  useQueries,
  useQuery,
  useQueryClient,
  type QueryKey,
} from '@tanstack/react-query';
import { useEffect } from 'react';
import {
  CITY_QUERY_KINDS,
  MAX_UNSAVED_CITY_COUNT,
} from '../../constants/cache.constants';
import { PREFETCH_OPTIONS, STALE_TIMES } from '../../constants/query.constants';
import { useDependencies } from '../../contexts/DependenciesContext';
import { syncStoredPlaces } from '../../services/place-sync';
import { evictOldestQueries } from '../../services/query-client';
import {
  listOfflineCities,
  listOfflinePlaceIds,
} from '../../utils/offline-content.utils';
import { createCitiesQueryOptions } from '../queries/useCoveredCities';
import { createGuideQueryOptions } from '../queries/useGuide';
import { createCityLocationQueryOptions } from '../queries/useLocationInfo';
import { createSavedEventsQueryOptions } from '../queries/useSavedEvents';
import { createSavedItinerariesQueryOptions } from '../queries/useSavedItineraries';
import { createSavedPlacesQueryOptions } from '../queries/useSavedPlaces';
import { useSilentHttpClient } from './useSilentHttpClient';

function createPlaceSyncQueryKey(placeIds: string[]): QueryKey {
  return ['placeSync', placeIds];
}

interface PrefetchState {
  isPremium: boolean;
  /** False while some saved items may be unknown. Nothing is removed then. */
  isComplete: boolean;
}

function useCityPrefetch(
  cities: CoveredCity[],
  { isPremium, isComplete }: PrefetchState,
): void {
  const httpClient = useSilentHttpClient();
  const queryCache = useQueryClient().getQueryCache();
  useQueries({
    queries: cities.map(city =>
      createCityLocationQueryOptions(httpClient, city),
    ),
  });
  useQueries({
    queries: cities.map(city => ({
      ...createGuideQueryOptions(httpClient, city.key),
      ...PREFETCH_OPTIONS,
      staleTime: STALE_TIMES.offline,
      enabled: isPremium,
    })),
  });
  // The queries of `cities` are observed, so only those of other cities are evicted.
  useEffect(() => {
    if (isComplete) {
      evictOldestQueries(queryCache, queryKey =>
        CITY_QUERY_KINDS.some(kind => kind === queryKey[0])
          ? MAX_UNSAVED_CITY_COUNT
          : Infinity,
      );
    }
  }, [cities.length, isComplete, queryCache]);
}

function usePlacePrefetch(
  placeIds: string[],
  { isPremium, isComplete }: PrefetchState,
): void {
  const { cacheStorage, clock } = useDependencies();
  const httpClient = useSilentHttpClient();
  const requiredIds = isPremium ? placeIds : [];
  useQuery({
    queryKey: createPlaceSyncQueryKey(requiredIds),
    queryFn: ({ signal }) =>
      syncStoredPlaces(requiredIds, {
        httpClient,
        storage: cacheStorage,
        currentTime: clock.getCurrentTime(),
        signal,
      }).then(() => null),
    enabled: isComplete,
    staleTime: STALE_TIMES.long,
    // Returning to an earlier set of ids must sync again.
    gcTime: 0,
  });
}

/**
 * Keeps on the phone what Saved needs offline: its lists, the pages of their places, and the guide
 * and timezone of their cities. A change to a list, or a return to the app, fetches what is missing
 * or stale.
 */
export function useOfflinePrefetch(isPremium: boolean): void {
  const httpClient = useSilentHttpClient();
  const cities = useQuery({
    ...createCitiesQueryOptions(httpClient),
    ...PREFETCH_OPTIONS,
  });
  const places = useQuery({
    ...createSavedPlacesQueryOptions(httpClient),
    ...PREFETCH_OPTIONS,
  });
  const events = useQuery({
    ...createSavedEventsQueryOptions(httpClient),
    ...PREFETCH_OPTIONS,
  });
  const itineraries = useQuery({
    ...createSavedItinerariesQueryOptions(httpClient),
    ...PREFETCH_OPTIONS,
  });
  const savedItems = {
    places: places.data ?? [],
    events: events.data ?? [],
    itineraries: itineraries.data ?? [],
  };
  // An older server has neither saved events nor itineraries, so those may fail.
  const isComplete =
    places.data !== undefined && !events.isPending && !itineraries.isPending;

  useCityPrefetch(listOfflineCities(savedItems, cities.data ?? []), {
    isPremium,
    isComplete: isComplete && cities.data !== undefined,
  });
  usePlacePrefetch(listOfflinePlaceIds(savedItems), { isPremium, isComplete });
}
