import { getLiteral } from './json-ld-graph';

/** Departures from ISO 8601 that web pages' generators make, with their replacements, in order. */
const DATE_CORRECTIONS: [RegExp, string][] = [
  // A month, day or offset without its leading zero: 2027-3-5T19:00+1:00
  [/^(\d{4})-(\d)-/, '$1-0$2-'],
  [/^(\d{4}-\d\d)-(\d)(?!\d)/, '$1-0$2'],
  [/(?<=T\d\d:[\d:]{2,5}[+-])\d:\d\d$/, '0$&'],
  // Hyphens, and the hour twice: T19-19-30-00
  [/T(\d\d)-\1-(\d\d)-(\d\d)$/, 'T$1:$2:$3'],
  // The seconds twice: T19:30:00:00
  [/(T\d\d:\d\d:\d\d):00/, '$1'],
];

export function getDateLiteral(value: unknown): string {
  return DATE_CORRECTIONS.reduce(
    (text, [pattern, replacement]) => text.replace(pattern, replacement),
    getLiteral(value),
  );
}
