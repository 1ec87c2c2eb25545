import { minBy, partition } from 'es-toolkit';

/** Rules read this many characters on each side of an amount, which bounds their cost. */
const CONTEXT_LENGTH = 60;

const NUMBER = String.raw`\d{1,6}(?:[.,]\d{2,3}){0,2}`;
export const CURRENCY = String.raw`(?:(?:CAD |USD |CA|US|AU|NZ|R)?\p{Currency_Symbol}|EUR|USD|CAD|AUD|NZD|GBP|CHF|SEK|NOK|DKK|PLN|CZK|JPY)`;
export const CURRENCY_SUFFIX = String.raw`(?:${CURRENCY}|euros?|dollars|kr|zł|Kč|円)`;
const MONEY = String.raw`(?:${CURRENCY} ?${NUMBER}|${NUMBER} ?${CURRENCY_SUFFIX})`;

/** A range or one amount. It excludes "$30M", and the "r" of "door$10" is not a currency. */
const AMOUNT_PATTERN = new RegExp(
  String.raw`(?:(?<![a-z\d])|(?=\p{Currency_Symbol}))(?:${NUMBER} ?[-–] ?(?=\d))?${MONEY}(?: ?(?:[-–]|to|bis) ?${MONEY}|[-–]${NUMBER}| [-–] ${NUMBER}(?![+:]| ?[a-z]))?(?![.,]?\d|[kmb]\b| [mb]illion)`,
  'giu',
);

export const ADMISSION = String.raw`(?:tickets?|tix|admission|entry|entrance|cover|eintritt|karten|entrée|tarif|entradas?|admisión|ingresso|biglietti|liput|入場料|料金)`;
export const PRICE_LABEL = String.raw`(?:${ADMISSION}|prices?|pricing|costs?|fees?|charge|tuition|sliding scale|(?:pre-?)?registration|preis|prix|precio|hinta)`;
const GENERAL_TIER = String.raw`(?:general(?: admission| public)?|ga|regular|standard|public|everyone else|all others|adults?|non[- ]?(?:\p{L}{1,20} )?members?)`;
const REDUCED_TIER = String.raw`(?<!non[- ]?)(?:members?|kids?|child(?:ren)?|youth|students?|seniors?|vip)`;
const MINIMUM = String.raw`(?:from|start(?:ing|s)? (?:at|from)|ab|dès|desde)`;
const LINKING_WORDS = String.raw`(?: ?\([^()]*\))?(?:[ :：=|?(•–—-]|\b(?:are|is|of|only|just|at|will be|ranges?|${MINIMUM})\b){0,9}`;
const TIME_OR_AGE = String.raw`(?:\d[:\d]{0,4} ?[ap]m|\d\d\+|all ages)`;

interface ContextRule {
  /** Matches the text that precedes an amount. */
  before?: RegExp;
  /** Matches the text that follows it. */
  after?: RegExp;
}

function compileBefore(source: string): RegExp {
  return new RegExp(`(?<![a-z])(?:${source})$`, 'iu');
}

function compileAfter(source: string): RegExp {
  return new RegExp(`^(?:${source})(?![a-z])`, 'iu');
}

/** Amounts that are not what an adult pays to attend. */
const EXCLUSION_RULES: ContextRule[] = [
  {
    before: compileBefore(
      String.raw`(?:parking|drinks?|raffle|meal|prizes?|win|save|shipping|rentals?|materials?|suppl(?:y|ies)|membership|vendors?|booth|sponsors?|corkage|service|booking|processing|adoption|application|cancellation|late|additional|optional|${REDUCED_TIER})(?: ${PRICE_LABEL}){0,2}${LINKING_WORDS}`,
    ),
  },
  {
    before: compileBefore(
      String.raw`(?<!\d)\+ ?|up to |worth |valued at |refundable fee of `,
    ),
  },
  {
    after: compileAfter(
      String.raw` (?:off|extra|more|discounts?|value|(?:cash |in )?prizes?|gift|credit|deposit|(?:per ticket )?(?:service|booking|processing|materials?) fee)|(?: for | ?/ ?| )${REDUCED_TIER}(?!:)| ?\(${REDUCED_TIER}\)| for optional|(?: per person)? in addition|(?: ?\+ ?\p{L}{3})? for \p{L}{1,20} members(?<!non members)|(?:/${MONEY})?(?: per |/)(?:car|vehicle|month|year|glass|table)`,
    ),
  },
];

/** The amount that matches the earliest rule is the price. */
const ADMISSION_RULES: ContextRule[] = [
  {
    before: compileBefore(
      String.raw`(?:(?<!\d )|(?=.*:))${GENERAL_TIER}(?: ${PRICE_LABEL}){0,2}${LINKING_WORDS}`,
    ),
  },
  {
    after: compileAfter(
      `(?: for(?: the)? | per | ?/ ?| ?)${GENERAL_TIER}(?!s?:)`,
    ),
  },
  {
    before: compileBefore(
      String.raw`(?:${PRICE_LABEL}(?: (?:per|to) \p{L}+)?|(?<!\d )adv(?:anced?)?|early[- ]bird|single|individual|drop[- ]in|(?:class|workshop|event|tour) is)${LINKING_WORDS}`,
    ),
  },
  {
    after: compileAfter(
      String.raw`(?: cash| for)? (?:${ADMISSION}|(?:in )?adv(?:ance)?|presale|online|(?:(?:at|on|@) (?:the )?)?door|minimum donation|(?:registration |participant |class )?fee|drop[- ]in|to (?:attend|enter|play))|(?: per | ?/ ?| a )(?:person|ticket|class|session|participant|guest|child|family|pp)| ?pp|/per person| total| ?(?:\+|plus) (?:applicable|tax|fees|[gh]st)`,
    ),
  },
  {
    before: compileBefore(`${TIME_OR_AGE}[ ,/|–-]{1,3}`),
    after: compileAfter(
      String.raw` ?(?:$|[,(|].*|sliding scale|${TIME_OR_AGE}|/ ?(?:pwyc|notaflof|${TIME_OR_AGE})|cash)`,
    ),
  },
  {
    before: /(?:^|\|)[^\p{L}\p{N}]*$/u,
    after: compileAfter(
      String.raw`[^\p{L}\p{N}]*$| ?[,(|].*|(?:[ /–-]{1,3}| or )(?:pwyc|notaflof|cash|sliding scale|${TIME_OR_AGE}|${MONEY})`,
    ),
  },
];

const DONATION =
  '(?:suggested|recommended)(?: minimum)? (?:donation|contribution)';
const DONATION_RULES: ContextRule[] = [
  { before: compileBefore(`${DONATION}${LINKING_WORDS}`) },
  { before: compileBefore('suggested '), after: compileAfter(' donations?') },
  { after: compileAfter(` (?:${DONATION}|donation (?:requested|suggested))`) },
];

const MINIMUM_PATTERN = compileBefore(`(?<!ranges? )${MINIMUM} `);

interface Amount {
  text: string;
  before: string;
  after: string;
}

function listAmounts(clause: string): Amount[] {
  return [...clause.matchAll(AMOUNT_PATTERN)].map(({ 0: text, index }) => ({
    text,
    before: clause.slice(0, index).slice(-CONTEXT_LENGTH),
    after: clause.slice(index + text.length).slice(0, CONTEXT_LENGTH),
  }));
}

function findRuleIndex(rules: ContextRule[], amount: Amount): number {
  return rules.findIndex(
    ({ before, after }) =>
      (before?.test(amount.before) ?? true) &&
      (after?.test(amount.after) ?? true),
  );
}

function matchesAnyRule(rules: ContextRule[], amount: Amount): boolean {
  return findRuleIndex(rules, amount) >= 0;
}

/** Returns the general admission price and the suggested donation that `clauses` state. */
export function findAmounts(clauses: string[]): {
  admission: string | null;
  donation: string | null;
} {
  const amounts = clauses
    .flatMap(listAmounts)
    .filter(amount => !matchesAnyRule(EXCLUSION_RULES, amount));
  const [donations, charges] = partition(amounts, amount =>
    matchesAnyRule(DONATION_RULES, amount),
  );
  const price = minBy(
    charges.filter(amount => matchesAnyRule(ADMISSION_RULES, amount)),
    amount => findRuleIndex(ADMISSION_RULES, amount),
  );
  const prefix = price && MINIMUM_PATTERN.test(price.before) ? 'From ' : '';
  return {
    admission: price ? `${prefix}${price.text}` : null,
    donation: donations[0]?.text ?? null,
  };
}
