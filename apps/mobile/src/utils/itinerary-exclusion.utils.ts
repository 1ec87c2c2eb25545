import { MAX_EXCLUDED_ID_COUNT } from '@cityvane/shared';
import type {
  ItineraryDraft,
  ItineraryRequest,
  ItineraryStop,
  StopSubject,
} from '../types/itinerary.types';
import { listSubjectIds } from './itinerary-draft.utils';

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
    const excludedIds = listSubjectIds(excludedSubjects, kind);
    return [...ids.filter(id => !excludedIds.includes(id)), ...excludedIds]
      .filter(id => !requiredIds.includes(id))
      .slice(-MAX_EXCLUDED_ID_COUNT);
  }
  return {
    excludedPlaceIds: updateIds('place', exclusions.excludedPlaceIds),
    excludedEventIds: updateIds('event', exclusions.excludedEventIds),
  };
}

/**
 * Returns the stops that an itinerary for `request` should not repeat, earliest first.
 * Those within its period are omitted, because the user is planning an alternative to them.
 */
export function listCoveredStops(
  otherItineraries: ItineraryDraft[],
  cityKey: string | null,
  request: ItineraryRequest,
): ItineraryStop[] {
  return otherItineraries
    .filter(itinerary => itinerary.cityKey === cityKey)
    .flatMap(itinerary => itinerary.stops)
    .filter(
      stop =>
        Date.parse(stop.departsAt) <= Date.parse(request.startsAt) ||
        Date.parse(stop.arrivesAt) >= Date.parse(request.endsAt),
    )
    .sort((a, b) => Date.parse(a.arrivesAt) - Date.parse(b.arrivesAt));
}
