import { DAY_MS, HOUR_MS, MINUTE_MS } from '@cityvane/shared';
import { isParquetSource } from '../../parsers/gazetteer/gazetteer-format';
import { isPbfSource } from '../../parsers/osm/place-format';
import type {
  SourceEntries,
  SourceEntry,
  SourceKind,
} from '../../types/city.types';
import type { SourceImporter } from '../../types/import.types';
import type { SourceLimits } from '../../types/source.types';
import { MEGABYTE } from '../../utils/size.constants';
import { EXTRACT_TIMEOUTS, FEED_TIMEOUTS } from '../source/source-limits';

interface SourceKindRules<Entry extends SourceEntry> {
  /** On demand, because loading the parser libraries takes longer than a sync of unchanged sources. */
  loadImporter(): Promise<SourceImporter<Entry>>;
  getLimits(entry: SourceEntry): SourceLimits;
  /** Names the rows in the loss guard's message. */
  rowsLabel: string;
  /** A large loss is accepted once it has persisted this long. Without it, only `--force` accepts one. */
  lossDelayMs?: number;
  /** For this long, the worker does not download a refused file again. It is below the refresh interval. */
  refusalDurationMs: number;
  /** An unchanged file is imported again after the city's places change. */
  dependsOnPlaces?: boolean;
  /** An unchanged file is imported again on each local date. */
  dependsOnDate?: boolean;
}

export const SOURCE_KIND_RULES: {
  [Kind in SourceKind]: SourceKindRules<SourceEntries[Kind]>;
} = {
  gazetteer: {
    loadImporter: async () =>
      (await import('../gazetteer/gazetteer.importer')).gazetteerImporter,
    // Parquet is read by row group, whereas CSV is parsed in memory.
    getLimits: entry => ({
      maxBytes: (isParquetSource(entry) ? 2000 : 25) * MEGABYTE,
      ...EXTRACT_TIMEOUTS,
    }),
    rowsLabel: 'records',
    refusalDurationMs: DAY_MS,
  },
  places: {
    loadImporter: async () =>
      (await import('../place/place.importer')).placeImporter,
    // An extract is streamed, whereas JSON is parsed in memory.
    getLimits: entry => ({
      maxBytes: (isPbfSource(entry) ? 1000 : 100) * MEGABYTE,
      ...EXTRACT_TIMEOUTS,
    }),
    rowsLabel: 'places',
    refusalDurationMs: DAY_MS,
  },
  placeDetails: {
    loadImporter: async () =>
      (await import('../place/place-detail.importer')).placeDetailImporter,
    getLimits: () => ({ maxBytes: 50 * MEGABYTE, ...FEED_TIMEOUTS }),
    dependsOnPlaces: true,
    rowsLabel: 'rows',
    refusalDurationMs: 5 * HOUR_MS,
  },
  events: {
    loadImporter: async () =>
      (await import('../event/event.importer')).eventImporter,
    getLimits: () => ({ maxBytes: 50 * MEGABYTE, ...FEED_TIMEOUTS }),
    // Recurrences are expanded from the current day.
    dependsOnDate: true,
    rowsLabel: 'upcoming events',
    lossDelayMs: DAY_MS,
    refusalDurationMs: 5 * HOUR_MS,
  },
  articles: {
    loadImporter: async () =>
      (await import('../guide/article.importer')).articleImporter,
    getLimits: () => ({ maxBytes: 5 * MEGABYTE, ...FEED_TIMEOUTS }),
    rowsLabel: 'passages',
    refusalDurationMs: DAY_MS,
  },
  news: {
    loadImporter: async () =>
      (await import('../guide/news.importer')).newsImporter,
    getLimits: () => ({ maxBytes: 10 * MEGABYTE, ...FEED_TIMEOUTS }),
    rowsLabel: 'headlines',
    lossDelayMs: DAY_MS,
    refusalDurationMs: 5 * HOUR_MS,
  },
  weather: {
    loadImporter: async () =>
      (await import('../weather/forecast.importer')).forecastImporter,
    getLimits: () => ({ maxBytes: 5 * MEGABYTE, ...FEED_TIMEOUTS }),
    rowsLabel: 'hours',
    refusalDurationMs: 30 * MINUTE_MS,
  },
  basemap: {
    loadImporter: async () =>
      (await import('../basemap/basemap.importer')).basemapImporter,
    getLimits: () => ({ maxBytes: 500 * MEGABYTE, ...EXTRACT_TIMEOUTS }),
    rowsLabel: 'tiles',
    refusalDurationMs: DAY_MS,
  },
};

export function loadImporter<Kind extends SourceKind>(
  kind: Kind,
): Promise<SourceImporter<SourceEntries[Kind]>> {
  return SOURCE_KIND_RULES[kind].loadImporter();
}
