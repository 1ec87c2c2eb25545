import { DAY_MS } from '@cityvane/shared';
import { maxBy, uniqBy } from 'es-toolkit';
import type { FeedEvent, TimeRange } from '../../../types/event.types';
import { getInstant, getInstantMs, type ZonedTime } from '../event-time';
import type { CalendarEvent, Period } from './icalendar-event';
import { createStartMatcher, expandRule } from '../recurrence';

type Override = CalendarEvent & { recurrenceId: ZonedTime };

/** Occurrences that began before `range` can still be running. The extra day covers the UTC offset. */
function getStartRange({ duration }: Period, range: TimeRange): TimeRange {
  const lookbackMs = (duration.dayCount + 1) * DAY_MS + duration.exactMs;
  return { ...range, from: new Date(range.from.getTime() - lookbackMs) };
}

function listPeriods(event: CalendarEvent, startRange: TimeRange): Period[] {
  const { start, duration } = event;
  const ruleStarts = event.rules.flatMap(rule =>
    expandRule(rule, start, startRange),
  );
  // DTSTART counts even if no rule matches it, but a running series must not be reported as ended.
  const hasOldStart =
    ruleStarts.length > 0 && getInstant(start) < startRange.from;
  const starts = hasOldStart ? ruleStarts : [start, ...ruleStarts];
  const periods = starts.map(time => ({
    start: time,
    duration,
  }));
  return uniqBy([...event.addedPeriods, ...periods], period =>
    getInstantMs(period.start),
  );
}

/** Applies the latest RANGE=THISANDFUTURE override that precedes `occurrence`. */
function applyFutureOverride(
  occurrence: CalendarEvent,
  futureOverrides: Override[],
): CalendarEvent {
  const { start } = occurrence;
  const override = maxBy(
    futureOverrides.filter(
      ({ recurrenceId }) => getInstantMs(recurrenceId) < getInstantMs(start),
    ),
    ({ recurrenceId }) => getInstantMs(recurrenceId),
  );
  if (!override) {
    return occurrence;
  }
  const shiftMs =
    getInstantMs(override.start) - getInstantMs(override.recurrenceId);
  return {
    ...override,
    start: { ...start, localTime: start.localTime.add(shiftMs) },
  };
}

export function isOverride(event: CalendarEvent): event is Override {
  return event.recurrenceId !== null;
}

export function toFeedEvent({
  details,
  start,
  duration,
}: CalendarEvent): FeedEvent {
  return {
    ...details,
    startsAt: getInstant(start),
    endsAt: new Date(
      getInstant(start, duration.dayCount).getTime() + duration.exactMs,
    ),
    isAllDay: start.isDate,
  };
}

/** Returns the occurrences of `event`, except those that EXDATE or EXRULE removes or `overrides` replace. */
export function expandSeries(
  event: CalendarEvent,
  overrides: Override[],
  range: TimeRange,
): FeedEvent[] {
  const startRange = getStartRange(event, range);
  const isRemoved = createStartMatcher([
    ...event.excludedStarts,
    ...event.exclusionRules.flatMap(rule =>
      expandRule(rule, event.start, startRange),
    ),
    ...overrides.map(override => override.recurrenceId),
  ]);
  const futureOverrides = overrides.filter(
    override => override.overridesFuture,
  );
  const hasLastOccurrence = event.rules.some(rule => rule.isFinite());
  const series = hasLastOccurrence && {
    seriesStartsAt: getInstant(event.start),
  };
  return listPeriods(event, startRange)
    .filter(period => !isRemoved(period.start))
    .map(period =>
      applyFutureOverride({ ...event, ...period }, futureOverrides),
    )
    .filter(occurrence => !occurrence.isCancelled && !occurrence.isPrivate)
    .map(occurrence => ({ ...toFeedEvent(occurrence), ...series }));
}
