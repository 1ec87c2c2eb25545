import type { PlaceDescription } from '@cityvane/shared';
import type { PlaceRow } from '../../types/place-query.types';
import type { Queryable } from '../database';
import { PLACE_COLUMNS } from '../place-columns.sql';

/** The seven local days from the reference day and one more on each side, for any reference time. */
const REFERENCE_WEEK = `int4multirange(int4range(
  reference_minute - 50 * 60, reference_minute + 194 * 60))`;

interface PlaceDetailRow extends PlaceRow {
  /** Multiranges of epoch minutes around the reference week. Null without a schedule. */
  openIntervals: string | null;
  knownIntervals: string | null;
  countryCode: string;
  website: string | null;
  phone: string | null;
  photos: { id: string; credit: string | null; sourceUrl: string | null }[];
  description: PlaceDescription | null;
  priceText: string | null;
  menuUrl: string | null;
  /** The ids that the sources now use for the place, in order of precedence. */
  recordIds: string[];
  isSaved: boolean;
  userRating: number | null;
}

/** Returns the listed places among `placeIds`, in no particular order. */
export async function listPlacesByIds(
  database: Queryable,
  placeIds: string[],
  referenceTime: Date,
): Promise<PlaceRow[]> {
  const { rows } = await database.query<PlaceRow>({
    name: 'list-places-by-ids',
    text: `WITH request AS MATERIALIZED (
             SELECT $1::text[] AS place_ids, to_epoch_minute($2) AS reference_minute
           )
           SELECT ${PLACE_COLUMNS}
           FROM request
           JOIN places ON places.id = ANY (place_ids)
           LEFT JOIN schedules ON schedules.id = schedule_id`,
    values: [placeIds, referenceTime],
  });
  return rows;
}

/** Returns the listed places among `placeIds`, in no particular order. */
export async function listPlaceDetails(
  database: Queryable,
  placeIds: string[],
  userId: string,
  referenceTime: Date,
): Promise<PlaceDetailRow[]> {
  const { rows } = await database.query<PlaceDetailRow>({
    name: 'list-place-details',
    text: `WITH request AS MATERIALIZED (
             SELECT $1::text[] AS place_ids, to_epoch_minute($3) AS reference_minute
           )
           SELECT ${PLACE_COLUMNS}, website, phone, description, price_text AS "priceText",
             open_intervals * ${REFERENCE_WEEK} AS "openIntervals",
             known_intervals * ${REFERENCE_WEEK} AS "knownIntervals",
             osm_details ->> 'menuUrl' AS "menuUrl",
             ARRAY(SELECT id FROM place_records WHERE place_id = places.id ORDER BY source_id, id) AS "recordIds",
             (SELECT country_code FROM cities WHERE key = places.city_key) AS "countryCode",
             ARRAY(SELECT json_build_object('id', photo_id, 'credit', credit, 'sourceUrl', source_url)
                   FROM place_photos WHERE place_id = places.id ORDER BY source_id, sort_index) AS photos,
             EXISTS (SELECT FROM saved_places WHERE user_id = $2 AND place_id = places.id) AS "isSaved",
             (SELECT rating FROM place_ratings WHERE user_id = $2 AND place_id = places.id) AS "userRating"
           FROM request
           JOIN places ON places.id = ANY (place_ids)
           LEFT JOIN schedules ON schedules.id = schedule_id`,
    values: [placeIds, userId, referenceTime],
  });
  return rows;
}

export async function filterListedPlaceIds(
  database: Queryable,
  placeIds: string[],
): Promise<Set<string>> {
  const { rows } = await database.query<{ id: string }>({
    name: 'filter-listed-place-ids',
    text: 'SELECT id FROM places WHERE id = ANY ($1)',
    values: [placeIds],
  });
  return new Set(rows.map(row => row.id));
}
