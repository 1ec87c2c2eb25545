import { PlaceDetailSchema, type PlaceLookupQuery } from '@cityvane/shared';
import {
  useMutation,
  useQuery,
  useQueryClient,
  type QueryKey,
  type UseMutationResult,
  type UseQueryResult,
} from '@tanstack/react-query';
import { useDependencies } from '../../contexts/DependenciesContext';
import { useHttpClient } from '../../contexts/HttpClientContext';
import { createPlacesQueryKey } from '../../services/place-list-cache';
import {
  readStoredPlace,
  updateStoredPlace,
  type StoredPlace,
} from '../../services/place-store';
import type { PlaceDetail } from '../../types/response.types';
import { useReferenceTime } from '../useReferenceTime';
import { useShowError } from '../useShowError';

/** Without `params`, the key matches the list at every reference time. */
export function createSavedPlacesQueryKey(
  params: PlaceLookupQuery = {},
): QueryKey {
  return ['savedPlaces', params];
}

/** Without `params`, the key matches the place at every reference time. */
function createPlaceDetailQueryKey(
  placeId: string,
  params: PlaceLookupQuery = {},
): QueryKey {
  return ['placeDetail', placeId, params];
}

export function usePlaceDetail(placeId: string): UseQueryResult<PlaceDetail> {
  const httpClient = useHttpClient();
  const params = { referenceTime: useReferenceTime() };
  return useQuery({
    queryKey: createPlaceDetailQueryKey(placeId, params),
    queryFn: ({ signal }) =>
      httpClient.requestData(
        `/places/${encodeURIComponent(placeId)}`,
        PlaceDetailSchema,
        { params, signal },
      ),
  });
}

function createStoredPlaceQueryKey(placeId: string): QueryKey {
  return ['storedPlace', placeId];
}

/** Reads the page that was prefetched for offline use. `data` is null if there is none. */
export function useStoredPlace(
  placeId: string,
): UseQueryResult<StoredPlace | null> {
  const { cacheStorage } = useDependencies();
  return useQuery({
    queryKey: createStoredPlaceQueryKey(placeId),
    queryFn: () => readStoredPlace(cacheStorage, placeId),
    gcTime: 0,
  });
}

/** The returned function applies a change that the server has accepted, and reloads what depends on it. */
export function useUpdateCachedPlace(): (
  placeId: string,
  changes: Partial<PlaceDetail>,
) => Promise<void> {
  const { cacheStorage } = useDependencies();
  const queryClient = useQueryClient();
  return async (placeId, changes) => {
    const filter = { queryKey: createPlaceDetailQueryKey(placeId) };
    queryClient.setQueriesData<PlaceDetail>(
      filter,
      place => place && { ...place, ...changes },
    );
    queryClient.invalidateQueries(filter);
    queryClient.invalidateQueries({ queryKey: createSavedPlacesQueryKey() });
    await updateStoredPlace(cacheStorage, placeId, changes).catch(() => null);
    await queryClient.invalidateQueries({
      queryKey: createStoredPlaceQueryKey(placeId),
    });
  };
}

/** A rating of null removes the user's rating. */
export function useRatePlace(
  placeId: string,
): UseMutationResult<void, Error, number | null> {
  const httpClient = useHttpClient();
  const queryClient = useQueryClient();
  const updateCachedPlace = useUpdateCachedPlace();
  const showError = useShowError();
  const url = `/me/ratings/${encodeURIComponent(placeId)}`;
  return useMutation({
    // One scope serializes the mutations.
    scope: { id: url },
    mutationFn: rating =>
      httpClient.sendRequest(
        url,
        rating === null
          ? { method: 'DELETE' }
          : { method: 'PUT', data: { rating } },
      ),
    onSuccess: (_result, userRating) => {
      queryClient.invalidateQueries({ queryKey: createPlacesQueryKey() });
      return updateCachedPlace(placeId, { userRating });
    },
    onError: error => showError(error),
  });
}
