import { HOUR_MS, PLAN_AHEAD_DAYS } from '@cityvane/shared';
import type { Dayjs } from 'dayjs';
import type { CityEvent } from '../types/response.types';
import {
  getLocalEnd,
  getLocalStart,
  hasEventEnded,
  hasEventStarted,
} from './event-time.utils';
import { toLocalTime } from './time.utils';

const OPEN_ENDED_EVENT_HOURS = 2;

/** False for an event that can be visited at any time, such as an exhibition. */
export function hasFixedStart(event: CityEvent): boolean {
  return !event.isAllDay && !event.isOngoing;
}

export function isEventOnDay(event: CityEvent, day: Dayjs): boolean {
  const start = getLocalStart(event);
  const end = hasFixedStart(event) ? start : getLocalEnd(event);
  return !day.isBefore(start, 'day') && !day.isAfter(end, 'day');
}

/** Returns from an hour before a fixed event's start, for the travel there, until its end. */
export function getEventSpan(event: CityEvent): {
  startMs: number;
  endMs: number;
} {
  const startMs = Date.parse(event.startsAt);
  return {
    startMs: startMs - HOUR_MS,
    endMs: event.endsAt
      ? Date.parse(event.endsAt)
      : startMs + OPEN_ENDED_EVENT_HOURS * HOUR_MS,
  };
}

/** False for an event that can no longer be reached, or that is beyond the planning range. */
export function isPlannableEvent(event: CityEvent, currentTime: Date): boolean {
  const hasPassed = hasFixedStart(event) ? hasEventStarted : hasEventEnded;
  const lastDay = toLocalTime(currentTime, event.startUtcOffsetMinutes).add(
    PLAN_AHEAD_DAYS,
    'day',
  );
  return (
    !hasPassed(event, currentTime) &&
    !getLocalStart(event).isAfter(lastDay, 'day')
  );
}
