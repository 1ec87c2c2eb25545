import dayjs, { type ConfigType, type Dayjs } from 'dayjs';
import { t } from 'i18next';
import type { ItineraryDraft, ItineraryStop } from '../types/itinerary.types';
import { getLocalStartTime, getOuterStops } from './itinerary-draft.utils';
import { isEvening } from './itinerary-period.utils';
import { formatDate, toLocalTime } from './time.utils';

/** A shorter wait before a stop is not mentioned. */
const MIN_SPARE_MINUTES = 15;
const TOTAL_STEP_MINUTES = 5;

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
    Math.ceil(walkingMinutes / TOTAL_STEP_MINUTES) * TOTAL_STEP_MINUTES,
  );
  return walkingMinutes > 0
    ? [stopCount, t('itinerary.walkingTotal', { duration })]
    : [stopCount];
}

export function getDefaultName(localStart: Dayjs, city: string): string {
  return t('itinerary.defaultName', {
    context: isEvening(localStart) ? 'evening' : undefined,
    weekday: formatDate(localStart, 'weekday'),
    city,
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

/** Describes the way to `stop`, with the time to set off for the first stop, or a long wait. */
export function listTravelLabels(
  stop: ItineraryStop,
  previousStop: ItineraryStop | undefined,
): string[] {
  const latestDeparture = dayjs(stop.arrivesAt).subtract(
    stop.travelMinutes,
    'minute',
  );
  if (!previousStop) {
    const time = formatStopTime(latestDeparture, stop);
    return [t('itinerary.start', { time }), describeTravel(stop)];
  }
  const spareMinutes = latestDeparture.diff(previousStop.departsAt, 'minute');
  const duration = formatDuration(spareMinutes);
  return spareMinutes < MIN_SPARE_MINUTES
    ? [describeTravel(stop)]
    : [describeTravel(stop), t('itinerary.travel.spare', { duration })];
}
