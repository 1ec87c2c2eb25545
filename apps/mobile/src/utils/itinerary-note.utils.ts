import { HOUR_MS } from '@cityvane/shared';
import type { IconDefinition } from '@fortawesome/fontawesome-svg-core';
import { faTriangleExclamation } from '@fortawesome/free-solid-svg-icons/faTriangleExclamation';
import { t } from 'i18next';
import {
  STOP_PROBLEM_TONES,
  STOP_REASON_STYLES,
} from '../constants/itinerary.constants';
import type { Tone } from '../constants/theme.constants';
import type { ItineraryStop } from '../types/itinerary.types';
import { getLocalStart } from './event-time.utils';
import { hasFixedStart } from './itinerary-event.utils';
import { hasStopEnded } from './itinerary-stop.utils';
import { formatDate, toLocalTime } from './time.utils';
import { isKeyOf } from './type-guard.utils';

/** A closing time is worth a mention if it is at most this long after the visit. */
const CLOSING_NOTICE_MS = 2 * HOUR_MS;

interface StopNote {
  label: string;
  tone: Tone;
  icon?: IconDefinition;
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

function getReasonNote({ reasonCode }: ItineraryStop): StopNote | null {
  return isKeyOf(STOP_REASON_STYLES, reasonCode)
    ? {
        label: t(`itinerary.reasons.${reasonCode}`),
        ...STOP_REASON_STYLES[reasonCode],
      }
    : null;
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

export function listProblemStops(
  stops: ItineraryStop[],
  currentTime: Date,
): ItineraryStop[] {
  return stops.filter(stop => listStopProblems(stop, currentTime).length > 0);
}

/** Returns a stop's problems, why it was chosen and what limits its time, until the visit is over. */
export function listStopNotes(
  stop: ItineraryStop,
  currentTime: Date,
): StopNote[] {
  if (hasStopEnded(stop, currentTime)) {
    return [];
  }
  return [
    ...listStopProblems(stop, currentTime),
    getReasonNote(stop),
    getTimeNote(stop),
  ].filter(note => note !== null);
}
