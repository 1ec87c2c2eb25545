import type { City } from '../../types/city.types';
import type { Queryable } from '../database';

const CITY_COLUMNS = `key, name, search_names AS "searchNames", country_code AS "countryCode",
  region, timezone, lat, lng, radius_km AS "radiusKm"`;

export async function findCity(
  database: Queryable,
  cityKey: string,
): Promise<City | null> {
  const { rows } = await database.query<City>({
    name: 'find-city',
    text: `SELECT ${CITY_COLUMNS} FROM cities WHERE key = $1`,
    values: [cityKey],
  });
  return rows[0] ?? null;
}

export async function listCities(database: Queryable): Promise<City[]> {
  const { rows } = await database.query<City>(
    `SELECT ${CITY_COLUMNS} FROM cities ORDER BY name`,
  );
  return rows;
}
