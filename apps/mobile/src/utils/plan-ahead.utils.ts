import { PLAN_AHEAD_DAYS, type LocationInfo } from '@cityvane/shared';
import type { Dayjs } from 'dayjs';
import { t } from 'i18next';
import {
  formatDate,
  getUtcOffsetMinutes,
  toInstant,
  toLocationTime,
} from './time.utils';

export const HOURS_OF_DAY = Array.from({ length: 24 }, (_, hour) => hour);

/** False for a time that has passed, that daylight saving time skips, or that is beyond the planning range. */
export function isPlannableTime(
  localTime: Dayjs,
  location: LocationInfo,
  currentTime: Date,
): boolean {
  const instant = toInstant(localTime, location);
  const lastDay = toLocationTime(currentTime, location).add(
    PLAN_AHEAD_DAYS,
    'day',
  );
  return (
    instant > currentTime &&
    toLocationTime(instant, location).isSame(localTime) &&
    !localTime.isAfter(lastDay, 'day')
  );
}

/** Returns the search state that plans for `localTime` at `location`. */
export function createPlannedTime(
  localTime: Dayjs,
  location: LocationInfo,
): { referenceTime: string; referenceOffsetMinutes: number } {
  const instant = toInstant(localTime, location);
  return {
    referenceTime: instant.toISOString(),
    referenceOffsetMinutes: getUtcOffsetMinutes(location, instant),
  };
}

export function listPlannableHours(
  day: Dayjs,
  location: LocationInfo,
  currentTime: Date,
): number[] {
  return HOURS_OF_DAY.filter(hour =>
    isPlannableTime(day.hour(hour), location, currentTime),
  );
}

/** Returns the start of each local day in the planning range, without today once its last hour began. */
export function listPlannableDays(
  location: LocationInfo,
  currentTime: Date,
): Dayjs[] {
  const today = toLocationTime(currentTime, location).startOf('day');
  const days = Array.from({ length: PLAN_AHEAD_DAYS + 1 }, (_, index) =>
    today.add(index, 'day'),
  );
  return listPlannableHours(today, location, currentTime).length > 0
    ? days
    : days.slice(1);
}

/** Returns the hour of `localTime` if it is plannable, else the next full hour from now. */
export function findPlannableTime(
  localTime: Dayjs,
  location: LocationInfo,
  currentTime: Date,
): Dayjs {
  const selectedHour = localTime.startOf('hour');
  const nextHour = toLocationTime(currentTime, location)
    .startOf('hour')
    .add(1, 'hour');
  // Daylight saving time can skip either of them.
  const candidates = [selectedHour, nextHour].flatMap(time => [
    time,
    time.add(1, 'hour'),
  ]);
  return (
    candidates.find(time => isPlannableTime(time, location, currentTime)) ??
    nextHour
  );
}

/** Returns "Today", "Tomorrow" or the date. Both parameters are local times of one location. */
export function formatRelativeDay(
  localTime: Dayjs,
  localCurrentTime: Dayjs,
): string {
  if (localTime.isSame(localCurrentTime, 'day')) {
    return t('planAhead.today');
  }
  return localTime.isSame(localCurrentTime.add(1, 'day'), 'day')
    ? t('planAhead.tomorrow')
    : formatDate(localTime, 'weekdayDate');
}
