import { Type, type Static } from '@sinclair/typebox';
import {
  MAX_ITINERARY_NAME_LENGTH,
  MAX_ITINERARY_STOP_COUNT,
} from '../constants/itinerary.constants';
import {
  IdParamsSchema,
  Nullable,
  RequestText,
  StringEnum,
  TimestampSchema,
} from './common.schema';
import {
  ItineraryRequestSchema,
  ItineraryStopSchema,
} from './itinerary.schema';

export const SavedItineraryBodySchema = Type.Object({
  name: RequestText(MAX_ITINERARY_NAME_LENGTH),
  /** The stops of `POST /itineraries`. Of a place or event, only the id is read. */
  stops: Type.Array(
    Type.Object({
      ...Type.Omit(ItineraryStopSchema, ['utcOffsetMinutes']).properties,
      place: Nullable(IdParamsSchema),
      event: Nullable(IdParamsSchema),
    }),
    { minItems: 1, maxItems: MAX_ITINERARY_STOP_COUNT },
  ),
  /** Lets a client edit the itinerary later. It defaults to the first stop's point and the stops' period. */
  request: Type.Optional(ItineraryRequestSchema),
});
export type SavedItineraryBody = Static<typeof SavedItineraryBodySchema>;

const SavedItineraryStopSchema = Type.Object({
  /** `place` and `event` are both null when the stop is no longer listed. */
  ...ItineraryStopSchema.properties,
  kind: StringEnum(['place', 'event']),
  /** The id and the name of the place or event at the time of saving. */
  id: Type.String(),
  name: Type.String(),
  problemCodes: Type.Array(
    StringEnum(['closed', 'withdrawn', 'moved', 'wet_weather']),
  ),
});

export const SavedItinerarySchema = Type.Object({
  id: Type.String(),
  name: Type.String(),
  cityKey: Nullable(Type.String()),
  savedAt: TimestampSchema,
  request: ItineraryRequestSchema,
  stops: Type.Array(SavedItineraryStopSchema),
});
export type SavedItinerary = Static<typeof SavedItinerarySchema>;
