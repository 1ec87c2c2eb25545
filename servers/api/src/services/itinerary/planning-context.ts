import {
  DEFAULT_ITINERARY_CATEGORY_IDS,
  isWetCondition,
  MINUTE_MS,
  type Coordinates,
  type ItineraryRequest,
} from '@cityvane/shared';
import { meanBy, memoize, range, sumBy, uniq } from 'es-toolkit';
import type { ForecastHour } from '../../types/dependency.types';
import type {
  BreakRole,
  CandidatePlace,
  HourRange,
  PlanningContext,
} from '../../types/itinerary.types';
import type { Interval } from '../../types/opening-hours.types';
import { clipIntervals, subtractIntervals } from '../../utils/interval.utils';
import { isSunUp } from '../../utils/sun.utils';
import { fromLocalTime, toLocalTime } from '../../utils/timezone.utils';
import {
  BREAK_ROLES,
  BREAK_RULES,
  MIN_MILD_TEMP_C,
  TIME_STEP_MINUTES,
} from './visit-rules.constants';

export function toEpochMinute(instant: Date | string): number {
  return Math.floor(new Date(instant).getTime() / MINUTE_MS);
}

export function roundUpToStep(minutes: number): number {
  return Math.ceil(minutes / TIME_STEP_MINUTES) * TIME_STEP_MINUTES;
}

export function hasOverlap(intervals: Interval[], bounds: Interval): boolean {
  return clipIntervals(intervals, bounds).length > 0;
}

function toInterval({ startsAt }: ForecastHour): Interval {
  const start = toEpochMinute(startsAt);
  return { start, end: start + 60 };
}

/** Returns the parts of `period` with forecast rain, snow or storm. */
export function listWetIntervals(
  forecast: ForecastHour[],
  period: Interval,
): Interval[] {
  const wetHours = forecast.filter(hour => isWetCondition(hour.condition));
  return clipIntervals(wetHours.map(toInterval), period);
}

function listDarkIntervals(point: Coordinates, period: Interval): Interval[] {
  const isDark = (minute: number): boolean =>
    !isSunUp(new Date(minute * MINUTE_MS), point);
  const darkSteps = range(period.start, period.end, TIME_STEP_MINUTES)
    .map(start => ({ start, end: start + TIME_STEP_MINUTES }))
    // The margin of one step covers the stops east and west of `point`.
    .filter(
      ({ start, end }) =>
        isDark(start - TIME_STEP_MINUTES) || isDark(end + TIME_STEP_MINUTES),
    );
  return clipIntervals(darkSteps, period);
}

function listLocalIntervals(
  [startHour, endHour]: HourRange,
  period: Interval,
  timezone: string,
): Interval[] {
  const date = toLocalTime(period.start * MINUTE_MS, timezone).startOf('day');
  const toMinute = (hour: number): number =>
    toEpochMinute(fromLocalTime(date.add(hour * 60, 'minute'), timezone));
  // The previous day's range can end, and the period can end, after midnight.
  const intervals = [-24, 0, 24].map(offsetHours => ({
    start: toMinute(offsetHours + startHour),
    end: toMinute(offsetHours + endHour),
  }));
  return clipIntervals(intervals, period);
}

export function createPlanningContext(
  request: ItineraryRequest,
  timezone: string,
  forecast: ForecastHour[],
): PlanningContext {
  const period = {
    start: roundUpToStep(Date.parse(request.startsAt) / MINUTE_MS),
    end: toEpochMinute(request.endsAt),
  };
  const forecastHours = forecast.filter(hour =>
    hasOverlap([toInterval(hour)], period),
  );
  return {
    request,
    period,
    categoryIds: uniq(request.categoryIds ?? DEFAULT_ITINERARY_CATEGORY_IDS),
    wetIntervals: listWetIntervals(forecastHours, period),
    darkIntervals: listDarkIntervals(request, period),
    hasForecast:
      subtractIntervals([period], forecastHours.map(toInterval)).length === 0,
    meanTempC:
      forecastHours.length > 0
        ? meanBy(forecastHours, hour => hour.tempC)
        : null,
    listLocalIntervals: memoize(
      (hours: HourRange) => listLocalIntervals(hours, period, timezone),
      { getCacheKey: String },
    ),
  };
}

export function isExposedToCold(
  { meanTempC }: PlanningContext,
  place: CandidatePlace | null,
): boolean {
  return (
    place?.isIndoor === false &&
    meanTempC !== null &&
    meanTempC < MIN_MILD_TEMP_C
  );
}

/** Returns the breaks whose usual hours the period covers. */
export function listCoveredBreaks(context: PlanningContext): BreakRole[] {
  return BREAK_ROLES.filter(role => {
    const { usualHours, minutes } = BREAK_RULES[role];
    const intervals = context.listLocalIntervals(usualHours);
    return sumBy(intervals, ({ start, end }) => end - start) >= minutes;
  });
}
