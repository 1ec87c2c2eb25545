import type { PoolClient } from 'pg';
import type { RetiredEvent } from '../../types/event-history.types';

const COPIED_COLUMNS = `id, city_key, title, description, venue_name, address, lat, lng,
  is_location_exact, starts_at, listed_until`;

/** Returns the SQL for the latest id of the event that had the id in `idExpression`. */
export function buildLatestEventId(idExpression: string): string {
  return `coalesce((SELECT successor_id FROM retired_events AS retired WHERE retired.id = ${idExpression}), ${idExpression})`;
}

export async function listCityEventIds(
  transaction: PoolClient,
  cityKey: string,
): Promise<string[]> {
  const { rows } = await transaction.query<{ id: string }>(
    'SELECT id FROM events WHERE city_key = $1',
    [cityKey],
  );
  return rows.map(row => row.id);
}

/** Copies the events of `eventIds`, which are about to be deleted. */
export async function insertRetiredEvents(
  transaction: PoolClient,
  eventIds: string[],
): Promise<void> {
  await transaction.query(
    `INSERT INTO retired_events (${COPIED_COLUMNS})
     SELECT ${COPIED_COLUMNS} FROM events WHERE id = ANY($1) ON CONFLICT DO NOTHING`,
    [eventIds],
  );
}

export async function listEventsWithoutSuccessor(
  transaction: PoolClient,
  cityKey: string,
): Promise<RetiredEvent[]> {
  const { rows } = await transaction.query<RetiredEvent>(
    `SELECT id, title, description, venue_name AS "venueName", address, lat, lng,
       is_location_exact AS "isLocationExact", starts_at AS "startsAt", listed_until AS "listedUntil"
     FROM retired_events WHERE city_key = $1 AND successor_id IS NULL`,
    [cityKey],
  );
  return rows;
}

/** Also redirects each event's predecessors, so that a lookup follows one link at most. */
export async function updateSuccessors(
  transaction: PoolClient,
  successorIdById: Map<string, string>,
): Promise<void> {
  await transaction.query(
    `UPDATE retired_events AS retired SET successor_id = links.successor_id
     FROM unnest($1::text[], $2::text[]) AS links (id, successor_id)
     WHERE coalesce(retired.successor_id, retired.id) = links.id`,
    [[...successorIdById.keys()], [...successorIdById.values()]],
  );
}

/** Deletes the rows that are listed again, and all rows of each unlisted event that ended before `cutoff`. */
export async function deleteObsoleteRetiredEvents(
  transaction: PoolClient,
  cityKey: string,
  listedIds: string[],
  cutoff: Date,
): Promise<void> {
  await transaction.query(
    `DELETE FROM retired_events
     WHERE city_key = $1 AND (id = ANY($2) OR coalesce(successor_id, id) IN (
       SELECT coalesce(successor_id, id) FROM retired_events
       WHERE city_key = $1 AND coalesce(successor_id, id) <> ALL($2)
       GROUP BY 1 HAVING max(listed_until) < $3))`,
    [cityKey, listedIds, cutoff],
  );
}
