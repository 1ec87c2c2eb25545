import type { EventCategoryId } from '@cityvane/shared';
import { compact } from 'es-toolkit';
import {
  CATEGORY_KEYWORDS,
  NEUTRAL_PHRASES,
  type CategoryKeywords,
} from './event-category.constants';
import {
  createKeywordIndex,
  findKeywords,
  splitKeywords,
} from './keyword-index';
import { VENUE_KEYWORDS } from './venue-category.constants';

export type KeywordColumn = 'words' | 'hints' | 'weakHints';

export interface CategoryMatch {
  keyword: string;
  categoryId: EventCategoryId;
  /** The row of the keyword's table. A lower one takes precedence. */
  rowIndex: number;
  column: KeywordColumn;
}

function listKeywords(
  rows: CategoryKeywords[],
  column: KeywordColumn | 'substrings',
): CategoryMatch[] {
  return rows.flatMap((row, rowIndex) =>
    splitKeywords(row[column]).map(keyword => ({
      keyword,
      categoryId: row.categoryId,
      rowIndex,
      column: column === 'substrings' ? 'words' : column,
    })),
  );
}

const SUBSTRINGS = listKeywords(CATEGORY_KEYWORDS, 'substrings');

const WORD_INDEX = createKeywordIndex<CategoryMatch | null>([
  ...splitKeywords(NEUTRAL_PHRASES).map(phrase => [phrase, null] as const),
  ...[
    ...listKeywords(CATEGORY_KEYWORDS, 'words'),
    ...listKeywords(CATEGORY_KEYWORDS, 'hints'),
    ...listKeywords(CATEGORY_KEYWORDS, 'weakHints'),
  ].map(match => [match.keyword, match] as const),
]);

const VENUE_INDEX = createKeywordIndex(
  listKeywords(VENUE_KEYWORDS, 'words').map(match => [match.keyword, match]),
);

export function matchCategoryKeywords(normalizedText: string): CategoryMatch[] {
  return [
    ...compact(findKeywords(WORD_INDEX, normalizedText)),
    ...SUBSTRINGS.filter(({ keyword }) => normalizedText.includes(keyword)),
  ];
}

export function matchTitlePatterns(title: string): CategoryMatch[] {
  return CATEGORY_KEYWORDS.flatMap(({ categoryId, titlePattern }, rowIndex) => {
    const keyword = titlePattern?.exec(title)?.[0];
    return keyword
      ? [{ keyword, categoryId, rowIndex, column: 'hints' as const }]
      : [];
  });
}

export function matchVenueKeywords(normalizedName: string): CategoryMatch[] {
  return findKeywords(VENUE_INDEX, normalizedName);
}
