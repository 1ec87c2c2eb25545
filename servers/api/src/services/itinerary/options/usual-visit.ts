import { FOOD_CATEGORY_IDS, type PlaceCategoryId } from '@cityvane/shared';
import type {
  CandidatePlace,
  PlaceRole,
  PlanningContext,
} from '../../../types/itinerary.types';
import type { Interval } from '../../../types/opening-hours.types';
import { intersectIntervals } from '../../../utils/interval.utils';
import { isExposedToCold } from '../planning-context';
import {
  BREAK_ROLES,
  BREAK_RULES,
  SCORE_FACTORS,
} from '../visit-rules.constants';
import { getVisitRule } from './place-score';
import { listSuitableIntervals } from './suitable-intervals';

interface UsualVisit {
  score: number;
  duration: number;
  intervals: Interval[];
  /** Set for a meal that a required event can displace. They include `intervals`. */
  fallbackIntervals?: Interval[];
}

/**
 * Returns the category as which `place` is a sight. A restaurant, café or bar is one only for
 * an interest in food or drink, and never as a third meal.
 */
function findSightCategoryId(
  context: PlanningContext,
  { categoryIds }: CandidatePlace,
): PlaceCategoryId | undefined {
  return listBreakRoles(categoryIds[0]).length === 0
    ? categoryIds[0]
    : categoryIds.find(
        id =>
          id !== 'restaurant' &&
          FOOD_CATEGORY_IDS.includes(id) &&
          context.categoryIds.includes(id),
      );
}

function listBreakRoles(categoryId: PlaceCategoryId): PlaceRole[] {
  return BREAK_ROLES.filter(
    role => BREAK_RULES[role].categoryId === categoryId,
  );
}

export function listPlaceRoles(
  context: PlanningContext,
  place: CandidatePlace,
): PlaceRole[] {
  const breakRoles = listBreakRoles(place.categoryIds[0]);
  return findSightCategoryId(context, place)
    ? [...breakRoles, 'sight']
    : breakRoles;
}

export function getUsualVisit(
  context: PlanningContext,
  place: CandidatePlace,
  role: PlaceRole,
): UsualVisit {
  const breakRule = role === 'sight' ? null : BREAK_RULES[role];
  const categoryId =
    breakRule?.categoryId ??
    findSightCategoryId(context, place) ??
    place.categoryIds[0];
  const rule = getVisitRule(place, categoryId);
  const { hours, minutes } = breakRule ?? rule;
  const intervals = listSuitableIntervals(context, place, rule);
  const fallbackHours = context.request.requiredEventIds?.length
    ? breakRule?.fallbackHours
    : undefined;
  return {
    score:
      rule.score *
      (isExposedToCold(context, place) ? SCORE_FACTORS.outdoorsInCold : 1),
    duration: minutes,
    // Food and drink have their times of day, however long the place is open.
    intervals: FOOD_CATEGORY_IDS.includes(categoryId)
      ? intersectIntervals(intervals, context.listLocalIntervals(hours))
      : intervals,
    fallbackIntervals:
      fallbackHours &&
      intersectIntervals(intervals, context.listLocalIntervals(fallbackHours)),
  };
}
