import { useQueries, useQuery, type QueryKey } from '@tanstack/react-query';
import { PREFETCH_OPTIONS, STALE_TIMES } from '../../constants/query.constants';
import { useDependencies } from '../../contexts/DependenciesContext';
import { syncStoredPlaces } from '../../services/place-sync';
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

/**
 * Keeps on the phone what Saved needs offline: its lists, the pages of their places, and the guide
 * and timezone of their cities. A change to a list, or a return to the app, fetches what is missing
 * or stale.
 */
export function useOfflinePrefetch(isPremium: boolean): void {
  const { cacheStorage, clock } = useDependencies();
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
  const offlineCities = listOfflineCities(savedItems, cities.data ?? []);
  const placeIds = isPremium ? listOfflinePlaceIds(savedItems) : [];

  useQueries({
    queries: offlineCities.map(city =>
      createCityLocationQueryOptions(httpClient, city),
    ),
  });
  useQueries({
    queries: offlineCities.map(city => ({
      ...createGuideQueryOptions(httpClient, city.key),
      ...PREFETCH_OPTIONS,
      staleTime: STALE_TIMES.offline,
      enabled: isPremium,
    })),
  });
  useQuery({
    queryKey: createPlaceSyncQueryKey(placeIds),
    queryFn: ({ signal }) =>
      syncStoredPlaces(placeIds, {
        httpClient,
        storage: cacheStorage,
        currentTime: clock.getCurrentTime(),
        signal,
      }).then(() => null),
    // An incomplete `placeIds` would remove stored pages. An older server has no itineraries.
    enabled: places.data !== undefined && !itineraries.isPending,
    staleTime: STALE_TIMES.long,
    // Returning to an earlier set of ids must sync again.
    gcTime: 0,
  });
}
