import type { VenueRecord } from '../../types/event.types';
import type { Queryable } from '../database';

export async function listVenuePlaces(
  database: Queryable,
  cityKey: string,
): Promise<VenueRecord[]> {
  const { rows } = await database.query<VenueRecord>(
    `SELECT id AS "placeId", category_ids || type_ids AS "typeIds", search_name AS "searchName",
       array_remove(english_search_name || alternative_names, NULL) AS "otherNames",
       street, house_number AS "houseNumber", lat, lng
     FROM places WHERE city_key = $1 ORDER BY id`,
    [cityKey],
  );
  return rows;
}

/** The order depends on the records' content alone, so that no tie depends on the order of imports. */
export async function listGazetteerVenues(
  database: Queryable,
  cityKey: string,
  nameKeys: string[],
  addressKeys: string[],
): Promise<VenueRecord[]> {
  // OFFSET 0 forces an index lookup for each key. With thousands of keys, the planner would scan the table.
  const { rows } = await database.query<VenueRecord>(
    `WITH records AS (
       SELECT record.* FROM unnest($2::text[]) AS key,
         LATERAL (SELECT * FROM gazetteer_records WHERE name_key = key OFFSET 0) AS record
       UNION
       SELECT record.* FROM unnest($3::text[]) AS key,
         LATERAL (SELECT * FROM gazetteer_records WHERE address_key = key OFFSET 0) AS record
     )
     SELECT NULL AS "placeId", array_remove(ARRAY[category], NULL) AS "typeIds",
       search_name AS "searchName", '{}'::text[] AS "otherNames",
       street, house_number AS "houseNumber", lat, lng
     FROM records WHERE source_id IN (SELECT id FROM sources WHERE city_key = $1)
     ORDER BY confidence DESC, lat, lng, search_name, address, category`,
    [cityKey, nameKeys, addressKeys],
  );
  return rows;
}

export async function unlinkEventsFromPlaces(
  database: Queryable,
  placeIds: string[],
): Promise<void> {
  await database.query(
    'UPDATE events SET place_id = NULL WHERE place_id = ANY ($1)',
    [placeIds],
  );
}

/** The next sync or `publish-sources` job then locates the cities' events again. */
export async function markEventsUnpublished(
  database: Queryable,
  cityKeys: string[],
): Promise<void> {
  await database.query(
    `UPDATE sources SET is_published = false
     WHERE city_key = ANY ($1) AND kind = 'events' AND is_published`,
    [cityKeys],
  );
}
