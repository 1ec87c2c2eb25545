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
import type { HttpClient } from '../../services/http-client';
import type { CityEvent, SavedItinerary } from '../../types/response.types';
import { getErrorCode } from '../../utils/error.utils';
import { createEventsQueryKey, findListedEvent } from './useEvents';
import { createSavedItinerariesQueryKey } from './useSavedItineraries';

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

function findCachedEvent(
  queryClient: QueryClient,
  eventId: string,
): ReturnType<typeof findListedEvent> {
  const state = queryClient.getQueryState<SavedItinerary[]>(
    createSavedItinerariesQueryKey(),
  );
  const event = state?.data
    ?.flatMap(itinerary => itinerary.stops)
    .find(stop => stop.event?.id === eventId)?.event;
  return (
    findListedEvent(queryClient, eventId) ??
    (event ? { event, updatedAt: state?.dataUpdatedAt } : undefined)
  );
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
