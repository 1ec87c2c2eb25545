import type { Coordinates, EventCategoryId } from '@cityvane/shared';
import type { EventSourceEntry } from './city.types';
import type { SkippedRecord } from './import.types';

export interface TimeRange {
  from: Date;
  /** Exclusive. */
  to: Date;
}

export interface EventTimes {
  startsAt: Date;
  /** Exclusive: an all-day event ends at the next local midnight. */
  endsAt: Date | null;
  isAllDay: boolean;
}

export interface EventVenue {
  /** Empty when the source names no venue. */
  venueName: string;
  address: string | null;
  coordinates: Coordinates | null;
}

/** What the occurrences of an event share. Every text is plain text. */
export interface EventDetails extends EventVenue {
  title: string;
  description: string;
  categoryNames: string[];
  priceText: string | null;
  url: string | null;
  /** A URL. In a CSV, it can also be a path relative to the file. */
  imageReference: string | null;
}

/** One occurrence as a parser reads it. */
export type FeedEvent = EventDetails & EventTimes;

export interface EventFeed {
  events: FeedEvent[];
  skippedRecords: SkippedRecord[];
  ignoredColumns?: string[];
}

/** A row of `source_events`. */
export interface SourceEvent extends EventTimes, EventVenue {
  title: string;
  categoryId: EventCategoryId;
  description: string | null;
  priceText: string | null;
  sourceName: string;
  sourceUrl: string;
  /** A row of `photos`. */
  imageId: string | null;
  sourceVenue: NonNullable<EventSourceEntry['venue']> | null;
}

/** A row of `events`. */
export interface PublishedEvent
  extends Omit<SourceEvent, 'coordinates' | 'sourceVenue'>, Coordinates {
  id: string;
  isLocationExact: boolean;
  /** The listed place that is the venue. */
  placeId: string | null;
}

/** The columns of a place that locate an event. */
export interface VenuePlace extends Coordinates {
  placeId: string;
  /** Its category ids and type ids. */
  typeIds: string[];
  searchName: string;
  englishSearchName: string | null;
  street: string | null;
  houseNumber: string | null;
}
