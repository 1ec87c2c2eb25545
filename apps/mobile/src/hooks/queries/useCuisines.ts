import {
  CuisineCountSchema,
  type CuisineCount,
  type PlacesQuery,
} from '@cityvane/shared';
import { Type } from '@sinclair/typebox';
import { useQuery, useQueryClient, type QueryKey } from '@tanstack/react-query';
import { STALE_TIMES } from '../../constants/query.constants';
import { useHttpClient } from '../../contexts/HttpClientContext';
import { listNearbyCacheEntries } from '../../services/cache-lookup';
import { isNotFoundError } from '../../services/request-error';

const SAME_CUISINES_DISTANCE_M = 1000;

type CuisinesQuery = Pick<
  PlacesQuery,
  'lat' | 'lng' | 'source' | 'radiusM' | 'category'
>;

interface CuisinesResult {
  /** Most frequent first. Empty while loading and after a failure. */
  cuisines: CuisineCount[];
  isLoading: boolean;
  /** False for a server without this route, which also ignores `q`, `cuisine` and `featureIds`. */
  isSearchSupported: boolean;
}

function createCuisinesQueryKey(
  options: Omit<CuisinesQuery, 'lat' | 'lng'>,
  point: Partial<CuisinesQuery> = {},
): QueryKey {
  return ['cuisines', options, point];
}

/** While the cuisines around a point load, returns those from the device's previous position. */
export function useCuisines({
  lat,
  lng,
  source,
  radiusM,
  category,
}: CuisinesQuery): CuisinesResult {
  const httpClient = useHttpClient();
  const queryClient = useQueryClient();
  const point = { lat, lng };
  const options = { source, radiusM, category };
  const { data, error, isPending } = useQuery({
    queryKey: createCuisinesQueryKey(options, point),
    queryFn: ({ signal }) =>
      httpClient.requestData('/cuisines', Type.Array(CuisineCountSchema), {
        params: { ...point, ...options },
        signal,
      }),
    staleTime: STALE_TIMES.long,
  });
  const cuisines =
    data ??
    listNearbyCacheEntries<CuisineCount[]>(
      queryClient,
      createCuisinesQueryKey(options),
      point,
      SAME_CUISINES_DISTANCE_M,
    ).at(0)?.data;
  return {
    cuisines: cuisines ?? [],
    isLoading: isPending && !cuisines,
    isSearchSupported: !isNotFoundError(error),
  };
}
