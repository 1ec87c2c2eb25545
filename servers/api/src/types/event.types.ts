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
export interface FeedEvent extends EventDetails, EventTimes {
  /** The start of the span of weeks in which this is one session. */
  courseStartsAt?: Date;
  /** The first start of an event that repeats. A parser sets it for a rule that has an end. */
  seriesStartsAt?: Date;
}

export type SeriesDate = Pick<
  FeedEvent,
  'title' | 'venueName' | 'startsAt' | 'seriesStartsAt'
>;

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
  /** The first start of the course or exhibition of which this is one session or day. */
  courseStartsAt: Date | null;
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

/** A listed place or a gazetteer record, with the columns that locate an event. */
export interface VenueRecord extends Coordinates {
  /** Null for a gazetteer record. */
  placeId: string | null;
  /** A place's category ids and type ids, or a gazetteer record's category. */
  typeIds: string[];
  searchName: string | null;
  /** The English and alternative names, normalized. */
  otherNames: string[];
  street: string | null;
  houseNumber: string | null;
}

export interface EventCounts {
  listedCount: number;
  /** The source records that were merged into another. */
  duplicateCount: number;
  unlocatedCount: number;
}
