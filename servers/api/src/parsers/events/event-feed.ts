import { DAY_MS, HOUR_MS } from '@cityvane/shared';
import type { EventFeed, FeedEvent } from '../../types/event.types';
import { getErrorMessage } from '../../utils/error.utils';

const MAX_OCCURRENCE_COUNT = 100_000;
/** At UTC-12, a date ends this long after its 00:00 UTC. */
const MAX_DATE_ONLY_END_LEAD_MS = 36 * HOUR_MS;

/** Why a well-formed event is not listed. Any other reason is a defect of the feed. */
export const UNLISTED_REASONS = {
  addOn: 'a ticket add-on, not an event',
  booking: 'a private booking',
  cancelled: 'cancelled or postponed',
  closure: 'a closure notice, not an event',
  deadline: 'a deadline, not an event',
  ended: 'already ended',
  holiday: 'a holiday, not an event',
  meeting: 'an administrative meeting',
  noOccurrence: 'eventSchedule has no upcoming occurrence',
  notice: 'an office or schedule notice, not an event',
  online: 'online only',
  otherCity: 'in another city',
  private: 'marked private',
  promotion: 'a discount, not an event',
  superseded: 'superseded by a later revision with the same UID',
};

/** Returns the result of `parseRecord`. If it throws, adds a skipped record and returns null. */
export function parseOrSkipRecord<Result>(
  feed: EventFeed,
  label: string,
  parseRecord: () => Result,
): Result | null {
  try {
    return parseRecord();
  } catch (error) {
    feed.skippedRecords.push({ reason: getErrorMessage(error), label });
    return null;
  }
}

/** Some feeds know only the date of an end, and write it as 00:00 UTC, which can precede the start. */
function hasDateOnlyEnd({ startsAt, endsAt }: FeedEvent): boolean {
  return (
    endsAt !== null &&
    endsAt.getTime() % DAY_MS === 0 &&
    startsAt.getTime() - endsAt.getTime() < MAX_DATE_ONLY_END_LEAD_MS
  );
}

function validateEvent(event: FeedEvent): FeedEvent {
  if (event.title === '') {
    throw new Error('no title');
  }
  if (
    event.endsAt &&
    !(event.endsAt >= event.startsAt) &&
    !hasDateOnlyEnd(event)
  ) {
    throw new Error('the end precedes the start');
  }
  if ((event.endsAt ?? event.startsAt).getUTCFullYear() > 9999) {
    throw new Error('ends after the year 9999');
  }
  const hasDuration = event.endsAt !== null && event.endsAt > event.startsAt;
  return hasDuration ? event : { ...event, endsAt: null };
}

/** Adds one record's occurrences to `feed`, or skips the record if they are invalid. */
export function addOccurrences(
  feed: EventFeed,
  label: string,
  parseOccurrences: () => FeedEvent[],
): void {
  const events = parseOrSkipRecord(feed, label, () =>
    parseOccurrences().map(validateEvent),
  );
  events?.forEach(event => feed.events.push(event));
  if (feed.events.length > MAX_OCCURRENCE_COUNT) {
    throw new Error(
      `the feed has more than ${MAX_OCCURRENCE_COUNT} occurrences`,
    );
  }
}
