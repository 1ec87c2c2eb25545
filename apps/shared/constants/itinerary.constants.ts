import type { PlaceCategoryId } from './category.constants';

export const MIN_ITINERARY_HOURS = 2;
export const MAX_ITINERARY_HOURS = 16;

/** Also the limit of each list of required ids. */
export const MAX_ITINERARY_STOP_COUNT = 20;
export const MAX_EXCLUDED_ID_COUNT = 300;
export const MAX_ITINERARY_NAME_LENGTH = 80;

export const DEFAULT_ITINERARY_CATEGORY_IDS: PlaceCategoryId[] = [
  'attraction',
  'museum',
  'park',
];
