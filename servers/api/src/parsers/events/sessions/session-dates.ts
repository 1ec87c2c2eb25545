import type { Dayjs } from 'dayjs';
import { range } from 'es-toolkit';
import type { EventDetails } from '../../../types/event.types';
import {
  findCount,
  findDateLists,
  findExcludedDates,
  findWeekdays,
  includesDate,
  normalizeScheduleText,
} from './schedule-text';
import {
  COURSE_PATTERN,
  DAILY_PATTERN,
  EXHIBITION_PATTERN,
  IRREGULAR_PATTERN,
  RECURRING_PHRASE_PATTERN,
  SESSION_COUNT_PATTERN,
  SESSION_TITLE_PATTERN,
  WEEK_COUNT_PATTERN,
  WEEKDAY_PHRASE_PATTERN,
  WEEKDAY_TITLE_PATTERN,
  WEEKLY_PATTERN,
} from './session-rules.constants';

/** A longer time from the start's to the end's time of day can be opening hours. */
const MAX_TYPICAL_SESSION_MINUTES = 4 * 60;

/** Two dates can be the ends of a range: "between 10 January and 21 February". */
const MIN_LISTED_DATE_COUNT = 3;

/** An event's span, read as its first and its last session. */
export interface SessionSpan {
  /** Local times with the same time of day. */
  firstStart: Dayjs;
  lastStart: Dayjs;
  /** Null if the span does not show when a session ends. */
  durationMinutes: number | null;
}

interface ScheduleText {
  title: string;
  /** The title, the categories and the description. */
  text: string;
}

function isContinuous(
  { title, text }: ScheduleText,
  span: SessionSpan,
): boolean {
  if (EXHIBITION_PATTERN.test(title) || DAILY_PATTERN.test(text)) {
    return true;
  }
  if (SESSION_TITLE_PATTERN.test(title) || WEEKDAY_TITLE_PATTERN.test(title)) {
    return false;
  }
  // After a course is named, an exhibition is probably part of its teacher's biography.
  const [introduction = ''] = text.split(COURSE_PATTERN, 1);
  return (
    EXHIBITION_PATTERN.test(introduction) ||
    (span.durationMinutes ?? Infinity) > MAX_TYPICAL_SESSION_MINUTES
  );
}

/** Returns a start on each day of the span that `text` does not exclude. */
function listCandidateStarts(
  text: string,
  { firstStart, lastStart }: SessionSpan,
): Dayjs[] {
  // A range with the first or last session, as in "kicks off May 2 to 30", is no exclusion.
  const excludedDates = findExcludedDates(text).filter(
    dates =>
      !includesDate([dates], firstStart) && !includesDate([dates], lastStart),
  );
  return range(lastStart.diff(firstStart, 'day') + 1)
    .map(dayCount => firstStart.add(dayCount, 'day'))
    .filter(start => !includesDate(excludedDates, start));
}

/** Returns the starts in a list of dates from the first session to the last, if `text` has one. */
function findListedStarts(text: string, span: SessionSpan): Dayjs[] | null {
  const dates = findDateLists(text).find(
    list =>
      list.length >= MIN_LISTED_DATE_COUNT &&
      list.every(({ first, last }) => first === last) &&
      includesDate(list, span.firstStart) &&
      includesDate(list, span.lastStart),
  );
  if (!dates) {
    return null;
  }
  const starts = listCandidateStarts(text, span).filter(start =>
    includesDate(dates, start),
  );
  const weekdays = findWeekdays(text);
  // A date that contradicts the stated weekdays is a typing error.
  return matchesSpan(weekdays, span)
    ? starts.filter(start => weekdays.includes(start.day()))
    : starts;
}

function matchesSpan(
  weekdays: number[],
  { firstStart, lastStart }: SessionSpan,
): boolean {
  return (
    weekdays.includes(firstStart.day()) && weekdays.includes(lastStart.day())
  );
}

/** Returns each set of weekdays on which the text says that the event recurs, the clearest first. */
function listWeekdaySets(
  { title, text }: ScheduleText,
  span: SessionSpan,
): number[][] {
  const phrases: string[] = text.match(WEEKDAY_PHRASE_PATTERN) ?? [];
  const weekdaySets = phrases
    .filter(phrase => RECURRING_PHRASE_PATTERN.test(phrase))
    .map(findWeekdays);
  if (span.durationMinutes !== null || SESSION_TITLE_PATTERN.test(title)) {
    weekdaySets.push(
      WEEKDAY_TITLE_PATTERN.test(title) ? findWeekdays(title) : [],
    );
  }
  const weekCount = span.lastStart.diff(span.firstStart, 'week') + 1;
  if (
    WEEKLY_PATTERN.test(text) ||
    SESSION_COUNT_PATTERN.test(text) ||
    findCount(text, WEEK_COUNT_PATTERN) === weekCount
  ) {
    weekdaySets.push(...phrases.map(findWeekdays), [span.firstStart.day()]);
  }
  return weekdaySets;
}

function findWeeklyStarts(
  schedule: ScheduleText,
  span: SessionSpan,
): Dayjs[] | null {
  const weekdays = listWeekdaySets(schedule, span).find(set =>
    matchesSpan(set, span),
  );
  if (!weekdays || IRREGULAR_PATTERN.test(schedule.text)) {
    return null;
  }
  const starts = listCandidateStarts(schedule.text, span).filter(start =>
    weekdays.includes(start.day()),
  );
  const statedCount = findCount(schedule.text, SESSION_COUNT_PATTERN);
  return statedCount === null || statedCount === starts.length ? starts : null;
}

/** Returns the local start of each session, or null unless the event's text agrees with `span`. */
export function findSessionStarts(
  { title, categoryNames, description }: EventDetails,
  span: SessionSpan,
): Dayjs[] | null {
  const text = normalizeScheduleText(
    [title, ...categoryNames, description].join('\n'),
  );
  const schedule = { title: normalizeScheduleText(title), text };
  if (isContinuous(schedule, span)) {
    return null;
  }
  return findListedStarts(text, span) ?? findWeeklyStarts(schedule, span);
}
