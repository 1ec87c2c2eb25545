import type { Itinerary } from '@cityvane/shared';
import { compact, difference, sumBy } from 'es-toolkit';
import type {
  Candidates,
  PlannedStop,
  PlanningContext,
} from '../../types/itinerary.types';
import { listRequiredOptions, toOmittedStop } from './options/required-stop';
import { listOptionalVisits } from './options/shortlist';
import { isReachable } from './options/visit-option';
import { ACTIVE_HOURS, MIN_FILLED_SHARE } from './itinerary-limits.constants';
import { listCoveredBreaks, toEpochMinute } from './planning-context';
import { toPlannedStops } from './route/planned-stops';
import { findRoute } from './route/route-search';
import { MEAL_ROLES } from './visit-rules.constants';

interface PlannedItinerary extends Pick<
  Itinerary,
  'omittedStops' | 'warningCodes'
> {
  stops: PlannedStop[];
}

function listWarningCodes(
  context: PlanningContext,
  stops: PlannedStop[],
): Itinerary['warningCodes'] {
  const { request, hasForecast } = context;
  // An edited plan is as short as its user made it.
  const isEdit = request.maxAddedStopCount !== undefined;
  const filledMinutes = sumBy(
    stops,
    stop =>
      stop.travelMinutes +
      toEpochMinute(stop.departsAt) -
      toEpochMinute(stop.arrivesAt),
  );
  const activeMinutes = sumBy(
    context.listLocalIntervals(ACTIVE_HOURS),
    ({ start, end }) => end - start,
  );
  const isShort = filledMinutes <= MIN_FILLED_SHARE * activeMinutes;
  const lacksMeal = listCoveredBreaks(context).some(
    role =>
      MEAL_ROLES.includes(role) &&
      !stops.some(stop => stop.reasonCode === role),
  );
  return compact([
    !hasForecast && 'no_forecast',
    !isEdit && isShort && 'few_places',
    !isEdit && lacksMeal && 'no_restaurant',
  ] as const);
}

/** Chooses and orders the stops. Equal arguments give an equal plan. */
export function planItinerary(
  context: PlanningContext,
  candidates: Candidates,
): PlannedItinerary {
  const requiredCandidates = [
    ...candidates.requiredPlaces,
    ...candidates.requiredEvents,
  ];
  const requiredOptionLists = requiredCandidates
    .map(candidate => listRequiredOptions(context, candidate))
    .filter(options => options.length > 0);
  const optionalVisits = listOptionalVisits(context, candidates).filter(
    option => isReachable(context, option),
  );
  const route = findRoute(context, requiredOptionLists, optionalVisits);
  const plannedCandidates = compact(
    route.visits.map(({ node }) => node.place ?? node.event),
  );
  const stops = toPlannedStops(context, route);
  return {
    stops,
    omittedStops: difference(requiredCandidates, plannedCandidates).map(
      candidate => toOmittedStop(context, candidate),
    ),
    warningCodes: listWarningCodes(context, stops),
  };
}
