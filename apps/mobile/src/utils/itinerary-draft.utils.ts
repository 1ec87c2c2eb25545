import {
  MAX_ITINERARY_STOP_COUNT,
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

export function toSavedItineraryBody({
  name,
  request,
  stops,
}: ItineraryDraft): Received<SavedItineraryBody> {
  return {
    name,
    request,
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
