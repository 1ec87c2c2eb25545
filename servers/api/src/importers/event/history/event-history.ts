import { DAY_MS } from '@cityvane/shared';
import {
  deleteObsoleteRetiredEvents,
  insertRetiredEvents,
  listCityEventIds,
  listEventsWithoutSuccessor,
  updateSuccessors,
} from '../../../db/repositories/retired-event.repository';
import type { CityTransaction } from '../../../types/import.types';
import type { MergedEvent } from '../merge/event-merge';
import { createSuccessorFinder } from './event-successors';

/** A past occurrence shows that an event is part of a series, which can be monthly. */
const RETENTION_MS = 40 * DAY_MS;

/** Records the ids that `listedEvents` no longer has, with their successors. Call it before storing those events. */
export async function retireEvents(
  { transaction, city, now }: CityTransaction,
  listedEvents: MergedEvent[],
): Promise<void> {
  const listedIds = new Set(listedEvents.map(event => event.id));
  const previousIds = new Set(await listCityEventIds(transaction, city.key));
  await insertRetiredEvents(
    transaction,
    [...previousIds].filter(id => !listedIds.has(id)),
  );

  const retiredEvents = await listEventsWithoutSuccessor(transaction, city.key);
  const findSuccessorId = createSuccessorFinder({
    listedEvents: listedEvents.flatMap(event => [
      event,
      ...event.mergedRecords.map(record => ({ ...record, id: event.id })),
    ]),
    knownEvents: [
      ...retiredEvents,
      ...listedEvents.filter(event => previousIds.has(event.id)),
    ],
    timezone: city.timezone,
    now,
  });
  const successorIdById = new Map<string, string>();
  for (const event of retiredEvents) {
    const successorId =
      !listedIds.has(event.id) &&
      event.listedUntil > now &&
      findSuccessorId(event);
    if (successorId) {
      successorIdById.set(event.id, successorId);
    }
  }
  await updateSuccessors(transaction, successorIdById);

  const cutoff = new Date(now.getTime() - RETENTION_MS);
  await deleteObsoleteRetiredEvents(
    transaction,
    city.key,
    [...listedIds],
    cutoff,
  );
}
