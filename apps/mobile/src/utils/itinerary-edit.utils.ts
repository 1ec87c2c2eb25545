import type {
  ItineraryDraft,
  ItineraryEdit,
  ItineraryRequest,
  ItineraryStop,
} from '../types/itinerary.types';
import type { Itinerary } from '../types/response.types';
import { listSubjectIds, toDraftStops } from './itinerary-draft.utils';
import {
  skipElapsedTime,
  widenRequestPeriod,
} from './itinerary-edit-period.utils';
import {
  listCoveredStops,
  updateExclusions,
} from './itinerary-exclusion.utils';
import {
  getCurrentId,
  getSubjectName,
  includesSubject,
  isSameSubject,
} from './itinerary-stop.utils';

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
      return edit.widensPeriod ? widenRequestPeriod(request, null) : request;
    case 'add':
      return widenRequestPeriod(request, edit.subject.event);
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
): Pick<
  ItineraryRequest,
  'maxAddedStopCount' | 'replacedReasonCode' | 'replacedArrivesAt'
> {
  if (edit.type !== 'swap') {
    return { maxAddedStopCount: edit.type === 'extend' ? 1 : 0 };
  }
  const { stops } = edit;
  const replacedStop = stops.length === 1 ? stops[0] : undefined;
  return {
    maxAddedStopCount: stops.length,
    replacedReasonCode: replacedStop?.reasonCode,
    replacedArrivesAt: replacedStop?.arrivesAt,
  };
}

export function createEditRequest(
  draft: ItineraryDraft,
  edit: ItineraryEdit,
  currentTime: Date,
  savedItineraries: ItineraryDraft[] = [],
): ItineraryRequest {
  const request = updateStoredRequest(draft.request, edit);
  const { begunStops, laterStops } = splitKeptStops(draft, edit, currentTime);
  const requiredSubjects =
    edit.type === 'add' ? [...laterStops, edit.subject] : laterStops;
  const otherItineraries = savedItineraries.filter(({ id }) => id !== draft.id);
  const excludedStops = [
    ...listCoveredStops(otherItineraries, draft.cityKey, request),
    ...begunStops,
    ...listRemovedStops(edit),
  ];
  return {
    ...skipElapsedTime(request, begunStops, laterStops, currentTime),
    ...updateExclusions(request, excludedStops, requiredSubjects),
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

/** `response` answers `createEditRequest` for the other three parameters. */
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
