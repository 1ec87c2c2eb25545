import type {
  CandidatePlace,
  PlaceRole,
  PlanningContext,
  StopRole,
  VisitOption,
} from '../../types/itinerary.types';
import type { Interval } from '../../types/opening-hours.types';
import {
  intersectIntervals,
  mergeIntervals,
  subtractIntervals,
} from '../../utils/interval.utils';
import { getVisitRule } from './place-score';
import { roundUpToStep } from './planning-context';
import { createVisitOptions } from './visit-option';
import {
  BREAK_ROLES,
  BREAK_RULES,
  DAYLIGHT_CATEGORY_IDS,
  MIN_VISIT_MINUTES,
  REQUIRED_SCORES,
  SCORE_FACTORS,
  SHORTENED_VISIT_SHARE,
} from './visit-rules.constants';

const DAY_MINUTES = 24 * 60;

interface UsualVisit {
  score: number;
  duration: number;
  /** When the place is open or probably open, and the hour and the weather suit it. */
  intervals: Interval[];
}

function getUsualVisit(
  context: PlanningContext,
  place: CandidatePlace,
  role: PlaceRole,
): UsualVisit {
  const rule = getVisitRule(place);
  const breakRule = role === 'sight' ? null : BREAK_RULES[role];
  // Hours such as "We-Mo" name only days, and do not mean that a museum is open at night.
  const timedIntervals = place.openIntervals.filter(
    ({ start, end }) => end - start < DAY_MINUTES,
  );
  const likelyIntervals = intersectIntervals(
    mergeIntervals([
      ...timedIntervals,
      ...context.listLocalIntervals(rule.hours),
    ]),
    breakRule ? context.listLocalIntervals(breakRule.hours) : [context.period],
  );
  const needsDaylight = place.categoryIds.some(id =>
    DAYLIGHT_CATEGORY_IDS.includes(id),
  );
  return {
    score: rule.score,
    duration: (breakRule ?? rule).minutes,
    intervals: subtractIntervals(likelyIntervals, [
      ...place.closedIntervals,
      ...(place.isIndoor ? [] : context.wetIntervals),
      ...(needsDaylight ? context.darkIntervals : []),
    ]),
  };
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
  const terms = { role, duration, isRequired: false };
  const uncertainIntervals = intervals.filter(
    interval => subtractIntervals([interval], place.openIntervals).length > 0,
  );
  return [
    ...createVisitOptions(
      place,
      { ...terms, score: roleScore + score },
      intersectIntervals(intervals, place.openIntervals),
    ),
    ...createVisitOptions(
      place,
      { ...terms, score: roleScore + score * SCORE_FACTORS.unknownHours },
      uncertainIntervals,
    ),
  ];
}

/**
 * Returns the usual visits, shorter ones, and one at any time at which `place` is not known to be
 * closed. They include every optional visit, so a planned stop still fits once it is required.
 */
export function listRequiredPlaceOptions(
  context: PlanningContext,
  place: CandidatePlace,
): VisitOption[] {
  const createOptions = (
    role: StopRole,
    { score, duration, intervals }: UsualVisit,
  ): VisitOption[] =>
    createVisitOptions(
      place,
      { role, score, duration, isRequired: true },
      intervals,
    );
  const shortenVisit = (duration: number): number =>
    Math.max(
      MIN_VISIT_MINUTES,
      roundUpToStep(duration * SHORTENED_VISIT_SHARE),
    );

  const roles = listPlaceRoles(place);
  const usualOptions = roles.flatMap(role => {
    const { duration, intervals } = getUsualVisit(context, place, role);
    // In a swap of lunch, the remaining restaurant is the dinner.
    const penalty =
      role === context.request.replacedReasonCode
        ? REQUIRED_SCORES.replacedRolePenalty
        : 0;
    return [
      ...createOptions(role, {
        score: REQUIRED_SCORES.usual - penalty,
        duration,
        intervals,
      }),
      ...createOptions(role, {
        score: REQUIRED_SCORES.shortened - penalty,
        duration: shortenVisit(duration),
        intervals,
      }),
    ];
  });
  return [
    ...usualOptions,
    ...createOptions(roles.includes('sight') ? 'sight' : 'extra', {
      score: REQUIRED_SCORES.anyTime,
      duration: shortenVisit(getVisitRule(place).minutes),
      intervals: subtractIntervals([context.period], place.closedIntervals),
    }),
  ];
}

/** A place whose main category is that of a break is never a sight. */
export function listPlaceRoles({ categoryIds }: CandidatePlace): PlaceRole[] {
  const breakRoles = BREAK_ROLES.filter(
    role => BREAK_RULES[role].categoryId === categoryIds[0],
  );
  return breakRoles.length > 0 ? breakRoles : ['sight'];
}
