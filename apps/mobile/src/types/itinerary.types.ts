import type { SavedItinerary } from './response.types';

/** An itinerary as the app edits it, whether or not it is saved. */
export type ItineraryDraft = Omit<SavedItinerary, 'savedAt'>;

export type ItineraryStop = ItineraryDraft['stops'][number];
