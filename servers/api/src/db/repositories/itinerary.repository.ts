import type { Coordinates } from '@cityvane/shared';
import type { TimeRange } from '../../types/event.types';
import type {
  CandidateEvent,
  PlaceVisit,
  Venue,
} from '../../types/itinerary.types';
import type { PlaceRow } from '../../types/place-query.types';
import type { Queryable } from '../database';
import { PLACE_COLUMNS } from '../place-columns.sql';
import { EVENT_COLUMNS } from './event.repository';

interface VisitedPlaceRow extends PlaceRow {
  visitIndex: number;
  isClosedDuringVisit: boolean;
}

interface TopicEventCriteria extends TimeRange {
  userId: string;
  cityKey: string;
  origin: Coordinates;
  rowLimit: number;
}

export async function listVenues(
  database: Queryable,
  placeIds: string[],
): Promise<Venue[]> {
  const { rows } = await database.query<Venue>({
    name: 'list-venues',
    text: `SELECT name, to_json(category_ids) AS "categoryIds", lat, lng
      FROM places WHERE id = ANY ($1) ORDER BY id`,
    values: [placeIds],
  });
  return rows;
}

/** Returns the nearest located events in the user's topics that lie within the range. */
export async function listTopicEvents(
  database: Queryable,
  { userId, cityKey, origin, from, to, rowLimit }: TopicEventCriteria,
): Promise<Omit<CandidateEvent, 'venue'>[]> {
  const { rows } = await database.query<Omit<CandidateEvent, 'venue'>>({
    name: 'list-topic-events',
    text: `SELECT ${EVENT_COLUMNS}, cities.timezone
      FROM events JOIN cities ON cities.key = events.city_key
      WHERE events.city_key = $2 AND NOT is_ongoing AND NOT is_all_day AND is_location_exact
        AND starts_at >= $3 AND starts_at < $4 AND (ends_at IS NULL OR ends_at <= $4)
        AND category_id IN (SELECT unnest(category_ids) FROM topic_preferences WHERE user_id = $1)
      ORDER BY to_position(events.lat, events.lng) <-> to_position($5, $6), events.id
      LIMIT $7`,
    values: [userId, cityKey, from, to, origin.lat, origin.lng, rowLimit],
  });
  return rows;
}

/** Returns the listed place of each visit, in its state at the arrival. */
export async function listVisitedPlaceRows(
  database: Queryable,
  visits: PlaceVisit[],
): Promise<VisitedPlaceRow[]> {
  const { rows } = await database.query<VisitedPlaceRow>({
    name: 'list-visited-places',
    text: `WITH request AS MATERIALIZED (
             SELECT place_id, visit_number, to_epoch_minute(arrives_at) AS reference_minute,
               to_epoch_minute(greatest(arrives_at, departs_at)) AS departure_minute
             FROM unnest($1::text[], $2::timestamptz[], $3::timestamptz[])
               WITH ORDINALITY AS visits (place_id, arrives_at, departs_at, visit_number)
           )
           SELECT ${PLACE_COLUMNS}, visit_number::integer - 1 AS "visitIndex",
             ((known_intervals - open_intervals) && int4range(reference_minute, departure_minute)) IS TRUE
               AS "isClosedDuringVisit"
           FROM request
           JOIN places ON places.id = place_id
           LEFT JOIN schedules ON schedules.id = schedule_id`,
    values: [
      visits.map(visit => visit.placeId),
      visits.map(visit => new Date(visit.arrivesAt)),
      visits.map(visit => new Date(visit.departsAt)),
    ],
  });
  return rows;
}
