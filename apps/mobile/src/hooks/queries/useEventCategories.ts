import {
  EventCategoryCountSchema,
  type EventCategoryCount,
} from '@cityvane/shared';
import { useIsFocused } from '@react-navigation/native';
import { Type } from '@sinclair/typebox';
import {
  keepPreviousData,
  useQueries,
  useQuery,
  type FetchQueryOptions,
  type UseQueryResult,
} from '@tanstack/react-query';
import type { Dayjs } from 'dayjs';
import { STALE_TIMES } from '../../constants/query.constants';
import { useHttpClient } from '../../contexts/HttpClientContext';
import type { HttpClient } from '../../services/http-client';
import { resolveMissingRoute } from '../../services/request-error';
import type { Received } from '../../types/response.types';
import type { EventListQuery } from '../../utils/event-filter.utils';

/** Null for a server without the route, which has no event search or filters either. */
export type CategoryCounts = Received<EventCategoryCount>[] | null;

/** Ignores `listQuery.category`. `windowStart` is the city's local time. */
export function createEventCategoriesQuery(
  httpClient: HttpClient,
  listQuery: EventListQuery,
  windowStart: Dayjs,
): FetchQueryOptions<CategoryCounts> {
  const params = { ...listQuery, category: undefined };
  return {
    queryKey: ['eventCategories', params, windowStart.format('YYYY-MM-DD')],
    queryFn: ({ signal }) =>
      httpClient
        .requestData(
          '/event-categories',
          Type.Array(EventCategoryCountSchema),
          { params, signal },
        )
        .catch(resolveMissingRoute),
    staleTime: STALE_TIMES.medium,
  };
}

/** While the counts for `listQuery` load, returns those of the previous one. */
export function useEventCategories(
  listQuery: EventListQuery,
  windowStart: Dayjs,
): UseQueryResult<CategoryCounts> {
  const httpClient = useHttpClient();
  return useQuery({
    ...createEventCategoriesQuery(httpClient, listQuery, windowStart),
    placeholderData: keepPreviousData,
    enabled: useIsFocused(),
  });
}

/** Returns how many events match each query, or null while loading. A failed request counts as 0. */
export function useEventCounts(
  listQueries: EventListQuery[],
  windowStart: Dayjs,
): number[] | null {
  const httpClient = useHttpClient();
  const results = useQueries({
    queries: listQueries.map(listQuery => ({
      ...createEventCategoriesQuery(httpClient, listQuery, windowStart),
      select: (counts: CategoryCounts) =>
        (counts ?? [])
          .filter(({ id }) => !listQuery.category || id === listQuery.category)
          .reduce((total, { eventCount }) => total + eventCount, 0),
    })),
  });
  return results.some(result => result.isPending)
    ? null
    : results.map(result => result.data ?? 0);
}
