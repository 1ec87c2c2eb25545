import type { ItineraryRequest } from '@cityvane/shared';
import { groupBy, orderBy, union } from 'es-toolkit';
import type {
  CandidatePlace,
  Candidates,
  PlaceRole,
  PlanningContext,
  VisitOption,
} from '../../../types/itinerary.types';
import { subtractIntervals } from '../../../utils/interval.utils';
import { SIGHT_LIMIT } from '../itinerary-limits.constants';
import { listCoveredBreaks } from '../planning-context';
import { estimateTravel } from '../travel';
import {
  HALF_PRIORITY_MINUTES,
  MEAL_CATEGORY_IDS,
  MIN_SIGHT_SCORE,
  ROUTE_SCORES,
} from '../visit-rules.constants';
import { listOptionalEventOptions } from './event-options';
import { listOptionalPlaceOptions } from './place-options';
import { listSwapOptions } from './swap-options';
import { listPlaceRoles } from './usual-visit';
import { createVenueRecorder } from './venue-recorder';
import { addBonus } from './visit-option';

/** These bound the solver's time. Breaks are bounded by their queries. */
const MAX_SIGHT_COUNT = 45;
const MIN_SIGHT_COUNT_PER_CATEGORY = 2;
const MAX_EVENT_COUNT = 8;

function meetsNeeds(
  { wheelchair, diet }: ItineraryRequest,
  place: CandidatePlace,
): boolean {
  const needsDiet =
    diet !== undefined &&
    place.categoryIds.some(id => MEAL_CATEGORY_IDS.includes(id));
  return (
    (!wheelchair || place.wheelchair === 'yes') &&
    (!needsDiet || place.diet === diet || place.diet === 'vegan')
  );
}

/** Each list holds the options of one place or event. Empty lists are dropped. */
function sortByPriority(
  { request }: PlanningContext,
  optionLists: VisitOption[][],
): VisitOption[][] {
  const getPriority = (option: VisitOption): number =>
    option.score /
    (HALF_PRIORITY_MINUTES + estimateTravel(request, option).travelMinutes);
  const entries = optionLists
    .filter(options => options.length > 0)
    .map(options => ({
      options,
      priority: Math.max(...options.map(getPriority)),
    }));
  return orderBy(entries, ['priority'], ['desc']).map(entry => entry.options);
}

function listPlaceOptionLists(
  context: PlanningContext,
  { requiredPlaces, excludedPlaces, optionalPlaces }: Candidates,
): VisitOption[][] {
  const coveredBreaks = listCoveredBreaks(context);
  const isRequested = (place: CandidatePlace, role: PlaceRole): boolean =>
    role === 'sight'
      ? place.categoryIds.some(id => context.categoryIds.includes(id))
      : coveredBreaks.includes(role);
  const optionLists = optionalPlaces
    .filter(place => meetsNeeds(context.request, place))
    .map(place =>
      listPlaceRoles(context, place)
        .filter(role => isRequested(place, role))
        .flatMap(role => listOptionalPlaceOptions(context, place, role)),
    );
  const recordVenue = createVenueRecorder();
  // The second entry of a closed venue often has no hours.
  const closedPlaces = optionalPlaces.filter(
    place =>
      subtractIntervals([context.period], place.closedIntervals).length === 0,
  );
  [...requiredPlaces, ...excludedPlaces, ...closedPlaces].forEach(recordVenue);
  return sortByPriority(context, optionLists).filter(
    ([option]) => option?.place && recordVenue(option.place),
  );
}

/** Keeps the best sights, and a few of every category so that each interest can appear. */
function selectSights(
  context: PlanningContext,
  optionLists: VisitOption[][],
): VisitOption[] {
  const goodLists = optionLists.filter(options =>
    options.some(option => option.score >= MIN_SIGHT_SCORE),
  );
  const bestLists = (
    goodLists.length > SIGHT_LIMIT.max ? goodLists : optionLists
  ).slice(0, MAX_SIGHT_COUNT);
  const listsByCategory = groupBy(
    optionLists,
    ([option]) => option?.place?.categoryIds[0] ?? '',
  );
  const categoryLeaders = Object.values(listsByCategory).flatMap(lists =>
    lists.slice(0, MIN_SIGHT_COUNT_PER_CATEGORY),
  );
  const options = union(bestLists, categoryLeaders).flat();
  // An evening needs no sight, although few are open then.
  const isScarce =
    optionLists.length <= SIGHT_LIMIT.max &&
    context.listLocalIntervals(ROUTE_SCORES.scarcityHours).length > 0;
  return isScarce
    ? options.map(option => addBonus(option, ROUTE_SCORES.scarcityBonus))
    : options;
}

/** Returns the visits that the planner may add, with the most promising first in each role. */
export function listOptionalVisits(
  context: PlanningContext,
  candidates: Candidates,
): VisitOption[] {
  const { sights = [], breaks = [] } = groupBy(
    listPlaceOptionLists(context, candidates),
    ([option]) => (option?.role === 'sight' ? 'sights' : 'breaks'),
  );
  const unavailableEventIds = [
    ...(context.request.excludedEventIds ?? []),
    ...candidates.requiredEvents.map(event => event.id),
  ];
  const events = candidates.optionalEvents
    .filter(event => !unavailableEventIds.includes(event.id))
    .map(event => listOptionalEventOptions(context, event));
  const options = [
    ...selectSights(context, sights),
    ...sortByPriority(context, events).slice(0, MAX_EVENT_COUNT).flat(),
    ...breaks.flat(),
  ];
  const { replacedReasonCode, replacedArrivesAt } = context.request;
  return replacedReasonCode
    ? listSwapOptions(options, replacedReasonCode, replacedArrivesAt)
    : options;
}
