import { getDistanceM, MAX_RADIUS_M, type Coordinates } from '@cityvane/shared';
import { hasMatchingPlace } from '../../db/repositories/search.repository';
import type { CoreDependencies } from '../../types/dependency.types';
import { generateMatchers, splitQueryWords } from './matcher';
import { getSearchCities } from './search-cities';
import { toTextQuery } from './text-query';

/**
 * Returns `listRows` for the strictest matcher that finds a place within MAX_RADIUS_M of `origin`.
 * The choice ignores the list's radius, filters and cursor, so every page uses the same matcher,
 * and a filter never turns `text` into a typo.
 */
export async function listRowsByText<Row>(
  dependencies: CoreDependencies,
  text: string,
  origin: Coordinates,
  listRows: (textQuery: string) => Promise<Row[]>,
): Promise<Row[]> {
  const { database } = dependencies;
  const cities = (await getSearchCities(dependencies)).filter(
    city => getDistanceM(origin, city) <= city.radiusKm * 1000 + MAX_RADIUS_M,
  );
  const cityKeys = cities.map(city => city.key);
  for await (const matcher of generateMatchers(
    database,
    splitQueryWords(text),
    cities,
  )) {
    const textQuery = toTextQuery(matcher, cityKeys);
    if (!textQuery) {
      continue;
    }
    const rows = await listRows(textQuery);
    if (
      rows.length > 0 ||
      (await hasMatchingPlace(database, textQuery, origin, MAX_RADIUS_M))
    ) {
      return rows;
    }
  }
  return [];
}
