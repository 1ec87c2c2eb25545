import type { Coordinates } from '@cityvane/shared';
import type { IconDefinition } from '@fortawesome/fontawesome-svg-core';
import { t } from 'i18next';
import { EVENT_CATEGORY_STYLES } from '../constants/event-category.constants';
import { UNKNOWN_PLACE_STYLE } from '../constants/place-category.constants';
import type { Tone } from '../constants/theme.constants';
import type { ItineraryStop, StopSubject } from '../types/itinerary.types';
import type { CityEvent, PlaceLookup } from '../types/response.types';
import { getDisplayCategoryId } from './event-category.utils';
import { getDirectionsUrl } from './link.utils';
import { getPlaceStyle } from './place-category.utils';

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

export function getSubjectDirectionsUrl(subject: StopSubject): string | null {
  const point = getSubjectPoint(subject);
  return (
    point && getDirectionsUrl(point, subject.event?.venueName || subject.name)
  );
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

export function hasStopEnded(stop: ItineraryStop, currentTime: Date): boolean {
  return new Date(stop.departsAt) <= currentTime;
}

export function isCurrentStop(stop: ItineraryStop, currentTime: Date): boolean {
  return (
    new Date(stop.arrivesAt) <= currentTime && !hasStopEnded(stop, currentTime)
  );
}

/** The colour of a stop's number, in the timeline and on the map. */
export function getStopTone(stop: ItineraryStop, currentTime: Date): Tone {
  return hasStopEnded(stop, currentTime)
    ? 'neutral'
    : getSubjectStyle(stop).tone;
}
