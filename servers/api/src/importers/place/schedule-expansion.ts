import { DAY_MS, PLAN_AHEAD_DAYS, WEEK_DAYS } from '@cityvane/shared';
import { memoize } from 'es-toolkit';
import type { ScheduleDefinition } from '../../db/repositories/schedule.repository';
import { createCalendar } from '../../parsers/opening-hours/calendar';
import { parseOpeningHours } from '../../parsers/opening-hours/opening-hours.parser';
import { expandRules } from '../../parsers/opening-hours/rule-expansion';
import type {
  ExpandedSchedule,
  Interval,
  OpeningRule,
} from '../../types/opening-hours.types';
import { toLocalTime } from '../../utils/timezone.utils';

const WORKER_DOWNTIME_DAYS = 5;

const REQUIRED_PAST_DAYS = 2;
/** The latest `referenceTime`, the weekly hours that start on it, and a margin. */
const REQUIRED_FUTURE_DAYS =
  PLAN_AHEAD_DAYS + 1 + WEEK_DAYS + WORKER_DOWNTIME_DAYS;

// An expansion exceeds the required range, so that a schedule is rewritten once a week.
const CALENDAR_PAST_DAYS = REQUIRED_PAST_DAYS + 2;
const CALENDAR_FUTURE_DAYS = REQUIRED_FUTURE_DAYS + WEEK_DAYS;

export interface ExpandableSchedule extends ScheduleDefinition {
  /** Set where the caller has already parsed `openingHours`. */
  rules?: OpeningRule[];
}

type ScheduleExpander = (schedule: ExpandableSchedule) => ExpandedSchedule;

/** Returns the range that every stored schedule must cover at `now`. */
export function getRequiredRange(now: Date): Interval {
  return {
    start: now.getTime() - REQUIRED_PAST_DAYS * DAY_MS,
    end: now.getTime() + REQUIRED_FUTURE_DAYS * DAY_MS,
  };
}

/** Returns a function that computes a schedule's intervals for the weeks around `now`. */
export function createScheduleExpander(now: Date): ScheduleExpander {
  const getCalendar = memoize(
    ({ countryCode, region, timezone }: ScheduleDefinition) =>
      createCalendar(
        { countryCode, region },
        timezone,
        toLocalTime(now, timezone)
          .startOf('day')
          .subtract(CALENDAR_PAST_DAYS, 'day'),
        CALENDAR_PAST_DAYS + CALENDAR_FUTURE_DAYS,
      ),
    {
      getCacheKey: ({ countryCode, region, timezone }) =>
        [countryCode, region, timezone].join(),
    },
  );
  return schedule => {
    const rules =
      schedule.rules ??
      parseOpeningHours(schedule.openingHours, schedule) ??
      [];
    return expandRules(rules, getCalendar(schedule), schedule);
  };
}
