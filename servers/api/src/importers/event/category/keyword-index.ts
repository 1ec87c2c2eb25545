import { normalizeName } from '../../../utils/text.utils';

interface Keyword<Value> {
  words: string[];
  value: Value;
}

/** Keywords by their first word, the longest first. */
export type KeywordIndex<Value> = Map<string, Keyword<Value>[]>;

/** Splits a comma-separated list into normalized phrases. */
export function splitKeywords(list = ''): string[] {
  return list.split(',').map(normalizeName).filter(Boolean);
}

/** Indexes each normalized phrase, and its plural. */
export function createKeywordIndex<Value>(
  entries: (readonly [phrase: string, value: Value])[],
): KeywordIndex<Value> {
  const keywords = [
    ...entries,
    ...entries.map(([phrase, value]) => [`${phrase}s`, value] as const),
  ]
    .map(([phrase, value]) => ({ words: phrase.split(' '), value }))
    .sort((first, second) => second.words.length - first.words.length);
  const index: KeywordIndex<Value> = new Map();
  for (const keyword of keywords) {
    const [firstWord = ''] = keyword.words;
    index.set(firstWord, [...(index.get(firstWord) ?? []), keyword]);
  }
  return index;
}

/** Returns the distinct values of the keywords in `normalizedText`. Matches do not overlap. */
export function findKeywords<Value>(
  index: KeywordIndex<Value>,
  normalizedText: string,
): Value[] {
  const words = normalizedText.split(' ');
  const values = new Set<Value>();
  let position = 0;
  while (position < words.length) {
    const match = index
      .get(words[position] ?? '')
      ?.find(keyword =>
        keyword.words.every(
          (word, offset) => word === words[position + offset],
        ),
      );
    if (match) {
      values.add(match.value);
    }
    position += match?.words.length ?? 1;
  }
  return [...values];
}
