import { deburr } from 'es-toolkit';

/** Most names match, and need only the change of case. */
const PLAIN_NAME_PATTERN = /^[A-Za-z\d]+(?: [A-Za-z\d]+)*$/;

/** Returns the form in which names are compared: without case, accents or punctuation. */
export function normalizeName(name: string): string {
  if (PLAIN_NAME_PATTERN.test(name)) {
    return name.toLowerCase();
  }
  // NFKC would turn an acute accent that stands for an apostrophe into a space.
  return deburr(name.replaceAll('´', '').normalize('NFKC').toLowerCase())
    .normalize('NFC')
    .replace(/['‘’ʼ`]/g, '')
    .replace(/[^\p{L}\p{M}\p{N}]+/gu, ' ')
    .trim();
}

/** Splits a word list that is written as one string. */
export function toWordSet(words: string): Set<string> {
  return new Set(words.trim().split(/\s+/));
}
