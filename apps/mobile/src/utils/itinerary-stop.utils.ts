import { HOUR_MS, type Coordinates } from '@cityvane/shared';
import type { IconDefinition } from '@fortawesome/fontawesome-svg-core';
import { faTriangleExclamation } from '@fortawesome/free-solid-svg-icons/faTriangleExclamation';
import { t } from 'i18next';
import { EVENT_CATEGORY_STYLES } from '../constants/event-category.constants';
import {
  STOP_PROBLEM_TONES,
  STOP_REASON_STYLES,
} from '../constants/itinerary.constants';
import { UNKNOWN_PLACE_STYLE } from '../constants/place-category.constants';
import type { Tone } from '../constants/theme.constants';
import type { ItineraryStop, StopSubject } from '../types/itinerary.types';
import type { CityEvent, PlaceLookup } from '../types/response.types';
import { getDisplayCategoryId } from './event-category.utils';
import { getLocalStart } from './event-time.utils';
import { hasFixedStart } from './itinerary-event.utils';
import { getPlaceStyle } from './place-category.utils';
import { formatDate, toLocalTime } from './time.utils';
import { isKeyOf } from './type-guard.utils';

/** A closing time is worth a mention if it is at most this long after the visit. */
const CLOSING_NOTICE_MS = 2 * HOUR_MS;

interface StopNote {
  label: string;
  tone: Tone;
  icon?: IconDefinition;
}

export function toPlaceSubject(place: PlaceLookup): StopSubject {
  return { kind: 'place', id: place.id, name: place.name, place, event: null };
}

export function toEventSubject(event: CityEvent): StopSubject {
  return { kind: 'event', id: event.id, name: event.title, place: null, event };
}

/** A moved or merged event has another id than when it was saved. */
export function getCurrentId({ place, event, id }: StopSubject): string {
  return (place ?? event)?.id ?? id;
}

export function isSameSubject(a: StopSubject, b: StopSubject): boolean {
  return a.kind === b.kind && getCurrentId(a) === getCurrentId(b);
}

export function includesSubject(
  subjects: StopSubject[],
  subject: StopSubject,
): boolean {
  return subjects.some(other => isSameSubject(other, subject));
}

export function getSubjectName({ place, event, name }: StopSubject): string {
  return place?.englishName ?? place?.name ?? event?.title ?? name;
}

/** Returns null for a subject that is no longer listed, or whose location is not exact. */
export function getSubjectPoint({
  place,
  event,
}: StopSubject): Coordinates | null {
  const point = event?.isLocationExact ? event : place;
  return point && { lat: point.lat, lng: point.lng };
}

export function getSubjectStyle({ place, event }: StopSubject): {
  icon: IconDefinition;
  tone: Tone;
} {
  if (event) {
    return EVENT_CATEGORY_STYLES[getDisplayCategoryId(event)];
  }
  return place ? getPlaceStyle(place) : UNKNOWN_PLACE_STYLE;
}

/** Returns a place's type, or an event's category and venue. */
export function listSubjectLabels({ place, event }: StopSubject): string[] {
  if (event) {
    const categoryId = getDisplayCategoryId(event);
    return [
      t(`events.singularCategories.${categoryId}`),
      event.venueName,
    ].filter(Boolean);
  }
  return place ? [place.typeLabel] : [];
}

function getTimeNote({
  place,
  event,
  departsAt,
}: ItineraryStop): StopNote | null {
  if (place?.openNow === null) {
    return { label: t('itinerary.stop.checkHours'), tone: 'neutral' };
  }
  if (
    place?.closesAt &&
    Date.parse(place.closesAt) - Date.parse(departsAt) <= CLOSING_NOTICE_MS
  ) {
    const closingTime = toLocalTime(place.closesAt, place.utcOffsetMinutes);
    const time = formatDate(closingTime, 'time');
    return { label: t('itinerary.stop.closesAt', { time }), tone: 'neutral' };
  }
  if (event && hasFixedStart(event)) {
    const start = getLocalStart(event);
    const visitEnd = toLocalTime(departsAt, event.startUtcOffsetMinutes);
    // A moved event can be on another day.
    const isNearVisit = Math.abs(start.diff(visitEnd, 'hour')) < 12;
    const time = formatDate(start, isNearVisit ? 'time' : 'dateTime');
    return { label: t('itinerary.stop.startsAt', { time }), tone: 'neutral' };
  }
  return null;
}

/** Returns why the stop was chosen, and what limits its time. */
export function listStopNotes(stop: ItineraryStop): StopNote[] {
  const { reasonCode } = stop;
  const reasonNote = isKeyOf(STOP_REASON_STYLES, reasonCode)
    ? {
        label: t(`itinerary.reasons.${reasonCode}`),
        ...STOP_REASON_STYLES[reasonCode],
      }
    : null;
  return [reasonNote, getTimeNote(stop)].filter(note => note !== null);
}

export function hasStopEnded(stop: ItineraryStop, currentTime: Date): boolean {
  return new Date(stop.departsAt) <= currentTime;
}

/** A visit that is over has no problems. */
export function listStopProblems(
  stop: ItineraryStop,
  currentTime: Date,
): StopNote[] {
  if (hasStopEnded(stop, currentTime)) {
    return [];
  }
  return stop.problemCodes
    .filter(code => isKeyOf(STOP_PROBLEM_TONES, code))
    .map(code => ({
      label: t(`itinerary.problems.${code}`),
      tone: STOP_PROBLEM_TONES[code],
      icon: faTriangleExclamation,
    }));
}

export function isCurrentStop(stop: ItineraryStop, currentTime: Date): boolean {
  return (
    new Date(stop.arrivesAt) <= currentTime && !hasStopEnded(stop, currentTime)
  );
}
