import {
  LANDMARK_CATEGORY_IDS,
  PLACE_CATEGORIES,
  PLACE_TYPES,
  type PlaceCategoryId,
} from '@cityvane/shared';
import { compact, groupBy, maxBy, uniq } from 'es-toolkit';
import { WIKIDATA_NOTABILITY } from '../types/place-import.types';
import { normalizeName } from './text.utils';

export interface MentionablePlace {
  id: string;
  name: string;
  englishName: string | null;
  /** Normalized. */
  alternativeNames: string[];
  categoryIds: PlaceCategoryId[];
  notability: number;
}

export interface PlaceMention {
  placeId: string;
  /** As the text spells it. */
  name: string;
  startIndex: number;
}

interface Word {
  text: string;
  startIndex: number;
  endIndex: number;
}

const MAX_NAME_WORD_COUNT = 10;
/** A possessive ending is a word of its own, so that "the Old Mill's wheel" mentions the Old Mill. */
const WORD_PATTERN = /['’]s\b|&|[\p{L}\p{M}\p{N}]+/gu;
const CAPITALIZED_PATTERN = /^\p{Lu}/u;
/** A name after one of these is the end of a longer name. */
const LONGER_NAME_START_PATTERNS = Object.values({
  capitalizedWithinSentence:
    /[^.!?:] \p{Lu}\p{L}*(?<! The)(?:[ -]| of (?:the )?)$/u,
  modifier: /\b(?:Old|New|Upper|Lower|North|East|South|West)[ -]$/,
});
/** A name before this is the start of a longer name, such as "Mill Park Avenue". */
const LONGER_NAME_END_PATTERN = /^(?:[ -]| of (?:the )?)\p{Lu}/u;

export function isLandmark({
  categoryIds,
}: Pick<MentionablePlace, 'categoryIds'>): boolean {
  return categoryIds.some(id => LANDMARK_CATEGORY_IDS.includes(id));
}

/** Ignores case, punctuation, spaces, a leading "the" and the spelling of "and". */
export function toNameKey(name: string): string {
  return normalizeName(name).replace(/^the | and | /g, '');
}

export function listNameKeys({
  name,
  englishName,
  alternativeNames,
}: MentionablePlace): string[] {
  return compact([name, englishName, ...alternativeNames]).map(toNameKey);
}

const GENERIC_NAME_KEYS = [
  ...Object.values(PLACE_CATEGORIES),
  ...Object.values(PLACE_TYPES),
].map(({ label }) => toNameKey(label));

/** A single word, such as "Summer" or "6", identifies only a notable place, and never as an alias. */
function listDistinctiveNames(place: MentionablePlace): string[] {
  const isNotable = place.notability >= WIKIDATA_NOTABILITY;
  // Businesses are often named after streets, people and dishes.
  if (!isNotable && !isLandmark(place)) {
    return [];
  }
  const hasSeveralWords = (name: string): boolean =>
    name.replace(/^the /, '').includes(' ');
  return compact([place.name, place.englishName])
    .map(normalizeName)
    .filter(name => isNotable || hasSeveralWords(name))
    .concat(place.alternativeNames.filter(hasSeveralWords))
    .filter(name => /\p{L}{3}/u.test(name));
}

/** A name that several places share belongs to the most notable one, and to none after a tie. */
function indexPlacesByName(places: MentionablePlace[]): Map<string, string> {
  const entries = places.flatMap(place =>
    uniq(listDistinctiveNames(place).map(toNameKey)).map(key => ({
      key,
      place,
    })),
  );
  const placeIdByKey = new Map<string, string>();
  for (const sameNameEntries of Object.values(
    groupBy(entries, ({ key }) => key),
  )) {
    const best = maxBy(sameNameEntries, ({ place }) => place.notability);
    const tiedEntries = sameNameEntries.filter(
      ({ place }) => place.notability === best?.place.notability,
    );
    if (best && tiedEntries.length === 1) {
      placeIdByKey.set(best.key, best.place.id);
    }
  }
  return placeIdByKey;
}

function splitWords(text: string): Word[] {
  return [...text.matchAll(WORD_PATTERN)].map(({ 0: word, index }) => ({
    text: word,
    startIndex: index,
    endIndex: index + word.length,
  }));
}

function isPartOfLongerName(
  text: string,
  { name, startIndex }: PlaceMention,
): boolean {
  const precedingText = text.slice(0, startIndex);
  return (
    LONGER_NAME_START_PATTERNS.some(pattern => pattern.test(precedingText)) ||
    LONGER_NAME_END_PATTERN.test(text.slice(startIndex + name.length))
  );
}

/** Returns the longest name that starts with the first of `words`, and is written as a proper name. */
function matchLongestName(
  text: string,
  words: Word[],
  placeIdByKey: Map<string, string>,
): PlaceMention | null {
  const [firstWord] = words;
  if (!firstWord || !CAPITALIZED_PATTERN.test(firstWord.text)) {
    return null;
  }
  const { startIndex } = firstWord;
  for (const lastWord of words.toReversed()) {
    const name = text.slice(startIndex, lastWord.endIndex);
    const placeId =
      !/^[\p{Ll}&]/u.test(lastWord.text) && placeIdByKey.get(toNameKey(name));
    if (placeId) {
      return { placeId, name, startIndex };
    }
  }
  return null;
}

/**
 * Returns a function that lists the mentions of `places` in a text, in reading order. It prefers a
 * missed mention to a wrong one. `areaNames` are those of the city and its neighbourhoods, which
 * never stand for a place.
 */
export function createMentionFinder(
  places: MentionablePlace[],
  areaNames: string[],
): (text: string) => PlaceMention[] {
  const placeIdByKey = indexPlacesByName(places);
  for (const key of [...GENERIC_NAME_KEYS, ...areaNames.map(toNameKey)]) {
    placeIdByKey.delete(key);
  }
  return text => {
    const words = splitWords(text);
    const mentions: PlaceMention[] = [];
    let endIndex = 0;
    for (const [wordIndex, word] of words.entries()) {
      const mention =
        word.startIndex >= endIndex &&
        matchLongestName(
          text,
          words.slice(wordIndex, wordIndex + MAX_NAME_WORD_COUNT),
          placeIdByKey,
        );
      if (mention) {
        mentions.push(mention);
        endIndex = mention.startIndex + mention.name.length;
      }
    }
    return mentions.filter(mention => !isPartOfLongerName(text, mention));
  };
}
