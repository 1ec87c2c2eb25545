import { EVENT_CATEGORY_IDS, type EventCategoryId } from '@cityvane/shared';
import { maxBy, sortBy, sumBy, uniq } from 'es-toolkit';
import type { EventSourceEntry } from '../../types/city.types';
import type { EventDetails } from '../../types/event.types';
import { normalizeName } from '../../utils/text.utils';
import { findAudience } from './event-audience';
import {
  matchCategoryKeywords,
  matchTitlePatterns,
  matchVenueKeywords,
  type CategoryMatch,
} from './event-category-match';

/** The rest of a description is mostly biographies, directions and other events. */
const DESCRIPTION_LENGTH = 700;

/** "This talk" and "is a documentary" say what the event is, so their keywords score again. */
const DEFINITION_PATTERN = /\b(?:this|is an?)(?: [\w-]{1,30}){1,3}/gi;

/** What a keyword adds to its category's score, by the field in which it occurs. */
const FIELD_WEIGHTS = {
  title: { words: 6, hints: 3, weakHints: 2 },
  labels: { words: 5, hints: 3, weakHints: 3 },
  venue: { words: 4, hints: 0, weakHints: 0 },
  source: { words: 3, hints: 1, weakHints: 1 },
  description: { words: 2, hints: 1, weakHints: 0.5 },
  definition: { words: 1, hints: 0, weakHints: 0 },
};
const MIN_SCORE = 3;

/** A title under these labels is the name of an act, in which any word can occur. */
const ACT_CATEGORY_IDS: EventCategoryId[] = ['music', 'comedy'];

/** In a title, their words are often a name or a detail, so other fields can outscore them. */
const INCIDENTAL_CATEGORY_IDS: EventCategoryId[] = ['sport', 'food'];

type Field = keyof typeof FIELD_WEIGHTS;
type Evidence = CategoryMatch & { field: Field };
type Source = Pick<EventSourceEntry, 'name' | 'category'>;

/** Returns a link's directories, such as "concerts" in /concerts/123-the-band. */
function getUrlDirectories(url: string | null): string {
  return url?.match(/(?<=\/)[a-z]+(?=\/.)/g)?.join(' ') ?? '';
}

function collectEvidence(event: EventDetails, source: Source): Evidence[] {
  // A lecture at the "Music Hall" is not music, so the venue's name counts only as the venue.
  const venueName =
    event.venueName === event.title
      ? ''
      : normalizeName(event.venueName.split('(')[0] ?? '').replace(/^the /, '');
  const matchText = (text: string): CategoryMatch[] =>
    matchCategoryKeywords(
      ` ${normalizeName(text)} `.replaceAll(` ${venueName} `, ' '),
    );
  const matchesByField: [Field, CategoryMatch[]][] = [
    ['title', matchText(event.title)],
    ['title', matchTitlePatterns(event.title)],
    ['labels', uniq(event.categoryNames.flatMap(matchText))],
    [
      'venue',
      matchVenueKeywords(normalizeName(event.venueName || source.name)),
    ],
    ['source', matchText(`${source.name} ${getUrlDirectories(event.url)}`)],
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
function listNamedCategories(
  evidence: Evidence[],
  field: Field,
): EventCategoryId[] {
  const matches = evidence.filter(
    match => match.field === field && match.column === 'words',
  );
  return uniq(sortBy(matches, ['rowIndex']).map(match => match.categoryId));
}

function findHighestScoring(evidence: Evidence[]): EventCategoryId | undefined {
  const getScore = (categoryId: EventCategoryId): number =>
    sumBy(
      evidence.filter(match => match.categoryId === categoryId),
      ({ field, column }) => FIELD_WEIGHTS[field][column],
    );
  const categoryIds = uniq(evidence.map(match => match.categoryId));
  return maxBy(
    categoryIds.filter(categoryId => getScore(categoryId) >= MIN_SCORE),
    getScore,
  );
}

function findNamedCategory(evidence: Evidence[]): EventCategoryId | undefined {
  const labelIds = listNamedCategories(evidence, 'labels');
  const titleIds = listNamedCategories(evidence, 'title');
  if (labelIds.length === 0) {
    const [titleId] = titleIds;
    return titleId && INCIDENTAL_CATEGORY_IDS.includes(titleId)
      ? findHighestScoring(evidence)
      : titleId;
  }
  if (labelIds.includes('family')) {
    return 'family';
  }
  const isAct = labelIds.some(id => ACT_CATEGORY_IDS.includes(id));
  return isAct
    ? (titleIds.find(id => labelIds.includes(id)) ??
        findHighestScoring(
          evidence.filter(match => labelIds.includes(match.categoryId)),
        ))
    : (titleIds[0] ?? findHighestScoring(evidence));
}

/**
 * In order of precedence: a category id in the feed, an audience of children, a word in the feed's
 * labels or the title, the source's `category`, and the highest score over all fields.
 */
export function categorizeEvent(
  event: EventDetails,
  source: Source,
): EventCategoryId {
  const labels = event.categoryNames.map(normalizeName).filter(Boolean);
  const statedId = EVENT_CATEGORY_IDS.find(id => id === labels.join());
  if (statedId && statedId !== 'other') {
    return statedId;
  }
  const description = event.description
    .slice(0, DESCRIPTION_LENGTH)
    .replace(/https?:\/\/\S+/g, '');
  const audience = findAudience(event.title, description);
  if (audience === 'children') {
    return 'family';
  }
  const evidence = collectEvidence({ ...event, description }, source).filter(
    match => audience !== 'adults' || match.categoryId !== 'family',
  );
  return (
    findNamedCategory(evidence) ??
    source.category ??
    findHighestScoring(evidence) ??
    'other'
  );
}
