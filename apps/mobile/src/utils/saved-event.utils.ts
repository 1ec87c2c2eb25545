import { t } from 'i18next';
import type { CityEvent, SavedEvent } from '../types/response.types';
import { formatSchedule, hasEventEnded } from './event-time.utils';
import { formatVenue } from './event-venue.utils';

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

/** Unless it is saved, an event can only be known to have ended. */
export function getEventStatus(
  event: CityEvent,
  savedEvent: SavedEvent | undefined,
  currentTime: Date,
): EventStatus | undefined {
  if (savedEvent) {
    return getSavedEventStatus(savedEvent, currentTime);
  }
  return hasEventEnded(event, currentTime) ? 'ended' : undefined;
}

export function canAttendEvent(status: EventStatus | undefined): boolean {
  return status !== 'ended' && status !== 'withdrawn';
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
    return venue || t('events.detail.venueNotListed');
  }
  const { dateText, timeText } = formatSchedule(snapshot, currentYear);
  return [dateText, timeText, venue !== formatVenue(event) && venue]
    .filter(Boolean)
    .join(', ');
}
