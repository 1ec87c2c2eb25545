import type { EventCategoryId } from '@cityvane/shared';
import { compact } from 'es-toolkit';
import {
  CATEGORY_KEYWORDS,
  type CategoryKeywords,
} from './event-category-keywords.constants';
import { NEUTRAL_PHRASES, TITLE_PATTERNS } from './event-category.constants';
import {
  createKeywordIndex,
  findKeywords,
  splitKeywords,
} from './keyword-index';
import { VENUE_KEYWORDS } from './venue-category.constants';

const KEYWORD_COLUMNS = ['words', 'hints', 'weakHints'] as const;

type KeywordColumn = (typeof KEYWORD_COLUMNS)[number];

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

function listIndexEntries(rows: CategoryKeywords[]): [string, CategoryMatch][] {
  return KEYWORD_COLUMNS.flatMap(column => listKeywords(rows, column)).map(
    match => [match.keyword, match],
  );
}

const SUBSTRINGS = listKeywords(CATEGORY_KEYWORDS, 'substrings');

const WORD_INDEX = createKeywordIndex<CategoryMatch | null>([
  ...splitKeywords(NEUTRAL_PHRASES).map(phrase => [phrase, null] as const),
  ...listIndexEntries(CATEGORY_KEYWORDS),
]);

const VENUE_INDEX = createKeywordIndex(listIndexEntries(VENUE_KEYWORDS));

export function matchCategoryKeywords(normalizedText: string): CategoryMatch[] {
  return [
    ...compact(findKeywords(WORD_INDEX, normalizedText)),
    ...SUBSTRINGS.filter(({ keyword }) => normalizedText.includes(keyword)),
  ];
}

export function matchTitlePatterns(title: string): CategoryMatch[] {
  return TITLE_PATTERNS.filter(({ pattern }) => pattern.test(title)).map(
    ({ categoryId, column }) => ({
      keyword: title,
      categoryId,
      rowIndex: CATEGORY_KEYWORDS.findIndex(
        row => row.categoryId === categoryId,
      ),
      column,
    }),
  );
}

export function matchVenueKeywords(normalizedName: string): CategoryMatch[] {
  return findKeywords(VENUE_INDEX, normalizedName);
}
