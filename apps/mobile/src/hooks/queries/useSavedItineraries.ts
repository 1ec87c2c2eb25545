import { SavedItinerarySchema } from '@cityvane/shared';
import { useIsFocused } from '@react-navigation/native';
import { Type } from '@sinclair/typebox';
import {
  useMutation,
  useQuery,
  useQueryClient,
  type FetchQueryOptions,
  type QueryClient,
  type QueryKey,
  type UseMutationResult,
  type UseQueryOptions,
  type UseQueryResult,
} from '@tanstack/react-query';
import { useHttpClient } from '../../contexts/HttpClientContext';
import type { HttpClient } from '../../services/http-client';
import type { ItineraryDraft } from '../../types/itinerary.types';
import type { SavedItinerary } from '../../types/response.types';
import { toSavedItineraryBody } from '../../utils/itinerary-draft.utils';
import { useIsSignedIn } from './useAccount';

const MUTATION_SCOPE = { id: 'savedItineraries' };

export function createSavedItinerariesQueryKey(): QueryKey {
  return ['savedItineraries'];
}

export function createSavedItinerariesQueryOptions(
  httpClient: HttpClient,
): FetchQueryOptions<SavedItinerary[]> {
  return {
    queryKey: createSavedItinerariesQueryKey(),
    queryFn: ({ signal }) =>
      httpClient.requestData(
        '/me/itineraries',
        Type.Array(SavedItinerarySchema),
        { signal },
      ),
  };
}

/** `data` is undefined while signed out. It needs no Premium. */
export function useSavedItineraries(
  options: Pick<
    UseQueryOptions<SavedItinerary[]>,
    'staleTime' | 'refetchOnMount'
  > = {},
): UseQueryResult<SavedItinerary[]> {
  const httpClient = useHttpClient();
  const isFocused = useIsFocused();
  const isSignedIn = useIsSignedIn();
  return useQuery({
    ...createSavedItinerariesQueryOptions(httpClient),
    ...options,
    enabled: isSignedIn && isFocused,
  });
}

function getItineraryUrl(itineraryId: string): string {
  return `/me/itineraries/${encodeURIComponent(itineraryId)}`;
}

/** The refetch replaces a request that started before the change and would undo it. */
function updateCachedItineraries(
  queryClient: QueryClient,
  update: (itineraries: SavedItinerary[]) => SavedItinerary[],
): void {
  const queryKey = createSavedItinerariesQueryKey();
  queryClient.setQueryData<SavedItinerary[]>(
    queryKey,
    itineraries => itineraries && update(itineraries),
  );
  queryClient.invalidateQueries({ queryKey });
}

/** Creates, updates or renames an itinerary. The client generates its id, so a retry creates no duplicate. */
export function useSaveItinerary(): UseMutationResult<
  SavedItinerary,
  Error,
  ItineraryDraft
> {
  const httpClient = useHttpClient();
  const queryClient = useQueryClient();
  return useMutation({
    scope: MUTATION_SCOPE,
    mutationFn: draft =>
      httpClient.requestData(getItineraryUrl(draft.id), SavedItinerarySchema, {
        method: 'PUT',
        data: toSavedItineraryBody(draft),
      }),
    onSuccess: itinerary =>
      updateCachedItineraries(queryClient, itineraries => [
        itinerary,
        ...itineraries.filter(({ id }) => id !== itinerary.id),
      ]),
  });
}

/** The mutation's variable is the itinerary's id. */
export function useDeleteItinerary(): UseMutationResult<void, Error, string> {
  const httpClient = useHttpClient();
  const queryClient = useQueryClient();
  return useMutation({
    scope: MUTATION_SCOPE,
    mutationFn: itineraryId =>
      httpClient.sendRequest(getItineraryUrl(itineraryId), {
        method: 'DELETE',
      }),
    onSuccess: (_result, itineraryId) =>
      updateCachedItineraries(queryClient, itineraries =>
        itineraries.filter(({ id }) => id !== itineraryId),
      ),
  });
}
