import type {
  CandidateEvent,
  CandidatePlace,
  VisitOption,
} from '../../types/itinerary.types';
import type { Interval } from '../../types/opening-hours.types';

/** The groups of every stop, and of every stop that the planner picks. */
export const STOP_GROUP_ID = 'stop';
export const ADDED_GROUP_ID = 'added';

type VisitTerms = Pick<
  VisitOption,
  'role' | 'isRequired' | 'score' | 'duration'
>;

/** Returns one option for each of `intervals` that is long enough. */
export function createVisitOptions(
  candidate: CandidatePlace | CandidateEvent,
  { role, isRequired, score, duration }: VisitTerms,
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
      score,
      duration,
      earliestStart: start,
      latestStart: end - duration,
      groupIds,
    }));
}
