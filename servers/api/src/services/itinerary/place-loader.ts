import {
  getDistanceM,
  MAX_RADIUS_M,
  type Coordinates,
  type PlaceCategoryId,
} from '@cityvane/shared';
import { orderBy, uniqWith, without } from 'es-toolkit';
import type { Queryable } from '../../db/database';
import {
  listNearbyCandidates,
  listTopSightCandidates,
} from '../../db/repositories/itinerary-candidate.repository';
import type {
  CandidateCriteria,
  CandidatePlace,
  Candidates,
  PlanningContext,
} from '../../types/itinerary.types';
import { listOptionalVisits } from './options/shortlist';
import { listCoveredBreaks } from './planning-context';
import { createRouteProblem } from './route/route-problem';
import { solveOrienteering } from './solver/solver';
import {
  BREAK_RULES,
  MEAL_CATEGORY_IDS,
  MIN_VISIT_MINUTES,
} from './visit-rules.constants';

/** The places besides the top sights, divided among the categories of interest. */
const NEARBY_SIGHT_COUNT = 42;
/** The places for one break, divided among the areas. */
const BREAK_PLACE_COUNT = 28;
const BREAK_RADIUS_M = 10_000;
const MAX_AREA_COUNT = 14;
const ROUGH_ITERATION_COUNT = 30;
const MAX_EVENT_AREA_COUNT = 2;
const MIN_AREA_SEPARATION_M = 800;

function getCommonCriteria(
  { request, period }: PlanningContext,
  categoryId: PlaceCategoryId,
): Pick<
  CandidateCriteria,
  'period' | 'categoryId' | 'diet' | 'requiresWheelchairAccess' | 'excludedIds'
> {
  const {
    wheelchair = false,
    diet = null,
    requiredPlaceIds = [],
    excludedPlaceIds = [],
  } = request;
  return {
    period,
    categoryId,
    diet: MEAL_CATEGORY_IDS.includes(categoryId) ? diet : null,
    requiresWheelchairAccess: wheelchair,
    excludedIds: [...requiredPlaceIds, ...excludedPlaceIds],
  };
}

export async function listSights(
  database: Queryable,
  context: PlanningContext,
): Promise<CandidatePlace[]> {
  const { request, period, categoryIds } = context;
  const sightCategoryIds = without(categoryIds, 'restaurant');
  const places = await listTopSightCandidates(
    database,
    request,
    MAX_RADIUS_M,
    period,
  );
  for (const categoryId of sightCategoryIds) {
    places.push(
      ...(await listNearbyCandidates(database, {
        ...getCommonCriteria(context, categoryId),
        points: [request],
        isMainCategory: false,
        radiusM: MAX_RADIUS_M,
        visitIntervals: [period],
        visitMinutes: MIN_VISIT_MINUTES,
        countPerPoint: Math.ceil(NEARBY_SIGHT_COUNT / sightCategoryIds.length),
      })),
    );
  }
  return places;
}

/** Returns the points near which the route is likely to be at the time of a break. */
function listBreakAreas(
  context: PlanningContext,
  candidates: Candidates,
): Coordinates[] {
  const options = listOptionalVisits(context, candidates);
  // A rough route without breaks shows which distant sights are worth the ride.
  const { visits } = solveOrienteering(
    createRouteProblem(context, [], options),
    { iterationCount: ROUGH_ITERATION_COUNT },
  );
  const points: Coordinates[] = [
    context.request,
    ...candidates.requiredEvents,
    ...candidates.requiredPlaces,
    ...options.filter(option => option.event).slice(0, MAX_EVENT_AREA_COUNT),
    ...visits.map(visit => visit.node),
    ...orderBy(options, ['score'], ['desc']),
  ];
  return uniqWith(
    points,
    (first, second) => getDistanceM(first, second) < MIN_AREA_SEPARATION_M,
  ).slice(0, MAX_AREA_COUNT);
}

export async function listBreakPlaces(
  database: Queryable,
  context: PlanningContext,
  candidates: Candidates,
): Promise<CandidatePlace[]> {
  const points = listBreakAreas(context, candidates);
  const places: CandidatePlace[] = [];
  for (const role of listCoveredBreaks(context)) {
    const { categoryId, hours, minutes } = BREAK_RULES[role];
    places.push(
      ...(await listNearbyCandidates(database, {
        ...getCommonCriteria(context, categoryId),
        points,
        isMainCategory: true,
        radiusM: BREAK_RADIUS_M,
        visitIntervals: context.listLocalIntervals(hours),
        visitMinutes: minutes,
        countPerPoint: Math.ceil(BREAK_PLACE_COUNT / points.length),
      })),
    );
  }
  return places;
}
