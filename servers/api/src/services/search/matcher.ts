// Turns search text into the matchers that GET /places?q and GET /search share.
import { MAX_SEARCH_QUERY_LENGTH } from '@cityvane/shared';
import {
  cartesianProduct,
  compact,
  intersection,
  range,
  uniq,
} from 'es-toolkit';
import type { Queryable } from '../../db/database';
import {
  listKnownPrefixes,
  type KnownPrefix,
} from '../../db/repositories/search.repository';
import {
  matchAll,
  matchAny,
  matchFacet,
  matchPrefix,
  matchWholeName,
  truncateWord,
} from '../../db/search-tokens';
import type {
  Matcher,
  SearchCity,
  WordAlternative,
} from '../../types/search.types';
import { normalizeName } from '../../utils/text.utils';
import { findFacetTerm, listNamesWithoutCategory } from './facet-terms';
import { STOP_WORDS } from './search-terms.constants';
import { isCorrectable, listAlphabet } from './typo';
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

/** Consecutive words of the query, and what they can mean together. */
interface Phrase {
  wordIndexes: number[];
  words: string[];
  alternatives: WordAlternative[];
}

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

function resolveAlternative(
  alternative: WordAlternative,
  knownPrefixesByPattern: Map<string, KnownPrefix[]>,
): WordAlternative[] {
  if (alternative.facet) {
    return [alternative];
  }
  const matchesByPattern = alternative.prefixes.map(
    pattern => knownPrefixesByPattern.get(pattern) ?? [],
  );
  return cartesianProduct(...matchesByPattern).map(matches => {
    const cityKeyLists = compact(matches.map(match => match.cityKeys));
    return {
      wholeName: alternative.wholeName,
      prefixes: matches.map(match => match.prefix),
      cityKeys:
        cityKeyLists.length > 0
          ? cityKeyLists.reduce((keys, otherKeys) =>
              intersection(keys, otherKeys),
            )
          : undefined,
    };
  });
}

/** Expands the wildcards, and keeps the alternatives whose prefixes occur in a stored name. */
async function resolvePhrases(
  database: Queryable,
  phrases: Phrase[],
): Promise<Phrase[]> {
  const patterns = phrases
    .flatMap(phrase => phrase.alternatives)
    .flatMap(alternative => alternative.prefixes);
  const alphabet = patterns.some(pattern => pattern.includes('_'))
    ? listAlphabet(phrases.flatMap(phrase => phrase.words).join(''))
    : [];
  const knownPrefixesByPattern = new Map<string, KnownPrefix[]>(
    patterns.map(pattern => [pattern, []]),
  );
  for (const row of await listKnownPrefixes(
    database,
    uniq(patterns),
    alphabet,
  )) {
    knownPrefixesByPattern.get(row.pattern)?.push(row);
  }
  return phrases.map(phrase => ({
    ...phrase,
    alternatives: phrase.alternatives.flatMap(alternative =>
      resolveAlternative(alternative, knownPrefixesByPattern),
    ),
  }));
}

/** Each of `alternatives` stands for all of `words`. */
async function resolveClause(
  database: Queryable,
  words: string[],
  alternatives: WordAlternative[],
): Promise<WordAlternative[]> {
  const phrases = await resolvePhrases(database, [
    { wordIndexes: range(words.length), words, alternatives },
  ]);
  return phrases.flatMap(phrase => phrase.alternatives);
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

function matchAlternative({
  facet,
  prefixes,
  wholeName,
}: WordAlternative): string {
  return matchAll(
    compact([
      facet && matchFacet(facet),
      wholeName && matchWholeName(wholeName),
      ...prefixes.map(matchPrefix),
    ]),
  );
}

/** Returns the tsquery of `matcher` for `cityKeys`, or null if nothing in those cities can match. */
export function toTextQuery(
  { clauses }: Matcher,
  cityKeys: string[],
): string | null {
  const cityClauses = clauses.map(clause =>
    clause.filter(
      alternative =>
        alternative.cityKeys?.some(key => cityKeys.includes(key)) ?? true,
    ),
  );
  if (cityClauses.some(clause => clause.length === 0)) {
    return null;
  }
  return matchAll(
    cityClauses.map(clause => matchAny(uniq(clause.map(matchAlternative)))),
  );
}
