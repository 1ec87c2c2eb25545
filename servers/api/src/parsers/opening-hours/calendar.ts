import { DAY_MINUTES } from '@cityvane/shared';
import type { Dayjs } from 'dayjs';
import { memoize, range } from 'es-toolkit';
import type { HolidayRegion } from '../../types/opening-hours.types';
import { fromLocalTime } from '../../utils/timezone.utils';
import { createDayMatcher, type DayMatcher } from './date-selector';

/** Consecutive local days. It caches its results, so many values should share one calendar. */
export interface Calendar {
  dayCount: number;
  /** Converts a local time, in minutes from the day's midnight, to epoch milliseconds. */
  getInstant(dayIndex: number, minutes: number): number;
  matchDays: DayMatcher;
}

/** `firstDay` is a local midnight, in the form that `toLocalTime` returns. */
export function createCalendar(
  holidayRegion: HolidayRegion,
  timezone: string,
  firstDay: Dayjs,
  dayCount: number,
): Calendar {
  const days = range(dayCount).map(dayIndex => firstDay.add(dayIndex, 'day'));
  const toInstant = memoize((minutes: number) =>
    fromLocalTime(firstDay.add(minutes, 'minute'), timezone).getTime(),
  );
  return {
    dayCount,
    getInstant: (dayIndex, minutes) =>
      toInstant(dayIndex * DAY_MINUTES + minutes),
    matchDays: memoize(createDayMatcher(holidayRegion, days)),
  };
}
