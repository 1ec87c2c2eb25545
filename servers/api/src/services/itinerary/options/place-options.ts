import { FOOD_CATEGORY_IDS, type PlaceCategoryId } from '@cityvane/shared';
import type {
  CandidatePlace,
  PlaceRole,
  PlanningContext,
  VisitOption,
} from '../../../types/itinerary.types';
import type { Interval } from '../../../types/opening-hours.types';
import {
  intersectIntervals,
  subtractIntervals,
} from '../../../utils/interval.utils';
import { isExposedToCold, roundUpToStep } from '../planning-context';
import {
  BREAK_ROLES,
  BREAK_RULES,
  MIN_VISIT_MINUTES,
  REQUIRED_SCORES,
  SCORE_FACTORS,
  SHORTENED_VISIT_SHARE,
} from '../visit-rules.constants';
import { getVisitRule } from './place-score';
import { listSuitableIntervals } from './suitable-intervals';
import {
  createOptionalTerms,
  createRequiredTerms,
  createVisitOptions,
} from './visit-option';

interface UsualVisit {
  score: number;
  duration: number;
  intervals: Interval[];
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

function getUsualVisit(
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
  return {
    score:
      rule.score *
      (isExposedToCold(context, place) ? SCORE_FACTORS.outdoorsInCold : 1),
    duration: minutes,
    // Food and drink have their times of day, however long the place is open.
    intervals: FOOD_CATEGORY_IDS.includes(categoryId)
      ? intersectIntervals(intervals, context.listLocalIntervals(hours))
      : intervals,
  };
}

function shortenVisit(duration: number): number {
  return Math.max(
    MIN_VISIT_MINUTES,
    roundUpToStep(duration * SHORTENED_VISIT_SHARE),
  );
}

/** Returns the ways in which the planner may add `place` in `role`. Known hours score higher. */
export function listOptionalPlaceOptions(
  context: PlanningContext,
  place: CandidatePlace,
  role: PlaceRole,
): VisitOption[] {
  const { score, duration, intervals } = getUsualVisit(context, place, role);
  if (score === 0) {
    return [];
  }
  const roleScore = role === 'sight' ? 0 : BREAK_RULES[role].score;
  const uncertainIntervals = intervals.filter(
    interval => subtractIntervals([interval], place.openIntervals).length > 0,
  );
  const createOptions = (
    visitScore: number,
    minutes: number,
  ): VisitOption[] => [
    ...createVisitOptions(
      place,
      {
        ...createOptionalTerms(roleScore + visitScore),
        role,
        duration: minutes,
      },
      intersectIntervals(intervals, place.openIntervals),
    ),
    ...createVisitOptions(
      place,
      {
        ...createOptionalTerms(
          roleScore + visitScore * SCORE_FACTORS.unknownHours,
        ),
        role,
        duration: minutes,
      },
      uncertainIntervals,
    ),
  ];
  // The time that a swap frees can be too short for any usual visit.
  const shortenedOptions = context.request.replacedReasonCode
    ? createOptions(score * SCORE_FACTORS.shortened, shortenVisit(duration))
    : [];
  return [...createOptions(score, duration), ...shortenedOptions];
}

/**
 * Returns the usual visits, shorter ones, and one at any time at which `place` is not known to be
 * closed. They include every optional visit, so a planned stop still fits once it is required.
 */
export function listRequiredPlaceOptions(
  context: PlanningContext,
  place: CandidatePlace,
): VisitOption[] {
  const roles = listPlaceRoles(context, place);
  const timelyOptions = roles.flatMap(role => {
    const { duration, intervals } = getUsualVisit(context, place, role);
    const scoreOffset =
      role === context.request.replacedReasonCode
        ? -REQUIRED_SCORES.replacedRolePenalty
        : 0;
    return [
      { ...createRequiredTerms('usual', scoreOffset), role, duration },
      {
        ...createRequiredTerms('shortened', scoreOffset),
        role,
        duration: shortenVisit(duration),
      },
    ].flatMap(terms => createVisitOptions(place, terms, intervals));
  });
  const anyTimeOptions = createVisitOptions(
    place,
    {
      ...createRequiredTerms('anyTime'),
      role: roles.includes('sight') ? 'sight' : 'extra',
      duration: shortenVisit(getVisitRule(place, place.categoryIds[0]).minutes),
    },
    subtractIntervals([context.period], place.closedIntervals),
  );
  return [...timelyOptions, ...anyTimeOptions];
}
