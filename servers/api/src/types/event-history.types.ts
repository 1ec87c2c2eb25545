import type { PublishedEvent } from './event.types';

export type EventLocation = Pick<
  PublishedEvent,
  'venueName' | 'address' | 'lat' | 'lng' | 'isLocationExact'
>;

/** The fields whose change means that an event has moved. */
export interface EventVersion extends EventLocation {
  startsAt: string;
}

/** The fields by which an event is recognized after its id has changed. */
export type EventIdentity = EventLocation &
  Pick<PublishedEvent, 'id' | 'title' | 'description' | 'startsAt'>;

/** A row of `retired_events`. */
export interface RetiredEvent extends EventIdentity {
  listedUntil: Date;
}
