import type { CityEvent, SavedEvent, SavedEventsQuery } from '@cityvane/shared';
import { uniqBy } from 'es-toolkit';
import {
  insertSavedEvent,
  listSavedEvents,
  type SavedEventRecord,
} from '../../db/repositories/saved-event.repository';
import type { AppDependencies } from '../../types/dependency.types';
import { ApiError } from '../../utils/api-error';
import { parseOptionalOrigin } from '../../utils/origin.utils';
import { runInUserTransaction } from '../account/session.service';
import { hasMoved } from './event-comparison';
import {
  addDistance,
  createEventNotFoundError,
  getEvent,
  lookUpEvents,
} from './event.service';

const MAX_SAVED_EVENT_COUNT = 200;

function getStatus(
  { snapshot, listedUntil }: SavedEventRecord,
  event: CityEvent | undefined,
  now: Date,
): SavedEvent['status'] {
  if (listedUntil <= now) {
    return 'ended';
  }
  if (!event) {
    return 'withdrawn';
  }
  return hasMoved(snapshot, event) ? 'moved' : 'scheduled';
}

/** Two saved events that have merged are listed once. */
export async function getSavedEvents(
  dependencies: AppDependencies,
  userId: string,
  query: SavedEventsQuery,
): Promise<SavedEvent[]> {
  const origin = parseOptionalOrigin(query);
  const now = dependencies.clock.getCurrentTime();
  const records = uniqBy(
    await listSavedEvents(dependencies.database, userId),
    record => record.latestId,
  );
  const eventById = await lookUpEvents(
    dependencies,
    records.map(record => record.latestId),
  );
  return records.map(record => {
    const { snapshot, savedAt, latestId } = record;
    const event = eventById.get(latestId);
    return {
      eventId: snapshot.id,
      title: (event ?? snapshot).title,
      savedAt: savedAt.toISOString(),
      status: getStatus(record, event, now),
      event: event ? addDistance(event, origin) : null,
      snapshot: addDistance(snapshot, origin),
    };
  });
}

export async function saveEvent(
  dependencies: AppDependencies,
  userId: string,
  eventId: string,
): Promise<void> {
  const { database, clock } = dependencies;
  // An image is deleted with its event, so a snapshot has none.
  const snapshot = {
    ...(await getEvent(dependencies, eventId)),
    imageUrl: null,
  };
  await runInUserTransaction(database, userId, async transaction => {
    const records = await listSavedEvents(transaction, userId);
    if (records.some(record => record.latestId === snapshot.id)) {
      return;
    }
    if (records.length >= MAX_SAVED_EVENT_COUNT) {
      throw new ApiError(
        409,
        'saved_event_limit',
        `An account can save at most ${MAX_SAVED_EVENT_COUNT} events`,
      );
    }
    const now = clock.getCurrentTime();
    if (!(await insertSavedEvent(transaction, userId, snapshot, now))) {
      throw createEventNotFoundError();
    }
  });
}
