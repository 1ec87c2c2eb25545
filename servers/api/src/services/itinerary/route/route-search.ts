import { isEqual, maxBy } from 'es-toolkit';
import type {
  PlanningContext,
  VisitFit,
  VisitOption,
} from '../../../types/itinerary.types';
import type { Route } from '../../../types/orienteering.types';
import { evaluateRoute, solveOrienteering } from '../solver/solver';
import { MEAL_ROLES, ROUTE_SCORES } from '../visit-rules.constants';
import { findOrderedRoute } from './ordered-route';
import { createRouteProblem } from './route-problem';

export const ITERATION_COUNT = 250;
const REORDER_ITERATION_COUNT = 40;
const REORDER_OPTION_COUNT_PER_MEAL = 8;

/** The solver favours short visits, so it gets the lengths in separate runs. */
const FITS_BY_RUN: VisitFit[][] = [
  ['usual'],
  ['shortened'],
  ['shortened', 'anyTime'],
];

/** Returns the `options` that have one of `fits`, or all of them if none has. */
function selectOptions(
  options: VisitOption[],
  fits: VisitFit[],
): VisitOption[] {
  const matches = options.filter(option => fits.includes(option.fit));
  return matches.length > 0 ? matches : options;
}

/** Returns as many required stops as fit, in the best order found. They leave time for the meals if they can. */
function reorderRequiredStops(
  context: PlanningContext,
  optionLists: VisitOption[][],
  optionalVisits: VisitOption[],
): VisitOption[] {
  const meals = MEAL_ROLES.flatMap(role =>
    optionalVisits
      .filter(option => option.role === role)
      .slice(0, REORDER_OPTION_COUNT_PER_MEAL),
  );
  const routes = FITS_BY_RUN.map(fits => {
    const problem = createRouteProblem(
      context,
      optionLists.map(options => selectOptions(options, fits)),
      meals,
    );
    const { visits } = solveOrienteering(problem, {
      iterationCount: REORDER_ITERATION_COUNT,
    });
    // In this order, each stop gets back as much of its usual length as fits.
    const orderedLists = visits.map(
      ({ node }) =>
        optionLists.find(options => options.includes(node)) ?? [node],
    );
    return evaluateRoute(
      problem,
      findOrderedRoute(context, orderedLists) ?? [],
    );
  });
  const visits = maxBy(routes, route => route.score)?.visits ?? [];
  return visits.map(visit => visit.node).filter(node => node.isRequired);
}

/**
 * Orders the required stops, then fills the time around them. They keep the order of `optionLists`,
 * each of which holds the options of one stop, unless another order is clearly better.
 */
export function findRoute(
  context: PlanningContext,
  optionLists: VisitOption[][],
  optionalVisits: VisitOption[],
): Route<VisitOption> {
  const fillRoute = (
    fixedNodes: VisitOption[],
    iterationCount: number,
  ): Route<VisitOption> =>
    solveOrienteering(
      createRouteProblem(
        context,
        fixedNodes.map(node => [node]),
        optionalVisits,
      ),
      {
        iterationCount,
        fixedNodes,
      },
    );
  const orderedNodes = findOrderedRoute(context, optionLists);
  const reorderedNodes = reorderRequiredStops(
    context,
    optionLists,
    optionalVisits,
  );
  if (
    orderedNodes?.length !== reorderedNodes.length ||
    isEqual(orderedNodes, reorderedNodes)
  ) {
    return fillRoute(orderedNodes ?? reorderedNodes, ITERATION_COUNT);
  }
  const orderedRoute = fillRoute(orderedNodes, ITERATION_COUNT / 2);
  const reorderedRoute = fillRoute(reorderedNodes, ITERATION_COUNT / 2);
  const minGain =
    context.request.maxAddedStopCount === undefined
      ? ROUTE_SCORES.minReorderGain
      : ROUTE_SCORES.minEditReorderGain;
  return reorderedRoute.score > orderedRoute.score + minGain
    ? reorderedRoute
    : orderedRoute;
}
