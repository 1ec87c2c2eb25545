import { DAY_MS, type CityEvent } from '@cityvane/shared';
import { listPlaceEvents } from '../../db/repositories/event.repository';
import { listPlacesByIds } from '../../db/repositories/place-lookup.repository';
import type { AppDependencies } from '../../types/dependency.types';
import { createPlaceNotFoundError } from '../place/place-error';
import { toCityEvent } from './event.service';

const MAX_EVENT_COUNT = 3;
const RANGE_MS = 60 * DAY_MS;

/** Returns the next events whose venue is the place. */
export async function listEventsAtPlace(
  { database, config }: AppDependencies,
  placeId: string,
  from: Date,
): Promise<CityEvent[]> {
  const [place] = await listPlacesByIds(database, [placeId], from);
  if (!place) {
    throw createPlaceNotFoundError();
  }
  const range = { from, to: new Date(from.getTime() + RANGE_MS) };
  const rows = await listPlaceEvents(database, placeId, range, MAX_EVENT_COUNT);
  return rows.map(row => toCityEvent(row, row.timezone, config.PUBLIC_URL));
}
