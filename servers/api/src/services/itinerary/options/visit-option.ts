import { getDistanceM, MAX_RADIUS_M } from '@cityvane/shared';
import type {
  CandidateEvent,
  CandidatePlace,
  PlanningContext,
  VisitFit,
  VisitOption,
} from '../../../types/itinerary.types';
import type { Interval } from '../../../types/opening-hours.types';
import { roundUpToStep } from '../planning-context';
import { estimateTravel } from '../travel';
import { REQUIRED_SCORES } from '../visit-rules.constants';

/** Beyond this distance from the start point, the estimate for city transit does not hold. */
const MAX_STOP_DISTANCE_M = 3 * MAX_RADIUS_M;

/** The groups of every stop, and of every stop that the planner picks. */
export const STOP_GROUP_ID = 'stop';
export const ADDED_GROUP_ID = 'added';

export type VisitTerms = Pick<VisitOption, 'isRequired' | 'fit' | 'score'>;

export function createOptionalTerms(score: number): VisitTerms {
  return { isRequired: false, fit: 'usual', score };
}

export function createRequiredTerms(
  fit: VisitFit,
  scoreOffset = 0,
): VisitTerms {
  return { isRequired: true, fit, score: REQUIRED_SCORES[fit] + scoreOffset };
}

/** Returns one option for each of `intervals` that is long enough. */
export function createVisitOptions(
  candidate: CandidatePlace | CandidateEvent,
  {
    role,
    isRequired,
    fit,
    score,
    duration,
  }: VisitTerms & Pick<VisitOption, 'role' | 'duration'>,
  intervals: Interval[],
): VisitOption[] {
  const isEvent = 'title' in candidate;
  const groupIds = [
    `${isEvent ? 'event' : 'place'} ${candidate.id}`,
    role,
    STOP_GROUP_ID,
    ...(isRequired ? [] : [ADDED_GROUP_ID]),
    ...(role === 'sight' && !isEvent ? [candidate.categoryIds[0]] : []),
  ];
  return intervals
    .filter(({ start, end }) => end - start >= duration)
    .map(({ start, end }) => ({
      place: isEvent ? null : candidate,
      event: isEvent ? candidate : null,
      lat: candidate.lat,
      lng: candidate.lng,
      role,
      isRequired,
      fit,
      score,
      duration,
      earliestStart: start,
      latestStart: end - duration,
      groupIds,
    }));
}

export function addBonus(option: VisitOption, bonus: number): VisitOption {
  return { ...option, score: option.score + bonus };
}

export function isReachable(
  { request, period }: PlanningContext,
  option: VisitOption,
): boolean {
  const { travelMinutes } = estimateTravel(request, option);
  return (
    getDistanceM(request, option) <= MAX_STOP_DISTANCE_M &&
    period.start + roundUpToStep(travelMinutes) <= option.latestStart
  );
}
