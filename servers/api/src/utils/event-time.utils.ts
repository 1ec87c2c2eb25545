import type { EventCategoryId } from '@cityvane/shared';
import type { Dayjs } from 'dayjs';
import type { EventTimes } from '../types/event.types';
import { toLocalTime } from './timezone.utils';

/** Returns the local end of an event that has started. Null before its start, or without an end. */
export function findStartedEventEnd(
  { startsAt, endsAt, isAllDay }: EventTimes,
  timezone: string,
  now: Date,
): { localTime: Dayjs; isThisYear: boolean } | null {
  if (startsAt >= now || endsAt === null) {
    return null;
  }
  // An all-day event ends at the midnight after its last date.
  const localTime = toLocalTime(endsAt, timezone).subtract(
    isAllDay ? 1 : 0,
    'day',
  );
  return {
    localTime,
    isThisYear: localTime.isSame(toLocalTime(now, timezone), 'year'),
  };
}

/** In these categories, an event on several days is one course or exhibition, not a new event each day. */
export function isCourseCategory(categoryId: EventCategoryId): boolean {
  return categoryId === 'class' || categoryId === 'exhibition';
}
