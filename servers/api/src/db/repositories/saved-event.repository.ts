import type { CityEvent } from '@cityvane/shared';
import type { Queryable } from '../database';
import { buildLatestEventId } from './retired-event.repository';

export interface SavedEventRecord {
  snapshot: CityEvent;
  savedAt: Date;
  latestId: string;
  /** That of the event's last known version. */
  listedUntil: Date;
}

export async function listSavedEvents(
  database: Queryable,
  userId: string,
): Promise<SavedEventRecord[]> {
  const { rows } = await database.query<SavedEventRecord>({
    name: 'list-saved-events',
    text: `SELECT snapshot, saved_at AS "savedAt", latest_id AS "latestId",
        coalesce(events.listed_until, retired_events.listed_until, saved.listed_until) AS "listedUntil"
      FROM (SELECT *, ${buildLatestEventId('event_id')} AS latest_id FROM saved_events WHERE user_id = $1) AS saved
      LEFT JOIN events ON events.id = latest_id
      LEFT JOIN retired_events ON retired_events.id = latest_id
      ORDER BY saved_at DESC, event_id`,
    values: [userId],
  });
  return rows;
}

/** Returns false if `event` is no longer listed. */
export async function insertSavedEvent(
  database: Queryable,
  userId: string,
  event: CityEvent,
  now: Date,
): Promise<boolean> {
  const { rowCount } = await database.query(
    `INSERT INTO saved_events (user_id, event_id, snapshot, listed_until, saved_at)
     SELECT $1, id, $3, listed_until, $4 FROM events WHERE id = $2`,
    [userId, event.id, event, now],
  );
  return rowCount === 1;
}

/** `eventId` can be any id that the event has had. */
export async function deleteSavedEvent(
  database: Queryable,
  userId: string,
  eventId: string,
): Promise<void> {
  await database.query(
    `DELETE FROM saved_events
     WHERE user_id = $1 AND ${buildLatestEventId('event_id')} = ${buildLatestEventId('$2')}`,
    [userId, eventId],
  );
}
