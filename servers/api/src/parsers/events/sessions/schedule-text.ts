import type { Dayjs } from 'dayjs';
import { range } from 'es-toolkit';
import {
  EXCLUSION_PATTERN,
  LIST_WORDS,
  MONTH_NAMES,
  NUMBER_WORDS,
  RANGE_WORDS,
  WEEKDAY_NAMES,
} from './session-rules.constants';

/** Inclusive. A date without its year is `monthIndex * 100 + day`. */
export interface DateRange {
  first: number;
  last: number;
}

const TIME_PATTERN =
  /\b(\d\d?([:.]\d\d)? ?(-|to|bis) ?)?\d\d?([:.]\d\d)? ?([ap]\.?m|uhr)\b|\b\d\d?:\d\d\b/g;
const ABBREVIATION_PATTERN = new RegExp(
  `\\b(${[...MONTH_NAMES, ...WEEKDAY_NAMES].join('|')})\\.(?= ?[\\d,&/-])`,
  'g',
);
const ORDINAL_BEFORE_MONTH_PATTERN = new RegExp(
  `(?<=\\b\\d\\d?)\\.(?=,| ?(?:-|und|bis|${MONTH_NAMES.join('|')})\\b)`,
  'g',
);
const NUMERIC_DATE_PATTERN = /\b(\d\d?)[./](\d\d?)\b/g;
const DAY_PATTERN = /^\d\d?(st|nd|rd|th)?$/;
const RANGE_WORD_PATTERN = new RegExp(`^(${RANGE_WORDS})$`);
const MONTH_PATTERNS = MONTH_NAMES.map(names => new RegExp(`^(${names})$`));
const WEEKDAY_PATTERNS = WEEKDAY_NAMES.map(
  names => new RegExp(`^(${names})s?$`),
);
/** Words that do not interrupt a list of dates. */
const FILLER_PATTERN = new RegExp(
  `^(${LIST_WORDS}|${WEEKDAY_NAMES.join('|')}|of|the|20\\d\\d)$`,
);

/** Returns lower case without accents, with "time" for each time of day, and without dots inside dates. */
export function normalizeScheduleText(text: string): string {
  return text
    .normalize('NFKD')
    .replace(/\p{Mark}/gu, '')
    .toLowerCase()
    .replace(/\p{Dash}/gu, '-')
    .replaceAll('’', "'")
    .replace(TIME_PATTERN, 'time')
    .replace(ABBREVIATION_PATTERN, '$1')
    .replace(ORDINAL_BEFORE_MONTH_PATTERN, '');
}

function splitWords(text: string): string[] {
  return text.match(/[\p{L}\d]+|[^ ]/gu) ?? [];
}

/** Returns the `Dayjs.day()` of each weekday in `text`, and of those inside a range. */
export function findWeekdays(text: string): number[] {
  const words = splitWords(text);
  const weekdays = words.map(word =>
    WEEKDAY_PATTERNS.findIndex(pattern => pattern.test(word)),
  );
  return weekdays.flatMap((weekday, index) => {
    const first = weekdays[index - 2] ?? -1;
    if (weekday === -1) {
      return [];
    }
    return first !== -1 && RANGE_WORD_PATTERN.test(words[index - 1] ?? '')
      ? range((weekday - first + 7) % 7).map(step => (first + step + 1) % 7)
      : [weekday];
  });
}

/** Returns the number, in digits or as a word, that the first group of `pattern` captures. */
export function findCount(text: string, pattern: RegExp): number | null {
  const countText = pattern.exec(text)?.[1];
  return countText
    ? Number(countText) || NUMBER_WORDS.indexOf(countText)
    : null;
}

function findMonthIndex(word: string): number {
  return MONTH_PATTERNS.findIndex(pattern => pattern.test(word));
}

/** Reads "january 10 17 february 7 to 21", and the same with each month after its days. */
function parseDateList(words: string[]): DateRange[] {
  const monthIndexes = words.map(findMonthIndex).filter(index => index !== -1);
  const isDayFirst = DAY_PATTERN.test(
    words.find(word => !RANGE_WORD_PATTERN.test(word)) ?? '',
  );
  const ranges: DateRange[] = [];
  let monthCount = 0;
  let isRangeEnd = false;
  for (const word of words) {
    const monthIndex = monthIndexes[isDayFirst ? monthCount : monthCount - 1];
    if (RANGE_WORD_PATTERN.test(word)) {
      isRangeEnd = true;
    } else if (!DAY_PATTERN.test(word)) {
      monthCount += 1;
    } else if (monthIndex !== undefined) {
      const last = monthIndex * 100 + parseInt(word, 10);
      const rangeStart = isRangeEnd ? ranges.pop() : undefined;
      ranges.push({ first: rangeStart?.first ?? last, last });
      isRangeEnd = false;
    }
  }
  return ranges;
}

/** Returns each uninterrupted list of dates with month names. */
export function findDateLists(text: string): DateRange[][] {
  const wordLists: string[][] = [[]];
  for (const word of splitWords(text)) {
    const isDateWord =
      DAY_PATTERN.test(word) ||
      RANGE_WORD_PATTERN.test(word) ||
      findMonthIndex(word) !== -1;
    if (isDateWord) {
      wordLists.at(-1)?.push(word);
    } else if (!FILLER_PATTERN.test(word)) {
      wordLists.push([]);
    }
  }
  return wordLists.map(parseDateList).filter(list => list.length > 0);
}

/** Returns both readings of "2/14", of which at most one is likely to be a session's date. */
function findNumericDates(text: string): DateRange[] {
  return [...text.matchAll(NUMERIC_DATE_PATTERN)]
    .flatMap(([, left, right]) => [
      (Number(left) - 1) * 100 + Number(right),
      (Number(right) - 1) * 100 + Number(left),
    ])
    .map(date => ({ first: date, last: date }));
}

function findExcludedDatesInClause(clause: string): DateRange[] {
  const marker = EXCLUSION_PATTERN.exec(clause);
  if (!marker) {
    return [];
  }
  const textAfter = clause.slice(marker.index);
  const datesAfter = [
    ...findDateLists(textAfter).flat(),
    ...findNumericDates(textAfter),
  ];
  return datesAfter.length > 0
    ? datesAfter
    : findDateLists(clause).flat().slice(-1);
}

/** Reads "no class on February 14" and "February 14: no class". */
export function findExcludedDates(text: string): DateRange[] {
  return text.split(/[\n;!]|\. /).flatMap(findExcludedDatesInClause);
}

export function includesDate(ranges: DateRange[], date: Dayjs): boolean {
  const value = date.month() * 100 + date.date();
  return ranges.some(({ first, last }) =>
    first <= last
      ? first <= value && value <= last
      : first <= value || value <= last,
  );
}
