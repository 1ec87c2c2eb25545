import type { CityEvent, SavedEvent } from '../types/response.types';
import { hasEventEnded } from './event-time.utils';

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
