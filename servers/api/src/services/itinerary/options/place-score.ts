import {
  FOOD_CATEGORY_IDS,
  PLACE_TYPES,
  type PlaceCategoryId,
} from '@cityvane/shared';
import type { CandidatePlace } from '../../../types/itinerary.types';
import {
  MIN_MAJOR_FAME,
  NEUTRAL_RATING,
  RULES_BY_NAME,
  SCORE_FACTORS,
  VISIT_RULES,
  type VisitRule,
} from '../visit-rules.constants';

function findKindRule(
  { name, typeIds }: CandidatePlace,
  categoryId: PlaceCategoryId,
): VisitRule {
  const typeId = typeIds.find(
    id => id in VISIT_RULES && PLACE_TYPES[id].categoryId === categoryId,
  );
  const nameRules = categoryId === 'attraction' ? RULES_BY_NAME : [];
  const ruleId =
    typeId ?? nameRules.find(({ pattern }) => pattern.test(name))?.ruleId;
  return (ruleId && VISIT_RULES[ruleId]) ?? VISIT_RULES[categoryId];
}

function isMajorSight({ fame }: CandidatePlace): boolean {
  return fame !== null && fame >= MIN_MAJOR_FAME;
}

function getFoodFactor(
  { featureIds, isNotable, hasWebsite }: CandidatePlace,
  categoryId: PlaceCategoryId,
): number {
  const hasCounterService =
    categoryId === 'restaurant' && !featureIds.includes('table_service');
  return (
    (featureIds.includes('independent') ? 1 : SCORE_FACTORS.chain) *
    (hasCounterService ? SCORE_FACTORS.counterService : 1) *
    (isNotable ? SCORE_FACTORS.notable : 1) *
    (hasWebsite ? SCORE_FACTORS.website : 1)
  );
}

function getSightFactor(place: CandidatePlace): number {
  const { fame, isNotable, hasDescription, hasWebsite } = place;
  if (fame === null) {
    return (
      (isNotable ? SCORE_FACTORS.notable : SCORE_FACTORS.obscure) *
      (hasWebsite ? SCORE_FACTORS.website : 1)
    );
  }
  const { min, max } = SCORE_FACTORS.topSight;
  return (
    (min + (max - min) * fame ** 2) *
    (hasDescription || isMajorSight(place) ? 1 : SCORE_FACTORS.undescribed)
  );
}

/** Returns the score, length and usual hours of a visit to `place` as one of `categoryId`. */
export function getVisitRule(
  place: CandidatePlace,
  categoryId: PlaceCategoryId,
): VisitRule {
  const {
    score,
    minutes,
    majorMinutes = minutes,
    hours,
    suitsDark,
  } = findKindRule(place, categoryId);
  const servesFood = FOOD_CATEGORY_IDS.includes(categoryId);
  const kindFactor = servesFood
    ? getFoodFactor(place, categoryId)
    : getSightFactor(place);
  const ratingPoints = (place.rating ?? NEUTRAL_RATING) - NEUTRAL_RATING;
  return {
    score: score * kindFactor * (1 + SCORE_FACTORS.ratingPoint * ratingPoints),
    minutes: isMajorSight(place) ? majorMinutes : minutes,
    hours,
    suitsDark: suitsDark ?? servesFood,
  };
}
