import dayjs from 'dayjs';
import { createOffsetConverter, type ZonedTime } from '../event-time';
import { parseIsoDuration } from '../iso-duration';

/**
 * Returns the end of an event that lasts for the ISO 8601 duration `text`; for a `start` without a
 * time, that is the last day. Returns null if `text` is not a positive duration.
 */
export function findDurationEnd(
  text: string,
  start: ZonedTime,
): ZonedTime | null {
  const duration = parseIsoDuration(text);
  if (!duration || Object.values(duration).every(amount => amount === 0)) {
    return null;
  }
  const localTime = start.localTime
    .add(duration.yearCount, 'year')
    .add(duration.monthCount, 'month')
    .add(duration.weekCount, 'week')
    .add(duration.dayCount, 'day');
  if (start.isDate) {
    return localTime.isAfter(start.localTime)
      ? { ...start, localTime: localTime.subtract(1, 'day') }
      : null;
  }
  return {
    localTime: dayjs
      .utc(start.convertToInstant(localTime))
      .add(duration.exactMs, 'millisecond'),
    isDate: false,
    convertToInstant: createOffsetConverter(0),
  };
}
