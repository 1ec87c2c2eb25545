import {
  MAX_RADIUS_M,
  type Coordinates,
  type CoveredCity,
  type LocationInfo,
} from '@cityvane/shared';
import { useQueryClient, type QueryClient } from '@tanstack/react-query';
import { listNearbyCacheEntries } from '../services/cache-lookup';
import { findCoveringCity } from '../utils/city.utils';
import { createCitiesQueryKey } from './queries/useCoveredCities';
import {
  createCityLocationQueryKey,
  createLocationQueryKey,
  useLocationInfo,
} from './queries/useLocationInfo';
import { useSearchPoint } from './useSearchPoint';

const NEIGHBOURHOOD_RADIUS_M = 500;

interface SearchLocationResult {
  location: LocationInfo | undefined;
  error: unknown;
  refetch(): void;
}

/** Returns the location that was prefetched for the saved items of the city that covers `point`. */
function findCityLocation(
  queryClient: QueryClient,
  point: Coordinates,
): LocationInfo | undefined {
  const cities = queryClient.getQueryData<CoveredCity[]>(
    createCitiesQueryKey(),
  );
  const city = findCoveringCity(cities ?? [], point);
  return city && queryClient.getQueryData(createCityLocationQueryKey(city.key));
}

function findCachedLocation(
  queryClient: QueryClient,
  point: Coordinates,
): LocationInfo | undefined {
  const nearestEntry = listNearbyCacheEntries<LocationInfo>(
    queryClient,
    createLocationQueryKey(),
    point,
    MAX_RADIUS_M,
  )
    .sort((a, b) => a.distanceM - b.distanceM)
    .at(0);
  if (nearestEntry && nearestEntry.distanceM <= NEIGHBOURHOOD_RADIUS_M) {
    return nearestEntry.data;
  }
  const location = findCityLocation(queryClient, point) ?? nearestEntry?.data;
  return location && { ...location, neighbourhoodName: null };
}

/** The city and timezone of the search point. Until they load, those of a cached point nearby. */
export function useSearchLocation(): SearchLocationResult {
  const queryClient = useQueryClient();
  const point = useSearchPoint();
  const { data, error, refetch } = useLocationInfo(point);
  const location =
    !data && point ? findCachedLocation(queryClient, point) : data;
  return { location, error, refetch };
}
