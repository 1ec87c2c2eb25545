import {
  syncCity,
  type SyncReport,
} from '@cityvane/api/src/importers/city/city.importer';
import type { CoreDependencies } from '@cityvane/api/src/types/dependency.types';
import {
  fromLocalTime,
  toLocalTime,
} from '@cityvane/api/src/utils/timezone.utils';
import { mkdir, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { getSchematicBasemap } from './basemap/basemap-source';
import {
  createEventsCsv,
  createEventsJsonLd,
  createWeeklyCalendar,
} from './event-sources';
import { createForecastJson } from './forecast-source';
import { createNewsRss } from './news-source';
import { createPlaceDetailsCsv, createPlacesGeoJson } from './place-sources';
import { listSampleCities, readFixture, type SampleCity } from './sample-city';
import { listSampleEvents } from './sample-events';

async function writeCityFiles(
  city: SampleCity,
  directory: string,
  now: Date,
): Promise<void> {
  const today = toLocalTime(now, city.timezone).startOf('day');
  const startOfToday = fromLocalTime(today, city.timezone);
  const contentByFileName = {
    'city.yml': readFixture(city, 'city.yml'),
    'article.wikitext': readFixture(city, 'article.wikitext'),
    'gazetteer.csv': readFixture(city, 'gazetteer.csv'),
    'places.geojson': createPlacesGeoJson(city),
    'place-details.csv': await createPlaceDetailsCsv(city),
    'events.jsonld': createEventsJsonLd(
      listSampleEvents(city, 'jsonld', today),
    ),
    'events.ics': createWeeklyCalendar(listSampleEvents(city, 'ics', today)),
    'events.csv': await createEventsCsv(
      listSampleEvents(city, 'csv', today),
      directory,
    ),
    'news.rss': createNewsRss(city, startOfToday),
    'basemap.pmtiles': getSchematicBasemap(city),
    'forecast.json': createForecastJson(city, startOfToday),
  };
  await mkdir(directory, { recursive: true });
  for (const [fileName, content] of Object.entries(contentByFileName)) {
    await writeFile(path.join(directory, fileName), content);
  }
}

function assertSourcesLoaded({ city, sources }: SyncReport): void {
  for (const source of sources) {
    if (source.status === 'failed') {
      throw new Error(
        `Sample source ${source.label} of ${city.key} failed: ${source.error}`,
      );
    }
  }
}

/** Generates the sample sources for the clock's date in `outputDirectory`, and imports them. */
export async function syncSampleCities(
  dependencies: CoreDependencies,
  outputDirectory: string,
): Promise<void> {
  for (const city of await listSampleCities()) {
    const directory = path.join(outputDirectory, city.key);
    await writeCityFiles(city, directory, dependencies.clock.getCurrentTime());
    const report = await syncCity(
      dependencies,
      path.join(directory, 'city.yml'),
    );
    assertSourcesLoaded(report);
  }
}
