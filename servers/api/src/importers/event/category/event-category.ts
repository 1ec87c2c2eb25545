import { EVENT_CATEGORY_IDS, type EventCategoryId } from '@cityvane/shared';
import type { EventSourceEntry } from '../../../types/city.types';
import type { EventDetails } from '../../../types/event.types';
import { normalizeName } from '../../../utils/text.utils';
import { findAudience } from './event-audience';
import {
  collectEvidence,
  findHighestScoring,
  listNamedCategories,
  type Evidence,
} from './event-category-evidence';
import { INCIDENTAL_CATEGORY_IDS } from './event-category.constants';

/** The rest of a description is mostly biographies, directions and other events. */
const DESCRIPTION_LENGTH = 700;

/** A title under these labels is the name of an act, in which any word can occur. */
const ACT_CATEGORY_IDS: EventCategoryId[] = ['music', 'comedy'];

/** Ambiguous in a title, but in a label they name the audience. */
const AUDIENCE_KEYWORDS = [
  'kids',
  'children',
  'family',
  'families',
  'teen',
  'youth',
];

function findLabelledCategory(
  evidence: Evidence[],
): EventCategoryId | undefined {
  const hasFamilyLabel = evidence.some(
    ({ field, categoryId, column, keyword }) =>
      field === 'labels' &&
      categoryId === 'family' &&
      (column === 'words' || AUDIENCE_KEYWORDS.includes(keyword)),
  );
  if (hasFamilyLabel) {
    return 'family';
  }
  // A festival's concert is labelled as both, and a concert takes precedence.
  const labelIds = listNamedCategories(evidence, 'labels').filter(
    (id, index) => id !== 'festival' || index === 0,
  );
  if (!labelIds.some(id => ACT_CATEGORY_IDS.includes(id))) {
    return undefined;
  }
  const labelledEvidence = evidence.filter(match =>
    labelIds.includes(match.categoryId),
  );
  const [titleId] = listNamedCategories(labelledEvidence, 'title');
  return titleId ?? findHighestScoring(labelledEvidence);
}

function findNamedCategory(evidence: Evidence[]): EventCategoryId | undefined {
  const [titleId] = listNamedCategories(evidence, 'title');
  const [labelId] = listNamedCategories(evidence, 'labels');
  if (titleId && !INCIDENTAL_CATEGORY_IDS.includes(titleId)) {
    return titleId;
  }
  return titleId || labelId ? findHighestScoring(evidence) : undefined;
}

/**
 * In order of precedence: a category id in the feed, an audience of children, a label for children or
 * an act, a word in the title or the labels, the source's `category`, and the highest score.
 */
export function categorizeEvent(
  event: EventDetails,
  source: Pick<EventSourceEntry, 'name' | 'category'>,
): EventCategoryId {
  const labels = event.categoryNames.map(normalizeName).filter(Boolean);
  const statedId = EVENT_CATEGORY_IDS.find(id => id === labels.join());
  if (statedId && statedId !== 'other') {
    return statedId;
  }
  const description = event.description
    .slice(0, DESCRIPTION_LENGTH)
    .replace(/https?:\/\/\S+/g, '');
  const excerpt = { ...event, description };
  const audience = findAudience(excerpt);
  if (audience === 'children') {
    return 'family';
  }
  const evidence = collectEvidence(excerpt, source.name).filter(
    match => audience !== 'adults' || match.categoryId !== 'family',
  );
  return (
    findLabelledCategory(evidence) ??
    findNamedCategory(evidence) ??
    source.category ??
    findHighestScoring(evidence) ??
    'other'
  );
}
