import { FOOD_CATEGORY_IDS, type PlaceCategoryId } from '@cityvane/shared';
import type { CandidatePlace } from '../../../types/itinerary.types';
import {
  NEUTRAL_RATING,
  SCORE_FACTORS,
  type VisitRule,
} from '../visit-rules.constants';
import { getKindRule, isMajorSight } from './place-kind';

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

function getSightFactor(place: CandidatePlace, rule: VisitRule): number {
  const { fame, isNotable, hasDescription, hasWebsite } = place;
  if (fame === null) {
    return (
      (isNotable || rule.isNotable
        ? SCORE_FACTORS.notable
        : SCORE_FACTORS.obscure) * (hasWebsite ? SCORE_FACTORS.website : 1)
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
  const rule = getKindRule(place, categoryId);
  const { score, minutes, majorMinutes = minutes, suitsDark } = rule;
  const servesFood = FOOD_CATEGORY_IDS.includes(categoryId);
  const kindFactor = servesFood
    ? getFoodFactor(place, categoryId)
    : getSightFactor(place, rule);
  const ratingPoints = (place.rating ?? NEUTRAL_RATING) - NEUTRAL_RATING;
  return {
    ...rule,
    score: score * kindFactor * (1 + SCORE_FACTORS.ratingPoint * ratingPoints),
    minutes: isMajorSight(place) ? majorMinutes : minutes,
    suitsDark: suitsDark ?? servesFood,
  };
}
