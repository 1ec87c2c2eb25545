import {
  HOUR_MS,
  MAX_ITINERARY_STOP_COUNT,
  PLAN_AHEAD_DAYS,
  type Coordinates,
  type SavedItineraryBody,
} from '@cityvane/shared';
import type { Dayjs } from 'dayjs';
import type {
  ItineraryDraft,
  ItineraryStop,
  StopSubject,
} from '../types/itinerary.types';
import type { Itinerary, Received } from '../types/response.types';
import { isEventOnDay } from './itinerary-event.utils';
import {
  getCurrentId,
  toEventSubject,
  toPlaceSubject,
} from './itinerary-stop.utils';
import { toLocalTime } from './time.utils';

/** About 1 km, which Apple counts as a coarse location. */
const COARSE_DECIMAL_COUNT = 2;
/** An itinerary counts as under way from this long before its period. */
const LEAD_TIME_MS = HOUR_MS;

export function hasItineraryEnded(
  { request }: ItineraryDraft,
  currentTime: Date,
): boolean {
  return Date.parse(request.endsAt) <= currentTime.getTime();
}

/** An itinerary without stops is never shown or saved. */
export function getOuterStops(stops: ItineraryStop[]): {
  firstStop: ItineraryStop;
  lastStop: ItineraryStop;
} {
  const firstStop = stops.at(0);
  const lastStop = stops.at(-1);
  if (!firstStop || !lastStop) {
    throw new Error('stops must not be empty');
  }
  return { firstStop, lastStop };
}

export function getLocalStartTime({ stops }: ItineraryDraft): Dayjs {
  const { firstStop } = getOuterStops(stops);
  return toLocalTime(firstStop.arrivesAt, firstStop.utcOffsetMinutes);
}

/** Returns the first stop that has not begun, while the itinerary is under way. */
export function findNextStop(
  { request, stops }: ItineraryDraft,
  currentTime: Date,
): ItineraryStop | undefined {
  const isUnderWay =
    Date.parse(request.startsAt) - currentTime.getTime() <= LEAD_TIME_MS;
  return isUnderWay
    ? stops.find(stop => new Date(stop.arrivesAt) > currentTime)
    : undefined;
}

export function canPlanNextDay(
  itinerary: ItineraryDraft,
  currentTime: Date,
): boolean {
  const { firstStop } = getOuterStops(itinerary.stops);
  const lastDay = toLocalTime(currentTime, firstStop.utcOffsetMinutes).add(
    PLAN_AHEAD_DAYS,
    'day',
  );
  return getLocalStartTime(itinerary).isBefore(lastDay, 'day');
}

export function canAddSubject(
  itinerary: ItineraryDraft,
  { event }: StopSubject,
): boolean {
  return (
    itinerary.stops.length < MAX_ITINERARY_STOP_COUNT &&
    (!event || isEventOnDay(event, getLocalStartTime(itinerary)))
  );
}

/** The earliest is first. */
export function listUpcomingItineraries(
  itineraries: ItineraryDraft[],
  cityKey: string | null,
  currentTime: Date,
): ItineraryDraft[] {
  return itineraries
    .filter(
      itinerary =>
        itinerary.cityKey === cityKey &&
        !hasItineraryEnded(itinerary, currentTime),
    )
    .sort(
      (a, b) => Date.parse(a.request.startsAt) - Date.parse(b.request.startsAt),
    );
}

export function findNextDayItinerary(
  itinerary: ItineraryDraft,
  savedItineraries: ItineraryDraft[],
  currentTime: Date,
): ItineraryDraft | undefined {
  const nextDay = getLocalStartTime(itinerary).add(1, 'day');
  return listUpcomingItineraries(
    savedItineraries,
    itinerary.cityKey,
    currentTime,
  ).find(other => getLocalStartTime(other).isSame(nextDay, 'day'));
}

/** Returns the distinct ids of one kind, in order. */
export function listSubjectIds(
  subjects: StopSubject[],
  kind: 'place' | 'event',
): string[] {
  const ids = subjects
    .filter(subject => subject.kind === kind)
    .map(getCurrentId);
  return [...new Set(ids)];
}

/** Omits a stop of a kind that is newer than this app. */
export function toDraftStops({ stops }: Itinerary): ItineraryStop[] {
  return stops.flatMap(stop => {
    const subject = stop.place
      ? toPlaceSubject(stop.place)
      : stop.event && toEventSubject(stop.event);
    return subject ? [{ ...stop, ...subject, problemCodes: [] }] : [];
  });
}

function toCoarsePoint({ lat, lng }: Coordinates): Coordinates {
  return {
    lat: Number(lat.toFixed(COARSE_DECIMAL_COUNT)),
    lng: Number(lng.toFixed(COARSE_DECIMAL_COUNT)),
  };
}

/** The server stores the request, which therefore never has the device's exact position. */
export function toSavedItineraryBody({
  name,
  request,
  stops,
  startsAtDevice,
}: ItineraryDraft): Received<SavedItineraryBody> {
  return {
    name,
    request: startsAtDevice
      ? { ...request, ...toCoarsePoint(request) }
      : request,
    stops: stops.map(stop => ({
      place: stop.kind === 'place' ? { id: stop.id } : null,
      event: stop.kind === 'event' ? { id: stop.id } : null,
      reasonCode: stop.reasonCode,
      arrivesAt: stop.arrivesAt,
      departsAt: stop.departsAt,
      travelMinutes: stop.travelMinutes,
      travelMode: stop.travelMode,
    })),
  };
}
