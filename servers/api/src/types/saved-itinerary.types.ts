import type {
  Coordinates,
  SavedItinerary,
  SavedItineraryBody,
} from '@cityvane/shared';
import type { EventVersion } from './event-history.types';

export type RequestedStop = SavedItineraryBody['stops'][number];

export type SavedItineraryStop = SavedItinerary['stops'][number];

/** The place or event of a stop at the time of saving. */
export interface StopSubject
  extends Pick<SavedItineraryStop, 'kind' | 'id' | 'name'>, Coordinates {
  placeId: string | null;
  plannedEvent: EventVersion | null;
}

export type StoredStop = StopSubject &
  Omit<SavedItineraryStop, 'place' | 'event' | 'problemCodes'>;

/** A row of `saved_itineraries`. */
export interface StoredItinerary extends Omit<
  SavedItinerary,
  'savedAt' | 'stops'
> {
  savedAt: Date;
  stops: StoredStop[];
}
