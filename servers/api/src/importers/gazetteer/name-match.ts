import { difference, isSubset } from 'es-toolkit';
import { toVenueKey } from '../event/location/venue-name';
import {
  FOOD_WORDS,
  IGNORED_WORDS,
  PLACE_TYPE_WORDS,
} from './name-words.constants';

export interface ComparableName {
  words: string[];
  /** The words without spaces, which makes "Sweet Life" and "SweetLife" equal. */
  key: string;
}

/** True for venue types with at most one food word: "Coffee Shop", but not "Pizza Express". */
function isGenericName(words: string[]): boolean {
  const otherWords = words.filter(word => !PLACE_TYPE_WORDS.has(word));
  return (
    otherWords.length <= 1 && otherWords.every(word => FOOD_WORDS.has(word))
  );
}

/** Takes a name that `normalizeName` returned. Returns null for a generic name. */
export function toComparableName(searchName: string): ComparableName | null {
  const words = toVenueKey(searchName)
    .split(' ')
    .filter(word => !IGNORED_WORDS.has(word));
  return isGenericName(words) ? null : { words, key: words.join('') };
}

/** True if one name is the other with some of `optionalWords` added, and has a word besides those. */
export function isNameVariant(
  name: ComparableName,
  other: ComparableName,
  optionalWords: Set<string>,
): boolean {
  const [shortName, longName] =
    name.words.length < other.words.length ? [name, other] : [other, name];
  return (
    isSubset(longName.words, shortName.words) &&
    shortName.words.some(word => !optionalWords.has(word)) &&
    difference(longName.words, shortName.words).every(word =>
      optionalWords.has(word),
    )
  );
}
