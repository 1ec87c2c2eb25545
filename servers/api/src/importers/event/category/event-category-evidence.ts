import type { EventCategoryId } from '@cityvane/shared';
import { orderBy, sortBy, sumBy, uniq } from 'es-toolkit';
import type { EventDetails } from '../../../types/event.types';
import { normalizeName } from '../../../utils/text.utils';
import {
  matchCategoryKeywords,
  matchTitlePatterns,
  matchVenueKeywords,
  type CategoryMatch,
} from './event-category-match';
import { INCIDENTAL_CATEGORY_IDS } from './event-category.constants';

/** "This talk" and "is a documentary" say what the event is, so their keywords score again. */
const DEFINITION_PATTERN = /\b(?:this|is an?)(?: [\w-]{1,30}){1,3}/gi;

/** What a keyword adds to its category's score, by the field in which it occurs. */
const FIELD_WEIGHTS = {
  title: { words: 6, hints: 3, weakHints: 2 },
  labels: { words: 5, hints: 3, weakHints: 3 },
  tags: { words: 3, hints: 2, weakHints: 2 },
  venue: { words: 4, hints: 2, weakHints: 0 },
  source: { words: 3, hints: 1, weakHints: 1 },
  description: { words: 2, hints: 1, weakHints: 0.5 },
  definition: { words: 1, hints: 0, weakHints: 0 },
};
const MIN_SCORE = 3;
const MIN_SUMMARY_LEAD = 2;

/** In a sentence, these often have another sense or are part of a name. */
const AMBIGUOUS_SUMMARY_KEYWORDS = [
  'social',
  'party',
  'market',
  'screening',
  'walk',
];

/** More of a feed's categories are tags of what an event includes, not labels of what it is. */
const MAX_LABEL_COUNT = 4;

type Field = keyof typeof FIELD_WEIGHTS;
export type Evidence = CategoryMatch & { field: Field };

/** Returns a link's directories, such as "concerts" in /concerts/123-the-band. */
function getUrlDirectories(url: string | null): string {
  return url?.match(/(?<=\/)[a-z]+(?=\/.)/g)?.join(' ') ?? '';
}

export function collectEvidence(
  event: EventDetails,
  sourceName: string,
): Evidence[] {
  // A lecture at the "Music Hall" is not music, so the venue's name counts only as the venue.
  const venueName =
    event.venueName === event.title
      ? ''
      : normalizeName(event.venueName.split('(')[0] ?? '').replace(/^the /, '');
  const matchText = (text: string): CategoryMatch[] =>
    matchCategoryKeywords(
      ` ${normalizeName(text)} `.replaceAll(` ${venueName} `, ' '),
    );
  // "Plays, shows, and films" is split at its commas, and its last part alone would mislead.
  const labels = event.categoryNames.filter(name => !/^ ?and /.test(name));
  const matchesByField: [Field, CategoryMatch[]][] = [
    ['title', matchTitlePatterns(event.title)],
    ['title', matchText(event.title)],
    [
      labels.length > MAX_LABEL_COUNT ? 'tags' : 'labels',
      uniq(labels.flatMap(matchText)),
    ],
    ['venue', matchVenueKeywords(normalizeName(event.venueName || sourceName))],
    ['source', matchText(`${sourceName} ${getUrlDirectories(event.url)}`)],
    [
      'definition',
      matchText(event.description.match(DEFINITION_PATTERN)?.join(' ') ?? ''),
    ],
    ['description', matchText(event.description)],
  ];
  return matchesByField.flatMap(([field, matches]) =>
    matches.map(match => ({ ...match, field })),
  );
}

/** Returns the categories that `field` names unambiguously, in order of precedence. */
export function listNamedCategories(
  evidence: Evidence[],
  field: Field,
): EventCategoryId[] {
  const matches = evidence.filter(
    match => match.field === field && match.column === 'words',
  );
  return uniq(sortBy(matches, ['rowIndex']).map(match => match.categoryId));
}

/** Returns the highest score first. */
function rankCategories(
  evidence: Evidence[],
): { categoryId: EventCategoryId; score: number }[] {
  const scores = uniq(evidence.map(match => match.categoryId)).map(
    categoryId => ({
      categoryId,
      score: sumBy(
        evidence.filter(match => match.categoryId === categoryId),
        ({ field, column }) => FIELD_WEIGHTS[field][column],
      ),
    }),
  );
  return orderBy(scores, ['score'], ['desc']);
}

export function findHighestScoring(
  evidence: Evidence[],
): EventCategoryId | undefined {
  return rankCategories(evidence).find(({ score }) => score >= MIN_SCORE)
    ?.categoryId;
}

/** A plural, as in "the old workshops", names a subject or a part of the event. */
function isIncidentalMention(
  { categoryId, keyword, column }: CategoryMatch,
  text: string,
): boolean {
  return (
    INCIDENTAL_CATEGORY_IDS.includes(categoryId) ||
    AMBIGUOUS_SUMMARY_KEYWORDS.includes(keyword) ||
    (column === 'words' && text.includes(`${keyword}s`))
  );
}

/** A short `summary` has too few keywords for `MIN_SCORE`, and they suffice if they agree. */
export function findSummaryCategory(
  summary: string,
): EventCategoryId | undefined {
  const text = normalizeName(summary);
  const evidence = matchCategoryKeywords(text)
    .filter(match => !isIncidentalMention(match, text))
    .map((match): Evidence => ({ ...match, field: 'description' }));
  const [first, second] = rankCategories(evidence);
  return first && first.score - (second?.score ?? 0) >= MIN_SUMMARY_LEAD
    ? first.categoryId
    : undefined;
}
