import {
  compilePhrases,
  FEW_WORDS,
  joinAlternatives,
  WORD,
} from '../phrase-pattern';
import {
  ADMISSION,
  EVENT_NOUN,
  MONEY,
  PRICE_LABEL,
} from './price-words.constants';

/** An amount matches if the text on each side of it matches. An omitted side matches any text. */
export interface ContextRule {
  before?: RegExp;
  after?: RegExp;
}

function compileRules(
  rows: { before?: string; after?: string }[],
): ContextRule[] {
  return rows.map(({ before, after }) => ({
    before: before ? compilePhrases(`(${before})$`) : undefined,
    after: after ? compilePhrases(`^(${after})`) : undefined,
  }));
}

const GENERAL_TIER =
  joinAlternatives(`general( admission| public)?, ga, regular, standard, public,
  everyone else, all others, adults?, non[- ]?(${WORD} )?members?`);

const REDUCED_TIER = joinAlternatives(
  '(?<!non[- ]?)members?, kids?, child, children, youth, students?, seniors?, vip',
);

const OTHER_CHARGE =
  joinAlternatives(`parking, drinks?, raffle, meal, prizes?, win, save, shipping,
  rentals?, materials?, supply, supplies, membership, vendors?, booth, sponsors?, corkage, service,
  booking, processing, adoption, application, cancellation, late, additional, optional, refundable, coat check`);

const ATTENDANCE_UNIT = joinAlternatives(
  'person, pp, ticket, class, session, participant, player, guest, child, family, couple',
);

const MINIMUM = joinAlternatives(
  'from, (starting|starts?) (at|from), ab, dès, desde',
);
const TIME_OR_AGE = joinAlternatives(
  '[0-9][0-9:]{0,4} ?[ap]m, [0-9]{2}[+], all ages',
);
const PAYMENT_TERM = joinAlternatives('cash, pwyc, notaflof, sliding scale');
const NO_WORDS = String.raw`[^\p{L}\p{N}]*`;

const LINKING_WORD = joinAlternatives(
  `are, is, es, of, only, just, at, will be, ranges?, ${MINIMUM}`,
);

/** What stands between a label and its amount, as in "Tickets (all ages) are just $5". */
const LINK = String.raw`( ?\([^()]*\))?([ :：=|?(•–—-]|\b${LINKING_WORD}\b){0,9}`;

/** Amounts that are not what an adult pays to attend. */
export const EXCLUSION_RULES = compileRules([
  { before: `(${OTHER_CHARGE}|${REDUCED_TIER})( ${PRICE_LABEL}){0,2}${LINK}` },
  { before: '(?<![0-9])[+] ?|up to |worth |valued at ' },
  { after: ' (off|extra|more|discounts?|value|gift|credit|deposit)' },
  { after: ' (cash |in )?prizes?' },
  { after: ' (per ticket )?(service|booking|processing|materials?) fee' },
  { after: ' for optional|( per person)? in addition' },
  // With a colon, the tier labels the next amount.
  { after: `( for | ?/ ?| )${REDUCED_TIER}(?!:)| ?[(]${REDUCED_TIER}[)]` },
  { after: `( ?[+/] ?${WORD})? for (?!non)(${WORD} )?members` },
  { after: `(/${MONEY})?( per |/)(car|vehicle|month|year|glass|table)` },
]);

/** The amount that matches the earliest rule is the price. */
export const ADMISSION_RULES = compileRules([
  // In "$30 general $20 students", the tier belongs to the amount before it.
  { before: `(?<![0-9] )${GENERAL_TIER}( ${PRICE_LABEL}| seats){0,2}${LINK}` },
  { before: `${GENERAL_TIER}( ${PRICE_LABEL}){0,2} ?:${LINK}` },
  { after: `( for( the)? | per | ?/ ?| ?)${GENERAL_TIER}(?!s?:)` },
  {
    before: `${joinAlternatives(`${PRICE_LABEL}( (per|to) ${WORD})?, ${PRICE_LABEL} for ${FEW_WORDS}(is|are),
      ${EVENT_NOUN} (is|are), (?<![0-9] )adv(anced?)?, early[- ]bird, single, individual, drop[- ]in( for)?`)}${LINK}`,
  },
  { after: `( cash| for)? (${ADMISSION}|(in )?adv(ance)?|presale|online)` },
  { after: `( per | ?/ ?| a |/per )${ATTENDANCE_UNIT}| ?pp| total` },
  {
    after: ` (pay )?((at|on|@) (the )?)?door| to (attend|enter|play|participate|take part|join the (ride|${EVENT_NOUN}))`,
  },
  {
    after: ` (${WORD} )?(ticket price|drop[- ]in)|( registration| participant| class)? fee| minimum donation`,
  },
  { after: ' ?([+]|plus) (applicable|tax|fees|[gh]st)' },
  { before: '(join us|attend|take part) for (just|only) ' },
  {
    before:
      '(^tickets (are )?(available|on sale)( now| online)?|your tickets?) for (just |only )?',
  },
  { before: `^(seats are|day passes|investment:)${LINK}` },
  // "Doors 9pm $15"
  {
    before: `${TIME_OR_AGE}[ ,/|–-]{1,3}`,
    after: ` ?($|[,(|].*)| ?/? ?(${PAYMENT_TERM}|${TIME_OR_AGE})`,
  },
  // An amount that starts a clause, and is not followed by what it buys, as in "$5 pints"
  {
    before: `(^|[|]|^rsvp|^pay)${NO_WORDS}`,
    after: `${NO_WORDS}$| ?[,(|].*| [–+] .*|([ /–-]{1,3}| or | by )(${PAYMENT_TERM}|${TIME_OR_AGE}|${MONEY})`,
  },
  {
    before: `^${NO_WORDS}`,
    after: ` each$| gets you| includes|/(in-${WORD}|residents?)`,
  },
]);

const DONATION = '(suggested|recommended)( minimum)? (donation|contribution)';

export const DONATION_RULES = compileRules([
  { before: `${DONATION}${LINK}` },
  { before: 'suggested ', after: ' donations?' },
  { after: ` ${DONATION}| donation (requested|suggested)` },
]);

/** "Tickets from $20", but not "Tickets range from $20 to $40". */
export const MINIMUM_RULES = compileRules([
  { before: `(?<!ranges? )${MINIMUM} ` },
]);
