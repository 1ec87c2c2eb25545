import { CityGuideSchema } from '@cityvane/shared';
import { useIsFocused } from '@react-navigation/native';
import {
  useQuery,
  useQueryClient,
  type FetchQueryOptions,
  type QueryClient,
  type QueryKey,
  type UseQueryResult,
} from '@tanstack/react-query';
import { useHttpClient } from '../../contexts/HttpClientContext';
import { listCacheEntries } from '../../services/cache-lookup';
import type { HttpClient } from '../../services/http-client';
import { useAppSelector } from '../../store/store.hooks';
import type { CityGuide } from '../../types/response.types';
import { useSearchLocation } from '../useSearchLocation';
import { useIsPremium } from './useAccount';

/** Without `cityKey`, the key matches every guide. */
function createGuideQueryKey(cityKey?: string | null): QueryKey {
  return cityKey === undefined ? ['guide'] : ['guide', cityKey];
}

export function createGuideQueryOptions(
  httpClient: HttpClient,
  cityKey: string | null,
): FetchQueryOptions<CityGuide> {
  return {
    queryKey: createGuideQueryKey(cityKey),
    queryFn: ({ signal }) =>
      httpClient.requestData('/guide', CityGuideSchema, {
        params: { cityKey },
        signal,
      }),
  };
}

/** The most recently fetched guide comes first. */
function listCachedCityKeys(queryClient: QueryClient): string[] {
  return listCacheEntries<CityGuide>(queryClient, createGuideQueryKey()).map(
    ({ data }) => data.cityKey,
  );
}

/** The search point's city. When that city or its guide cannot be loaded, the last guide's city. */
function useGuideCityKey(): string | null {
  const queryClient = useQueryClient();
  const isOffline = useAppSelector(state => state.session.isOffline);
  const { location, error } = useSearchLocation();
  const cityKey = location?.cityKey ?? null;
  const cachedCityKeys = listCachedCityKeys(queryClient);
  const isUnavailable =
    cityKey === null
      ? isOffline || error !== null
      : isOffline && !cachedCityKeys.includes(cityKey);
  return isUnavailable ? (cachedCityKeys.at(0) ?? cityKey) : cityKey;
}

export function useGuide(): UseQueryResult<CityGuide> {
  const httpClient = useHttpClient();
  const isFocused = useIsFocused();
  const isPremium = useIsPremium();
  const cityKey = useGuideCityKey();
  return useQuery({
    ...createGuideQueryOptions(httpClient, cityKey),
    // Each visit to the tab refetches, because the events section must not show past events.
    enabled: isFocused && isPremium && cityKey !== null,
    staleTime: 0,
  });
}
