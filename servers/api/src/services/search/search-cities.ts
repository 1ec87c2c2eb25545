import { SECOND_MS } from '@cityvane/shared';
import { memoize } from 'es-toolkit';
import { listSearchCities } from '../../db/repositories/search.repository';
import type { CoreDependencies } from '../../types/dependency.types';
import type { SearchCity } from '../../types/search.types';
import { createCachedLoader } from '../../utils/cache.utils';

/** Every search needs the list. A process notices an added or removed city within this time. */
const CITY_LIST_TTL_MS = SECOND_MS;

const getCityLoader = memoize(({ database }: CoreDependencies) =>
  createCachedLoader(() => listSearchCities(database), CITY_LIST_TTL_MS),
);

/** Returns every city, by name. */
export function getSearchCities(
  dependencies: CoreDependencies,
): Promise<SearchCity[]> {
  return getCityLoader(dependencies)();
}
