import { MAX_ITINERARY_STOP_COUNT } from '@cityvane/shared';
import { maxBy, partition } from 'es-toolkit';
import type {
  PlanningContext,
  VisitOption,
} from '../../../types/itinerary.types';
import { MEAL_ROLES } from '../visit-rules.constants';
import { getLeg } from './route-problem';

interface PartialRoute {
  options: VisitOption[];
  placeCount: number;
  mealRoles: string[];
  score: number;
  departure: number;
}

function appendOption(
  context: PlanningContext,
  route: PartialRoute,
  option: VisitOption,
): PartialRoute | null {
  const leg = getLeg(context, route.options.at(-1) ?? null, option);
  const start = Math.max(route.departure + leg.duration, option.earliestStart);
  if (start > option.latestStart || route.mealRoles.includes(option.role)) {
    return null;
  }
  return {
    options: [...route.options, option],
    placeCount: route.placeCount + (option.place ? 1 : 0),
    mealRoles: MEAL_ROLES.filter(
      role => role === option.role || route.mealRoles.includes(role),
    ),
    score: route.score + option.score,
    departure: start + option.duration,
  };
}

/** Of the routes with the same stops, last stop and meals, drops those that end later and score no higher. */
function removeDominatedRoutes(routes: PartialRoute[]): PartialRoute[] {
  const bestScores = new Map<string, number>();
  return routes
    .toSorted(
      (first, second) =>
        first.departure - second.departure || second.score - first.score,
    )
    .filter(({ options, placeCount, mealRoles, score }) => {
      const stateKey = [
        placeCount,
        options.at(-1)?.place?.id,
        ...mealRoles,
      ].join();
      const bestScore = bestScores.get(stateKey) ?? 0;
      bestScores.set(stateKey, Math.max(score, bestScore));
      return score > bestScore;
    });
}

/**
 * Returns the best route through every required stop that keeps the order of the places and that of
 * the events, or null if there is none. The search is exhaustive, unlike the solver's, so the stops
 * of an edited plan always survive. Each list holds the options of one stop.
 */
export function findOrderedRoute(
  context: PlanningContext,
  optionLists: VisitOption[][],
): VisitOption[] | null {
  const [eventOptionLists, placeOptionLists] = partition(
    optionLists,
    ([option]) => option?.role === 'event',
  );
  const stopCount = optionLists.length;
  if (stopCount > MAX_ITINERARY_STOP_COUNT) {
    return null;
  }
  let routes: PartialRoute[] = [
    {
      options: [],
      placeCount: 0,
      mealRoles: [],
      score: 0,
      departure: context.period.start,
    },
  ];
  for (let stopIndex = 0; stopIndex < stopCount; stopIndex++) {
    const longerRoutes = routes.flatMap(route =>
      [
        ...(placeOptionLists[route.placeCount] ?? []),
        ...(eventOptionLists[stopIndex - route.placeCount] ?? []),
      ].flatMap(option => appendOption(context, route, option) ?? []),
    );
    routes = removeDominatedRoutes(longerRoutes);
  }
  return maxBy(routes, route => route.score)?.options ?? null;
}
