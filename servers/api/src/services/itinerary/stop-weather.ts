import type { CityEvent, ItineraryStop } from '@cityvane/shared';
import type { ForecastHour } from '../../types/dependency.types';
import { listWetIntervals, toEpochMinute } from './planning-context';

export function isOutdoorEvent({
  categoryId,
}: Pick<CityEvent, 'categoryId'>): boolean {
  return categoryId === 'outdoor';
}

/** True if the stop is outdoors, and rain, snow or a storm is forecast for any part of its visit. */
export function isOutdoorsInWetWeather(
  {
    place,
    event,
    arrivesAt,
    departsAt,
  }: Pick<ItineraryStop, 'place' | 'event' | 'arrivesAt' | 'departsAt'>,
  forecast: ForecastHour[],
): boolean {
  const isOutdoors = event ? isOutdoorEvent(event) : place?.indoor === false;
  const visit = {
    start: toEpochMinute(arrivesAt),
    end: toEpochMinute(departsAt),
  };
  return isOutdoors && listWetIntervals(forecast, visit).length > 0;
}
