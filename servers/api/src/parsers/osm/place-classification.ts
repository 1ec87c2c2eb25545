import {
  FOOD_CATEGORY_IDS,
  PLACE_CATEGORIES,
  type PlaceCategoryId,
  type TagFilter,
} from '@cityvane/shared';
import { uniq } from 'es-toolkit';
import type { OsmTags } from '../../types/place-import.types';
import { CATEGORY_RULES, type CategoryRule } from './category-rules.constants';
import { createRuleMatcher, matchesTags } from './osm-tags';

/** Public facilities rarely have a name, so they are listed under `genericName`. */
const FACILITY_RULES: { genericName: string; tags: TagFilter }[] = [
  { genericName: 'Playground', tags: { leisure: ['playground'] } },
  { genericName: 'Public toilet', tags: { amenity: ['toilets'] } },
];

/** These exclude only a facility: anyone can become the customer of a café. */
const RESTRICTED_FACILITY_TAGS: TagFilter = {
  access: ['customers', 'members', 'permit', 'residents', 'students'],
  'toilets:access': ['customers'],
};

const BREAKFAST_TAGS: TagFilter = {
  cuisine: ['breakfast', 'brunch', 'bagel', 'pancake'],
  breakfast: ['yes', 'buffet'],
};

const OUTDOOR_TAGS: TagFilter = {
  indoor: ['no'],
  location: ['outdoor'],
  open_air: ['yes'],
  museum: ['open_air'],
  'theatre:type': ['open_air', 'amphi'],
  place: ['square'],
  highway: ['pedestrian'],
  ruins: ['yes'],
};

const INDOOR_TAGS: TagFilter = {
  indoor: ['yes', 'room'],
  location: ['indoor'],
  building: [
    'cathedral',
    'church',
    'chapel',
    'mosque',
    'synagogue',
    'greenhouse',
    'castle',
    'palace',
    'museum',
  ],
  amenity: ['planetarium'],
};

/** Some sources tag every sight as a plain attraction. The noun must be the name's head: "Museum Island" is outdoors. */
const INDOOR_NAME_PATTERN =
  /\b(aquarium|planetarium|(?<!open.air )museum|library|hall of fame|market hall|(science|shopping) cent(re|er))($| of )/i;

/** Tokyo's wards, and the neighbours of Boston, are mapped as cities. */
const NEIGHBOURHOOD_TAGS: TagFilter = {
  place: [
    'neighbourhood',
    'quarter',
    'suburb',
    'borough',
    'village',
    'town',
    'city',
  ],
};

/** A prefixed key such as `disused:amenity` needs no rule, because it matches no category. */
const EXCLUSION_RULES: { reason: string; tags: TagFilter }[] = [
  {
    reason: 'disused',
    tags: {
      disused: ['yes'],
      abandoned: ['yes'],
      demolished: ['yes'],
      closed: ['yes'],
      shop: ['vacant'],
    },
  },
  {
    reason: 'private',
    tags: {
      access: ['private', 'no', 'employees'],
      'garden:type': ['private', 'residential'],
    },
  },
  {
    reason: 'under construction',
    tags: {
      construction: ['yes'],
      proposed: ['yes'],
      building: ['construction'],
      landuse: ['construction'],
    },
  },
];

/** Mappers often mark a closure in the name and leave the tags. */
const CLOSED_NAME_PATTERN =
  /[(（](permanently |temporarily |dauerhaft |vorübergehend )?(closed|geschlossen|fermé|cerrado|chiuso|閉店)([)）]| due to | for renovation| wegen )/i;

const findTaggedRules = createRuleMatcher(CATEGORY_RULES, rule => rule.tags);

function findCategoryRules(tags: OsmTags): CategoryRule[] {
  return findTaggedRules(tags).filter(
    ({ requiredKey, excludedTags }) =>
      (!requiredKey || tags[requiredKey]) &&
      !(excludedTags && matchesTags(tags, excludedTags)),
  );
}

/** Returns null unless the tags describe a public facility. */
export function findGenericName(tags: OsmTags): string | null {
  return (
    FACILITY_RULES.find(rule => matchesTags(tags, rule.tags))?.genericName ??
    null
  );
}

export function isNeighbourhood(tags: OsmTags): boolean {
  return matchesTags(tags, NEIGHBOURHOOD_TAGS);
}

export function isPlaceOrNeighbourhood(tags: OsmTags): boolean {
  return findCategoryRules(tags).length > 0 || isNeighbourhood(tags);
}

function isIndoorPlace(
  tags: OsmTags,
  { categoryId, isIndoor }: CategoryRule,
): boolean {
  const isLikelyIndoor =
    (isIndoor ?? PLACE_CATEGORIES[categoryId].indoor) ||
    matchesTags(tags, INDOOR_TAGS) ||
    (categoryId === 'attraction' && INDOOR_NAME_PATTERN.test(tags.name ?? ''));
  return isLikelyIndoor && !matchesTags(tags, OUTDOOR_TAGS);
}

/** Returns null if the tags match no category. */
export function classifyPlace(
  tags: OsmTags,
): { categoryIds: PlaceCategoryId[]; isIndoor: boolean } | null {
  const rules = findCategoryRules(tags);
  const [mainRule] = rules;
  if (!mainRule) {
    return null;
  }
  const categoryIds = uniq(rules.map(rule => rule.categoryId));
  const servesFood = categoryIds.some(id => FOOD_CATEGORY_IDS.includes(id));
  if (servesFood && matchesTags(tags, BREAKFAST_TAGS)) {
    categoryIds.push('breakfast');
  }
  return { categoryIds, isIndoor: isIndoorPlace(tags, mainRule) };
}

/** Returns why the public cannot visit the place, or null if it can. */
export function findExclusionReason(tags: OsmTags): string | null {
  if (CLOSED_NAME_PATTERN.test(tags.name ?? '')) {
    return 'disused';
  }
  if (matchesTags(tags, RESTRICTED_FACILITY_TAGS) && findGenericName(tags)) {
    return 'for customers or members only';
  }
  return (
    EXCLUSION_RULES.find(rule => matchesTags(tags, rule.tags))?.reason ?? null
  );
}
