import { compact, isSubset } from 'es-toolkit';
import { normalizeName } from '../../../utils/text.utils';
import {
  DISTRICT_TYPE_WORDS,
  OPTIONAL_WORDS,
  ROOM_NOUNS,
  ROOM_WORDS,
  SPELLING_BY_WORD,
  VAGUE_WORDS,
  VENUE_TYPE_WORDS,
} from './venue-words.constants';

const ROOM_NUMBER_PATTERN = /^(\d+(st|nd|rd|th|[a-d])?|[a-d])$/;

/** Keeps a key below PostgreSQL's limit for an index entry. */
export const MAX_LOOKUP_KEY_LENGTH = 80;

/** A venue's name without the city's, which publishers add or omit at will. */
export interface VenueName {
  words: string[];
  /** The words without spaces, which makes "Sweet Life" and "SweetLife" equal. */
  text: string;
  distinctiveWords: string[];
  typeWords: string[];
  /** "library" for "Library, Elm Park Branch", and "shop" for "Museum Shop". */
  mainType: string | undefined;
  /** Equal for the variants of a name. Gazetteer records store it, so a change needs a new IMPORTER_VERSION. */
  lookupKey: string;
}

/** Takes a name that `normalizeName` returned. */
export function toVenueKey(normalizedName: string): string {
  return normalizedName
    .replace(/^the /, '')
    .replaceAll(' and ', ' ')
    .replace(/\b(theat|cent)er\b/g, '$1re');
}

/** Makes "The Fox Theater (Screen 2)" and "Fox Theatre" equal. */
export function getVenueKey(venueName: string): string {
  return toVenueKey(normalizeName(venueName.replace(/\(.*\)/, '')));
}

function isRoomWord(word: string): boolean {
  return ROOM_WORDS.has(word) || ROOM_NUMBER_PATTERN.test(word);
}

function isDistinctiveWord(word: string): boolean {
  return !(
    VENUE_TYPE_WORDS.has(word) ||
    OPTIONAL_WORDS.has(word) ||
    isRoomWord(word)
  );
}

export function createVenueName(words: string[]): VenueName {
  const text = words.join('');
  const distinctiveWords = words.filter(isDistinctiveWord);
  const typeWords = words.filter(word => VENUE_TYPE_WORDS.has(word));
  return {
    words,
    text,
    distinctiveWords,
    typeWords,
    mainType:
      typeWords.findLast(word => !DISTRICT_TYPE_WORDS.has(word)) ??
      typeWords.at(-1),
    lookupKey: (distinctiveWords.join('') || text).slice(
      0,
      MAX_LOOKUP_KEY_LENGTH,
    ),
  };
}

/** True for a name that identifies no venue without an address, such as "Library" or "Downtown". */
export function isGenericName({ distinctiveWords }: VenueName): boolean {
  return distinctiveWords.every(word => VAGUE_WORDS.has(word));
}

function parseVenueKey(venueKey: string): VenueName {
  return createVenueName(
    compact(venueKey.split(' ')).map(
      word => SPELLING_BY_WORD.get(word) ?? word,
    ),
  );
}

/** Takes names that `normalizeName` returned. */
export function parseVenueName(
  normalizedName: string,
  cityNames: string[] = [],
): VenueName {
  const venueKey = toVenueKey(normalizedName);
  const name = parseVenueKey(
    cityNames.reduce(
      (text, cityName) => text.replaceAll(` ${cityName} `, ' '),
      ` ${venueKey} `,
    ),
  );
  // Only the city's name distinguishes "Wien Museum" from any museum.
  return name.mainType && isGenericName(name) ? parseVenueKey(venueKey) : name;
}

/** True for a part of a building, such as "Main Hall", "Studio 2" or "Maple Room". */
export function isRoomName({ words }: VenueName): boolean {
  const lastNoun = words.findLast(word => !ROOM_NUMBER_PATTERN.test(word));
  return (
    words.length > 0 &&
    (words.every(isRoomWord) || ROOM_NOUNS.has(lastNoun ?? ''))
  );
}

/** False for "Elm Park" and "Elm Park Library". */
export function hasCompatibleType(
  first: VenueName,
  second: VenueName,
): boolean {
  return (
    !first.mainType || !second.mainType || first.mainType === second.mainType
  );
}

/** True if one name extends the other: "Red Fox Westside" and "Red Fox Tavern". Only a shared position makes them one venue. */
export function isSimilarName(first: VenueName, second: VenueName): boolean {
  const [shortName, longName] =
    first.distinctiveWords.length <= second.distinctiveWords.length
      ? [first, second]
      : [second, first];
  const isPrefix = shortName.distinctiveWords.every(
    (word, index) => word === longName.distinctiveWords[index],
  );
  const isContained =
    shortName.words.length > 1 && isSubset(longName.words, shortName.words);
  return (
    !isGenericName(shortName) &&
    (isPrefix || isContained || first.lookupKey === second.lookupKey) &&
    hasCompatibleType(first, second)
  );
}
