import { CityEventSchema, type EventsQuery, type Page } from '@cityvane/shared';
import { useIsFocused } from '@react-navigation/native';
import {
  useInfiniteQuery,
  useQueryClient,
  type InfiniteData,
  type QueryKey,
  type UseInfiniteQueryResult,
} from '@tanstack/react-query';
import type { Dayjs } from 'dayjs';
import { STALE_TIMES } from '../../constants/query.constants';
import { useHttpClient } from '../../contexts/HttpClientContext';
import type { CityEvent } from '../../types/response.types';
import {
  requiresFilterSupport,
  type EventListQuery,
} from '../../utils/event-filter.utils';
import { createEventCategoriesQuery } from './useEventCategories';

type EventPages = InfiniteData<Page<CityEvent>>;

/** Without arguments, the key matches every list. */
export function createEventsQueryKey(
  params: Partial<EventsQuery> & { localDate?: string } = {},
): QueryKey {
  return ['events', params];
}

/** An event that an import rescheduled between two requests can be on two pages. */
export function mergeEventPages({ pages }: EventPages): CityEvent[] {
  const eventsById = new Map<string, CityEvent>();
  for (const event of pages.flatMap(page => page.data)) {
    // Deleting first moves the event to its later position.
    eventsById.delete(event.id);
    eventsById.set(event.id, event);
  }
  return [...eventsById.values()];
}

/** `windowStart` is the city's local time. The server's window moves with its date. */
export function useEvents(
  params: EventListQuery,
  windowStart: Dayjs,
): UseInfiniteQueryResult<CityEvent[]> {
  const httpClient = useHttpClient();
  const queryClient = useQueryClient();
  const isFocused = useIsFocused();

  /** An older server responds to a filter that it does not know with unfiltered events. */
  async function assertFilterSupport(): Promise<void> {
    const categoryCounts = await queryClient.ensureQueryData(
      createEventCategoriesQuery(httpClient, params, windowStart),
    );
    if (categoryCounts === null) {
      throw new Error('The server does not support event filters');
    }
  }

  return useInfiniteQuery({
    queryKey: createEventsQueryKey({
      ...params,
      localDate: windowStart.format('YYYY-MM-DD'),
    }),
    queryFn: async ({ pageParam, signal }) => {
      const [page] = await Promise.all([
        httpClient.requestPage('/events', CityEventSchema, {
          params: { ...params, cursor: pageParam },
          signal,
        }),
        requiresFilterSupport(params) && assertFilterSupport(),
      ]);
      return page;
    },
    initialPageParam: undefined as string | undefined,
    getNextPageParam: page => page.nextCursor,
    select: mergeEventPages,
    // A tab stays mounted, so this is what refetches stale events on a return to it.
    enabled: isFocused,
    staleTime: STALE_TIMES.medium,
  });
}
