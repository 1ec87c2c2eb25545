import { FOOD_CATEGORY_IDS, PLACE_TYPES } from '@cityvane/shared';
import type { CandidatePlace } from '../../types/itinerary.types';
import {
  MIN_MAJOR_FAME,
  NEUTRAL_RATING,
  RULES_BY_NAME,
  SCORE_FACTORS,
  VISIT_RULES,
  type VisitRule,
} from './visit-rules.constants';

function findKindRule({
  name,
  typeIds,
  categoryIds: [categoryId],
}: CandidatePlace): VisitRule {
  const typeId = typeIds.find(
    id => id in VISIT_RULES && PLACE_TYPES[id].categoryId === categoryId,
  );
  const nameRule =
    categoryId === 'attraction'
      ? RULES_BY_NAME.find(({ pattern }) => pattern.test(name))?.rule
      : undefined;
  return (
    (typeId && VISIT_RULES[typeId]) ?? {
      ...VISIT_RULES[categoryId],
      ...nameRule,
    }
  );
}

function getFoodFactor({
  featureIds,
  isNotable,
  hasWebsite,
  categoryIds: [categoryId],
}: CandidatePlace): number {
  const hasCounterService =
    categoryId === 'restaurant' && !featureIds.includes('table_service');
  return (
    (featureIds.includes('independent') ? 1 : SCORE_FACTORS.chain) *
    (hasCounterService ? SCORE_FACTORS.counterService : 1) *
    (isNotable ? SCORE_FACTORS.notable : 1) *
    (hasWebsite ? SCORE_FACTORS.website : 1)
  );
}

function getSightFactor({
  fame,
  isNotable,
  hasWebsite,
}: CandidatePlace): number {
  if (fame !== null) {
    const { min, max } = SCORE_FACTORS.topSight;
    return min + (max - min) * fame ** 2;
  }
  return (
    (isNotable ? SCORE_FACTORS.notable : SCORE_FACTORS.obscure) *
    (hasWebsite ? SCORE_FACTORS.website : 1)
  );
}

/** Returns the score, length and usual hours of a visit to `place`. */
export function getVisitRule(place: CandidatePlace): VisitRule {
  const { score, minutes, majorMinutes = minutes, hours } = findKindRule(place);
  const kindFactor = FOOD_CATEGORY_IDS.includes(place.categoryIds[0])
    ? getFoodFactor(place)
    : getSightFactor(place);
  const ratingPoints = (place.rating ?? NEUTRAL_RATING) - NEUTRAL_RATING;
  return {
    score: score * kindFactor * (1 + SCORE_FACTORS.ratingPoint * ratingPoints),
    minutes: (place.fame ?? 0) >= MIN_MAJOR_FAME ? majorMinutes : minutes,
    hours,
  };
}
