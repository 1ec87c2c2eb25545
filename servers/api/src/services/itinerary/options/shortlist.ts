import type { ItineraryRequest, ItineraryStop } from '@cityvane/shared';
import { groupBy, orderBy } from 'es-toolkit';
import type {
  CandidatePlace,
  Candidates,
  PlaceRole,
  PlanningContext,
  StopRole,
  VisitOption,
} from '../../../types/itinerary.types';
import { subtractIntervals } from '../../../utils/interval.utils';
import { listOptionalEventOptions } from './event-options';
import { listOptionalPlaceOptions, listPlaceRoles } from './place-options';
import { listCoveredBreaks } from '../planning-context';
import { estimateTravel } from '../travel';
import { createVenueRecorder } from './venue-recorder';
import { ROUTE_SCORES, SIGHT_LIMIT } from '../visit-rules.constants';

/** These bound the solver's time. Breaks are bounded by their queries. */
const MAX_SIGHT_COUNT = 45;
const MIN_SIGHT_COUNT_PER_CATEGORY = 2;
const MAX_EVENT_COUNT = 8;
/** The travel time from the start point that halves a candidate's priority. */
const HALF_PRIORITY_MINUTES = 45;

const ROLE_BY_REASON_CODE: Record<ItineraryStop['reasonCode'], StopRole> = {
  required: 'sight',
  top_sight: 'sight',
  interest: 'sight',
  indoors: 'sight',
  lunch: 'lunch',
  dinner: 'dinner',
  coffee: 'coffee',
  drinks: 'drinks',
  topic_event: 'event',
};

function meetsNeeds(
  { wheelchair, diet }: ItineraryRequest,
  place: CandidatePlace,
): boolean {
  const needsDiet = diet !== undefined && place.categoryIds[0] === 'restaurant';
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
function selectSights(optionLists: VisitOption[][]): VisitOption[][] {
  const listsByCategory = groupBy(
    optionLists,
    ([option]) => option?.place?.categoryIds[0] ?? '',
  );
  const categoryLeaders = Object.values(listsByCategory).flatMap(lists =>
    lists.slice(0, MIN_SIGHT_COUNT_PER_CATEGORY),
  );
  return optionLists.filter(
    (options, index) =>
      index < MAX_SIGHT_COUNT || categoryLeaders.includes(options),
  );
}

function addScarcityBonus(option: VisitOption): VisitOption {
  return { ...option, score: option.score + ROUTE_SCORES.scarcityBonus };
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
    ...selectSights(sights),
    ...sortByPriority(context, events).slice(0, MAX_EVENT_COUNT),
    ...breaks,
  ].flat();
  const { replacedReasonCode } = context.request;
  if (replacedReasonCode) {
    return options
      .filter(({ role }) => role === ROLE_BY_REASON_CODE[replacedReasonCode])
      .map(addScarcityBonus);
  }
  return sights.length > SIGHT_LIMIT.max
    ? options
    : options.map(option =>
        option.role === 'sight' ? addScarcityBonus(option) : option,
      );
}
