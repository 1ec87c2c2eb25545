import type { Coordinates, EventCategoryId } from '@cityvane/shared';
import type { SubscriptionRecord } from './subscription.types';

export type DeliveryChannel = 'push' | 'email';

/** The users of one timezone who have one channel on, in one week. */
export interface Audience {
  channel: DeliveryChannel;
  timezone: string;
  /** The local date of the week's Monday, as YYYY-MM-DD. */
  weekStart: string;
}

export interface SelectionCriteria extends Coordinates {
  categoryIds: EventCategoryId[];
}

export interface Subscriber extends SubscriptionRecord, SelectionCriteria {
  areaLabel: string;
  /** The push token or the email address, depending on the audience's channel. */
  destination: string;
}

export interface UpcomingEvent extends Coordinates {
  id: string;
  title: string;
  categoryId: EventCategoryId;
  venueName: string;
  isLocationExact: boolean;
  startsAt: Date;
  endsAt: Date | null;
  isAllDay: boolean;
  courseStartsAt: Date | null;
  priceText: string | null;
  sourceUrl: string;
  /** The timezone of the event's city. */
  timezone: string;
}

/** An event with the values that a run computes once for all subscribers. */
export interface CandidateEvent extends UpcomingEvent {
  normalizedTitle: string;
  /** The local start date, as YYYY-MM-DD. Null for an event that has already started. */
  startDate: string | null;
  timeText: string;
}
