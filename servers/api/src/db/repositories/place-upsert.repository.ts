import { partition } from 'es-toolkit';
import type { PoolClient } from 'pg';
import type { ListedPlace } from '../../types/place-import.types';
import { normalizeName } from '../../utils/text.utils';
import { queryInBatches } from '../batch-query';
import { copyRows, type TableRow } from '../copy-rows';
import type { Queryable } from '../database';
import { filterListedPlaceIds } from './place-lookup.repository';

function toPlaceRow(place: ListedPlace): TableRow {
  return {
    id: place.id,
    city_key: place.cityKey,
    name: place.name,
    english_name: place.englishName,
    search_name: normalizeName(place.name),
    english_search_name: place.englishName && normalizeName(place.englishName),
    category_ids: place.categoryIds,
    is_indoor: place.isIndoor,
    lat: place.lat,
    lng: place.lng,
    timezone: place.timezone,
    address: place.address,
    street: place.street,
    house_number: place.houseNumber,
    nearby_street: place.nearbyStreet,
    website: place.website,
    phone: place.phone,
    wheelchair: place.wheelchair,
    diet: place.diet,
    notability: place.notability,
    schedule_id: place.scheduleId,
    type_ids: place.typeIds,
    cuisine_ids: place.cuisineIds,
    feature_ids: place.featureIds,
    alternative_names: place.alternativeNames,
    osm_details: place.osmDetails ?? null,
  };
}

/** Returns each place's `hours_level`, in order. An insert must set it, whereas an update has a trigger. */
export async function listHoursLevels(
  database: Queryable,
  places: Pick<ListedPlace, 'scheduleId' | 'cityKey' | 'timezone'>[],
): Promise<number[]> {
  const { rows } = await database.query<{ hoursLevel: number }>(
    `SELECT to_hours_level(is_open_at_night, place.timezone = cities.timezone) AS "hoursLevel"
     FROM unnest($1::integer[], $2::text[], $3::text[])
       WITH ORDINALITY AS place (schedule_id, city_key, timezone, sort_index)
     LEFT JOIN cities ON cities.key = city_key
     LEFT JOIN schedules ON schedules.id = schedule_id
     ORDER BY sort_index`,
    [
      places.map(place => place.scheduleId),
      places.map(place => place.cityKey),
      places.map(place => place.timezone),
    ],
  );
  return rows.map(row => row.hoursLevel);
}

async function insertPlaces(
  transaction: PoolClient,
  places: ListedPlace[],
): Promise<void> {
  const scheduledPlaces = places.filter(place => place.scheduleId !== null);
  const hoursLevels = await listHoursLevels(transaction, scheduledPlaces);
  const levelByPlace = new Map(
    scheduledPlaces.map((place, index) => [place, hoursLevels[index]]),
  );
  await copyRows(transaction, 'places', places, place => ({
    ...toPlaceRow(place),
    hours_level: levelByPlace.get(place) ?? 0,
  }));
}

async function updatePlaces(
  transaction: PoolClient,
  places: ListedPlace[],
): Promise<void> {
  const [firstPlace] = places;
  if (!firstPlace) {
    return;
  }
  const assignments = Object.keys(toPlaceRow(firstPlace)).map(
    columnName => `${columnName} = batch.${columnName}`,
  );
  await queryInBatches(
    transaction,
    `UPDATE places SET ${assignments.join()}
     FROM json_populate_recordset(NULL::places, $1) AS batch WHERE places.id = batch.id`,
    places,
    { toRow: toPlaceRow },
  );
}

export async function upsertPlaces(
  transaction: PoolClient,
  places: ListedPlace[],
): Promise<void> {
  const ids = places.map(place => place.id);
  const storedIds = await filterListedPlaceIds(transaction, ids);
  const [storedPlaces, newPlaces] = partition(places, place =>
    storedIds.has(place.id),
  );
  await updatePlaces(transaction, storedPlaces);
  await insertPlaces(transaction, newPlaces);
}
