import {
  LocationInfoSchema,
  type Coordinates,
  type CoveredCity,
  type LocationInfo,
} from '@cityvane/shared';
import {
  useQuery,
  type FetchQueryOptions,
  type QueryKey,
  type UseQueryResult,
} from '@tanstack/react-query';
import { STALE_TIMES } from '../../constants/query.constants';
import { useHttpClient } from '../../contexts/HttpClientContext';
import type { HttpClient } from '../../services/http-client';

/** Without `point`, the key matches every location. */
export function createLocationQueryKey(
  point: Partial<Coordinates> | null = {},
): QueryKey {
  return ['location', point];
}

export function createLocationQueryOptions(
  httpClient: HttpClient,
  point: Coordinates | null,
): FetchQueryOptions<LocationInfo> {
  const params = point && { lat: point.lat, lng: point.lng };
  return {
    queryKey: createLocationQueryKey(params),
    queryFn: ({ signal }) =>
      httpClient.requestData('/location', LocationInfoSchema, {
        params,
        signal,
      }),
    staleTime: STALE_TIMES.long,
  };
}

export function createCityLocationQueryKey(cityKey: string): QueryKey {
  return ['cityLocation', cityKey];
}

/** The location of a city's centre. It is a separate kind, so that no other point can evict it. */
export function createCityLocationQueryOptions(
  httpClient: HttpClient,
  city: CoveredCity,
): FetchQueryOptions<LocationInfo> {
  return {
    ...createLocationQueryOptions(httpClient, city),
    queryKey: createCityLocationQueryKey(city.key),
    staleTime: STALE_TIMES.offline,
  };
}

export function useLocationInfo(
  point: Coordinates | null,
): UseQueryResult<LocationInfo> {
  const httpClient = useHttpClient();
  return useQuery({
    ...createLocationQueryOptions(httpClient, point),
    enabled: point !== null,
  });
}
