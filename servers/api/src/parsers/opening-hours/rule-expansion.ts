import { HOUR_MS, MINUTE_MS, type Coordinates } from '@cityvane/shared';
import type {
  ExpandedSchedule,
  Interval,
  OpeningRule,
  TimeOfDay,
} from '../../types/opening-hours.types';
import { getSunEventTime } from '../../utils/sun.utils';
import type { Calendar } from './calendar';
import { clipIntervals, subtractIntervals } from '../../utils/interval.utils';

const NOON_MINUTES = 12 * 60;
const MORNING_MINUTES = 6 * 60;
const MIN_OPEN_END_MS = 4 * HOUR_MS;

/** Where intervals overlap, `closed` precedes `open`, which precedes `unknown`. */
type IntervalsByState = Record<OpeningRule['state'], Interval[]>;

interface Day {
  calendar: Calendar;
  index: number;
  point: Coordinates;
}

function createIntervalsByState(): IntervalsByState {
  return { open: [], closed: [], unknown: [] };
}

function resolveTime(time: TimeOfDay, day: Day, dayOffset = 0): number {
  const dayIndex = day.index + dayOffset;
  if (!time.sunEvent) {
    return day.calendar.getInstant(dayIndex, time.minutes);
  }
  const noon = new Date(day.calendar.getInstant(dayIndex, NOON_MINUTES));
  return (
    getSunEventTime(time.sunEvent, noon, day.point) + time.minutes * MINUTE_MS
  );
}

/** After an open end, the state is unknown until the rule's next span, else the next morning. */
function getOpenEndLimit(openEnd: number, spans: Interval[], day: Day): number {
  const nextSpan = spans.find(span => span.start > openEnd);
  const nextMorning = day.calendar.getInstant(day.index + 1, MORNING_MINUTES);
  return nextSpan?.start ?? Math.max(nextMorning, openEnd + MIN_OPEN_END_MS);
}

function expandRule(rule: OpeningRule, day: Day): IntervalsByState {
  const intervals = createIntervalsByState();
  if (rule.timeSpans.length === 0) {
    intervals[rule.state].push({
      start: day.calendar.getInstant(day.index, 0),
      end: day.calendar.getInstant(day.index + 1, 0),
    });
  }
  const spans = rule.timeSpans.map(span => ({
    start: resolveTime(span.start, day),
    end: resolveTime(span.end, day, span.endsNextDay ? 1 : 0),
    hasOpenEnd: span.hasOpenEnd,
  }));
  for (const span of spans) {
    intervals[rule.state].push(span);
    if (span.hasOpenEnd) {
      intervals[rule.state === 'closed' ? 'closed' : 'unknown'].push({
        start: span.end,
        end: getOpenEndLimit(span.end, spans, day),
      });
    }
  }
  return intervals;
}

/**
 * Applies `rule` to the intervals that start on `day`. Those of the previous day are not among
 * them, so an interval that passes midnight survives the next day's hours and its `off`.
 */
function applyRule(
  previous: IntervalsByState,
  rule: OpeningRule,
  day: Day,
): IntervalsByState {
  if (rule.state === 'closed' && rule.kind === 'fallback') {
    return previous;
  }
  if (rule.state === 'closed' && rule.timeSpans.length === 0) {
    return createIntervalsByState();
  }
  const added = expandRule(rule, day);
  if (rule.kind === 'override' && rule.state !== 'closed') {
    return added;
  }
  return {
    open: [...previous.open, ...added.open],
    unknown: [...previous.unknown, ...added.unknown],
    closed: [
      ...subtractIntervals(previous.closed, added.open),
      ...added.closed,
    ],
  };
}

function expandDays(
  rules: OpeningRule[],
  calendar: Calendar,
  point: Coordinates,
): IntervalsByState {
  const intervals = createIntervalsByState();
  const matchesByRule = rules.map(rule =>
    calendar.matchDays(rule.dateSelector),
  );
  for (let index = 0; index < calendar.dayCount; index++) {
    const day = { calendar, index, point };
    const { open, closed, unknown } = rules
      .filter((_, ruleIndex) => matchesByRule[ruleIndex]?.[index])
      .reduce(
        (previous, rule) => applyRule(previous, rule, day),
        createIntervalsByState(),
      );
    intervals.open.push(...open);
    intervals.closed.push(...closed);
    intervals.unknown.push(...unknown);
  }
  return intervals;
}

/**
 * Expands `rules` to dated intervals, with the sun times of `point`. The result starts on the
 * calendar's second day; the first contributes only its hours past midnight.
 */
export function expandRules(
  rules: OpeningRule[],
  calendar: Calendar,
  point: Coordinates,
): ExpandedSchedule {
  const expandedRange = {
    start: calendar.getInstant(1, 0),
    end: calendar.getInstant(calendar.dayCount, 0),
  };
  const hasEvaluableHours = rules.some(
    rule => rule.state !== 'closed' && calendar.matchDays(rule.dateSelector),
  );
  if (!hasEvaluableHours) {
    return { expandedRange, openIntervals: [], knownIntervals: [] };
  }
  const { open, closed, unknown } = expandDays(rules, calendar, point);
  const unknownIntervals = subtractIntervals(unknown, [...open, ...closed]);
  return {
    expandedRange,
    openIntervals: clipIntervals(
      subtractIntervals(open, closed),
      expandedRange,
    ),
    knownIntervals: subtractIntervals([expandedRange], unknownIntervals),
  };
}
