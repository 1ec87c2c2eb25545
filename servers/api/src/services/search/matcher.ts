// Turns search text into the matchers that GET /places?q and GET /search share.
import { MAX_SEARCH_QUERY_LENGTH } from '@cityvane/shared';
import { compact, range } from 'es-toolkit';
import type { Queryable } from '../../db/database';
import { truncateWord } from '../../db/search-tokens';
import type {
  Matcher,
  SearchCity,
  WordAlternative,
} from '../../types/search.types';
import { normalizeName } from '../../utils/text.utils';
import { findFacetTerm, listNamesWithoutCategory } from './facet-terms';
import {
  resolveClause,
  resolvePhrases,
  type Phrase,
} from './phrase-resolution';
import { STOP_WORDS } from './search-terms.constants';
import { isCorrectable } from './typo';
import {
  listCityAlternatives,
  listLiteralAlternatives,
  listTypoAlternatives,
  toWholeNameAlternative,
} from './word-alternatives';

/** As in "ice cream shop". */
const MAX_PHRASE_WORD_COUNT = 3;
/** Further words are ignored: they add corrections to test, and exclude next to no places. */
const MAX_QUERY_WORD_COUNT = 12;

export function splitQueryWords(text: string): string[] {
  // Normalization expands some characters to as many as 18.
  const normalizedText = [...normalizeName(text)]
    .slice(0, MAX_SEARCH_QUERY_LENGTH)
    .join('');
  return compact(normalizedText.replace(/ near me$/, '').split(' ')).slice(
    0,
    MAX_QUERY_WORD_COUNT,
  );
}

function listPhrases(queryWords: string[], cities: SearchCity[]): Phrase[] {
  return queryWords.flatMap((_, startIndex) =>
    range(
      startIndex,
      Math.min(startIndex + MAX_PHRASE_WORD_COUNT, queryWords.length),
    ).map(lastIndex => {
      const words = queryWords.slice(startIndex, lastIndex + 1);
      // A city's name alone does not mean each of its places.
      const hasOtherWords = queryWords.some(
        word => !words.includes(word) && !STOP_WORDS.has(word),
      );
      return {
        wordIndexes: range(startIndex, lastIndex + 1),
        words,
        alternatives: [
          ...listLiteralAlternatives(words),
          ...(hasOtherWords ? listCityAlternatives(words, cities) : []),
        ],
      };
    }),
  );
}

function buildClause(phrases: Phrase[], wordIndex: number): WordAlternative[] {
  return phrases
    .filter(phrase => phrase.wordIndexes.includes(wordIndex))
    .flatMap(phrase => phrase.alternatives);
}

/** Returns the words that match nothing, else all but terms such as "ramen", which are spelled correctly. */
function listTypoWordIndexes(words: string[], phrases: Phrase[]): number[] {
  const unknownIndexes = range(words.length).filter(
    index => buildClause(phrases, index).length === 0,
  );
  return unknownIndexes.length > 0
    ? unknownIndexes
    : words.flatMap((word, index) => (findFacetTerm(word) ? [] : [index]));
}

/** Yields the matchers of `words` from the strictest to the loosest. Callers stop at the first with a result. */
export async function* generateMatchers(
  database: Queryable,
  words: string[],
  cities: SearchCity[],
): AsyncGenerator<Matcher> {
  if (words.length === 0) {
    return;
  }
  const hasOnlyStopWords = words.every(word => STOP_WORDS.has(word));
  const requiredIndexes = words.flatMap((word, index) =>
    hasOnlyStopWords || !STOP_WORDS.has(word) ? [index] : [],
  );
  const phrases = await resolvePhrases(database, listPhrases(words, cities));
  const clauses = requiredIndexes.map(index => buildClause(phrases, index));
  yield { tolerance: 'none', clauses };

  const alternatives = listNamesWithoutCategory(words).map(
    toWholeNameAlternative,
  );
  if (alternatives.length > 0) {
    yield {
      tolerance: 'wrong-category',
      clauses: [await resolveClause(database, words, alternatives)],
    };
  }

  const typoIndexes = listTypoWordIndexes(words, phrases);
  if (typoIndexes.length > 0 && isCorrectable(words.join(' '))) {
    const correctedPhrases = await resolvePhrases(
      database,
      phrases
        .filter(phrase =>
          phrase.wordIndexes.some(index => typoIndexes.includes(index)),
        )
        .map(phrase => ({
          ...phrase,
          alternatives: listTypoAlternatives(phrase.words),
        })),
    );
    yield {
      tolerance: 'typo',
      clauses: requiredIndexes.map(index =>
        buildClause([...phrases, ...correctedPhrases], index),
      ),
    };
  }
}

/** Narrows `matcher` to the names that consist of `words`, with or without a category word. */
export async function requireWholeName(
  database: Queryable,
  matcher: Matcher,
  words: string[],
): Promise<Matcher> {
  const text = words.join(' ');
  // A single word is often an incomplete prefix, which no city has as a whole word.
  const alternatives =
    words.length === 1
      ? [{ wholeName: text, prefixes: [truncateWord(`${text} `)] }]
      : [text, ...listNamesWithoutCategory(words)].map(wholeName => ({
          wholeName,
          prefixes: [],
        }));
  const clause = await resolveClause(database, words, alternatives);
  return { ...matcher, clauses: [clause, ...matcher.clauses] };
}
