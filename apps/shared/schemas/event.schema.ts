import { Type, type Static } from '@sinclair/typebox';
import { EVENT_CATEGORY_IDS } from '../constants/category.constants';
import { FREE_PRICE_TEXT } from '../constants/event.constants';
import {
  MAX_RADIUS_M,
  MAX_SEARCH_QUERY_LENGTH,
} from '../constants/limit.constants';
import {
  CoordinatesSchema,
  CursorSchema,
  Nullable,
  ReferenceTimeSchema,
  RequestText,
  StringEnum,
  TimestampSchema,
  WithFallback,
} from './common.schema';
import { CityKeySchema } from './location.schema';

export const EventCategoryIdSchema = StringEnum(EVENT_CATEGORY_IDS);

/** The calendar periods, which are the app's tabs. */
export const EVENT_WINDOWS = ['today', 'week', 'month'] as const;
export type EventWindow = (typeof EVENT_WINDOWS)[number];

/** `weekend` is Friday 17:00 to the end of Sunday. `upcoming` has no end. */
export const EVENT_QUERY_WINDOWS = [
  ...EVENT_WINDOWS,
  'weekend',
  'upcoming',
] as const;
export type EventQueryWindow = (typeof EVENT_QUERY_WINDOWS)[number];

export const EventsQuerySchema = Type.Object({
  cityKey: CityKeySchema,
  /** Defaults to `week`. */
  window: Type.Optional(StringEnum(EVENT_QUERY_WINDOWS)),
  category: Type.Optional(EventCategoryIdSchema),
  /** Words that each match the title, venue, category or description. */
  q: Type.Optional(RequestText(MAX_SEARCH_QUERY_LENGTH)),
  isFree: Type.Optional(Type.Boolean()),
  ...Type.Partial(CoordinatesSchema).properties,
  /** Needs `lat` and `lng`, and excludes the events without an exact location. */
  radiusM: Type.Optional(Type.Integer({ minimum: 1, maximum: MAX_RADIUS_M })),
  cursor: Type.Optional(CursorSchema),
  referenceTime: Type.Optional(ReferenceTimeSchema),
});
export type EventsQuery = Static<typeof EventsQuerySchema>;

export const EventCategoriesQuerySchema = Type.Omit(EventsQuerySchema, [
  'category',
  'cursor',
]);
export type EventCategoriesQuery = Static<typeof EventCategoriesQuerySchema>;

export const EventCategoryCountSchema = Type.Object({
  id: EventCategoryIdSchema,
  eventCount: Type.Integer(),
});
export type EventCategoryCount = Static<typeof EventCategoryCountSchema>;

export const PlaceEventsQuerySchema = Type.Pick(EventsQuerySchema, [
  'referenceTime',
]);
export type PlaceEventsQuery = Static<typeof PlaceEventsQuerySchema>;

export const CityEventSchema = Type.Object({
  id: Type.String(),
  cityKey: Type.String(),
  title: Type.String(),
  categoryId: EventCategoryIdSchema,
  description: Nullable(Type.String()),
  /** Empty when the source names no venue. */
  venueName: Type.String(),
  address: Nullable(Type.String()),
  ...CoordinatesSchema.properties,
  /** False when `lat` and `lng` are the city centre. */
  isLocationExact: Type.Boolean(),
  /** Set when the venue is a listed place. */
  placeId: WithFallback(Nullable(Type.String()), () => null),
  /** Set when the request has a point and the location is exact. */
  distanceM: WithFallback(Nullable(Type.Integer()), () => null),
  startsAt: TimestampSchema,
  /** Exclusive: an all-day event ends at the next local midnight. */
  endsAt: Nullable(TimestampSchema),
  /** The city's offsets at `startsAt` and at `endsAt`; equal when there is no end. */
  startUtcOffsetMinutes: Type.Integer(),
  endUtcOffsetMinutes: Type.Integer(),
  isAllDay: Type.Boolean(),
  /** True for an event longer than a day. These are listed after the others. */
  isOngoing: Type.Boolean(),
  /** "Price not listed" when the source states no price. */
  priceText: Type.String(),
  isFree: WithFallback(
    Type.Boolean(),
    event => event.priceText === FREE_PRICE_TEXT,
  ),
  imageUrl: WithFallback(Nullable(Type.String()), () => null),
  sourceName: Type.String(),
  /** Empty when neither the event nor its source has a link. */
  sourceUrl: Type.String(),
});
export type CityEvent = Static<typeof CityEventSchema>;

/** The point gives the distances, and the area while the user's topics have none. */
export const WeeklySelectionQuerySchema = Type.Partial(CoordinatesSchema);
export type WeeklySelectionQuery = Static<typeof WeeklySelectionQuerySchema>;

export const SavedEventsQuerySchema = Type.Partial(CoordinatesSchema);
export type SavedEventsQuery = Static<typeof SavedEventsQuerySchema>;

export const SavedEventSchema = Type.Object({
  /** The id at the time of saving. After a move or a merge, `event.id` differs. */
  eventId: Type.String(),
  title: Type.String(),
  savedAt: TimestampSchema,
  /** `moved` means that the start or the venue of `event` differs from that of `snapshot`. */
  status: StringEnum(['scheduled', 'moved', 'withdrawn', 'ended']),
  /** Null when the event is no longer listed. */
  event: Nullable(CityEventSchema),
  /** The event at the time of saving. */
  snapshot: CityEventSchema,
});
export type SavedEvent = Static<typeof SavedEventSchema>;
