import { MAX_EXCLUDED_ID_COUNT } from '@cityvane/shared';
import type {
  ItineraryDraft,
  ItineraryEdit,
  ItineraryRequest,
  ItineraryStop,
  StopSubject,
} from '../types/itinerary.types';
import type { Itinerary } from '../types/response.types';
import { listSubjectIds, toDraftStops } from './itinerary-draft.utils';
import {
  skipElapsedTime,
  widenRequestPeriod,
} from './itinerary-edit-period.utils';
import {
  getCurrentId,
  getSubjectName,
  includesSubject,
  isSameSubject,
} from './itinerary-stop.utils';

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

export function listRemovedStops(edit: ItineraryEdit): ItineraryStop[] {
  return 'stops' in edit ? edit.stops : [];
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
      return { ...request, ...updateExclusions(request, edit.stops) };
  }
}

/** Divides the stops that `edit` keeps. Those that have begun are not scheduled again. */
function splitKeptStops(
  { stops }: ItineraryDraft,
  edit: ItineraryEdit,
  currentTime: Date,
): { begunStops: ItineraryStop[]; laterStops: ItineraryStop[] } {
  const keptStops = stops.filter(
    stop => !includesSubject(listRemovedStops(edit), stop),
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

function getAdditionParams(
  edit: ItineraryEdit,
): Pick<ItineraryRequest, 'maxAddedStopCount' | 'replacedReasonCode'> {
  if (edit.type !== 'swap') {
    return { maxAddedStopCount: edit.type === 'extend' ? 1 : 0 };
  }
  const { stops } = edit;
  return {
    maxAddedStopCount: stops.length,
    replacedReasonCode: stops.length === 1 ? stops[0]?.reasonCode : undefined,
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
    ...skipElapsedTime(request, begunStops, laterStops, currentTime),
    ...updateExclusions(request, begunStops, requiredSubjects),
    requiredPlaceIds: listSubjectIds(requiredSubjects, 'place'),
    requiredEventIds: listSubjectIds(requiredSubjects, 'event'),
    ...getAdditionParams(edit),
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
  const scheduledStops = toDraftStops(response);
  const namesById = new Map(
    draft.stops.map(stop => [getCurrentId(stop), getSubjectName(stop)]),
  );
  return {
    ...draft,
    request: updateStoredRequest(draft.request, edit),
    stops: [
      ...begunStops,
      ...scheduledStops.map(stop => restoreWeatherProblem(stop, draft.stops)),
    ],
    addedStops: scheduledStops.filter(
      stop => !includesSubject(draft.stops, stop),
    ),
    omittedStops: response.omittedStops.map(stop => ({
      ...stop,
      name: stop.name ?? namesById.get(stop.id) ?? null,
    })),
  };
}
