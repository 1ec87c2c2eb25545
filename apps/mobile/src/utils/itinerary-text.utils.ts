import type { LocationInfo } from '@cityvane/shared';
import dayjs, { type ConfigType } from 'dayjs';
import { t } from 'i18next';
import type { ItineraryDraft, ItineraryStop } from '../types/itinerary.types';
import { getLocalStartTime, getOuterStops } from './itinerary-draft.utils';
import { isEvening } from './itinerary-period.utils';
import { formatDate, toLocalTime, toLocationTime } from './time.utils';

/** A shorter wait before a stop is not mentioned. */
const MIN_SPARE_MINUTES = 15;
/** Times that derive from travel estimates are rounded to this. */
const STEP_MINUTES = 5;

function formatDuration(totalMinutes: number): string {
  const hours = Math.floor(totalMinutes / 60);
  const minutes = totalMinutes % 60;
  if (hours === 0) {
    return t('itinerary.durations.minutes', { minutes });
  }
  return minutes === 0
    ? t('itinerary.durations.hours', { hours })
    : t('itinerary.durations.hoursAndMinutes', { hours, minutes });
}

/** Formats `instant` in the timezone of `stop`. */
export function formatStopTime(
  instant: ConfigType,
  stop: ItineraryStop,
): string {
  return formatDate(toLocalTime(instant, stop.utcOffsetMinutes), 'time');
}

export function formatVisitTime(stop: ItineraryStop): string {
  return formatStopsPeriod([stop]);
}

/** From the first arrival to the last departure. */
export function formatStopsPeriod(stops: ItineraryStop[]): string {
  const { firstStop, lastStop } = getOuterStops(stops);
  return t('itinerary.timeRange', {
    start: formatStopTime(firstStop.arrivesAt, firstStop),
    end: formatStopTime(lastStop.departsAt, lastStop),
  });
}

/** Returns a line such as "Wed 3 Feb · 09:10 – 17:40 · 6 stops". */
export function formatItinerarySummary(itinerary: ItineraryDraft): string {
  return [
    formatDate(getLocalStartTime(itinerary), 'weekdayDate'),
    formatStopsPeriod(itinerary.stops),
    t('itinerary.stopCount', { count: itinerary.stops.length }),
  ].join(' · ');
}

/** Returns the number of stops and, if there is any, the walking time. */
export function listTotals(stops: ItineraryStop[]): string[] {
  const stopCount = t('itinerary.stopCount', { count: stops.length });
  const walkingMinutes = stops
    .filter(stop => stop.travelMode === 'walk')
    .reduce((sum, stop) => sum + stop.travelMinutes, 0);
  const duration = formatDuration(
    Math.ceil(walkingMinutes / STEP_MINUTES) * STEP_MINUTES,
  );
  return walkingMinutes > 0
    ? [stopCount, t('itinerary.walkingTotal', { duration })]
    : [stopCount];
}

export function getCityName({ cityName }: LocationInfo): string {
  return cityName ?? t('itinerary.form.unknownCity');
}

export function getDefaultName(
  startsAt: string,
  location: LocationInfo,
): string {
  const localStart = toLocationTime(startsAt, location);
  return t('itinerary.defaultName', {
    context: isEvening(localStart) ? 'evening' : undefined,
    weekday: formatDate(localStart, 'weekday'),
    city: getCityName(location),
  });
}

export function describeTravel(stop: ItineraryStop): string {
  return t(
    stop.travelMode === 'walk'
      ? 'itinerary.travel.walk'
      : 'itinerary.travel.transit',
    { duration: formatDuration(Math.max(stop.travelMinutes, 1)) },
  );
}

export function describeDeparture(stop: ItineraryStop): string {
  const leadMinutes =
    Math.ceil(stop.travelMinutes / STEP_MINUTES) * STEP_MINUTES;
  const departure = dayjs(stop.arrivesAt).subtract(leadMinutes, 'minute');
  return t('itinerary.start', { time: formatStopTime(departure, stop) });
}

/** Describes the way to `stop`, with the time to set off for the first stop, or a long wait. */
export function listTravelLabels(
  stop: ItineraryStop,
  previousStop: ItineraryStop | undefined,
): string[] {
  if (!previousStop) {
    return [describeDeparture(stop), describeTravel(stop)];
  }
  const spareMinutes =
    dayjs(stop.arrivesAt).diff(previousStop.departsAt, 'minute') -
    stop.travelMinutes;
  const duration = formatDuration(spareMinutes - (spareMinutes % STEP_MINUTES));
  return spareMinutes < MIN_SPARE_MINUTES
    ? [describeTravel(stop)]
    : [describeTravel(stop), t('itinerary.travel.spare', { duration })];
}
