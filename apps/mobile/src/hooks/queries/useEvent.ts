import { CityEventSchema } from '@cityvane/shared';
import {
  useQueries,
  useQuery,
  useQueryClient,
  type QueryClient,
  type QueryKey,
  type UseQueryOptions,
  type UseQueryResult,
} from '@tanstack/react-query';
import { useEffect } from 'react';
import { useHttpClient } from '../../contexts/HttpClientContext';
import { listCacheEntries } from '../../services/cache-lookup';
import type { HttpClient } from '../../services/http-client';
import type { CityEvent, SavedItinerary } from '../../types/response.types';
import { getErrorCode } from '../../utils/error.utils';
import { createEventsQueryKey, mergeEventPages } from './useEvents';
import { createEventsAtPlaceQueryKey } from './useEventsAtPlace';
import { createSavedItinerariesQueryKey } from './useSavedItineraries';
import { createWeeklySelectionQueryKey } from './useWeeklySelection';

interface CachedEvent {
  event: CityEvent;
  updatedAt: number;
}

function createEventQueryKey(eventId: string): QueryKey {
  return ['event', eventId];
}

function createEventQuery(
  httpClient: HttpClient,
  eventId: string,
): UseQueryOptions<CityEvent> {
  return {
    queryKey: createEventQueryKey(eventId),
    queryFn: ({ signal }) =>
      httpClient.requestData(
        `/events/${encodeURIComponent(eventId)}`,
        CityEventSchema,
        { signal },
      ),
  };
}

export function isEventUnlistedError(error: unknown): boolean {
  return getErrorCode(error) === 'event_not_found';
}

/** Returns the newest copy of an event in a loaded list, and when that list was fetched. */
function findCachedEvent(
  queryClient: QueryClient,
  eventId: string,
): CachedEvent | undefined {
  function listCopies<Data>(
    queryKey: QueryKey,
    selectEvents: (data: Data) => CityEvent[],
  ): CachedEvent[] {
    return listCacheEntries<Data>(queryClient, queryKey).flatMap(
      ({ data, updatedAt }) => {
        const event = selectEvents(data).find(({ id }) => id === eventId);
        return event ? { event, updatedAt } : [];
      },
    );
  }

  return [
    ...listCopies(createEventsQueryKey(), mergeEventPages),
    ...listCopies<CityEvent[]>(createEventsAtPlaceQueryKey(), events => events),
    ...listCopies<CityEvent[] | null>(
      createWeeklySelectionQueryKey(),
      events => events ?? [],
    ),
    ...listCopies<SavedItinerary[]>(
      createSavedItinerariesQueryKey(),
      itineraries =>
        itineraries.flatMap(({ stops }) =>
          stops.flatMap(stop => stop.event ?? []),
        ),
    ),
  ]
    .sort((a, b) => b.updatedAt - a.updatedAt)
    .at(0);
}

/** An event from a loaded list or a saved itinerary is available at once, and so is available offline. */
export function useEvent(
  eventId: string,
  isEnabled = true,
): UseQueryResult<CityEvent> {
  const httpClient = useHttpClient();
  const queryClient = useQueryClient();
  const query = useQuery({
    ...createEventQuery(httpClient, eventId),
    initialData: () => findCachedEvent(queryClient, eventId)?.event,
    initialDataUpdatedAt: () =>
      findCachedEvent(queryClient, eventId)?.updatedAt,
    enabled: isEnabled,
    refetchOnMount: 'always',
  });
  const isUnlisted = isEventUnlistedError(query.error);

  useEffect(() => {
    if (isUnlisted) {
      queryClient.invalidateQueries({ queryKey: createEventsQueryKey() });
    }
  }, [isUnlisted, queryClient]);

  return query;
}

export function useEventsById(eventIds: string[]): UseQueryResult<CityEvent>[] {
  const httpClient = useHttpClient();
  return useQueries({
    queries: eventIds.map(eventId => createEventQuery(httpClient, eventId)),
  });
}
