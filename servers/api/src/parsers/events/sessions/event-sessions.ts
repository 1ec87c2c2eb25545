import { DAY_MS } from '@cityvane/shared';
import type {
  EventFeed,
  EventTimes,
  FeedEvent,
} from '../../../types/event.types';
import { fromLocalTime, toLocalTime } from '../../../utils/timezone.utils';
import { addOccurrences } from '../event-feed';
import { findSessionStarts, type SessionSpan } from './session-dates';

const MIN_SPAN_MS = 6 * DAY_MS;
const MAX_SPAN_MS = 2 * 366 * DAY_MS;

/** An end up to this hour belongs to a session of the previous evening. */
const LAST_NIGHT_HOUR = 5;

function findSessionSpan(
  { startsAt, endsAt, isAllDay }: EventTimes,
  timezone: string,
): SessionSpan | null {
  const spanMs = Number(endsAt) - Number(startsAt);
  if (!endsAt || spanMs < MIN_SPAN_MS || spanMs > MAX_SPAN_MS) {
    return null;
  }
  const firstStart = toLocalTime(startsAt, timezone);
  const end = toLocalTime(endsAt, timezone);
  // A feed that states only the last date gives the midnight after it.
  const isEndOfDay = end.isSame(end.startOf('day'));
  const dayCount = end
    .subtract(isEndOfDay ? 1 : 0, 'minute')
    .diff(firstStart, 'day');
  const lastStart = firstStart.add(dayCount, 'day');
  if (!end.isSame(lastStart, 'day') && end.hour() > LAST_NIGHT_HOUR) {
    return null;
  }
  const hasEndTime = isAllDay || (!isEndOfDay && end.isAfter(lastStart));
  const durationMinutes = hasEndTime ? end.diff(lastStart, 'minute') : null;
  return { firstStart, lastStart, durationMinutes };
}

function listSessions(event: FeedEvent, timezone: string): FeedEvent[] {
  const span = findSessionSpan(event, timezone);
  const starts = span && findSessionStarts(event, span);
  if (!starts) {
    return [event];
  }
  const { durationMinutes } = span;
  return starts.map(start => ({
    ...event,
    startsAt: fromLocalTime(start, timezone),
    endsAt: durationMinutes
      ? fromLocalTime(start.add(durationMinutes, 'minute'), timezone)
      : null,
    courseStartsAt: event.startsAt,
  }));
}

/** Replaces each course that `feed` gives as one span of weeks with its sessions, unless it ended before `from`. */
export function expandCourses(
  feed: EventFeed,
  timezone: string,
  from: Date,
): EventFeed {
  const expandedFeed: EventFeed = { ...feed, events: [] };
  for (const event of feed.events) {
    const hasEnded = (event.endsAt ?? event.startsAt) < from;
    addOccurrences(expandedFeed, event.title, () =>
      hasEnded ? [event] : listSessions(event, timezone),
    );
  }
  return expandedFeed;
}
