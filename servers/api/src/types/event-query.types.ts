import type { Coordinates, EventCategoryId } from '@cityvane/shared';
import type { TimeRange } from './event.types';

/** Selects the city's events that overlap the range and pass each filter that is set. */
export interface EventCriteria extends TimeRange {
  cityKey: string;
  categoryId?: EventCategoryId;
  isFree?: boolean;
  circle?: { center: Coordinates; radiusM: number };
  /** Word prefixes, as typed. Punctuation alone matches no event. */
  words?: string[];
}

/** The list order: single-day events by start, then ongoing events by end. */
export interface EventSortKey {
  isOngoing: boolean;
  time: Date;
  id: string;
}

export interface EventPageCriteria extends EventCriteria {
  after: EventSortKey | null;
  limit: number;
}
