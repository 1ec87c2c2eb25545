import { HOUR_MS } from '@cityvane/shared';
import type { Dayjs } from 'dayjs';
import type { CalendarEntry } from '../types/dependency.types';
import type { CityEvent } from '../types/response.types';
import { formatSchedule, getLocalStart } from './event-time.utils';
import { getAddressDirectionsUrl, getDirectionsUrl } from './link.utils';

/** A calendar entry needs an end. This is the length of a new entry on both platforms. */
const DEFAULT_ENTRY_DURATION_MS = HOUR_MS;

/** Returns the venue's name and address, without a missing or repeated one. */
export function listVenueLines({ venueName, address }: CityEvent): string[] {
  return [...new Set([venueName, address ?? ''])].filter(Boolean);
}

/** Returns null for an event with neither a location nor an address. */
export function getEventDirectionsUrl(
  event: CityEvent,
  cityName: string | undefined,
): string | null {
  if (event.isLocationExact) {
    return getDirectionsUrl(event, event.venueName || event.title);
  }
  return event.address ? getAddressDirectionsUrl(event.address, cityName) : null;
}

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
    location: listVenueLines(event).join(', '),
    notes: [event.description, event.sourceUrl].filter(Boolean).join('\n\n'),
  };
}

export function formatShareMessage(
  event: CityEvent,
  currentYear: number,
): string {
  const { dateText, timeText } = formatSchedule(event, currentYear);
  const venue = listVenueLines(event).join(', ');
  return [event.title, dateText, timeText, venue, event.sourceUrl]
    .filter(Boolean)
    .join('\n');
}
