import { SavedPlaceSchema, systemClock } from '@cityvane/shared';
import { useIsFocused } from '@react-navigation/native';
import { Type } from '@sinclair/typebox';
import {
  useMutation,
  useQuery,
  useQueryClient,
  type FetchQueryOptions,
  type QueryClient,
  type UseMutationResult,
  type UseQueryResult,
} from '@tanstack/react-query';
import { useTranslation } from 'react-i18next';
import { STALE_TIMES } from '../../constants/query.constants';
import { useCurrentTime } from '../../contexts/CurrentTimeContext';
import { useHttpClient } from '../../contexts/HttpClientContext';
import { useShowToast } from '../../contexts/ToastContext';
import { listCacheEntries } from '../../services/cache-lookup';
import type { HttpClient } from '../../services/http-client';
import type { SavedPlace } from '../../types/response.types';
import { getErrorCode } from '../../utils/error.utils';
import { UNKNOWN_OPENING_FIELDS } from '../../utils/opening-status.utils';
import { isOlderThan } from '../../utils/time.utils';
import { useReferenceTime } from '../useReferenceTime';
import { useShowError } from '../useShowError';
import {
  createSavedPlacesQueryKey,
  useUpdateCachedPlace,
} from './usePlaceDetail';

/** Above the refetch interval, so that a list that keeps loading never counts as cached. */
const MAX_OPENING_STATE_AGE_MS = 2 * STALE_TIMES.medium;

/** The request has no point, so that the cached list stays valid when the user moves. */
export function createSavedPlacesQueryOptions(
  httpClient: HttpClient,
  referenceTime?: string,
): FetchQueryOptions<SavedPlace[]> {
  const params = { referenceTime };
  return {
    queryKey: createSavedPlacesQueryKey(params),
    queryFn: ({ signal }) =>
      httpClient.requestData('/me/saved-places', Type.Array(SavedPlaceSchema), {
        params,
        signal,
      }),
  };
}

type SavedPlacesQuery = UseQueryResult<SavedPlace[]>;
type SavedPlacesData = Pick<SavedPlacesQuery, 'data' | 'dataUpdatedAt'>;

interface SavedPlacesResult
  extends SavedPlacesData, Pick<SavedPlacesQuery, 'error' | 'refetch'> {
  /** True if the opening states may have changed since `data` was fetched. */
  isCached: boolean;
}

/** Returns a list of another reference time that is newer than `updatedAt`, without its opening states. */
function findNewerList(
  queryClient: QueryClient,
  updatedAt: number,
): SavedPlacesData | undefined {
  const entry = listCacheEntries<SavedPlace[]>(
    queryClient,
    createSavedPlacesQueryKey(),
  ).find(candidate => candidate.updatedAt > updatedAt);
  return (
    entry && {
      data: entry.data.map(({ place, ...savedPlace }) => ({
        ...savedPlace,
        place: place && { ...place, ...UNKNOWN_OPENING_FIELDS },
      })),
      dataUpdatedAt: entry.updatedAt,
    }
  );
}

/** React Query takes `dataUpdatedAt` from the system clock, so the app's clock only triggers the check. */
function useIsOutdated(dataUpdatedAt: number): boolean {
  useCurrentTime();
  return isOlderThan(
    dataUpdatedAt,
    MAX_OPENING_STATE_AGE_MS,
    systemClock.getCurrentTime(),
  );
}

export function useSavedPlaces(): SavedPlacesResult {
  const httpClient = useHttpClient();
  const queryClient = useQueryClient();
  const isFocused = useIsFocused();
  const referenceTime = useReferenceTime();
  const query = useQuery({
    ...createSavedPlacesQueryOptions(httpClient, referenceTime),
    // A tab stays mounted. Enabling the query on each visit reloads outdated open states.
    enabled: isFocused,
    refetchInterval: STALE_TIMES.medium,
  });
  const { error, refetch } = query;
  const isOutdated = useIsOutdated(query.dataUpdatedAt);
  const isCached = error !== null || isOutdated;
  // The prefetch loads only the current time's list, so that of a planned time can lack a saved place.
  const newerList = isCached
    ? findNewerList(queryClient, query.dataUpdatedAt)
    : undefined;
  const { data, dataUpdatedAt } = newerList ?? query;
  return { data, dataUpdatedAt, error, refetch, isCached };
}

interface SavedStateChange {
  placeId: string;
  isSaved: boolean;
}

export function useSetPlaceSaved(): UseMutationResult<
  void,
  Error,
  SavedStateChange
> {
  const { t } = useTranslation();
  const httpClient = useHttpClient();
  const queryClient = useQueryClient();
  const updateCachedPlace = useUpdateCachedPlace();
  const showToast = useShowToast();
  const showError = useShowError();
  return useMutation({
    scope: { id: 'savedPlaces' },
    mutationFn: ({ placeId, isSaved }) =>
      httpClient.sendRequest(
        `/me/saved-places/${encodeURIComponent(placeId)}`,
        { method: isSaved ? 'PUT' : 'DELETE' },
      ),
    onSuccess: (_result, { placeId, isSaved }) => {
      if (!isSaved) {
        queryClient.setQueriesData<SavedPlace[]>(
          { queryKey: createSavedPlacesQueryKey() },
          savedPlaces =>
            savedPlaces?.filter(savedPlace => savedPlace.placeId !== placeId),
        );
      }
      return updateCachedPlace(placeId, { isSaved });
    },
    onError: error =>
      getErrorCode(error) === 'saved_place_limit'
        ? showToast({ message: t('saved.limitReached') })
        : showError(error),
  });
}
