import { UNLISTED_REASONS } from '../../../parsers/events/event-feed';
import {
  compilePhrases,
  FEW_WORDS,
  joinAlternatives,
  WORD,
} from '../../../parsers/events/phrase-pattern';

/**
 * The likelier a real event is to have a rule's title, the narrower its condition.
 * - `unpriced`: the event has no ticket price.
 * - `bareTitle`: it is also in `other`, or has a title of one segment and is no performance.
 * - `uncategorized`: it has no ticket price and is in `other`.
 * - `dateOnly`: it is all-day, and has no price and no venue.
 */
export type NoticeCondition =
  'always' | 'unpriced' | 'bareTitle' | 'uncategorized' | 'dateOnly';

export interface NoticeRule {
  reason: string;
  condition: NoticeCondition;
  /** Matches a segment of the title, between separators such as ":", after `normalizeName`. */
  title: RegExp;
  /** A match in the description or in the venue's name suffices as well. */
  description?: RegExp;
  venue?: RegExp;
  /** The event stays if this matches its whole normalized title. */
  exception?: RegExp;
}

const FACILITY =
  joinAlternatives(`offices?, library, libraries, museum, gallery, buildings?, campus,
  center, centre, city hall, town hall, schools?, branch, branches, shop, store, park, pool, facility,
  facilities, taproom`);

const ACTIVITY = joinAlternatives(
  'school, class, classes, meeting, rehearsal, practice, services?, session, programs?, programming, story ?time',
);

const SCHOOL_TERM = joinAlternatives(
  'semester, term, quarter, marking period, grading period, nine weeks',
);

const SUBMISSION = joinAlternatives(
  'applications?, submissions?, nominations?, registration, enroll?ment',
);

const NAMED_DAY =
  joinAlternatives(`memorial, labou?r, independence, veterans, presidents, columbus,
  indigenous peoples, (primary |general )?election, flag, canada, victoria, remembrance, australia,
  anzac, mothers, fathers, valentines, st patricks, groundhog, earth, arbor, may, boxing`);

const HOLIDAY =
  joinAlternatives(`${NAMED_DAY} day, (${WORD} )?new years?, (orthodox )?christmas,
  thanksgiving, easter, good friday, palm sunday, ash wednesday, maundy thursday, pentecost, epiphany,
  lent, advent, halloween, juneteenth, kwanzaa, diwali, holi, ramadan, eid( al ${WORD})?, passover,
  pesach, purim, c?hanukk?ah, rosh hashanah?, yom ${WORD}, sukkot, shavuot, shemini atzeret,
  simchat torah, (dr )?martin luther king( jr)?, mlk( jr)?, daylight savings?( time)?, feiertag,
  holy saturday, lag ba?omer, tu bi?sh?e?vat`);

const HOLIDAY_SUFFIX = joinAlternatives(
  'day, eve, sunday, monday, holiday, observed, begins, starts, ends, [0-9]+, [iv]+',
);

const DRINKS = joinAlternatives('pints, drafts, mimosas, margaritas, martinis');

export const NOTICE_RULES: NoticeRule[] = [
  {
    reason: UNLISTED_REASONS.closure,
    condition: 'always',
    title: compilePhrases(
      '^(closed|geschlossen|ferme|cerrado|suljettu|休館日?)$',
      'closed (for|from|today|until|due|all day|on|[a-z]{3,6}days?)',
      '(close[sd]?|closing) (early|(at|from) [0-9]+([ap]m)?)',
      `${FACILITY} (is |are |will be )?(closed|closure)`,
      '(early|holiday|temporary|seasonal) (closure|closing)( [0-9].*)?$',
      `delayed opening$|${FACILITY} opens late`,
    ),
    exception: /closed caption|registration (is )?closed/,
  },
  {
    reason: UNLISTED_REASONS.closure,
    condition: 'bareTitle',
    title: / (closed|closures?)$|^(closes?|closing) \d/,
    exception: compilePhrases(
      'registrations?|sign ups?|rsvps?|waitlist|sales|case|eyes|^the closure',
    ),
  },
  {
    reason: UNLISTED_REASONS.notice,
    condition: 'always',
    title: compilePhrases(
      '^(offices?|(front|help|information) desk) (is )?open( [0-9].*)?$',
      '^(summer|winter) hours( begin| end)?$',
      'out of (the )?office$',
      '^(open|opening|business|holiday|store|shop|library|museum|regular) hours( [0-9].*)?$',
      `^no ${FEW_WORDS}${ACTIVITY}$`,
      `no ${FEW_WORDS}(${ACTIVITY}|dance|study|club|yoga|trivia|bingo|karaoke|market) (today|tonight|this week)$`,
      '(early dismissal|early release|late start)( day)?$',
      '(first|last) day (of|for) (school|classes|students)$',
      '(school|classes) (begins?|resumes?|reconvenes?|ends?)$',
      `end of ${FEW_WORDS}${SCHOOL_TERM}( [0-9])?$`,
      'report cards( issued| distributed)?$',
      '(teacher|staff|required|optional) (work ?days?|in service|development day)',
      'parent teacher conferences?( day)?$',
      '^test event$',
    ),
    exception: compilePhrases(
      'camps?|party|movie|crafts?|fun|celebration|concert|recital|show|tour|live',
    ),
  },
  {
    reason: UNLISTED_REASONS.notice,
    condition: 'uncategorized',
    title: compilePhrases(
      '^open [0-9 ]+[ap]m( [0-9].*)?$',
      'office hours?( [0-9].*)?$',
      '^street (sweeping|cleaning)',
      '(trash|garbage|recycling|leaf|waste) (collection|pick ?up)($| (is )?delay(ed|s)?| schedule)',
      '(exams|picture day|make ?up day|annual leave)$',
    ),
  },
  {
    reason: UNLISTED_REASONS.promotion,
    condition: 'dateOnly',
    title: compilePhrases(
      '(food|drink|lunch|daily) (deals|specials)',
      '([0-9]+|half) off',
      `[0-9] (${WORD} )?${DRINKS}`,
    ),
  },
  {
    reason: UNLISTED_REASONS.promotion,
    condition: 'uncategorized',
    title: compilePhrases(`^[0-9]+ (${WORD} )?${DRINKS}$`),
  },
  {
    reason: UNLISTED_REASONS.deadline,
    condition: 'always',
    title: compilePhrases(
      `${WORD} deadlines?$`,
      '^deadline (for|to)',
      '^due (today|tonight|date)',
      `(${SUBMISSION}|payments?|forms?|grades|reports?|tuition|fees?|tax(es)?|bills?) (are |is )?due`,
      `${SUBMISSION} (opens|begins|closes|ends)( ${WORD} [0-9]+)?$`,
      'applications? (open|close)$',
      '^last day to (apply|register|drop|add|withdraw|submit|pay|enroll?)',
      '^call for (art|artists|entries|papers|proposals|submissions|vendors)',
    ),
    exception: compilePhrases('(the|on|a) deadline'),
  },
  {
    reason: UNLISTED_REASONS.deadline,
    condition: 'uncategorized',
    title: compilePhrases(
      '^deadline$',
      'deadline (for|to)',
      `${SUBMISSION} opens? for`,
    ),
  },
  {
    reason: UNLISTED_REASONS.holiday,
    condition: 'dateOnly',
    title: compilePhrases(
      `^(happy |erev |first day of |day after )?${HOLIDAY}( ${HOLIDAY_SUFFIX})*$`,
      `^(international|national|world) (${WORD} )?${FEW_WORDS}(day|week|month)( (of|for) .+)?$`,
      '(history|heritage|awareness) month$',
      '^happy birthday|^day off',
      `^(${WORD} )?holidays?$`,
      '^(spring|winter|fall|summer|march|thanksgiving) (break|recess)$',
    ),
    description: compilePhrases(
      `is an? ${FEW_WORDS}(observance|holiday)(?= (that|led|in|of|observed|celebrated)|[.,])`,
      'is observed (on|annually|each|every)',
    ),
    exception: compilePhrases(
      'party|parade|festival|celebration|concert|market|camps?|dinner|brunch|fireworks|show|run|walk|hike',
    ),
  },
  {
    reason: UNLISTED_REASONS.addOn,
    condition: 'always',
    title: compilePhrases(
      '(event|premium|vip|reserved) parking$|parking (pass|passes)$',
      '(parking|vip|ticket|seat|lounge|access) (add on|upgrade|plus up)s?$',
      '(fan|fast lane) (pass|access)$',
    ),
  },
];
