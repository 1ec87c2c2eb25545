import type { Coordinates } from '@cityvane/shared';
import type { Itinerary, SavedItinerary } from './response.types';

/** An itinerary as the app edits it. Only an unsaved one has the optional properties. */
export interface ItineraryDraft extends Omit<SavedItinerary, 'savedAt'> {
  omittedStops?: OmittedStop[];
  warningCodes?: Itinerary['warningCodes'];
  /** The stops that the last edit added. */
  addedStops?: ItineraryStop[];
  /** True if the start point is the device's position. */
  startsAtDevice?: boolean;
}

export type ItineraryRequest = SavedItinerary['request'];
export type ItineraryStop = SavedItinerary['stops'][number];
export type OmittedStop = Itinerary['omittedStops'][number];

/** The place or event of a stop, without its times. */
export type StopSubject = Pick<
  ItineraryStop,
  'kind' | 'id' | 'name' | 'place' | 'event'
>;

/** "extend" lets the server choose the stop to add. */
export type ItineraryEdit =
  | { type: 'swap' | 'remove'; stops: ItineraryStop[] }
  | { type: 'add'; subject: StopSubject }
  | { type: 'extend'; widensPeriod?: boolean };

/** What a new itinerary is built from. */
export interface ItinerarySeed {
  /** From "Add to a plan". */
  subject?: StopSubject;
  /** From "Plan the next day". */
  previousRequest?: ItineraryRequest;
  /** Defaults to the search point. */
  startPoint?: Coordinates;
}
