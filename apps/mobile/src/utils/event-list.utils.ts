import {
  EVENT_WINDOWS,
  getDistanceM,
  getWindowRange,
  type Coordinates,
  type EventQueryWindow,
  type EventWindow,
} from '@cityvane/shared';
import type { Dayjs } from 'dayjs';
import { t } from 'i18next';
import type { CityEvent } from '../types/response.types';
import {
  getLocalStart,
  hasEventEnded,
  hasEventStarted,
} from './event-time.utils';
import { formatRelativeDay } from './plan-ahead.utils';

/** A group's heading, or an event. */
export type EventListItem = string | CityEvent;

export interface WindowTimes {
  /** The planned time, else the current time. */
  startTime: Date;
  /** `startTime` as a local time of the city. */
  windowStart: Dayjs;
  localCurrentTime: Dayjs;
}

function formatGroupHeading(
  event: CityEvent,
  { windowStart, localCurrentTime }: WindowTimes,
): string {
  if (event.isOngoing) {
    return t('events.ongoing');
  }
  // An event that began before midnight and is still running belongs to the window's first day.
  const start = getLocalStart(event);
  return formatRelativeDay(
    start.isBefore(windowStart) ? windowStart : start,
    localCurrentTime,
  );
}

/** Inserts a heading before each day and before the multi-day events. `events` has the API's order. */
export function groupEventsByDay(
  events: CityEvent[],
  times: WindowTimes,
): EventListItem[] {
  const items: EventListItem[] = [];
  let previousHeading: string | null = null;
  for (const event of events) {
    const heading = formatGroupHeading(event, times);
    if (heading !== previousHeading) {
      items.push(heading);
      previousHeading = heading;
    }
    items.push(event);
  }
  return items;
}

/** Selects the nearest events, preferring those that have not begun. The result keeps the order of `events`. */
export function selectNearestEvents(
  events: CityEvent[],
  point: Coordinates,
  time: Date,
  maxCount: number,
): CityEvent[] {
  const selectedEvents = events
    .filter(event => !hasEventEnded(event, time))
    .map(event => ({
      event,
      hasStarted: hasEventStarted(event, time),
      distanceM: event.isLocationExact
        ? getDistanceM(point, event)
        : Number.MAX_SAFE_INTEGER,
    }))
    .sort(
      (a, b) =>
        Number(a.hasStarted) - Number(b.hasStarted) ||
        a.distanceM - b.distanceM,
    )
    .slice(0, maxCount)
    .map(({ event }) => event);
  return events.filter(event => selectedEvents.includes(event));
}

/** Returns the first tab that starts earlier or ends later: on a Sunday the week adds nothing to the day. */
export function findLongerWindow(
  window: EventQueryWindow,
  windowStart: Dayjs,
): EventWindow | undefined {
  const { start, end } = getWindowRange(window, windowStart);
  if (start.isAfter(windowStart)) {
    return 'week';
  }
  return EVENT_WINDOWS.find(
    candidate =>
      end && getWindowRange(candidate, windowStart).end?.isAfter(end),
  );
}

/** Returns "This week", or "That week" when the planned time lies in a later one. */
export function formatWindowName(
  window: EventQueryWindow,
  { windowStart, localCurrentTime }: WindowTimes,
): string {
  const { end } = getWindowRange(window, localCurrentTime);
  return window === 'upcoming' || windowStart.isBefore(end)
    ? t(`events.windows.${window}`)
    : t(`events.plannedWindows.${window}`);
}
