import {
  HOUR_MS,
  MAX_ITINERARY_HOURS,
  MIN_ITINERARY_HOURS,
  MINUTE_MS,
} from '@cityvane/shared';
import type { ItineraryRequest, ItineraryStop } from '../types/itinerary.types';
import type { CityEvent } from '../types/response.types';
import { getEventSpan, hasFixedStart } from './itinerary-event.utils';
import { getSubjectPoint } from './itinerary-stop.utils';

/** An itinerary usually fills its period, so a stop that the user adds may prolong it by this much. */
const ADDED_VISIT_MS = 2 * HOUR_MS;
/** The server rounds both the start and the travel time up to five minutes. */
const ROUNDING_MARGIN_MS = 10 * MINUTE_MS;
const MAX_PERIOD_MS = MAX_ITINERARY_HOURS * HOUR_MS;

/** Makes room for one more stop, which may be `event`. */
export function widenRequestPeriod(
  request: ItineraryRequest,
  event: CityEvent | null,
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

/** Moves the start of `request` to where and when the user can next set off. */
export function skipElapsedTime(
  request: ItineraryRequest,
  begunStops: ItineraryStop[],
  [nextStop]: ItineraryStop[],
  currentTime: Date,
): ItineraryRequest {
  // A user who is on the way to the next stop has set off already.
  const latestStartMs = nextStop
    ? Date.parse(nextStop.arrivesAt) - nextStop.travelMinutes * MINUTE_MS
    : Infinity;
  const startMs = Math.max(
    Date.parse(begunStops.at(-1)?.departsAt ?? request.startsAt),
    Math.min(currentTime.getTime(), latestStartMs - ROUNDING_MARGIN_MS),
  );
  const endMs = Math.max(
    Date.parse(request.endsAt),
    startMs + MIN_ITINERARY_HOURS * HOUR_MS,
  );
  return {
    ...request,
    ...begunStops.map(getSubjectPoint).filter(Boolean).at(-1),
    startsAt: new Date(startMs).toISOString(),
    endsAt: new Date(endMs).toISOString(),
  };
}
