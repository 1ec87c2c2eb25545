import {
  DAY_MINUTES,
  DAY_MS,
  MINUTE_MS,
  WEEK_DAYS,
  type OpeningPeriod,
} from '@cityvane/shared';
import { memoize, range } from 'es-toolkit';
import { parseMultirange } from '../../utils/interval.utils';
import {
  findOffsetChange,
  getUtcOffsetMinutes,
} from '../../utils/timezone.utils';

const WEEK_MINUTES = WEEK_DAYS * DAY_MINUTES;

/** The seven local days from a reference time's day. */
export interface LocalWeek {
  /** The first day's weekday; 0 is Sunday. */
  firstDay: number;
  getOffsetMinutes(instantMs: number): number;
  /** Returns the wall-clock minutes since the first day's midnight, in which every day has 1,440. */
  toWeekMinute(epochMinute: number): number;
}

/** Half-open, in week minutes. */
interface MinuteInterval {
  start: number;
  end: number;
}

/** Resolves the offsets of a short range once, because Intl is slow to convert each instant. */
function createOffsetLookup(
  fromMs: number,
  toMs: number,
  timezone: string,
): (instantMs: number) => number {
  const initialOffset = getUtcOffsetMinutes(fromMs, timezone);
  const change = findOffsetChange(fromMs, toMs, timezone);
  return instantMs => {
    if (instantMs < fromMs || instantMs > toMs) {
      return getUtcOffsetMinutes(instantMs, timezone);
    }
    return change && instantMs >= change.startsAtMs
      ? change.utcOffsetMinutes
      : initialOffset;
  };
}

/** Takes a timezone, then a day since 1970. A lookup covers the week of any reference time on that day. */
const getOffsetLookups = memoize((timezone: string) =>
  memoize((epochDay: number) =>
    createOffsetLookup(
      (epochDay - 3) * DAY_MS,
      (epochDay + 10) * DAY_MS,
      timezone,
    ),
  ),
);

export function createLocalWeek(
  referenceTime: Date,
  timezone: string,
): LocalWeek {
  const referenceMs = referenceTime.getTime();
  const getOffsetMinutes = getOffsetLookups(timezone)(
    Math.floor(referenceMs / DAY_MS),
  );
  const toLocalMs = (instantMs: number): number =>
    instantMs + getOffsetMinutes(instantMs) * MINUTE_MS;
  const midnightMs = Math.floor(toLocalMs(referenceMs) / DAY_MS) * DAY_MS;
  return {
    firstDay: new Date(midnightMs).getUTCDay(),
    getOffsetMinutes,
    toWeekMinute: epochMinute =>
      (toLocalMs(epochMinute * MINUTE_MS) - midnightMs) / MINUTE_MS,
  };
}

function parseIntervals(
  multirange: string | null,
  week: LocalWeek,
): MinuteInterval[] {
  return parseMultirange(multirange).map(({ start, end }) => ({
    start: week.toWeekMinute(start),
    end: week.toWeekMinute(end),
  }));
}

function getDayIndex(weekMinute: number): number {
  return Math.floor(weekMinute / DAY_MINUTES);
}

function getWeekday(dayIndex: number, week: LocalWeek): number {
  return (week.firstDay + dayIndex) % WEEK_DAYS;
}

/** An interval of up to 24 hours stays whole. A longer one is split at each midnight. */
function splitLongInterval({ start, end }: MinuteInterval): MinuteInterval[] {
  if (end - start <= DAY_MINUTES) {
    return [{ start, end }];
  }
  return range(getDayIndex(start), getDayIndex(end - 1) + 1).map(dayIndex => ({
    start: Math.max(start, dayIndex * DAY_MINUTES),
    end: Math.min(end, (dayIndex + 1) * DAY_MINUTES),
  }));
}

const formatTime = memoize((minuteOfDay: number): string => {
  const hours = String(Math.floor(minuteOfDay / 60)).padStart(2, '0');
  const minutes = String(minuteOfDay % 60).padStart(2, '0');
  return `${hours}:${minutes}`;
});

/** Returns the periods that start in `week`, or null if none of the week is known. */
export function listOpeningPeriods(
  openIntervals: string | null,
  knownIntervals: string | null,
  week: LocalWeek,
): OpeningPeriod[] | null {
  const hasKnownTime = parseIntervals(knownIntervals, week).some(
    ({ start, end }) => start < WEEK_MINUTES && end > 0,
  );
  if (!hasKnownTime) {
    return null;
  }
  const periods: OpeningPeriod[] = [];
  for (const interval of parseIntervals(openIntervals, week)) {
    for (const { start, end } of splitLongInterval(interval)) {
      if (start >= 0 && start < WEEK_MINUTES) {
        periods.push({
          day: getWeekday(getDayIndex(start), week),
          open: formatTime(start % DAY_MINUTES),
          close: formatTime(end % DAY_MINUTES || DAY_MINUTES),
        });
      }
    }
  }
  return periods;
}

/** Returns the weekdays of `week` that have any unknown time. */
export function listUnknownDays(
  knownIntervals: string | null,
  week: LocalWeek,
): number[] {
  const intervals = parseIntervals(knownIntervals, week);
  const isKnown = (dayIndex: number): boolean =>
    intervals.some(
      ({ start, end }) =>
        start <= dayIndex * DAY_MINUTES && end >= (dayIndex + 1) * DAY_MINUTES,
    );
  return range(WEEK_DAYS)
    .filter(dayIndex => !isKnown(dayIndex))
    .map(dayIndex => getWeekday(dayIndex, week));
}
