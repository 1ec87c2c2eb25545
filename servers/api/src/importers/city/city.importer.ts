import { createDryRunTables } from '../../db/dry-run-tables';
import { runInImportSession } from '../../db/import-session';
import { upsertCity } from '../../db/repositories/city-import.repository';
import { countCityEvents } from '../../db/repositories/event-import.repository';
import { listExpiredForecasts } from '../../db/repositories/forecast.repository';
import { SOURCE_KINDS, type City, type CityFile } from '../../types/city.types';
import type { EventCounts } from '../../types/event.types';
import type { ImportDependencies } from '../../types/import.types';
import type {
  ExpiredForecast,
  Source,
  SourceReport,
} from '../../types/source.types';
import { getSourceLabel } from '../../utils/source-location.utils';
import {
  refreshCityGuide,
  type GuideRefreshResult,
} from '../guide/guide-generation';
import { assertMostPlacesCovered } from '../place/removal-guard';
import { refreshSchedules } from '../place/schedule';
import { assertTimezoneMatchesCenter } from '../place/timezone-lookup';
import { createSourceClient } from '../source/source-client';
import { readCityFile } from './city-file-reader';
import { syncSourceList } from './source-list-sync';
import type { SyncContext } from './source-session';

export interface SyncProgress extends Pick<SourceReport, 'kind' | 'label'> {
  /** Starts at 1. */
  sourceNumber: number;
  sourceCount: number;
}

interface SyncOptions {
  isDryRun?: boolean;
  /** Imports unchanged sources too, and accepts a large loss of rows. */
  isForced?: boolean;
  /** Called before each source is read. */
  onProgress?: (progress: SyncProgress) => void;
}

export interface SyncReport {
  city: City;
  sources: SourceReport[];
  expiredForecasts: ExpiredForecast[];
  /** Null if the city has no events. */
  eventCounts: EventCounts | null;
  /** Null in a dry run. */
  guide: GuideRefreshResult | null;
}

async function syncCityFile(
  context: SyncContext,
  cityFile: CityFile,
  onProgress: SyncOptions['onProgress'],
): Promise<SourceReport[]> {
  const { city, sources } = cityFile;
  if (!context.isForced) {
    await assertMostPlacesCovered(context.connection, city);
  }
  await upsertCity(context.connection, city);

  let sourceNumber = 0;
  function reportProgress(source: Source): void {
    sourceNumber += 1;
    onProgress?.({
      kind: source.kind,
      label: getSourceLabel(source),
      sourceNumber,
      sourceCount: sources.length,
    });
  }

  const reports: SourceReport[] = [];
  for (const kind of SOURCE_KINDS) {
    reports.push(
      ...(await syncSourceList(context, cityFile, kind, reportProgress)),
    );
  }
  return reports;
}

/** Loads or refreshes a city. An invalid city file throws; a failed source is only reported. */
export async function syncCity(
  dependencies: ImportDependencies,
  cityFilePath: string,
  { isDryRun = false, isForced = false, onProgress }: SyncOptions = {},
): Promise<SyncReport> {
  const { database, clock } = dependencies;
  const cityFile = await readCityFile(cityFilePath);
  const { city } = cityFile;
  assertTimezoneMatchesCenter(city, clock.getCurrentTime());
  const importReport = await runInImportSession(
    database,
    city.key,
    async session => {
      if (isDryRun) {
        await createDryRunTables(session.connection, city);
      }
      const now = clock.getCurrentTime();
      const sources = await syncCityFile(
        {
          ...session,
          sourceClient: createSourceClient(dependencies),
          city,
          now,
          isForced,
        },
        cityFile,
        onProgress,
      );
      const expiredForecasts = await listExpiredForecasts(
        session.connection,
        city.key,
        now,
      );
      const eventCounts = await countCityEvents(session.connection, city.key);
      return { sources, expiredForecasts, eventCounts };
    },
  );
  if (isDryRun) {
    return { city, ...importReport, guide: null };
  }
  // Without a worker, the opening hours of unchanged places would expire.
  await refreshSchedules(dependencies);
  const guide = await refreshCityGuide(dependencies, city.key);
  return { city, ...importReport, guide };
}
