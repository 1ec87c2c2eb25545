import {
  CoordinatesSchema,
  EVENT_CATEGORY_IDS,
  type EventCategoryId,
} from '@cityvane/shared';
import { Type, type Static } from '@sinclair/typebox';

const MAX_RADIUS_KM = 500;
const STRICT = { additionalProperties: false };

const TextSchema = Type.String({ maxLength: 200 });
const WebUrlSchema = Type.String({ format: 'web-url' });

const SourceEntrySchema = Type.Object(
  {
    source: Type.String(),
    format: Type.Optional(TextSchema),
    encoding: Type.Optional(Type.String({ format: 'encoding' })),
    name: Type.Optional(TextSchema),
    url: Type.Optional(WebUrlSchema),
    license: Type.Optional(TextSchema),
  },
  STRICT,
);

const EventSourceEntrySchema = Type.Object(
  {
    ...SourceEntrySchema.properties,
    name: TextSchema,
    category: Type.Optional(
      Type.Unsafe<EventCategoryId>({ enum: EVENT_CATEGORY_IDS }),
    ),
    venue: Type.Optional(
      Type.Object(
        { name: TextSchema, ...CoordinatesSchema.properties },
        STRICT,
      ),
    ),
    price: Type.Optional(TextSchema),
    importImages: Type.Optional(Type.Boolean()),
  },
  STRICT,
);

const ArticleSourceEntrySchema = Type.Object(
  {
    ...SourceEntrySchema.properties,
    name: TextSchema,
    url: WebUrlSchema,
  },
  STRICT,
);

const NewsSourceEntrySchema = Type.Object(
  { ...SourceEntrySchema.properties, name: TextSchema },
  STRICT,
);

export const CityDocumentSchema = Type.Object(
  {
    key: Type.String({ format: 'city-key' }),
    name: TextSchema,
    aliases: Type.Optional(Type.Array(TextSchema)),
    countryCode: Type.String({ format: 'country-code' }),
    region: Type.Optional(TextSchema),
    timezone: Type.String({ format: 'timezone' }),
    center: Type.Object(CoordinatesSchema.properties, STRICT),
    radiusKm: Type.Number({ exclusiveMinimum: 0, maximum: MAX_RADIUS_KM }),
    places: Type.Optional(Type.Array(SourceEntrySchema)),
    gazetteer: Type.Optional(Type.Array(SourceEntrySchema)),
    placeDetails: Type.Optional(Type.Array(SourceEntrySchema)),
    events: Type.Optional(Type.Array(EventSourceEntrySchema)),
    articles: Type.Optional(Type.Array(ArticleSourceEntrySchema)),
    news: Type.Optional(Type.Array(NewsSourceEntrySchema)),
    weather: Type.Optional(Type.Array(SourceEntrySchema)),
    basemap: Type.Optional(Type.Array(SourceEntrySchema, { maxItems: 1 })),
  },
  STRICT,
);
export type CityDocument = Static<typeof CityDocumentSchema>;
