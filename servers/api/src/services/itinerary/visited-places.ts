import type { Coordinates, PlaceLookup } from '@cityvane/shared';
import { listVisitedPlaceRows } from '../../db/repositories/itinerary.repository';
import type { AppDependencies } from '../../types/dependency.types';
import type { PlaceVisit } from '../../types/itinerary.types';
import { createMappingContext, toPlace } from '../place/place-mapping';

export interface VisitedPlace {
  /** Its opening state is that at the visit's `arrivesAt`. */
  place: PlaceLookup;
  timezone: string;
  /** The place is known to be closed during some part of the visit. */
  isClosedDuringVisit: boolean;
}

/** Returns the place of each of `visits` with one query. A visit to a place that is not listed has no entry. */
export async function getVisitedPlaces<Visit extends PlaceVisit>(
  { database, config }: AppDependencies,
  visits: Visit[],
  { origin, isPremium }: { origin: Coordinates | null; isPremium: boolean },
): Promise<Map<Visit, VisitedPlace>> {
  const visitedPlaces = new Map<Visit, VisitedPlace>();
  for (const row of await listVisitedPlaceRows(database, visits)) {
    const visit = visits[row.visitIndex] as Visit;
    const context = createMappingContext(
      config.PUBLIC_URL,
      new Date(visit.arrivesAt),
      isPremium,
    );
    visitedPlaces.set(visit, {
      place: toPlace(row, origin, context),
      timezone: row.timezone,
      isClosedDuringVisit: row.isClosedDuringVisit,
    });
  }
  return visitedPlaces;
}
