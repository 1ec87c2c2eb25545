import type { Coordinates, EventCategoryId } from '@cityvane/shared';

export interface City extends Coordinates {
  key: string;
  name: string;
  /** The name and its aliases, as `normalizeName` returns them. */
  searchNames: string[];
  countryCode: string;
  region: string | null;
  timezone: string;
  radiusKm: number;
}

export interface SourceEntry {
  source: string;
  format?: string;
  encoding?: string;
  /** These three form the source's public credit. */
  name?: string;
  url?: string;
  license?: string;
}

export interface EventSourceEntry extends SourceEntry {
  name: string;
  category?: EventCategoryId;
  venue?: Coordinates & { name: string };
  /** For the events that state none. */
  price?: string;
  /** Off by default, because copying images needs the publisher's consent. */
  importImages?: boolean;
}

export interface ArticleSourceEntry extends SourceEntry {
  name: string;
  url: string;
}

export interface NewsSourceEntry extends SourceEntry {
  name: string;
}

/** The entry type of each list in a city file. */
export interface SourceEntries {
  gazetteer: SourceEntry;
  places: SourceEntry;
  placeDetails: SourceEntry;
  events: EventSourceEntry;
  articles: ArticleSourceEntry;
  news: NewsSourceEntry;
  weather: SourceEntry;
  basemap: SourceEntry;
}

/** In import order: places read the gazetteer, and place details and events refer to places. */
export const SOURCE_KINDS = [
  'gazetteer',
  'places',
  'placeDetails',
  'events',
  'articles',
  'news',
  'weather',
  'basemap',
] as const;

export type SourceKind = (typeof SOURCE_KINDS)[number];

export interface SourceDefinition<Kind extends SourceKind = SourceKind> {
  kind: Kind;
  /** An absolute path or a URL. A URL may hold credentials, so print `getSourceLabel` instead. */
  location: string;
  entry: SourceEntries[Kind];
}

export interface CityFile {
  city: City;
  sources: SourceDefinition[];
}
