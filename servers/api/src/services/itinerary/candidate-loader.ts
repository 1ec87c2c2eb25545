import {
  getDistanceM,
  MAX_RADIUS_M,
  MINUTE_MS,
  type Coordinates,
} from '@cityvane/shared';
import {
  compact,
  difference,
  sortBy,
  uniq,
  uniqBy,
  uniqWith,
  without,
} from 'es-toolkit';
import type { Queryable } from '../../db/database';
import { listEventsByIds } from '../../db/repositories/event.repository';
import {
  listCandidatesByIds,
  listNearbyCandidates,
  listVenues,
  listTopicEvents,
  listTopSightCandidates,
} from '../../db/repositories/itinerary.repository';
import type {
  CandidateCriteria,
  CandidateEvent,
  CandidatePlace,
  Candidates,
  PlanningContext,
} from '../../types/itinerary.types';
import { listCoveredBreaks } from './planning-context';
import { listOptionalVisits } from './shortlist';
import {
  BREAK_RULES,
  MEAL_ROLES,
  MIN_VISIT_MINUTES,
} from './visit-rules.constants';

/** The places besides the top sights, divided among the categories of interest. */
const NEARBY_SIGHT_COUNT = 60;
/** The places for one break, divided among the areas. */
const BREAK_PLACE_COUNT = 24;
const BREAK_RADIUS_M = 5000;
const MAX_AREA_COUNT = 12;
const MAX_EVENT_AREA_COUNT = 2;
const MIN_AREA_SEPARATION_M = 600;
const MAX_TOPIC_EVENT_COUNT = 40;

async function addVenues(
  database: Queryable,
  { period }: PlanningContext,
  events: Omit<CandidateEvent, 'venue'>[],
): Promise<CandidateEvent[]> {
  const placeIds = compact(events.map(event => event.placeId));
  const venues = await listCandidatesByIds(database, placeIds, period);
  return events.map(event => ({
    ...event,
    venue: venues.find(venue => venue.id === event.placeId) ?? null,
  }));
}

function getCommonCriteria({
  request,
  period,
}: PlanningContext): Pick<
  CandidateCriteria,
  'period' | 'requiresWheelchairAccess' | 'excludedIds'
> {
  const {
    wheelchair = false,
    requiredPlaceIds = [],
    excludedPlaceIds = [],
  } = request;
  return {
    period,
    requiresWheelchairAccess: wheelchair,
    excludedIds: [...requiredPlaceIds, ...excludedPlaceIds],
  };
}

async function listSights(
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
        ...getCommonCriteria(context),
        points: [request],
        categoryId,
        isMainCategory: false,
        radiusM: MAX_RADIUS_M,
        diet: null,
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
  const points: Coordinates[] = [
    context.request,
    ...candidates.requiredEvents,
    ...candidates.requiredPlaces,
    ...options.filter(option => option.event).slice(0, MAX_EVENT_AREA_COUNT),
    ...options,
  ];
  return uniqWith(
    points,
    (first, second) => getDistanceM(first, second) < MIN_AREA_SEPARATION_M,
  ).slice(0, MAX_AREA_COUNT);
}

async function listBreakPlaces(
  database: Queryable,
  context: PlanningContext,
  points: Coordinates[],
): Promise<CandidatePlace[]> {
  const { diet = null } = context.request;
  const places: CandidatePlace[] = [];
  for (const role of listCoveredBreaks(context)) {
    const { categoryId, hours, minutes } = BREAK_RULES[role];
    places.push(
      ...(await listNearbyCandidates(database, {
        ...getCommonCriteria(context),
        points,
        categoryId,
        isMainCategory: true,
        radiusM: BREAK_RADIUS_M,
        diet: MEAL_ROLES.includes(role) ? diet : null,
        visitIntervals: context.listLocalIntervals(hours),
        visitMinutes: minutes,
        countPerPoint: Math.ceil(BREAK_PLACE_COUNT / points.length),
      })),
    );
  }
  return places;
}

/** Returns the request's required stops, with no optional ones, and its ids that are not listed. */
export async function loadRequiredCandidates(
  database: Queryable,
  context: PlanningContext,
): Promise<{ candidates: Candidates; unlistedIds: string[] }> {
  const placeIds = uniq(context.request.requiredPlaceIds ?? []);
  const requiredPlaces = await listCandidatesByIds(
    database,
    placeIds,
    context.period,
  );
  const eventIds = uniq(context.request.requiredEventIds ?? []);
  const events = sortBy(await listEventsByIds(database, eventIds), [
    event => eventIds.indexOf(event.requestedId),
  ]);
  const unlistedIds = [
    ...difference(
      placeIds,
      requiredPlaces.map(place => place.id),
    ),
    ...difference(
      eventIds,
      events.map(event => event.requestedId),
    ),
  ];
  const candidates = {
    requiredPlaces,
    requiredEvents: await addVenues(
      database,
      context,
      uniqBy(events, event => event.id),
    ),
    excludedPlaces: [],
    optionalPlaces: [],
    optionalEvents: [],
  };
  return { candidates, unlistedIds };
}

/** Adds the sights and events around the start point, then the places for breaks near those. */
export async function addOptionalCandidates(
  database: Queryable,
  context: PlanningContext,
  requiredCandidates: Candidates,
  { userId, cityKey }: { userId: string; cityKey: string },
): Promise<Candidates> {
  const { request, period } = context;
  const events = await listTopicEvents(database, {
    userId,
    cityKey,
    origin: request,
    from: new Date(period.start * MINUTE_MS),
    to: new Date(period.end * MINUTE_MS),
    rowLimit: MAX_TOPIC_EVENT_COUNT,
  });
  const candidates = {
    ...requiredCandidates,
    excludedPlaces: await listVenues(database, request.excludedPlaceIds ?? []),
    optionalPlaces: await listSights(database, context),
    optionalEvents: await addVenues(database, context, events),
  };
  const breakPlaces = await listBreakPlaces(
    database,
    context,
    listBreakAreas(context, candidates),
  );
  return {
    ...candidates,
    optionalPlaces: uniqBy(
      [...candidates.optionalPlaces, ...breakPlaces],
      place => place.id,
    ),
  };
}
