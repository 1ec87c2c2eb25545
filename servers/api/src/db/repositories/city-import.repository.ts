import type { City } from '../../types/city.types';
import type { Queryable } from '../database';

export async function upsertCity(
  database: Queryable,
  city: City,
): Promise<void> {
  await database.query(
    `INSERT INTO cities (key, name, search_names, country_code, region, timezone, lat, lng, radius_km)
     VALUES ($1, $2, $3, $4, $5, $6, $7, $8, $9)
     ON CONFLICT (key) DO UPDATE
     SET (name, search_names, country_code, region, timezone, lat, lng, radius_km)
       = ($2, $3, $4, $5, $6, $7, $8, $9)`,
    [
      city.key,
      city.name,
      city.searchNames,
      city.countryCode,
      city.region,
      city.timezone,
      city.lat,
      city.lng,
      city.radiusKm,
    ],
  );
}

export async function deleteCity(
  database: Queryable,
  cityKey: string,
): Promise<void> {
  await database.query('DELETE FROM cities WHERE key = $1', [cityKey]);
}
