import type { CoveredCity, Neighbourhood } from '@cityvane/shared';
import { uniqBy } from 'es-toolkit';
import { listBasemaps } from '../../db/repositories/basemap.repository';
import {
  getCityCounts,
  type CityCounts,
} from '../../db/repositories/city-count.repository';
import { findCity, listCities } from '../../db/repositories/city.repository';
import { listCentralNeighbourhoods } from '../../db/repositories/location.repository';
import { listLoadedSourceEntries } from '../../db/repositories/source.repository';
import type { CoreDependencies } from '../../types/dependency.types';
import { createCityNotFoundError } from './city-error';
import { toBasemap } from '../../utils/basemap.utils';
import { getSourceCredit } from '../../utils/credit.utils';

const MAX_NEIGHBOURHOOD_COUNT = 500;

/** A city has no stored counts until its first sync ends. */
const EMPTY_COUNTS: CityCounts = {
  placeCount: 0,
  upcomingEventCount: 0,
  guideSectionCount: 0,
};

export async function listCoveredCities({
  database,
  clock,
}: CoreDependencies): Promise<CoveredCity[]> {
  const cities = await listCities(database);
  const countsByCity = await getCityCounts(database, clock.getCurrentTime());
  const sources = await listLoadedSourceEntries(database);
  const basemaps = await listBasemaps(database);
  return cities.map(city => {
    const basemap = basemaps.find(({ cityKey }) => cityKey === city.key);
    const credits = sources
      .filter(({ cityKey }) => cityKey === city.key)
      .flatMap(({ entry }) => getSourceCredit(entry) ?? []);
    return {
      ...city,
      ...(countsByCity.get(city.key) ?? EMPTY_COUNTS),
      credits: uniqBy(credits, credit => JSON.stringify(credit)),
      basemap: basemap ? toBasemap(basemap) : null,
    };
  });
}

export async function listNeighbourhoods(
  { database }: CoreDependencies,
  cityKey: string,
): Promise<Neighbourhood[]> {
  const city = await findCity(database, cityKey);
  if (!city) {
    throw createCityNotFoundError();
  }
  return listCentralNeighbourhoods(database, city, MAX_NEIGHBOURHOOD_COUNT);
}
