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
import { roundUpToStep } from '../planning-context';
import {
  BREAK_RULES,
  MIN_VISIT_MINUTES,
  REQUIRED_SCORES,
  SCORE_FACTORS,
  SHORTENED_VISIT_SHARE,
} from '../visit-rules.constants';
import { getVisitRule } from './place-score';
import { getUsualVisit, listPlaceRoles } from './usual-visit';
import {
  createOptionalTerms,
  createRequiredTerms,
  createVisitOptions,
} from './visit-option';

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
  const visit = getUsualVisit(context, place, role);
  if (visit.score === 0) {
    return [];
  }
  const roleScore = role === 'sight' ? 0 : BREAK_RULES[role].score;
  const createOptions = (
    factor: number,
    duration: number,
    intervals: Interval[],
  ): VisitOption[] =>
    [
      {
        score: visit.score,
        windows: intersectIntervals(intervals, place.openIntervals),
      },
      {
        score: visit.score * SCORE_FACTORS.unknownHours,
        windows: intervals.filter(
          interval =>
            subtractIntervals([interval], place.openIntervals).length > 0,
        ),
      },
    ].flatMap(({ score, windows }) =>
      createVisitOptions(
        place,
        {
          ...createOptionalTerms(factor * (roleScore + score)),
          role,
          duration,
        },
        windows,
      ),
    );
  const options = createOptions(1, visit.duration, visit.intervals);
  // The time that a swap frees, or that an event leaves, can be too short for a usual visit.
  if (context.request.replacedReasonCode || visit.fallbackIntervals) {
    options.push(
      ...createOptions(
        SCORE_FACTORS.shortened,
        shortenVisit(visit.duration),
        visit.fallbackIntervals ?? visit.intervals,
      ),
    );
  }
  return options;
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
    const {
      duration,
      intervals,
      fallbackIntervals = intervals,
    } = getUsualVisit(context, place, role);
    const scoreOffset =
      role === context.request.replacedReasonCode
        ? -REQUIRED_SCORES.replacedRolePenalty
        : 0;
    return [
      ...createVisitOptions(
        place,
        { ...createRequiredTerms('usual', scoreOffset), role, duration },
        intervals,
      ),
      ...createVisitOptions(
        place,
        {
          ...createRequiredTerms('shortened', scoreOffset),
          role,
          duration: shortenVisit(duration),
        },
        fallbackIntervals,
      ),
    ];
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
