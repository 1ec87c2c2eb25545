import { WeatherSnapshotSchema, type Coordinates } from '@cityvane/shared';
import { useQuery } from '@tanstack/react-query';
import { STALE_TIMES } from '../../constants/query.constants';
import { useCurrentTime } from '../../contexts/CurrentTimeContext';
import { useHttpClient } from '../../contexts/HttpClientContext';
import type { WeatherSnapshot } from '../../types/response.types';
import { useIsPremium } from './useAccount';

/** Undefined while loading, without a forecast, without Premium, and for a past `referenceTime`. */
export function useForecast(
  { lat, lng }: Coordinates,
  referenceTime: string,
): WeatherSnapshot | undefined {
  const httpClient = useHttpClient();
  const isPremium = useIsPremium();
  const currentTime = useCurrentTime();
  const isEnabled = isPremium && new Date(referenceTime) > currentTime;
  const params = { lat, lng, referenceTime };
  const { data } = useQuery({
    queryKey: ['forecast', params],
    queryFn: ({ signal }) =>
      httpClient.requestData('/weather', WeatherSnapshotSchema, {
        params,
        signal,
      }),
    enabled: isEnabled,
    staleTime: STALE_TIMES.medium,
  });
  return isEnabled ? data : undefined;
}
