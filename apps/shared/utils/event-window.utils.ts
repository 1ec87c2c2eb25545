import type { Dayjs } from 'dayjs';
import type { EventQueryWindow, EventWindow } from '../schemas/event.schema';

const WEEKEND_START_HOUR = 17;

/** Both are local times of the city. */
export interface WindowRange {
  start: Dayjs;
  /** Exclusive. Null for `upcoming`. */
  end: Dayjs | null;
}

/** Returns the start of the window's last local date. A week ends with Sunday, whose index is 0. */
export function getLastWindowDate(
  window: EventWindow,
  localStart: Dayjs,
): Dayjs {
  const remainingDayCounts = {
    today: 0,
    week: (7 - localStart.day()) % 7,
    month: localStart.daysInMonth() - localStart.date(),
  };
  return localStart.startOf('day').add(remainingDayCounts[window], 'day');
}

/** Returns the part of the window that is not before `localTime`. */
export function getWindowRange(
  window: EventQueryWindow,
  localTime: Dayjs,
): WindowRange {
  if (window === 'upcoming') {
    return { start: localTime, end: null };
  }
  if (window === 'weekend') {
    const sunday = getLastWindowDate('week', localTime);
    const fridayEvening = sunday.subtract(2, 'day').hour(WEEKEND_START_HOUR);
    return {
      start: localTime.isAfter(fridayEvening) ? localTime : fridayEvening,
      end: sunday.add(1, 'day'),
    };
  }
  return {
    start: localTime,
    end: getLastWindowDate(window, localTime).add(1, 'day'),
  };
}
