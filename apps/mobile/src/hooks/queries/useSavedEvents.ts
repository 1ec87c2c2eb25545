import { SavedEventSchema } from '@cityvane/shared';
import { useIsFocused } from '@react-navigation/native';
import { Type } from '@sinclair/typebox';
import {
  useMutation,
  useMutationState,
  useQuery,
  useQueryClient,
  type FetchQueryOptions,
  type UseMutationResult,
  type UseQueryResult,
} from '@tanstack/react-query';
import { useTranslation } from 'react-i18next';
import { useDependencies } from '../../contexts/DependenciesContext';
import { useHttpClient } from '../../contexts/HttpClientContext';
import { useShowToast } from '../../contexts/ToastContext';
import type { HttpClient } from '../../services/http-client';
import type { CityEvent, SavedEvent } from '../../types/response.types';
import { getErrorCode } from '../../utils/error.utils';
import { findSavedEvent } from '../../utils/saved-event.utils';
import { isKeyOf } from '../../utils/type-guard.utils';
import { useShowError } from '../useShowError';
import { useIsSignedIn } from './useAccount';

/** The key of both the query and the mutation. */
const SAVED_EVENTS_KEY = ['savedEvents'];

const FAILURE_MESSAGE_KEYS = {
  saved_event_limit: 'events.saving.limitReached',
  event_not_found: 'events.saving.unlisted',
  route_not_found: 'events.saving.unavailable',
} as const;

interface SavedStateChange {
  /** To remove a saved event, either its `snapshot` or its `event`. */
  event: CityEvent;
  isSaved: boolean;
}

export function createSavedEventsQueryOptions(
  httpClient: HttpClient,
): FetchQueryOptions<SavedEvent[]> {
  return {
    queryKey: SAVED_EVENTS_KEY,
    queryFn: ({ signal }) =>
      httpClient.requestData('/me/saved-events', Type.Array(SavedEventSchema), {
        signal,
      }),
  };
}

/** `data` is undefined while signed out. */
export function useSavedEvents(): UseQueryResult<SavedEvent[]> {
  const httpClient = useHttpClient();
  const isSignedIn = useIsSignedIn();
  const isFocused = useIsFocused();
  return useQuery({
    ...createSavedEventsQueryOptions(httpClient),
    // A tab stays mounted. Enabling the query on each visit reloads outdated statuses.
    enabled: isSignedIn && isFocused,
  });
}

/** A change counts from the moment it is requested, and no longer once it has failed. */
export function useIsEventSaved(eventId: string): boolean {
  const { data: savedEvents = [] } = useSavedEvents();
  const pendingChange = useMutationState({
    filters: { mutationKey: SAVED_EVENTS_KEY, status: 'pending' },
    select: mutation => mutation.state.variables as SavedStateChange,
  })
    .filter(change => change.event.id === eventId)
    .at(-1);
  return (
    pendingChange?.isSaved ?? findSavedEvent(savedEvents, eventId) !== undefined
  );
}

function createSavedEvent(event: CityEvent, savedAt: Date): SavedEvent {
  return {
    eventId: event.id,
    title: event.title,
    savedAt: savedAt.toISOString(),
    status: 'scheduled',
    event,
    snapshot: event,
  };
}

export function useSetEventSaved(): UseMutationResult<
  void,
  Error,
  SavedStateChange
> {
  const { t } = useTranslation();
  const { clock } = useDependencies();
  const httpClient = useHttpClient();
  const queryClient = useQueryClient();
  const showToast = useShowToast();
  const showError = useShowError();

  function getSavedId({ id }: CityEvent): string {
    const savedEvents =
      queryClient.getQueryData<SavedEvent[]>(SAVED_EVENTS_KEY) ?? [];
    return findSavedEvent(savedEvents, id)?.eventId ?? id;
  }

  return useMutation({
    mutationKey: SAVED_EVENTS_KEY,
    scope: { id: 'savedEvents' },
    mutationFn: ({ event, isSaved }) =>
      httpClient.sendRequest(
        `/me/saved-events/${encodeURIComponent(getSavedId(event))}`,
        { method: isSaved ? 'PUT' : 'DELETE' },
      ),
    onSuccess: async (_result, { event, isSaved }) => {
      // An invalidation would reuse a first request in flight, whose response can predate the change.
      await queryClient.cancelQueries({ queryKey: SAVED_EVENTS_KEY });
      const savedId = getSavedId(event);
      queryClient.setQueryData<SavedEvent[]>(
        SAVED_EVENTS_KEY,
        savedEvents =>
          savedEvents && [
            ...(isSaved
              ? [createSavedEvent(event, clock.getCurrentTime())]
              : []),
            ...savedEvents.filter(({ eventId }) => eventId !== savedId),
          ],
      );
      queryClient.invalidateQueries({ queryKey: SAVED_EVENTS_KEY });
    },
    onError: error => {
      const code = getErrorCode(error);
      if (isKeyOf(FAILURE_MESSAGE_KEYS, code)) {
        showToast({ message: t(FAILURE_MESSAGE_KEYS[code]) });
      } else {
        showError(error);
      }
    },
  });
}
