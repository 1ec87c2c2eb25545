import { t } from 'i18next';
import type { CityEvent, SavedEvent } from '../types/response.types';
import { listVenueLines } from './event-export.utils';
import { formatSchedule, hasEventEnded } from './event-time.utils';

/** What has happened to an event since it was saved. */
export type EventStatus = 'moved' | 'withdrawn' | 'ended';

/** `eventId` is the id at the time of saving, or the current one. */
export function findSavedEvent(
  savedEvents: SavedEvent[],
  eventId: string,
): SavedEvent | undefined {
  return (
    savedEvents.find(savedEvent => savedEvent.eventId === eventId) ??
    savedEvents.find(savedEvent => savedEvent.event?.id === eventId)
  );
}

/** Returns the event as it is listed, else as it was saved. */
export function getLatestEvent({ event, snapshot }: SavedEvent): CityEvent {
  return event ?? snapshot;
}

/** Returns undefined for an unchanged event. It reads the clock, because a cached `status` ages. */
export function getSavedEventStatus(
  savedEvent: SavedEvent,
  currentTime: Date,
): EventStatus | undefined {
  const { status } = savedEvent;
  if (status === 'withdrawn' || status === 'ended') {
    return status;
  }
  if (hasEventEnded(getLatestEvent(savedEvent), currentTime)) {
    return 'ended';
  }
  return status === 'moved' ? status : undefined;
}

function formatVenue(event: CityEvent): string {
  return listVenueLines(event).join(', ') || t('events.detail.venueNotListed');
}

/** Formats a moved event's schedule, venue or both as they were saved, whichever has changed. */
export function formatPreviousDetails(
  savedEvent: SavedEvent,
  currentYear: number,
): string {
  const { snapshot } = savedEvent;
  const event = getLatestEvent(savedEvent);
  const venue = formatVenue(snapshot);
  if (event.startsAt === snapshot.startsAt) {
    return venue;
  }
  const { dateText, timeText } = formatSchedule(snapshot, currentYear);
  return [dateText, timeText, venue !== formatVenue(event) && venue]
    .filter(Boolean)
    .join(', ');
}
