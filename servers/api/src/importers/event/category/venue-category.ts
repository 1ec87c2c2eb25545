import type { EventCategoryId } from '@cityvane/shared';
import { countBy, groupBy, mapValues, memoize, uniqBy } from 'es-toolkit';
import { normalizeName } from '../../../utils/text.utils';
import { findSummaryCategory } from './event-category-evidence';
import { matchCategoryKeywords } from './event-category-match';
import { PERFORMANCE_CATEGORY_IDS } from './event-category.constants';
import type { LocatedEvent } from '../location/event-location';
import { VENUE_TYPE_CATEGORIES } from './venue-category.constants';
import { getVenueKey } from '../location/venue-name';

const MIN_TITLE_COUNT = 3;

/** When one category dominates a group of events. Shares are of the group's distinct titles. */
interface DominanceRule {
  getGroupKey(event: LocatedEvent): string;
  categoryIds: EventCategoryId[];
  minShareOfCategorized: number;
  minShareOfAll: number;
}

/** Few titles at a stage or a cinema are categorized, since most are only the name of an act or a work. */
const VENUE_RULE: DominanceRule = {
  getGroupKey: ({ venueName, sourceName }) =>
    venueName ? `venue ${getVenueKey(venueName)}` : `source ${sourceName}`,
  categoryIds: PERFORMANCE_CATEGORY_IDS,
  minShareOfCategorized: 0.6,
  minShareOfAll: 0.1,
};

const SOURCE_RULE: DominanceRule = {
  getGroupKey: ({ sourceName }) => `source ${sourceName}`,
  categoryIds: [
    ...PERFORMANCE_CATEGORY_IDS,
    'sport',
    'family',
    'class',
    'talk',
    'outdoor',
  ],
  minShareOfCategorized: 0.75,
  minShareOfAll: 0.5,
};

type CategoryLookup = (event: LocatedEvent) => EventCategoryId | undefined;

function findDominantCategory(
  events: LocatedEvent[],
  rule: DominanceRule,
): EventCategoryId | undefined {
  const distinctEvents = uniqBy(events, event => event.title);
  const counts = countBy(distinctEvents, event => event.categoryId);
  const minCount = Math.max(
    MIN_TITLE_COUNT,
    rule.minShareOfCategorized * (distinctEvents.length - (counts.other ?? 0)),
    rule.minShareOfAll * distinctEvents.length,
  );
  return rule.categoryIds.find(id => counts[id] >= minCount);
}

function createDominanceLookup(
  events: LocatedEvent[],
  rule: DominanceRule,
): CategoryLookup {
  const categoryIdByKey = mapValues(groupBy(events, rule.getGroupKey), group =>
    findDominantCategory(group, rule),
  );
  return event => categoryIdByKey[rule.getGroupKey(event)];
}

/** A support group in a concert hall is not a concert. */
function namesOtherCategory(title: string): boolean {
  return matchCategoryKeywords(normalizeName(title)).some(
    match => match.categoryId === 'other',
  );
}

/**
 * Gives each event in `other` the category of most events at its venue, of the venue's type, of most
 * of its source, or else the one that its summary suggests.
 */
export function categorizeByVenue<Event extends LocatedEvent>(
  events: Event[],
): Event[] {
  const findVenueCategory = createDominanceLookup(events, VENUE_RULE);
  const findSourceCategory = createDominanceLookup(events, SOURCE_RULE);
  const findCachedSummaryCategory = memoize(findSummaryCategory);
  return events.map(event => {
    if (event.categoryId !== 'other' || namesOtherCategory(event.title)) {
      return event;
    }
    const categoryId =
      findVenueCategory(event) ??
      event.venueTypeIds
        .map(id => VENUE_TYPE_CATEGORIES.get(id))
        .find(Boolean) ??
      findSourceCategory(event) ??
      findCachedSummaryCategory(event.description ?? '');
    return categoryId ? { ...event, categoryId } : event;
  });
}
