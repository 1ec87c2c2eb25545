import {
  DAY_MS,
  type CityEvent,
  type Coordinates,
  type WeeklySelectionQuery,
} from '@cityvane/shared';
import type { Queryable } from '../../db/database';
import { findTopicPreference } from '../../db/repositories/topic.repository';
import { listUpcomingEvents } from '../../db/repositories/weekly-selection.repository';
import type { AppDependencies } from '../../types/dependency.types';
import { parseOptionalOrigin } from '../../utils/origin.utils';
import type { AuthenticatedUser } from '../account/session.service';
import { addDistance, lookUpEvents } from '../event/event.service';
import { createEventSelector, type EventSelector } from './event-selection';

const SELECTION_WINDOW_MS = 7 * DAY_MS;

/** With `point`, the selector serves only a user whose area is at that point. */
export async function loadEventSelector(
  database: Queryable,
  now: Date,
  point?: Coordinates,
): Promise<EventSelector> {
  const windowEnd = new Date(now.getTime() + SELECTION_WINDOW_MS);
  const events = await listUpcomingEvents(database, now, windowEnd, point);
  return createEventSelector(events, now);
}

/** Returns the events that the weekly job would send to `user` now. */
export async function getCurrentSelection(
  dependencies: AppDependencies,
  user: AuthenticatedUser,
  query: WeeklySelectionQuery,
): Promise<CityEvent[]> {
  const { database, clock } = dependencies;
  const origin = parseOptionalOrigin(query);
  const preference = await findTopicPreference(
    database,
    user.id,
    user.sessionTokenHash,
  );
  // The app saves an area by default only with a weekly delivery.
  const area = preference?.area ?? origin;
  if (!preference || !area) {
    return [];
  }
  const { categoryIds } = preference;
  const selectEvents = await loadEventSelector(
    database,
    clock.getCurrentTime(),
    area,
  );
  const eventIds = selectEvents({ ...area, categoryIds }).map(({ id }) => id);
  const eventById = await lookUpEvents(dependencies, eventIds);
  return eventIds
    .flatMap(id => eventById.get(id) ?? [])
    .map(event => addDistance(event, origin));
}
