import type { EventTimes, FeedEvent } from '../../types/event.types';
import { fromLocalTime, toLocalTime } from '../../utils/timezone.utils';

const MIDNIGHT_PATTERN =
  /\b(midnight|mitternacht|minuit|medianoche|12(:00)? ?a\.?m\b)/i;

/**
 * Calendars write an all-day event as 00:00 to 23:59 or to a later 00:00, and an unknown time as
 * 00:00 without an end.
 */
export function normalizeAllDayTimes(
  { startsAt, endsAt, isAllDay, title, description }: FeedEvent,
  timezone: string,
): EventTimes {
  const times = { startsAt, endsAt, isAllDay };
  const start = toLocalTime(startsAt, timezone);
  if (isAllDay || start.hour() > 0 || start.minute() > 0) {
    return times;
  }
  const end = endsAt && toLocalTime(endsAt, timezone);
  if (end?.format('HH:mm') === '00:00') {
    return { ...times, isAllDay: true };
  }
  const isPlaceholder = end
    ? end.format('HH:mm') === '23:59'
    : !MIDNIGHT_PATTERN.test(`${title}\n${description}`);
  if (!isPlaceholder) {
    return times;
  }
  const nextDay = (end ?? start).startOf('day').add(1, 'day');
  return { startsAt, endsAt: fromLocalTime(nextDay, timezone), isAllDay: true };
}
