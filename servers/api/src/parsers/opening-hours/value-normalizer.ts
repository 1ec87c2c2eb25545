import type { HolidayRegion } from '../../types/opening-hours.types';
import { prettifyValue } from './opening-hours-library';

/** Twice OpenStreetMap's limit for a tag value. */
const MAX_VALUE_LENGTH = 510;

/** The library rejects `PH` and `SH` for a region without that calendar. */
const REGION_WITH_ALL_CALENDARS = { countryCode: 'DE', region: 'Berlin' };

export const WEEKDAY = '(?:Mo|Tu|We|Th|Fr|Sa|Su)';
const DAY_RANGE = `(?:${WEEKDAY}(?:-${WEEKDAY})?|PH)`;
const DAY_LIST = `${DAY_RANGE}(?:,${DAY_RANGE})*`;
const MONTH = '(?:Jan|Feb|Mar|Apr|May|Jun|Jul|Aug|Sep|Oct|Nov|Dec)';
const SEASON_OR_DATE = String.raw`${MONTH}(?:-${MONTH}| [0-3]\d)`;
const START_TIME = String.raw`(?:[01]\d|2[0-3]):[0-5]\d`;
const CLOCK_SPAN = String.raw`${START_TIME}(?:-[0-2]\d:[0-5]\d\+?|\+)`;
const COMMON_RULE =
  `(?:${SEASON_OR_DATE}:? )?(?:${DAY_LIST} )?` +
  `(?:${CLOCK_SPAN}(?:,${CLOCK_SPAN})*|off|closed|"comment")(?: "comment")?`;

/** Most values are common rules in standard spelling, which saves a call of the library. */
const COMMON_VALUE = new RegExp(
  String.raw`^${COMMON_RULE}(?:(?:;|,| \|\|) ${COMMON_RULE})*$`,
);

/** The space before `Sa` in `Mo-Fr 08:00-19:00 Sa 09:00-16:00`. */
const MISSING_RULE_SEPARATOR = new RegExp(
  String.raw`(?<=:\d\d\+?|off|closed) (?=${DAY_LIST} (?:\d|off|closed))`,
  'g',
);

/** Phrases that describe the whole place, unlike "closed for lunch". */
const CLOSURE_PHRASES = [
  '(?:temporarily|permanently|currently) closed',
  'closed (?:temporarily|permanently|until further notice|for renovation|due to)',
  String.raw`(?:vorübergehend|dauerhaft|derzeit|auf weiteres|auf unbestimmte zeit|wegen \S+) geschlossen`,
  'fermé (?:temporairement|définitivement)',
  'cerrado (?:temporalmente|permanentemente)',
  'chiuso (?:temporaneamente|definitivamente)',
  '休業中',
];
const CLOSURE_COMMENT = new RegExp(
  `^ *"[^"]*(?:${CLOSURE_PHRASES.join('|')})[^"]*" *$`,
  'i',
);

type Replacement = [pattern: RegExp, replacement: string];

/** Spellings that the library rejects or misreads. */
const CORRECTIONS: Replacement[] = [
  [CLOSURE_COMMENT, 'off'],
  // Only the presence of any other comment matters.
  [/"[^"]+"/g, '"comment"'],
  [/\s+/g, ' '],
  // The library takes exponential time on leading separators.
  [/^[ ;]+|[ ;]+$/g, ''],
  [/[\p{Pd}~]/gu, '-'],
  // `11:30am-9pm` and `07:00-21`
  [/(?<![\d:.])\d\d?(?= ?[ap]\.?m\b)/gi, '$&:00'],
  [/(?<=:\d\d ?- ?)\d\d?(?![\d:.])/g, '$&:00'],
  [/\bSept\b/gi, 'Sep'],
  // `16:00-`
  [/(?<=:\d\d) ?-(?= ?(?:[,;]|$))/g, '+'],
  // The library reads `Su PH` and `Su.PH` as holidays on a Sunday, which is spelled `PH Su`.
  [new RegExp(String.raw`(?<=\b${WEEKDAY})[ ./]+(?=PH\b)`, 'gi'), ','],
];

/** The library tolerates these common spellings too, but takes a hundred times as long. */
const FORMATTING: Replacement[] = [
  [/(?<=:\d\d) ?- ?(?=\d)/g, '-'],
  [/(?<![\d:.])\d:\d\d/g, '0$&'],
  [/(?<=:\d\d), (?=\d\d:)/g, ','],
  [new RegExp(`(?<=${WEEKDAY}|PH), (?=${WEEKDAY}|PH)`, 'g'), ','],
  [new RegExp(String.raw`(?<=:\d\d),(?=${WEEKDAY}|PH)`, 'g'), ', '],
  [/ ?; ?/g, '; '],
];

function applyReplacements(value: string, replacements: Replacement[]): string {
  return replacements.reduce(
    (text, [pattern, replacement]) => text.replace(pattern, replacement),
    value,
  );
}

/** Detects spans such as `9:00-5:00` and `5:00-10:00pm`, where an hour may be a.m. or p.m. */
function hasAmbiguousHour(value: string): boolean {
  const spans = value
    .toLowerCase()
    .matchAll(
      /(?<![\d:])(\d\d?)(?::\d\d)? ?- ?([3-9]|1[01])(?::\d\d)?(?![\d:]) ?(?:([ap])\.?m)?/g,
    );
  return [...spans].some(([, startText, endText, meridiem]) => {
    const startHour = Number(startText);
    const endHour = Number(endText);
    if (meridiem) {
      return meridiem === 'p' && startHour < endHour;
    }
    const overnightHourCount = endHour + 24 - startHour;
    return endHour < 10 && overnightHourCount >= 18 && overnightHourCount < 24;
  });
}

/** Returns the standard spelling of `value`, or null if it is invalid or ambiguous. */
export function normalizeValue(
  value: string,
  holidayRegion: HolidayRegion,
): string | null {
  const text = value.normalize('NFKC');
  // PostgreSQL cannot store a NUL character.
  if (text.length > MAX_VALUE_LENGTH || text.includes('\0')) {
    return null;
  }
  const correctedValue = applyReplacements(text, CORRECTIONS);
  if (hasAmbiguousHour(correctedValue)) {
    return null;
  }
  const formattedValue = applyReplacements(correctedValue, FORMATTING);
  if (COMMON_VALUE.test(formattedValue)) {
    return formattedValue;
  }
  let standardValue = prettifyValue(formattedValue, holidayRegion);
  if (/\b[PS]H\b/i.test(formattedValue)) {
    standardValue ??= prettifyValue(formattedValue, REGION_WITH_ALL_CALENDARS);
  }
  return standardValue?.replace(MISSING_RULE_SEPARATOR, '; ') ?? null;
}
