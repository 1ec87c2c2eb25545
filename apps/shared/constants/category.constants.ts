/** The order is the display order, and it breaks ties between suggestions. */
export const PLACE_CATEGORY_IDS = [
  'restaurant',
  'cafe',
  'bakery',
  'breakfast',
  'bar',
  'park',
  'attraction',
  'museum',
  'entertainment',
  'shopping',
  'library',
  'playground',
  'grocery',
  'pharmacy',
  'toilet',
] as const;

export type PlaceCategoryId = (typeof PLACE_CATEGORY_IDS)[number];

export const PLACE_CATEGORIES: Record<
  PlaceCategoryId,
  { label: string; indoor: boolean }
> = {
  restaurant: { label: 'Restaurant', indoor: true },
  cafe: { label: 'Café', indoor: true },
  bakery: { label: 'Bakery', indoor: true },
  breakfast: { label: 'Breakfast', indoor: true },
  bar: { label: 'Bar', indoor: true },
  park: { label: 'Park', indoor: false },
  attraction: { label: 'Attraction', indoor: false },
  museum: { label: 'Museum', indoor: true },
  entertainment: { label: 'Entertainment', indoor: true },
  shopping: { label: 'Shopping', indoor: true },
  library: { label: 'Library', indoor: true },
  playground: { label: 'Playground', indoor: false },
  grocery: { label: 'Grocery', indoor: true },
  pharmacy: { label: 'Pharmacy', indoor: true },
  toilet: { label: 'Toilet', indoor: true },
};

/** The categories that serve food or drink, and so can have a cuisine. */
export const FOOD_CATEGORY_IDS: PlaceCategoryId[] = [
  'restaurant',
  'cafe',
  'bakery',
  'breakfast',
  'bar',
];

export const EVENT_CATEGORY_IDS = [
  'music',
  'festival',
  'fair',
  'food',
  'exhibition',
  'sport',
  'theatre',
  'comedy',
  'film',
  'family',
  'class',
  'talk',
  'outdoor',
  'social',
  'other',
] as const;

export type EventCategoryId = (typeof EVENT_CATEGORY_IDS)[number];

/** The categories of the places that can be sights. */
export const LANDMARK_CATEGORY_IDS: PlaceCategoryId[] = [
  'attraction',
  'museum',
  'park',
  'entertainment',
  'shopping',
  'library',
];
