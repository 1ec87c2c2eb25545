import { CityEventSchema, type Coordinates } from '@cityvane/shared';
import { useIsFocused } from '@react-navigation/native';
import { Type } from '@sinclair/typebox';
import {
  useQuery,
  type QueryKey,
  type UseQueryResult,
} from '@tanstack/react-query';
import { useHttpClient } from '../../contexts/HttpClientContext';
import { resolveMissingRoute } from '../../services/request-error';
import type { CityEvent } from '../../types/response.types';
import { useSearchPoint } from '../useSearchPoint';

/** Without arguments, the key matches every point. */
export function createWeeklySelectionQueryKey(
  params: Partial<Coordinates> = {},
): QueryKey {
  return ['weeklySelection', params];
}

/** `data` is null for a server without the route. */
export function useWeeklySelection(): UseQueryResult<CityEvent[] | null> {
  const httpClient = useHttpClient();
  const point = useSearchPoint();
  const params = { lat: point?.lat, lng: point?.lng };
  return useQuery({
    queryKey: createWeeklySelectionQueryKey(params),
    queryFn: ({ signal }) =>
      httpClient
        .requestData('/me/weekly-selection', Type.Array(CityEventSchema), {
          params,
          signal,
        })
        .catch(resolveMissingRoute),
    // Together, these reload the selection on a return from Topics.
    enabled: useIsFocused(),
    staleTime: 0,
  });
}
