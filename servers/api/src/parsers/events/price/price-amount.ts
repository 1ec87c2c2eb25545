import { minBy, partition } from 'es-toolkit';
import {
  ADMISSION_RULES,
  DONATION_RULES,
  EXCLUSION_RULES,
  MINIMUM_RULES,
  type ContextRule,
} from './price-rules.constants';
import { MONEY, NUMBER } from './price-words.constants';

/** Rules read this many characters on each side of an amount, which bounds their cost. */
const CONTEXT_LENGTH = 60;

const AMOUNT_PATTERN = new RegExp(
  [
    // The "r" of "door$10" is not part of a currency.
    String.raw`((?<![a-z0-9])|(?=\p{Currency_Symbol}))`,
    // The start of "10–15 €"
    `(${NUMBER} ?[-–] ?(?=[0-9]))?`,
    MONEY,
    // The end of "$10 to $15" or "$10-15", but not of "$10 - 8pm"
    `( ?([-–]|to|bis) ?${MONEY}|[-–]${NUMBER}| [-–] ${NUMBER}(?![+:]| ?[a-z]))?`,
    // "$30M" is no price.
    String.raw`(?![.,]?\d|[kmb]\b| [mb]illion)`,
  ].join(''),
  'giu',
);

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
  const prefix = price && matchesAnyRule(MINIMUM_RULES, price) ? 'From ' : '';
  return {
    admission: price ? `${prefix}${price.text}` : null,
    donation: donations[0]?.text ?? null,
  };
}
