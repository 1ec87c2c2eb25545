import type { Coordinates } from '@cityvane/shared';
import type {
  Audience,
  DeliveryChannel,
  Subscriber,
  UpcomingEvent,
} from '../../types/weekly-selection.types';
import type { Queryable } from '../database';
import { SUBSCRIPTION_COLUMNS } from './subscription.repository';

/** A city's feeds can list events outside its radius. */
const CITY_MARGIN_KM = 100;

/** Per channel, the preferences that have it on, each with a `destination` column. */
const ENABLED_PREFERENCES: Record<DeliveryChannel, string> = {
  push: `SELECT topic_preferences.*, push_token AS destination
         FROM topic_preferences JOIN push_registrations USING (user_id) WHERE push_token IS NOT NULL`,
  email: `SELECT topic_preferences.*, email AS destination
          FROM topic_preferences JOIN users ON id = user_id WHERE is_email_enabled`,
};

export async function listSubscriberTimezones(
  database: Queryable,
): Promise<string[]> {
  const { rows } = await database.query<{ timezone: string }>(
    'SELECT DISTINCT timezone FROM topic_preferences',
  );
  return rows.map(row => row.timezone);
}

export async function listUndeliveredUserIds(
  database: Queryable,
  { channel, timezone, weekStart }: Audience,
): Promise<string[]> {
  const { rows } = await database.query<{ userId: string }>(
    `SELECT user_id AS "userId" FROM (${ENABLED_PREFERENCES[channel]}) AS preferences
     WHERE timezone = $2
     EXCEPT
     SELECT user_id FROM weekly_deliveries WHERE channel = $1 AND week_start = $3
     ORDER BY "userId"`,
    [channel, timezone, weekStart],
  );
  return rows.map(row => row.userId);
}

export async function listSubscribers(
  database: Queryable,
  channel: DeliveryChannel,
  userIds: string[],
): Promise<Subscriber[]> {
  const { rows } = await database.query<Subscriber>(
    `SELECT destination, category_ids AS "categoryIds", lat, lng, area_label AS "areaLabel",
       ${SUBSCRIPTION_COLUMNS}
     FROM (${ENABLED_PREFERENCES[channel]}) AS preferences LEFT JOIN subscriptions USING (user_id)
     WHERE user_id = ANY($1)`,
    [userIds],
  );
  return rows;
}

/**
 * Records a delivery for each of `userIds` who has none and still has the channel on, and returns
 * those ids. Of several concurrent callers, only one gets a given id.
 */
export async function claimDeliveries(
  database: Queryable,
  { channel, weekStart }: Audience,
  userIds: string[],
): Promise<string[]> {
  // The row lock makes the statement skip a concurrently deleted account instead of failing.
  const { rows } = await database.query<{ userId: string }>({
    name: `claim-${channel}-deliveries`,
    text: `INSERT INTO weekly_deliveries (user_id, channel, week_start)
           SELECT user_id, $1, $2 FROM topic_preferences
           WHERE user_id = ANY($3)
             AND user_id IN (SELECT user_id FROM (${ENABLED_PREFERENCES[channel]}) AS preferences)
           ORDER BY user_id FOR KEY SHARE
           ON CONFLICT DO NOTHING
           RETURNING user_id AS "userId"`,
    values: [channel, weekStart, userIds],
  });
  return rows.map(row => row.userId);
}

export async function deleteDelivery(
  database: Queryable,
  { channel, weekStart }: Audience,
  userId: string,
): Promise<void> {
  await database.query(
    'DELETE FROM weekly_deliveries WHERE user_id = $1 AND channel = $2 AND week_start = $3',
    [userId, channel, weekStart],
  );
}

/** Deletes the deliveries of weeks that have ended in every timezone. */
export async function deletePastDeliveries(
  database: Queryable,
  now: Date,
): Promise<void> {
  await database.query(
    `DELETE FROM weekly_deliveries WHERE week_start < $1::timestamptz - interval '10 days'`,
    [now],
  );
}

/**
 * Returns the events that overlap the range, without started ones whose end is unknown. `point`
 * limits them to the cities around it.
 */
export async function listUpcomingEvents(
  database: Queryable,
  from: Date,
  to: Date,
  point?: Coordinates,
): Promise<UpcomingEvent[]> {
  const { rows } = await database.query<UpcomingEvent>(
    `SELECT id, title, category_id AS "categoryId", venue_name AS "venueName", events.lat,
       events.lng, is_location_exact AS "isLocationExact", starts_at AS "startsAt",
       ends_at AS "endsAt", is_all_day AS "isAllDay", price_text AS "priceText",
       source_url AS "sourceUrl", course_starts_at AS "courseStartsAt", cities.timezone
     FROM events JOIN cities ON cities.key = events.city_key
     WHERE starts_at < $2 AND (starts_at >= $1 OR ends_at > $1)
       AND ($3::float8 IS NULL
         OR cities.position <-> to_position($3, $4) <= (radius_km + ${CITY_MARGIN_KM}) * 1000)
     ORDER BY starts_at, id`,
    [from, to, point?.lat, point?.lng],
  );
  return rows;
}
