import type { Itinerary } from '@cityvane/shared';
import type {
  CandidateEvent,
  CandidatePlace,
  PlanningContext,
  VisitOption,
} from '../../../types/itinerary.types';
import { estimateTravel } from '../travel';
import { listRequiredEventOptions } from './event-options';
import { listRequiredPlaceOptions } from './place-options';
import { isReachable } from './visit-option';

type OmittedStop = Itinerary['omittedStops'][number];
type Candidate = CandidatePlace | CandidateEvent;

function listOptions(
  context: PlanningContext,
  candidate: Candidate,
): VisitOption[] {
  return 'title' in candidate
    ? listRequiredEventOptions(context, candidate)
    : listRequiredPlaceOptions(context, candidate);
}

export function listRequiredOptions(
  context: PlanningContext,
  candidate: Candidate,
): VisitOption[] {
  return listOptions(context, candidate).filter(option =>
    isReachable(context, option),
  );
}

function getOmissionReason(
  context: PlanningContext,
  candidate: Candidate,
): OmittedStop['reasonCode'] {
  if (listRequiredOptions(context, candidate).length > 0) {
    return 'no_time';
  }
  if (listOptions(context, candidate).length > 0) {
    return estimateTravel(context.request, candidate).travelMode === 'walk'
      ? 'no_time'
      : 'too_far';
  }
  const isOutsidePeriod =
    'title' in candidate &&
    listOptions(context, { ...candidate, venue: null }).length === 0;
  return isOutsidePeriod ? 'outside_period' : 'closed';
}

/** Describes a required `candidate` that is not in the route. */
export function toOmittedStop(
  context: PlanningContext,
  candidate: Candidate,
): OmittedStop {
  return {
    id: candidate.id,
    name: 'title' in candidate ? candidate.title : candidate.name,
    reasonCode: getOmissionReason(context, candidate),
  };
}
