import {
  AccountSchema,
  CityGuideSchema,
  CoveredCitySchema,
  LocationInfoSchema,
  NeighbourhoodSchema,
  Nullable,
  PageResponse,
  PlaceSchema,
  SavedItinerarySchema,
  SavedEventSchema,
  SavedPlaceSchema,
  WeatherSnapshotSchema,
} from '@cityvane/shared';
import { Type } from '@sinclair/typebox';

const PlacePagesSchema = Type.Object({
  pages: Type.Array(
    Type.Object({
      ...PageResponse(PlaceSchema).properties,
      fetchedAt: Type.Number(),
    }),
  ),
  pageParams: Type.Array(Nullable(Type.String())),
});

/** The offline cache keeps the newest `maxCount` queries of each kind, which is a key's first element. */
export const PERSISTED_QUERIES = {
  account: { schema: AccountSchema, maxCount: 1 },
  cities: { schema: Type.Array(CoveredCitySchema), maxCount: 1 },
  cityLocation: { schema: LocationInfoSchema, maxCount: Infinity },
  guide: { schema: CityGuideSchema, maxCount: Infinity },
  // Each position of the map's pin adds an entry, which must not evict the device's.
  location: { schema: LocationInfoSchema, maxCount: 50 },
  neighbourhoods: { schema: Type.Array(NeighbourhoodSchema), maxCount: 2 },
  places: { schema: PlacePagesSchema, maxCount: 8 },
  savedItineraries: { schema: Type.Array(SavedItinerarySchema), maxCount: 1 },
  savedEvents: { schema: Type.Array(SavedEventSchema), maxCount: 1 },
  savedPlaces: { schema: Type.Array(SavedPlaceSchema), maxCount: 2 },
  topSights: { schema: Type.Array(PlaceSchema), maxCount: 2 },
  weather: { schema: WeatherSnapshotSchema, maxCount: 3 },
};

/** Every city with a saved item keeps these, so the prefetch limits them instead of `maxCount`. */
export const CITY_QUERY_KINDS: (keyof typeof PERSISTED_QUERIES)[] = [
  'cityLocation',
  'guide',
];

/** How many cities without a saved item keep their CITY_QUERY_KINDS. */
export const MAX_UNSAVED_CITY_COUNT = 5;

/** These can be large and need an account, so they are restored after the first frame. */
export const DEFERRED_QUERY_KINDS: (keyof typeof PERSISTED_QUERIES)[] = [
  'guide',
  'savedEvents',
  'savedItineraries',
  'savedPlaces',
];

/** Bounds the offline cache's size, and the requests that refresh a restored list page by page. */
export const MAX_PERSISTED_PAGE_COUNT = 3;

/** How many unobserved queries of one kind stay in memory, unless its `maxCount` is larger. */
export const MAX_UNOBSERVED_QUERY_COUNT = 20;
