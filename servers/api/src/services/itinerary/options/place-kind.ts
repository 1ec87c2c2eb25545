import { PLACE_TYPES, type PlaceCategoryId } from '@cityvane/shared';
import type { CandidatePlace } from '../../../types/itinerary.types';
import {
  MIN_MAJOR_FAME,
  VISIT_RULES,
  type VisitRule,
} from '../visit-rules.constants';

type PlaceKind = keyof typeof VISIT_RULES;

/** For an attraction without a type. The first match applies. */
const KINDS_BY_NAME: [pattern: RegExp, kind: PlaceKind][] = [
  // A race's course, a sports ground or a stage has nothing to see without its event.
  [
    /\b(marathon|\d{1,2}k|stadium|arena|ballpark|theat(re|er)|cinema)\b/i,
    'theatre',
  ],
  [/\b((river)?boats?|carousel|cruises?|tours|whale watching)\b/i, 'ride'],
  [/\bzoo\b/i, 'zoo'],
  [/\baquarium\b/i, 'aquarium'],
  [/\b(museum|hall of fame|science cent(re|er))\b/i, 'museum'],
  [/\b(plaque|tablet|sign|statue)\b/i, 'monument'],
  [/\bmarket(place)?\b/i, 'market'],
  [/\b(burying ground|cemetery)\b/i, 'park'],
];

export function isMajorSight({ fame }: CandidatePlace): boolean {
  return fame !== null && fame >= MIN_MAJOR_FAME;
}

/** An attraction is a curiosity if nothing says what there is to see. */
function getAttractionKind(place: CandidatePlace): PlaceKind {
  const nameRule = KINDS_BY_NAME.find(([pattern]) => pattern.test(place.name));
  if (nameRule) {
    return nameRule[1];
  }
  return place.hasDescription || place.isIndoor || isMajorSight(place)
    ? 'attraction'
    : 'curiosity';
}

/** Returns the most specific of VISIT_RULES for `place` as one of `categoryId`. */
export function getKindRule(
  place: CandidatePlace,
  categoryId: PlaceCategoryId,
): VisitRule {
  const typeId = place.typeIds.find(
    id => id in VISIT_RULES && PLACE_TYPES[id].categoryId === categoryId,
  );
  const kind =
    typeId ??
    (categoryId === 'attraction' ? getAttractionKind(place) : categoryId);
  return VISIT_RULES[kind] ?? VISIT_RULES[categoryId];
}
