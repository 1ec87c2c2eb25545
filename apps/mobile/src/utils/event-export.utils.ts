import { HOUR_MS } from '@cityvane/shared';
import type { Dayjs } from 'dayjs';
import type { CalendarEntry } from '../types/dependency.types';
import type { CityEvent } from '../types/response.types';
import { formatSchedule, getLocalStart } from './event-time.utils';
import { formatVenue } from './event-venue.utils';

/** A calendar entry needs an end. This is the length of a new entry on both platforms. */
const DEFAULT_ENTRY_DURATION_MS = HOUR_MS;

function getEntryTimes(
  event: CityEvent,
  day: Dayjs,
): Pick<CalendarEntry, 'startsAt' | 'endsAt' | 'isAllDay'> {
  // The start and end of a multi-day event do not give its daily hours.
  if (event.isAllDay || event.isOngoing) {
    return {
      startsAt: day.toDate(),
      endsAt: day.add(1, 'day').toDate(),
      isAllDay: true,
    };
  }
  const defaultEndMs = Date.parse(event.startsAt) + DEFAULT_ENTRY_DURATION_MS;
  return {
    startsAt: new Date(event.startsAt),
    endsAt: new Date(event.endsAt ?? defaultEndMs),
    isAllDay: false,
  };
}

/** The entry never exceeds a day. `day` is the start of a local date of a multi-day event. */
export function createCalendarEntry(
  event: CityEvent,
  day = getLocalStart(event).startOf('day'),
): CalendarEntry {
  return {
    title: event.title,
    ...getEntryTimes(event, day),
    location: formatVenue(event),
    notes: [event.description, event.sourceUrl].filter(Boolean).join('\n\n'),
  };
}

export function formatShareMessage(
  event: CityEvent,
  currentYear: number,
): string {
  const { dateText, timeText } = formatSchedule(event, currentYear);
  const venue = formatVenue(event);
  return [event.title, dateText, timeText, venue, event.sourceUrl]
    .filter(Boolean)
    .join('\n');
}
