import { HOUR_MS } from '@cityvane/shared';
import type { Dayjs } from 'dayjs';
import { t } from 'i18next';
import type { CityEvent } from '../types/response.types';
import { formatDate, toLocalTime } from './time.utils';

const OPEN_ENDED_LISTING_MS = 3 * HOUR_MS;

/** A permanent exhibition's end can be decades away. */
const MAX_REMAINING_DAY_COUNT = 366;

export function hasEventStarted(event: CityEvent, time: Date): boolean {
  return new Date(event.startsAt) <= time;
}

export function hasEventEnded(
  event: Pick<CityEvent, 'startsAt' | 'endsAt'>,
  time: Date,
): boolean {
  const endMs =
    event.endsAt === null
      ? Date.parse(event.startsAt) + OPEN_ENDED_LISTING_MS
      : Date.parse(event.endsAt);
  return endMs <= time.getTime();
}

/** False for an all-day or multi-day event, whose end is not when visitors leave. */
export function hasSessionEnd(event: CityEvent): boolean {
  return event.endsAt !== null && !event.isAllDay && !event.isOngoing;
}

export function getLocalStart(event: CityEvent): Dayjs {
  return toLocalTime(event.startsAt, event.startUtcOffsetMinutes);
}

/** Returns the last date of an all-day event, and the start of an event without an end. */
export function getLocalEnd(event: CityEvent): Dayjs {
  if (event.endsAt === null) {
    return getLocalStart(event);
  }
  const end = toLocalTime(event.endsAt, event.endUtcOffsetMinutes);
  return event.isAllDay ? end.subtract(1, 'day') : end;
}

/** Returns the start of each of the event's local dates from `time` on, for at most a year. */
export function listRemainingDays(event: CityEvent, time: Date): Dayjs[] {
  const firstDay = toLocalTime(
    hasEventStarted(event, time) ? time : event.startsAt,
    event.startUtcOffsetMinutes,
  ).startOf('day');
  // A timed event that ends at midnight has no part of the next date.
  const lastTime = getLocalEnd(event).subtract(event.isAllDay ? 0 : 1, 'ms');
  const dayCount = Math.max(lastTime.diff(firstDay, 'day'), 0) + 1;
  return Array.from(
    { length: Math.min(dayCount, MAX_REMAINING_DAY_COUNT) },
    (_, index) => firstDay.add(index, 'day'),
  );
}

/** Formats the end of a timed event, with as much of its date as the start does not imply. */
export function formatEndTime(event: CityEvent): string {
  const start = getLocalStart(event);
  const end = getLocalEnd(event);
  if (event.isOngoing) {
    return formatDate(end, 'dateTime');
  }
  if (end.isSame(start, 'day')) {
    return formatDate(end, 'time');
  }
  return end.isSame(end.startOf('day'))
    ? t('events.time.midnight')
    : formatDate(end, 'weekdayTime');
}

function formatDateRange(event: CityEvent, currentYear: number): string {
  const times = [getLocalStart(event), getLocalEnd(event)];
  const isWithinYear = times.every(time => time.year() === currentYear);
  const [start, end] = times.map(time => {
    const date = formatDate(time, isWithinYear ? 'date' : 'dateWithYear');
    return event.isAllDay
      ? date
      : t('events.time.dateAndTime', { date, time: formatDate(time, 'time') });
  });
  return t('events.time.range', { start, end });
}

/** Formats the start and end in the city's timezone. Only a multi-day event's range has dates. */
export function formatTimeRange(event: CityEvent, currentYear: number): string {
  if (event.isOngoing) {
    return formatDateRange(event, currentYear);
  }
  if (event.isAllDay) {
    return t('events.time.allDay');
  }
  const start = formatDate(getLocalStart(event), 'time');
  return event.endsAt === null
    ? t('events.time.from', { start })
    : t('events.time.range', { start, end: formatEndTime(event) });
}

/** `timeText` is null for a multi-day event, whose `dateText` includes its times. */
export function formatSchedule(
  event: CityEvent,
  currentYear: number,
): { dateText: string; timeText: string | null } {
  const timeRange = formatTimeRange(event, currentYear);
  if (event.isOngoing) {
    return { dateText: timeRange, timeText: null };
  }
  const start = getLocalStart(event);
  const formatName =
    start.year() === currentYear ? 'longDate' : 'longDateWithYear';
  return { dateText: formatDate(start, formatName), timeText: timeRange };
}

/** True if the phone's clock will not show the event's local start time when it starts. */
export function isInOtherTimezone(event: CityEvent): boolean {
  const phoneOffsetMinutes = -new Date(event.startsAt).getTimezoneOffset();
  return !event.isAllDay && phoneOffsetMinutes !== event.startUtcOffsetMinutes;
}
