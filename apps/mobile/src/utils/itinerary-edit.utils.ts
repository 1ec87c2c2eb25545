import {
  HOUR_MS,
  MAX_EXCLUDED_ID_COUNT,
  MAX_ITINERARY_HOURS,
  MIN_ITINERARY_HOURS,
} from '@cityvane/shared';
import type {
  ItineraryDraft,
  ItineraryEdit,
  ItineraryRequest,
  ItineraryStop,
  StopSubject,
} from '../types/itinerary.types';
import type { Itinerary } from '../types/response.types';
import { listSubjectIds, toDraftStops } from './itinerary-draft.utils';
import { getEventSpan, hasFixedStart } from './itinerary-event.utils';
import {
  getCurrentId,
  getSubjectName,
  getSubjectPoint,
  isSameSubject,
} from './itinerary-stop.utils';

/** An itinerary usually fills its period, so a stop that the user adds may prolong it by this much. */
const ADDED_VISIT_MS = 2 * HOUR_MS;
const MAX_PERIOD_MS = MAX_ITINERARY_HOURS * HOUR_MS;

type Exclusions = Pick<
  ItineraryRequest,
  'excludedPlaceIds' | 'excludedEventIds'
>;

/** Adds `excludedSubjects` to `exclusions` and removes `requiredSubjects`. Beyond the limit, the first ids go. */
export function updateExclusions(
  exclusions: Exclusions,
  excludedSubjects: StopSubject[],
  requiredSubjects: StopSubject[] = [],
): Exclusions {
  function updateIds(kind: 'place' | 'event', ids: string[] = []): string[] {
    const requiredIds = listSubjectIds(requiredSubjects, kind);
    return [...new Set([...ids, ...listSubjectIds(excludedSubjects, kind)])]
      .filter(id => !requiredIds.includes(id))
      .slice(-MAX_EXCLUDED_ID_COUNT);
  }
  return {
    excludedPlaceIds: updateIds('place', exclusions.excludedPlaceIds),
    excludedEventIds: updateIds('event', exclusions.excludedEventIds),
  };
}

function widenRequestPeriod(
  request: ItineraryRequest,
  { event }: StopSubject,
): ItineraryRequest {
  const startMs = Date.parse(request.startsAt);
  const endMs = Date.parse(request.endsAt);
  const span =
    event && hasFixedStart(event) ? getEventSpan(event) : { startMs, endMs };
  const newStartMs = Math.max(
    Math.min(startMs, span.startMs),
    endMs - MAX_PERIOD_MS,
  );
  const newEndMs = Math.min(
    Math.max(endMs + ADDED_VISIT_MS, span.endMs),
    newStartMs + MAX_PERIOD_MS,
  );
  return {
    ...request,
    startsAt: new Date(newStartMs).toISOString(),
    endsAt: new Date(newEndMs).toISOString(),
  };
}

/** Returns the request that the itinerary stores after `edit`. */
function updateStoredRequest(
  request: ItineraryRequest,
  edit: ItineraryEdit,
): ItineraryRequest {
  switch (edit.type) {
    case 'extend':
      return request;
    case 'add':
      return widenRequestPeriod(request, edit.subject);
    default:
      return { ...request, ...updateExclusions(request, [edit.subject]) };
  }
}

/** Divides the stops that `edit` keeps. Those that have begun are not scheduled again. */
function splitKeptStops(
  { stops }: ItineraryDraft,
  edit: ItineraryEdit,
  currentTime: Date,
): { begunStops: ItineraryStop[]; laterStops: ItineraryStop[] } {
  const keptStops = stops.filter(
    stop => edit.type === 'extend' || !isSameSubject(stop, edit.subject),
  );
  return {
    begunStops: keptStops.filter(
      stop => new Date(stop.arrivesAt) < currentTime,
    ),
    laterStops: keptStops.filter(
      stop => new Date(stop.arrivesAt) >= currentTime,
    ),
  };
}

/** Moves the start of `request` to the end of `begunStops`. */
function skipBegunStops(
  request: ItineraryRequest,
  begunStops: ItineraryStop[],
): ItineraryRequest {
  const startsAt = begunStops.at(-1)?.departsAt;
  if (startsAt === undefined) {
    return request;
  }
  const endMs = Math.max(
    Date.parse(request.endsAt),
    Date.parse(startsAt) + MIN_ITINERARY_HOURS * HOUR_MS,
  );
  return {
    ...request,
    ...begunStops.map(getSubjectPoint).filter(Boolean).at(-1),
    startsAt,
    endsAt: new Date(endMs).toISOString(),
  };
}

export function createEditRequest(
  draft: ItineraryDraft,
  edit: ItineraryEdit,
  currentTime: Date,
): ItineraryRequest {
  const request = updateStoredRequest(draft.request, edit);
  const { begunStops, laterStops } = splitKeptStops(draft, edit, currentTime);
  const requiredSubjects =
    edit.type === 'add' ? [...laterStops, edit.subject] : laterStops;
  return {
    ...skipBegunStops(request, begunStops),
    ...updateExclusions(request, begunStops, requiredSubjects),
    requiredPlaceIds: listSubjectIds(requiredSubjects, 'place'),
    requiredEventIds: listSubjectIds(requiredSubjects, 'event'),
    maxAddedStopCount: edit.type === 'swap' || edit.type === 'extend' ? 1 : 0,
    replacedReasonCode:
      edit.type === 'swap' ? edit.subject.reasonCode : undefined,
  };
}

/** The server schedules a required stop in any weather, so its flag outlasts an edit. */
function restoreWeatherProblem(
  stop: ItineraryStop,
  previousStops: ItineraryStop[],
): ItineraryStop {
  const wasWet = previousStops.some(
    other =>
      isSameSubject(other, stop) && other.problemCodes.includes('wet_weather'),
  );
  return wasWet ? { ...stop, problemCodes: ['wet_weather'] } : stop;
}

/** `response` answers `createEditRequest` of the other three parameters. */
export function applyEditResponse(
  draft: ItineraryDraft,
  edit: ItineraryEdit,
  currentTime: Date,
  response: Itinerary,
): ItineraryDraft {
  const { begunStops } = splitKeptStops(draft, edit, currentTime);
  const namesById = new Map(
    draft.stops.map(stop => [getCurrentId(stop), getSubjectName(stop)]),
  );
  return {
    ...draft,
    request: updateStoredRequest(draft.request, edit),
    stops: [
      ...begunStops,
      ...toDraftStops(response).map(stop =>
        restoreWeatherProblem(stop, draft.stops),
      ),
    ],
    omittedStops: response.omittedStops.map(stop => ({
      ...stop,
      name: stop.name ?? namesById.get(stop.id) ?? null,
    })),
  };
}
