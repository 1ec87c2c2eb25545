import { getDistanceM } from '@cityvane/shared';
import { useAppSelector } from '../store/store.hooks';
import type { CityEvent } from '../types/response.types';
import { formatDistance } from '../utils/unit.utils';
import { useSearchLocation } from './useSearchLocation';
import { useSearchPoint } from './useSearchPoint';

/**
 * Formats the distance from the search point, or returns null for an event without a location or in
 * another city. It is computed on the phone, so that it stays right for a cached event.
 */
export function useEventDistance(event: CityEvent): string | null {
  const units = useAppSelector(state => state.settings.units);
  const point = useSearchPoint();
  const { location } = useSearchLocation();
  return point && event.isLocationExact && event.cityKey === location?.cityKey
    ? formatDistance(getDistanceM(point, event), units)
    : null;
}
