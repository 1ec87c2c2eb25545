import {
  Type,
  type Static,
  type TArray,
  type TString,
} from '@sinclair/typebox';
import { PLACE_CATEGORY_IDS } from '../constants/category.constants';
import {
  MAX_EXCLUDED_ID_COUNT,
  MAX_ITINERARY_STOP_COUNT,
} from '../constants/itinerary.constants';
import {
  CoordinatesSchema,
  IdParamsSchema,
  Nullable,
  StringEnum,
  TimestampSchema,
} from './common.schema';
import { CityEventSchema } from './event.schema';
import {
  DietSchema,
  PlaceCategoryIdSchema,
  PlaceLookupSchema,
} from './place.schema';

function IdList(maxItems: number): TArray<TString> {
  return Type.Array(IdParamsSchema.properties.id, { maxItems });
}

const StopReasonCodeSchema = StringEnum([
  'required',
  'top_sight',
  'interest',
  'indoors',
  'lunch',
  'dinner',
  'coffee',
  'drinks',
  'topic_event',
]);

export const ItineraryRequestSchema = Type.Object({
  /** The start point. */
  ...CoordinatesSchema.properties,
  startsAt: TimestampSchema,
  endsAt: TimestampSchema,
  categoryIds: Type.Optional(
    Type.Array(PlaceCategoryIdSchema, { maxItems: PLACE_CATEGORY_IDS.length }),
  ),
  requiredPlaceIds: Type.Optional(IdList(MAX_ITINERARY_STOP_COUNT)),
  requiredEventIds: Type.Optional(IdList(MAX_ITINERARY_STOP_COUNT)),
  excludedPlaceIds: Type.Optional(IdList(MAX_EXCLUDED_ID_COUNT)),
  excludedEventIds: Type.Optional(IdList(MAX_EXCLUDED_ID_COUNT)),
  maxAddedStopCount: Type.Optional(
    Type.Integer({
      minimum: 0,
      maximum: MAX_ITINERARY_STOP_COUNT,
      description:
        'The most stops to add to the required ones: 1 to swap a stop, 0 to remove one.',
    }),
  ),
  /** The `reasonCode` of the stop that a swap replaces, so that the new stop is of the same kind. */
  replacedReasonCode: Type.Optional(StopReasonCodeSchema),
  /** The `arrivesAt` of that stop, so that the new one takes its time where it can. */
  replacedArrivesAt: Type.Optional(TimestampSchema),
  wheelchair: Type.Optional(Type.Boolean()),
  /** Applies to meals. */
  diet: Type.Optional(DietSchema),
});
export type ItineraryRequest = Static<typeof ItineraryRequestSchema>;

export const ItineraryStopSchema = Type.Object({
  /** Its opening state is that at `arrivesAt`. Null for an event. */
  place: Nullable(PlaceLookupSchema),
  event: Nullable(CityEventSchema),
  reasonCode: StopReasonCodeSchema,
  /** The start of the visit, after any wait. */
  arrivesAt: TimestampSchema,
  departsAt: TimestampSchema,
  /** The city's offset at `arrivesAt`. */
  utcOffsetMinutes: Type.Integer(),
  /** An estimate from the previous stop, or from the start point. */
  travelMinutes: Type.Integer({ minimum: 0, maximum: 24 * 60 }),
  travelMode: StringEnum(['walk', 'transit']),
});
export type ItineraryStop = Static<typeof ItineraryStopSchema>;

export const ItinerarySchema = Type.Object({
  /** Null when no city covers the start point. */
  cityKey: Nullable(Type.String()),
  stops: Type.Array(ItineraryStopSchema),
  /** The required places and events that are not among `stops`. */
  omittedStops: Type.Array(
    Type.Object({
      id: Type.String(),
      /** Null for `not_listed`. */
      name: Nullable(Type.String()),
      reasonCode: StringEnum([
        'not_listed',
        'closed',
        'outside_period',
        'too_far',
        'no_time',
      ]),
    }),
  ),
  warningCodes: Type.Array(
    StringEnum(['no_forecast', 'few_places', 'no_restaurant']),
  ),
});
export type Itinerary = Static<typeof ItinerarySchema>;
