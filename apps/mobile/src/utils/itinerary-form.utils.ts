import {
  DEFAULT_ITINERARY_CATEGORY_IDS,
  getDistanceM,
  type Coordinates,
  type LocationInfo,
} from '@cityvane/shared';
import { nanoid } from '@reduxjs/toolkit';
import { PERIOD_PRESETS } from '../constants/itinerary.constants';
import type {
  ItineraryDraft,
  ItineraryRequest,
  ItinerarySeed,
  StopSubject,
} from '../types/itinerary.types';
import type { Itinerary } from '../types/response.types';
import { listSubjectIds, toDraftStops } from './itinerary-draft.utils';
import {
  getDefaultPeriod,
  getEventPeriod,
  isEvening,
  toRequestPeriod,
  type LocalPeriod,
} from './itinerary-period.utils';
import { getDefaultName } from './itinerary-text.utils';
import { toLocationTime } from './time.utils';

/** A picked point this close reveals the device's position too. */
const DEVICE_POINT_RADIUS_M = 100;
/** A user who is further from the start point is not planning today. */
const SAME_DAY_RADIUS_M = 100_000;
/** More than `toSavedItineraryBody` moves a start point. */
const SAME_START_RADIUS_M = 1000;

export interface ItineraryFormValues {
  period: LocalPeriod;
  categoryIds: NonNullable<ItineraryRequest['categoryIds']>;
  requiredSubjects: StopSubject[];
  excludesCoveredStops: boolean;
  wheelchair: boolean;
  diet: NonNullable<ItineraryRequest['diet']> | null;
}

/** The user's filters, and the time chosen in Plan ahead. */
interface SearchDefaults extends Pick<
  ItineraryFormValues,
  'wheelchair' | 'diet'
> {
  referenceTime: string | null;
}

interface FormContext {
  startPoint: Coordinates;
  devicePoint: Coordinates | null;
  location: LocationInfo;
  currentTime: Date;
}

/** The start point is left to the search point if that is the same, since it is exact and can be changed. */
export function createNextDaySeed(
  previousRequest: ItineraryRequest,
  searchPoint: Coordinates | null,
): ItinerarySeed {
  const { lat, lng } = previousRequest;
  return searchPoint &&
    getDistanceM(searchPoint, previousRequest) <= SAME_START_RADIUS_M
    ? { previousRequest }
    : { previousRequest, startPoint: { lat, lng } };
}

/** The daytime of the next day, with its evening if the previous day had both. */
function getNextDayPeriod(
  { startsAt, endsAt }: ItineraryRequest,
  { location, currentTime }: FormContext,
): LocalPeriod {
  const start = toLocationTime(startsAt, location);
  const period = getDefaultPeriod(
    start.add(1, 'day'),
    toLocationTime(currentTime, location),
  );
  const { endHour } = PERIOD_PRESETS.allDay;
  const wasAllDay =
    !isEvening(start) &&
    toLocationTime(endsAt, location).diff(start.startOf('day'), 'hour') >=
      endHour;
  return wasAllDay
    ? { ...period, endHour: Math.max(period.endHour, endHour) }
    : period;
}

function getInitialPeriod(
  { subject, previousRequest }: ItinerarySeed,
  referenceTime: string | null,
  context: FormContext,
): LocalPeriod {
  const { startPoint, devicePoint, location, currentTime } = context;
  const localCurrentTime = toLocationTime(currentTime, location);
  if (subject?.event) {
    return getEventPeriod(subject.event, localCurrentTime);
  }
  if (previousRequest) {
    return getNextDayPeriod(previousRequest, context);
  }
  const isFarAway =
    devicePoint && getDistanceM(devicePoint, startPoint) > SAME_DAY_RADIUS_M;
  const day = referenceTime
    ? toLocationTime(referenceTime, location)
    : localCurrentTime.add(isFarAway ? 1 : 0, 'day');
  return getDefaultPeriod(day, localCurrentTime);
}

export function getInitialFormValues(
  seed: ItinerarySeed,
  search: SearchDefaults,
  context: FormContext,
): ItineraryFormValues {
  const { subject, previousRequest } = seed;
  const { wheelchair = false, diet = null } = previousRequest ?? search;
  return {
    period: getInitialPeriod(seed, search.referenceTime, context),
    categoryIds: previousRequest?.categoryIds ?? DEFAULT_ITINERARY_CATEGORY_IDS,
    requiredSubjects: subject ? [subject] : [],
    excludesCoveredStops: true,
    wheelchair,
    diet,
  };
}

export function toItineraryRequest(
  values: ItineraryFormValues,
  { startPoint, location, currentTime }: FormContext,
): ItineraryRequest {
  return {
    lat: startPoint.lat,
    lng: startPoint.lng,
    ...toRequestPeriod(values.period, location, currentTime),
    categoryIds: values.categoryIds,
    requiredPlaceIds: listSubjectIds(values.requiredSubjects, 'place'),
    requiredEventIds: listSubjectIds(values.requiredSubjects, 'event'),
    wheelchair: values.wheelchair || undefined,
    diet: values.diet ?? undefined,
  };
}

export function createDraft(
  request: ItineraryRequest,
  response: Itinerary,
  { devicePoint, location }: FormContext,
): ItineraryDraft {
  return {
    ...response,
    id: nanoid(),
    name: getDefaultName(request.startsAt, location),
    request,
    stops: toDraftStops(response),
    startsAtDevice:
      devicePoint !== null &&
      getDistanceM(devicePoint, request) <= DEVICE_POINT_RADIUS_M,
  };
}
