import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Badge } from '../../components/Badge';
import { WEATHER_STYLES } from '../../constants/weather.constants';
import { useForecast } from '../../hooks/queries/useForecast';
import { useAppSelector } from '../../store/store.hooks';
import type { ItineraryRequest } from '../../types/itinerary.types';
import { formatDate, toLocalTime } from '../../utils/time.utils';
import { formatTemperature } from '../../utils/unit.utils';
import { toKnownCondition } from '../../utils/weather.utils';

interface ForecastBadgeProps {
  request: ItineraryRequest;
  utcOffsetMinutes: number;
}

/** The forecast for the hour in the middle of an itinerary's period. */
export function ForecastBadge({
  request,
  utcOffsetMinutes,
}: ForecastBadgeProps): ReactElement | null {
  const { t } = useTranslation();
  const units = useAppSelector(state => state.settings.units);
  const middleMs =
    (Date.parse(request.startsAt) + Date.parse(request.endsAt)) / 2;
  const localHour = toLocalTime(middleMs, utcOffsetMinutes).startOf('hour');
  const forecast = useForecast(
    request,
    localHour.subtract(utcOffsetMinutes, 'minute').toISOString(),
  );
  if (!forecast) {
    return null;
  }
  const condition = toKnownCondition(forecast.condition);
  return (
    <Badge
      {...WEATHER_STYLES[forecast.isDay ? 'day' : 'night'][condition]}
      label={t('itinerary.forecast', {
        condition: t(`home.weather.conditions.${condition}`),
        temperature: formatTemperature(forecast.tempC, units),
        time: formatDate(localHour, 'time'),
      })}
    />
  );
}
