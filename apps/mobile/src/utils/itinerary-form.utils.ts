import {
  DEFAULT_ITINERARY_CATEGORY_IDS,
  type Coordinates,
  type LocationInfo,
} from '@cityvane/shared';
import type {
  ItineraryDraft,
  ItineraryRequest,
  ItinerarySeed,
  StopSubject,
} from '../types/itinerary.types';
import { listSubjectIds } from './itinerary-draft.utils';
import { updateExclusions } from './itinerary-edit.utils';
import {
  getDefaultPeriod,
  getEventPeriod,
  toRequestPeriod,
  type LocalPeriod,
} from './itinerary-period.utils';
import { toLocationTime } from './time.utils';

export interface ItineraryFormValues {
  period: LocalPeriod;
  categoryIds: NonNullable<ItineraryRequest['categoryIds']>;
  requiredSubjects: StopSubject[];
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

export function getInitialFormValues(
  { subject, previousItineraries }: ItinerarySeed,
  search: SearchDefaults,
  location: LocationInfo,
  currentTime: Date,
): ItineraryFormValues {
  const localCurrentTime = toLocationTime(currentTime, location);
  const previousRequest = previousItineraries?.at(-1)?.request;
  const day = previousRequest
    ? toLocationTime(previousRequest.startsAt, location).add(1, 'day')
    : toLocationTime(search.referenceTime ?? currentTime, location);
  const { wheelchair = false, diet = null } = previousRequest ?? search;
  return {
    period: subject?.event
      ? getEventPeriod(subject.event, localCurrentTime)
      : getDefaultPeriod(day, localCurrentTime),
    categoryIds: previousRequest?.categoryIds ?? DEFAULT_ITINERARY_CATEGORY_IDS,
    requiredSubjects: subject ? [subject] : [],
    wheelchair,
    diet,
  };
}

/** Returns what "Plan the next day" leaves out: the stops of the previous days and of the city's saved itineraries. */
export function listCoveredSubjects(
  previousItineraries: ItineraryDraft[],
  savedItineraries: ItineraryDraft[],
): StopSubject[] {
  const otherItineraries = savedItineraries.filter(
    ({ id, cityKey }) =>
      cityKey === previousItineraries.at(-1)?.cityKey &&
      previousItineraries.every(previous => previous.id !== id),
  );
  return [...otherItineraries, ...previousItineraries].flatMap(
    itinerary => itinerary.stops,
  );
}

export function toItineraryRequest(
  values: ItineraryFormValues,
  context: {
    point: Coordinates;
    location: LocationInfo;
    currentTime: Date;
    coveredSubjects: StopSubject[];
  },
): ItineraryRequest {
  return {
    lat: context.point.lat,
    lng: context.point.lng,
    ...toRequestPeriod(values.period, context.location, context.currentTime),
    categoryIds: values.categoryIds,
    requiredPlaceIds: listSubjectIds(values.requiredSubjects, 'place'),
    requiredEventIds: listSubjectIds(values.requiredSubjects, 'event'),
    ...updateExclusions({}, context.coveredSubjects, values.requiredSubjects),
    wheelchair: values.wheelchair || undefined,
    diet: values.diet ?? undefined,
  };
}
