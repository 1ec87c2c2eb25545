import { FREE_PRICE_TEXT } from '@cityvane/shared';
import type { EventDetails } from '../../../types/event.types';
import { toPlainLine } from '../event-text';
import { statesFreeAdmission } from './free-admission';
import { findAmounts } from './price-amount';
import { CURRENCY, CURRENCY_SUFFIX } from './price-words.constants';

const PAY_WHAT_YOU_CAN_TEXT = 'Pay what you can';

const PAY_WHAT_YOU_CAN_PATTERN =
  /\b(?:pwy[cw]|pay[ -]what[ -]you[ -](?:can|want|wish|like))\b/i;

/** Beside this, "free" refers to something other than the event. */
const PAID_ENTRY_PATTERN = /\b(?:included|free) with (?:\w+ ){0,3}admission\b/i;

const CLAUSE_SEPARATOR_PATTERN = new RegExp(
  [
    String.raw`https?://\S+|[\n;•·。]|[.!](?!\d)`,
    // In "General admission | $20", the bar joins a label to its amount.
    String.raw`[|?](?! ?\p{Currency_Symbol})`,
    // "Doors 9pm/No cover"
    '/ ?(?=no cover|free)',
  ].join('|'),
  'iu',
);

const FEE_LABEL_PATTERN = /\b(?:fee|cost): ?.{0,20}?\d+/gi;

/** A text with more distinct fees is a programme of several events. */
const MAX_FEE_COUNT = 2;

/** The line after such a heading is not the admission price. */
const RESTRICTING_HEADING_PATTERN =
  /^(parking|prizes?|drinks|materials|members|children|kids|students|seniors):?\n/gim;

/** "Yoga (free)" and "FREE: Yoga", but not "Wild / Free" in a line-up. */
const TITLE_SEPARATOR_PATTERN = /[()[\]|!]| [-–—] |--|(?<=^free):/i;

const ZERO = String.raw`(?:${CURRENCY} ?){0,2}0+(?:[.,](?:0+|-+))?(?: ?${CURRENCY_SUFFIX})?`;
const ZERO_PATTERN = new RegExp(`^${ZERO}(?: ?[-–] ?${ZERO})?$`, 'iu');

/** A calendar's cost field, copied into the description without a currency. */
const BARE_COST_PATTERN =
  /^(?:cost|price): (\d{1,4}(?:\.\d\d)?(?: ?[-–] ?\d{1,4}(?:\.\d\d)?|\+)?)$/i;

const UNKNOWN_PRICE_PATTERN = /^([-–—?]*|n\/?a|null|none|tb[acd])$/i;

function splitClauses(text: string, separator: RegExp): string[] {
  return text
    .split(separator)
    .map(clause => clause.trim())
    .filter(Boolean);
}

function findPriceInClauses(clauses: string[]): string | null {
  const { admission, donation } = findAmounts(clauses);
  const amount =
    admission ??
    clauses.map(clause => BARE_COST_PATTERN.exec(clause)?.[1]).find(Boolean);
  if (amount) {
    return ZERO_PATTERN.test(amount) ? FREE_PRICE_TEXT : amount;
  }
  if (clauses.some(clause => PAY_WHAT_YOU_CAN_PATTERN.test(clause))) {
    return PAY_WHAT_YOU_CAN_TEXT;
  }
  if (
    clauses.some(statesFreeAdmission) &&
    !clauses.some(clause => PAID_ENTRY_PATTERN.test(clause))
  ) {
    return FREE_PRICE_TEXT;
  }
  return donation && `${donation} suggested`;
}

/** Returns the admission price that a plain-text description states, else null. */
export function findPriceInText(description: string): string | null {
  if (new Set(description.match(FEE_LABEL_PATTERN)).size > MAX_FEE_COUNT) {
    return null;
  }
  return findPriceInClauses(
    splitClauses(
      description.replace(RESTRICTING_HEADING_PATTERN, '$1: '),
      CLAUSE_SEPARATOR_PATTERN,
    ),
  );
}

/** In order of precedence: the price field, the description, the title and a category such as "Free". */
export function findEventPrice(
  event: Pick<
    EventDetails,
    'priceText' | 'description' | 'title' | 'categoryNames'
  >,
): string | null {
  return (
    event.priceText ??
    findPriceInText(event.description) ??
    findPriceInClauses(splitClauses(event.title, TITLE_SEPARATOR_PATTERN)) ??
    (event.categoryNames.some(statesFreeAdmission) ? FREE_PRICE_TEXT : null)
  );
}

function isFreePriceField(priceText: string): boolean {
  if (ZERO_PATTERN.test(priceText) || /^complimentary$/i.test(priceText)) {
    return true;
  }
  // "Free – $20" is a range, but "19+" is an age.
  const hasAmount = /[1-9]/.test(priceText.replace(/[ (](18|19|21)\+/, ''));
  return !hasAmount && statesFreeAdmission(priceText);
}

/** Reads a field that holds only the price. Its wording is kept, except for zero and "free". */
export function parsePriceField(text: string): string | null {
  const priceText = toPlainLine(text);
  if (UNKNOWN_PRICE_PATTERN.test(priceText)) {
    return null;
  }
  return isFreePriceField(priceText) ? FREE_PRICE_TEXT : priceText;
}
