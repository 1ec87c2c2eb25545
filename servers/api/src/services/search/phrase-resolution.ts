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
import type { WordAlternative } from '../../types/search.types';
import { listAlphabet } from './typo';

/** Consecutive words of the query, and what they can mean together. */
export interface Phrase {
  wordIndexes: number[];
  words: string[];
  alternatives: WordAlternative[];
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
export async function resolvePhrases(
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
export async function resolveClause(
  database: Queryable,
  words: string[],
  alternatives: WordAlternative[],
): Promise<WordAlternative[]> {
  const phrases = await resolvePhrases(database, [
    { wordIndexes: range(words.length), words, alternatives },
  ]);
  return phrases.flatMap(phrase => phrase.alternatives);
}
