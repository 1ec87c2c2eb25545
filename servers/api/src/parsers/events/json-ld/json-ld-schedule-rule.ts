import { attempt } from 'es-toolkit';
import ICAL from 'ical.js';
import { parseIsoDuration } from '../iso-duration';
import {
  getLiteral,
  getLiterals,
  getTerms,
  type JsonLdNode,
} from './json-ld-graph';

const FREQUENCY_BY_UNIT: Record<string, string> = {
  dayCount: 'DAILY',
  weekCount: 'WEEKLY',
  monthCount: 'MONTHLY',
  yearCount: 'YEARLY',
};

/** `repeatFrequency` is a duration such as "P2W", or a word such as "Weekly". */
function formatFrequency(repeatFrequency: string): string {
  const [component, secondComponent] = Object.entries(
    parseIsoDuration(repeatFrequency) ?? {},
  ).filter(([, amount]) => amount !== 0);
  const [unit = '', interval] = component ?? [];
  const frequency = FREQUENCY_BY_UNIT[unit];
  return frequency && !secondComponent && Number.isInteger(interval)
    ? `FREQ=${frequency};INTERVAL=${interval}`
    : `FREQ=${repeatFrequency}`;
}

/** Turns "https://schema.org/Monday" into "MO", and into "2MO" with `byMonthWeek: 2`. */
function listWeekdays({ byDay, byMonthWeek }: JsonLdNode): string[] {
  const weekdays = getTerms(byDay).map(day =>
    /day$/i.test(day) ? day.slice(0, 2) : day,
  );
  const weekNumbers = getLiterals(byMonthWeek);
  return weekNumbers.length > 0
    ? weekNumbers.flatMap(number => weekdays.map(day => number + day))
    : weekdays;
}

/** Converts a schema.org Schedule to an RRULE without UNTIL. Returns null if it does not repeat. */
export function parseScheduleRule(schedule: JsonLdNode): ICAL.Recur | null {
  const ruleParts = Object.entries({
    BYDAY: listWeekdays(schedule),
    BYMONTH: getLiterals(schedule.byMonth),
    BYMONTHDAY: getLiterals(schedule.byMonthDay),
    COUNT: getLiterals(schedule.repeatCount),
  })
    .filter(([, values]) => values.length > 0)
    .map(([name, values]) => `${name}=${values.join()}`);
  const isWeekly = schedule.byDay && !schedule.byMonthWeek;
  const frequency =
    getLiteral(schedule.repeatFrequency) || (isWeekly ? 'P1W' : '');
  if (frequency === '' && ruleParts.length === 0) {
    return null;
  }
  const ruleText = [formatFrequency(frequency), ...ruleParts].join(';');
  const [, rule] = attempt(() => ICAL.Recur.fromString(ruleText.toUpperCase()));
  if (!rule) {
    throw new Error(
      'eventSchedule has no valid repeatFrequency, or an invalid day or month',
    );
  }
  return rule;
}
