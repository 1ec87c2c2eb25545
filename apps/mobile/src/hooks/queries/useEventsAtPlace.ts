import { CityEventSchema, type PlaceEventsQuery } from '@cityvane/shared';
import { Type } from '@sinclair/typebox';
import {
  useQuery,
  type QueryKey,
  type UseQueryResult,
} from '@tanstack/react-query';
import { STALE_TIMES } from '../../constants/query.constants';
import { useHttpClient } from '../../contexts/HttpClientContext';
import type { CityEvent } from '../../types/response.types';
import { useReferenceTime } from '../useReferenceTime';

/** Without arguments, the key matches every place. */
export function createEventsAtPlaceQueryKey(
  params: PlaceEventsQuery & { placeId?: string } = {},
): QueryKey {
  return ['eventsAtPlace', params];
}

export function useEventsAtPlace(placeId: string): UseQueryResult<CityEvent[]> {
  const httpClient = useHttpClient();
  const params = { referenceTime: useReferenceTime() };
  return useQuery({
    queryKey: createEventsAtPlaceQueryKey({ placeId, ...params }),
    queryFn: ({ signal }) =>
      httpClient.requestData(
        `/places/${encodeURIComponent(placeId)}/events`,
        Type.Array(CityEventSchema),
        { params, signal },
      ),
    staleTime: STALE_TIMES.medium,
  });
}
