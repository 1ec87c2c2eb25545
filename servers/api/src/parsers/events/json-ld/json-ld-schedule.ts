import { DAY_MS } from '@cityvane/shared';
import { compact, omit } from 'es-toolkit';
import type ICAL from 'ical.js';
import type {
  EventTimes,
  FeedEvent,
  TimeRange,
} from '../../../types/event.types';
import { isValidTimezone, toLocalTime } from '../../../utils/timezone.utils';
import {
  createIanaConverter,
  getInstant,
  toInclusiveTimes,
  type ZonedTime,
} from '../event-time';
import { getDateLiteral } from './json-ld-date';
import { findDurationEnd } from './json-ld-duration';
import {
  getLiteral,
  getLiterals,
  getNodes,
  type JsonLdNode,
} from './json-ld-graph';
import { parseScheduleRule } from './json-ld-schedule-rule';
import { createStartMatcher, expandRule } from '../recurrence';
import { parseEndTime, parseTimeField, parseTimeOfDay } from '../time-field';
import { splitTimeRanges } from '../time-range';

type OccurrenceTimes = EventTimes & Pick<FeedEvent, 'seriesStartsAt'>;

function getTime(
  node: JsonLdNode,
  key: string,
  timezone: string,
): ZonedTime | null {
  return parseTimeField(key, getLiteral(node[key]), timezone);
}

function getFirstStart(node: JsonLdNode, timezone: string): ZonedTime {
  const startDate = getTime(node, 'startDate', timezone);
  if (!startDate) {
    throw new Error('no startDate');
  }
  const startTime = getLiteral(node.startTime);
  return startTime
    ? parseTimeOfDay('startTime', startTime, startDate, timezone)
    : startDate;
}

function getEnd(
  node: JsonLdNode,
  start: ZonedTime,
  timezone: string,
): ZonedTime | null {
  const endDate = getTime(node, 'endDate', timezone);
  const endTime = getLiteral(node.endTime);
  if (!endTime) {
    const isStartDay =
      endDate?.isDate && endDate.localTime.isSame(start.localTime, 'day');
    return endDate && !isStartDay
      ? endDate
      : findDurationEnd(getLiteral(node.duration), start);
  }
  return parseEndTime('endTime', endTime, { start, endDate }, timezone);
}

function listStarts(
  schedule: JsonLdNode,
  rule: ICAL.Recur,
  timezone: string,
  range: TimeRange,
): ZonedTime[] {
  const statedStart = getFirstStart(schedule, timezone);
  // A series keeps its local time across a daylight saving change, also if its start has an offset.
  const firstStart = {
    isDate: statedStart.isDate,
    localTime: toLocalTime(getInstant(statedStart), timezone),
    convertToInstant: createIanaConverter(timezone),
  };
  const lastDate = getTime(schedule, 'endDate', timezone)?.localTime;
  const isException = createStartMatcher(
    compact(
      getLiterals(schedule.exceptDate).map(text =>
        parseTimeField('exceptDate', text, timezone),
      ),
    ),
  );
  // The extra day covers the UTC offset.
  const from = new Date(range.from.getTime() - DAY_MS);
  return expandRule(rule, firstStart, { ...range, from })
    .filter(start => !lastDate?.isBefore(start.localTime, 'day'))
    .filter(start => !isException(start));
}

/** A schedule's startDate need not be one of its days. Unset if the schedule has no end. */
function findSeriesStart(
  schedule: JsonLdNode,
  rule: ICAL.Recur,
  timezone: string,
): Date | undefined {
  if (!rule.isFinite() && !getLiteral(schedule.endDate)) {
    return undefined;
  }
  const from = getInstant(getFirstStart(schedule, timezone));
  const to = new Date(from.getTime() + 366 * DAY_MS);
  const [start] = listStarts(schedule, rule, timezone, { from, to });
  return start && getInstant(start);
}

function expandSchedule(
  schedule: JsonLdNode,
  defaultTimezone: string,
  range: TimeRange,
): OccurrenceTimes[] {
  const timezone = getLiteral(schedule.scheduleTimezone) || defaultTimezone;
  if (!isValidTimezone(timezone)) {
    throw new Error('scheduleTimezone is not an IANA timezone');
  }
  const rule = parseScheduleRule(schedule);
  if (rule) {
    const seriesStartsAt = findSeriesStart(schedule, rule, timezone);
    // Here endDate ends the series, not an occurrence.
    const occurrence = omit(schedule, ['endDate']);
    return listStarts(schedule, rule, timezone, range).map(start => ({
      ...toInclusiveTimes(start, getEnd(occurrence, start, timezone)),
      seriesStartsAt,
    }));
  }
  const start = getFirstStart(schedule, timezone);
  return [toInclusiveTimes(start, getEnd(schedule, start, timezone))];
}

/** Returns the occurrences of an event's `eventSchedule` within `range`, else its own dates. */
export function listEventTimes(
  event: JsonLdNode,
  timezone: string,
  range: TimeRange,
): OccurrenceTimes[] {
  // Beside a schedule, the event's own dates span the whole series.
  const dates = {
    duration: event.duration,
    ...splitTimeRanges(
      getDateLiteral(event.startDate),
      getDateLiteral(event.endDate),
      timezone,
    ),
  };
  const schedules = getNodes(event.eventSchedule).map(schedule => {
    const isSingleDate = schedule.startDate && !parseScheduleRule(schedule);
    return isSingleDate
      ? { duration: event.duration, ...schedule }
      : { ...dates, ...schedule };
  });
  return (schedules.length > 0 ? schedules : [dates]).flatMap(schedule =>
    expandSchedule(schedule, timezone, range),
  );
}
