import { CoveredCitySchema, type CoveredCity } from '@cityvane/shared';
import { Type } from '@sinclair/typebox';
import {
  useQuery,
  type FetchQueryOptions,
  type QueryKey,
  type UseQueryResult,
} from '@tanstack/react-query';
import { STALE_TIMES } from '../../constants/query.constants';
import { useHttpClient } from '../../contexts/HttpClientContext';
import type { HttpClient } from '../../services/http-client';

export function createCitiesQueryKey(): QueryKey {
  return ['cities'];
}

export function createCitiesQueryOptions(
  httpClient: HttpClient,
): FetchQueryOptions<CoveredCity[]> {
  return {
    queryKey: createCitiesQueryKey(),
    queryFn: ({ signal }) =>
      httpClient.requestData('/cities', Type.Array(CoveredCitySchema), {
        signal,
      }),
    staleTime: STALE_TIMES.long,
  };
}

export function useCoveredCities(): UseQueryResult<CoveredCity[]> {
  return useQuery(createCitiesQueryOptions(useHttpClient()));
}
