import { DAY_MS, getDistanceM, type CityEvent } from '@cityvane/shared';
import {
  listEventsNearPlace,
  type EventRow,
} from '../../db/repositories/event.repository';
import { listPlacesByIds } from '../../db/repositories/place-lookup.repository';
import type { AppDependencies } from '../../types/dependency.types';
import type { PlaceRow } from '../../types/place-query.types';
import { toNameKey } from '../../utils/place-mention.utils';
import { createPlaceNotFoundError } from '../place/place-error';
import { toCityEvent } from './event.service';

const MAX_EVENT_COUNT = 3;
const RANGE_MS = 60 * DAY_MS;
/** A feed can put a large venue's point at its entrance, and the map at its centre. */
const SAME_NAME_DISTANCE_M = 300;
const SAME_BUILDING_DISTANCE_M = 25;

/** A position alone is not enough, because a building has several tenants. */
function isAtPlace(event: EventRow, place: PlaceRow): boolean {
  const venueKey = toNameKey(event.venueName);
  const isSameBuilding = getDistanceM(event, place) <= SAME_BUILDING_DISTANCE_M;
  const isVenueName = (nameKey: string): boolean =>
    isSameBuilding
      ? venueKey.startsWith(nameKey) || nameKey.startsWith(venueKey)
      : nameKey === venueKey;
  const nameKeys = [place.name, place.englishName ?? ''].map(toNameKey);
  return venueKey !== '' && nameKeys.filter(Boolean).some(isVenueName);
}

/** Returns the next events whose venue has the place's name and position. */
export async function listEventsAtPlace(
  { database, config }: AppDependencies,
  placeId: string,
  from: Date,
): Promise<CityEvent[]> {
  const [place] = await listPlacesByIds(database, [placeId], from);
  if (!place) {
    throw createPlaceNotFoundError();
  }
  const rows = await listEventsNearPlace(
    database,
    placeId,
    SAME_NAME_DISTANCE_M,
    { from, to: new Date(from.getTime() + RANGE_MS) },
  );
  return rows
    .filter(row => isAtPlace(row, place))
    .slice(0, MAX_EVENT_COUNT)
    .map(row => toCityEvent(row, row.timezone, config.PUBLIC_URL));
}
