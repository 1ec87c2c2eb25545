// Every pattern applies to the result of `normalizeScheduleText`, and covers English and German.

/** By `Dayjs.day()`. */
export const WEEKDAY_NAMES = [
  'sunday|sonntag|sun',
  'monday|montag|mon',
  'tuesday|dienstag|tues|tue',
  'wednesday|mittwoch|weds|wed',
  'thursday|donnerstag|thurs|thur|thu',
  'friday|freitag|fri',
  'saturday|samstag|sat',
];

/** By `Dayjs.month()`. */
export const MONTH_NAMES = [
  'january|januar|janner|jan',
  'february|februar|feb',
  'march|marz|mar',
  'april|apr',
  'may|mai',
  'june|juni|jun',
  'july|juli|jul',
  'august|aug',
  'september|sept|sep',
  'october|oktober|oct|okt',
  'november|nov',
  'december|dezember|dec|dez',
];

/** By value. */
export const NUMBER_WORDS =
  'zero one two three four five six seven eight nine ten eleven twelve'.split(
    ' ',
  );

export const RANGE_WORDS = '-|to|through|thru|until|bis';
export const LIST_WORDS = ',|&|/|\\+|and|or|und';

const WEEKDAY = `(?:${WEEKDAY_NAMES.join('|')})`;
const FULL_WEEKDAY = `${WEEKDAY}(?<=day|tag|woch)`;

function createPattern(...alternatives: string[]): RegExp {
  return new RegExp(`\\b(?:${alternatives.join('|')})\\b`);
}

/** One or more weekdays, with the words around them that can make them recur. */
export const WEEKDAY_PHRASE_PATTERN = new RegExp(
  `\\b(?:(?:every|each|jeden) )?${WEEKDAY}s?\\b(?:(?: ?(?:${LIST_WORDS}|${RANGE_WORDS})){1,2} ?${WEEKDAY}s?\\b){0,6}(?: (?:morning|afternoon|evening|night)s)?`,
  'g',
);

/** Such a phrase recurs, whereas "Sunday" alone names one date. */
export const RECURRING_PHRASE_PATTERN = createPattern(
  'every|each|jeden',
  `${FULL_WEEKDAY}s`,
  '(?:morning|afternoon|evening|night)s',
  `${WEEKDAY} ?/ ?${WEEKDAY}`,
);

export const WEEKLY_PATTERN = createPattern(
  'weekly|wochentlich',
  '(?:every|each|once a) week',
);

export const SESSION_COUNT_PATTERN = createPattern(
  `(\\d\\d?|${NUMBER_WORDS.slice(2).join('|')})[ -](?:weekly )?(?:sessions?|classes|lessons|termine|abende|${FULL_WEEKDAY}s)`,
);

export const WEEK_COUNT_PATTERN = createPattern(
  `(\\d\\d?|${NUMBER_WORDS.join('|')})[ -]week (?:\\w+ )?(?:course|class|workshop|series|program|programme)`,
);

/** The event skips weeks, so only a list of dates gives its sessions. */
export const IRREGULAR_PATTERN = createPattern(
  'monthly|bi-?weekly|fortnightly|monatlich|im monat|\\w+-?tagig',
  '(?:each|every|per|of the|once a|twice a) month',
  '(?:every|alle) \\w+ (?:weeks?|wochen)',
  `(?:other|alternate|alternating|select|selected|some|most|certain|special) ${FULL_WEEKDAY}s?`,
  `(?:first|second|third|fourth|last|1st|2nd|3rd|4th|ersten|zweiten|dritten|letzten) ${FULL_WEEKDAY}s?`,
);

/** The event is also on between any weekly activities that its text names. */
export const DAILY_PATTERN = createPattern(
  '(?:open|opens|runs|on) (?:daily|nightly)|(?:daily|nightly) (?:from|until|at|except|time)|time,? daily',
  'every (?:day|night)|taglich',
  `${WEEKDAY} ?(?:${RANGE_WORDS}) ?${WEEKDAY}`,
);

export const EXHIBITION_PATTERN = createPattern(
  'exhibits?|exhibitions?|installations?|retrospective|\\w*ausstellung',
  'on (?:view|display)',
);

export const COURSE_PATTERN = createPattern(
  'class|classes|courses?|workshops?|lessons?|\\w*kurs',
);

export const WEEKDAY_TITLE_PATTERN = createPattern(`${FULL_WEEKDAY}s?`);

/** Kinds of event that meet in sessions, even if those are as long as opening hours. */
export const SESSION_TITLE_PATTERN = createPattern(
  'class|classes|course|workshops?|lessons?|training|league|market',
  '\\w*kurs|\\w*markt',
);

/** The dates beside such words have no session. */
export const EXCLUSION_PATTERN = createPattern(
  'no (?:class|classes|sessions?|lessons?|meetings?|program|programme|market|workshops?|practice|rehearsals?)',
  "(?:not|won't|doesn't) (?:on|meet|meeting|run|running|held|be held)",
  'except|excluding|excludes|skips?|skipping|skipped|cancell?ed|closed|break|off',
  'au(?:ß|ss)er|entfallt|nicht am|kein (?:kurs|unterricht|termin)',
);
