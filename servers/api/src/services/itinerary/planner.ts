import { getDistanceM, MAX_RADIUS_M, type Itinerary } from '@cityvane/shared';
import { compact, sumBy } from 'es-toolkit';
import type {
  CandidateEvent,
  CandidatePlace,
  Candidates,
  PlannedStop,
  PlanningContext,
  VisitOption,
} from '../../types/itinerary.types';
import type { Route } from '../../types/orienteering.types';
import { listRequiredEventOptions } from './event-options';
import { findOrderedRoute } from './ordered-route';
import { listRequiredPlaceOptions } from './place-options';
import { toPlannedStops } from './planned-stops';
import {
  listCoveredBreaks,
  roundUpToStep,
  toEpochMinute,
} from './planning-context';
import { createRouteProblem } from './route-problem';
import { listOptionalVisits } from './shortlist';
import { solveOrienteering } from './solver';
import { estimateTravel } from './travel';
import { MEAL_ROLES, ROUTE_SCORES } from './visit-rules.constants';

const ITERATION_COUNT = 300;
/** Beyond this distance from the start point, the estimate for city transit does not hold. */
const MAX_STOP_DISTANCE_M = 3 * MAX_RADIUS_M;
/** A plan whose visits and travel fill less of the period is short. */
const MIN_FILLED_SHARE = 0.5;

type OmittedStop = Itinerary['omittedStops'][number];

interface RequiredStop {
  candidate: CandidatePlace | CandidateEvent;
  name: string;
  options: VisitOption[];
  /** Applies if the stop is not in the route. */
  reasonCode: OmittedStop['reasonCode'];
}

interface Plan extends Pick<Itinerary, 'omittedStops' | 'warningCodes'> {
  stops: PlannedStop[];
}

function isReachable(
  { request, period }: PlanningContext,
  option: VisitOption,
): boolean {
  const { travelMinutes } = estimateTravel(request, option);
  return (
    getDistanceM(request, option) <= MAX_STOP_DISTANCE_M &&
    period.start + roundUpToStep(travelMinutes) <= option.latestStart
  );
}

function toRequiredStop(
  context: PlanningContext,
  candidate: CandidatePlace | CandidateEvent,
): RequiredStop {
  const isEvent = 'title' in candidate;
  const allOptions = isEvent
    ? listRequiredEventOptions(context, candidate)
    : listRequiredPlaceOptions(context, candidate);
  const options = allOptions.filter(option => isReachable(context, option));
  let reasonCode: OmittedStop['reasonCode'] = 'no_time';
  if (allOptions.length === 0) {
    reasonCode = isEvent ? 'outside_period' : 'closed';
  } else if (options.length === 0) {
    reasonCode = 'too_far';
  }
  return {
    candidate,
    name: isEvent ? candidate.title : candidate.name,
    options,
    reasonCode,
  };
}

/** Keeps the order of the required stops, unless another order is clearly better. */
function findRoute(
  context: PlanningContext,
  requiredStops: RequiredStop[],
  optionalVisits: VisitOption[],
): Route<VisitOption> {
  const optionLists = requiredStops.map(stop => stop.options);
  const problem = createRouteProblem(context, optionLists, optionalVisits);
  const fixedNodes = findOrderedRoute(
    problem,
    optionLists.filter(([option]) => option?.place),
    optionLists.filter(([option]) => option?.event),
  );
  if (fixedNodes === null || fixedNodes.length === 0) {
    return solveOrienteering(problem, { iterationCount: ITERATION_COUNT });
  }
  const iterationCount = ITERATION_COUNT / 2;
  const orderedRoute = solveOrienteering(problem, {
    iterationCount,
    fixedNodes,
  });
  const freeRoute = solveOrienteering(problem, { iterationCount });
  const keepsRequiredStops =
    freeRoute.visits.filter(({ node }) => node.isRequired).length ===
    fixedNodes.length;
  const minGain =
    context.request.maxAddedStopCount === undefined
      ? ROUTE_SCORES.minReorderGain
      : ROUTE_SCORES.minEditReorderGain;
  return keepsRequiredStops && freeRoute.score > orderedRoute.score + minGain
    ? freeRoute
    : orderedRoute;
}

function listWarningCodes(
  context: PlanningContext,
  stops: PlannedStop[],
  optionalVisits: VisitOption[],
): Itinerary['warningCodes'] {
  const { period, request, hasForecast } = context;
  // An edited plan is as short as its user made it.
  const isEdit = request.maxAddedStopCount !== undefined;
  const filledMinutes = sumBy(
    stops,
    stop =>
      stop.travelMinutes +
      toEpochMinute(stop.departsAt) -
      toEpochMinute(stop.arrivesAt),
  );
  const isShort =
    filledMinutes < MIN_FILLED_SHARE * (period.end - period.start);
  const lacksRestaurant = listCoveredBreaks(context).some(
    role =>
      MEAL_ROLES.includes(role) &&
      !stops.some(stop => stop.reasonCode === role) &&
      !optionalVisits.some(option => option.role === role),
  );
  return compact([
    !hasForecast && 'no_forecast',
    !isEdit && isShort && 'few_places',
    !isEdit && lacksRestaurant && 'no_restaurant',
  ] as const);
}

/** Chooses and orders the stops. Equal arguments give an equal plan. */
export function planItinerary(
  context: PlanningContext,
  candidates: Candidates,
): Plan {
  const requiredStops = [
    ...candidates.requiredPlaces,
    ...candidates.requiredEvents,
  ].map(candidate => toRequiredStop(context, candidate));
  const optionalVisits = listOptionalVisits(context, candidates).filter(
    option => isReachable(context, option),
  );
  const route = findRoute(context, requiredStops, optionalVisits);
  const plannedCandidates = route.visits.map(
    ({ node }) => node.place ?? node.event,
  );
  const stops = toPlannedStops(context, route);
  return {
    stops,
    omittedStops: requiredStops
      .filter(({ candidate }) => !plannedCandidates.includes(candidate))
      .map(({ candidate, name, reasonCode }) => ({
        id: candidate.id,
        name,
        reasonCode,
      })),
    warningCodes: listWarningCodes(context, stops, optionalVisits),
  };
}
