import { FREE_PRICE_TEXT } from '@cityvane/shared';
import { toPlainLine } from './event-text';

const PAY_WHAT_YOU_CAN_TEXT = 'Pay what you can';

const NUMBER = String.raw`\d{1,6}(?:[.,]\d{2,3}){0,2}`;
const CURRENCY = String.raw`(?:(?:CAD |USD |CA|US|AU|NZ|R)?\p{Currency_Symbol}|EUR|USD|CAD|GBP|CHF|SEK|NOK|DKK|PLN|CZK)`;
const MONEY = String.raw`(?:${CURRENCY} ?${NUMBER}|${NUMBER} ?(?:${CURRENCY}|euros?|kr|zł|Kč|円))`;
const AMOUNT = String.raw`(?<amount>(?:${NUMBER} ?[-–] ?)?${MONEY}(?: ?(?:[-–]|to|bis) ?${MONEY}|[-–]${NUMBER})?)`;

const ADMISSION = String.raw`(?:tickets?|tix|admission|entry|entrance|cover|eintritt|karten|entrée|tarif|entradas?|ingresso|biglietti|liput|入場料|料金)`;
const QUALIFIER = String.raw`(?:general|regular|standard|single|individual|advanced?|public|adults?)`;
const PRICE_LABEL = String.raw`(?:(?:${QUALIFIER}|${ADMISSION}|prices?|cost|fee|charge|preis|prix|precio|hinta)[ :：–-]*){1,3}`;

/** Suffixes of a price that still denote general admission. */
const UNCONDITIONAL_END = String.raw`(?=[^\p{L}\p{N}]*$|,? (?:and )?(?:(?:open )?(?:to|for) (?:all|everyone|the public)|all (?:ages|night|day))\b)`;

/** Every pattern starts at a clause's start, which excludes "drink tickets $5" and "gluten-free". */
function createClausePattern(source: string): RegExp {
  return new RegExp(
    String.raw`^[^\p{L}\p{N}\p{Currency_Symbol}]*${source}`,
    'iu',
  );
}

const AMOUNT_PATTERNS = [
  String.raw`${PRICE_LABEL}(?:(?:are|is|costs?|only|just) )*(?<minimum>(?:from|start(?:ing|s)? (?:at|from)|ab|dès|desde) )?${AMOUNT}(?!\d| (?:off|extra|more|for (?:members|kids|children|students|seniors))\b)`,
  String.raw`${AMOUNT} (?:${ADMISSION}|general admission|(?:in )?adv(?:ance)?|(?:cash )?at (?:the )?door|per person|minimum donation)\b`,
  String.raw`${AMOUNT}(?: ?/ ?(?:person|notaflof))?(?: ?\(.*\))?${UNCONDITIONAL_END}`,
].map(createClausePattern);

/** This label is unambiguous anywhere in a clause, such as in a list of price tiers. */
const GENERAL_ADMISSION_PATTERN = new RegExp(
  `${AMOUNT} general admission`,
  'iu',
);

const PAY_WHAT_YOU_CAN_PATTERN = createClausePattern(
  String.raw`(?:${PRICE_LABEL})?\$?(?:pwyc|pay[ -]what[ -]you[ -](?:can|want|wish))\b`,
);

const FREE_PATTERN = createClausePattern(
  String.raw`(?:(?:${PRICE_LABEL}(?:is |are )?|th(?:is|e) event is )?(?:free|frei|gratis|kostenlos|libre|gratuit[aeo]?)(?: (?:${ADMISSION}|event|of charge|to attend))?|no cover(?: charge)?|freier eintritt|vapaa pääsy|(?:入場)?無料)${UNCONDITIONAL_END}`,
);

/** A slash separates "Doors 9pm/$10" and "$10/PWYC", but not "$5/beer". */
const CLAUSE_SEPARATOR_PATTERN =
  /[\n|;•·。]|[.!?](?!\d)|\/ ?(?=\p{Currency_Symbol}|no cover|free|pwyc)/iu;

function findAmount(clause: string): string | null {
  const fields = [...AMOUNT_PATTERNS, GENERAL_ADMISSION_PATTERN]
    .map(pattern => pattern.exec(clause)?.groups)
    .find(Boolean);
  if (!fields) {
    return null;
  }
  return `${fields.minimum ? 'From ' : ''}${fields.amount}`;
}

function findPricePhrase(clauses: string[]): string | null {
  if (clauses.some(clause => PAY_WHAT_YOU_CAN_PATTERN.test(clause))) {
    return PAY_WHAT_YOU_CAN_TEXT;
  }
  return clauses.some(clause => FREE_PATTERN.test(clause))
    ? FREE_PRICE_TEXT
    : null;
}

/** Returns the admission price that a plain-text description states, else null. */
export function findPriceInText(description: string): string | null {
  const clauses = description
    .split(CLAUSE_SEPARATOR_PATTERN)
    .map(clause => clause.trim());
  return clauses.map(findAmount).find(Boolean) ?? findPricePhrase(clauses);
}

/** Reads a field that holds only the price. Its wording is kept, except for zero and "free". */
export function parsePriceField(text: string): string | null {
  const priceText = toPlainLine(text);
  const isZero = new RegExp(
    `^${CURRENCY}? ?0([.,]0+)? ?${CURRENCY}?$`,
    'u',
  ).test(priceText);
  if (isZero || FREE_PATTERN.test(priceText)) {
    return FREE_PRICE_TEXT;
  }
  return /^([-–—?]*|n\/?a|null|tb[acd])$/i.test(priceText) ? null : priceText;
}
