import type { PlaceCategoryId, TagFilter } from '@cityvane/shared';

export interface CategoryRule {
  categoryId: PlaceCategoryId;
  tags: TagFilter;
  /** Overrides the category's `indoor`. */
  isIndoor?: boolean;
  /** The place must also have a tag with this key. */
  requiredKey?: string;
  excludedTags?: TagFilter;
}

/** The first matching rule gives the main category, so the generic "attraction" comes last. */
export const CATEGORY_RULES: CategoryRule[] = [
  {
    categoryId: 'restaurant',
    tags: { amenity: ['restaurant', 'fast_food', 'food_court'] },
  },
  {
    categoryId: 'cafe',
    tags: { amenity: ['cafe', 'ice_cream'], shop: ['ice_cream'] },
  },
  { categoryId: 'bakery', tags: { shop: ['bakery', 'pastry'] } },
  { categoryId: 'bar', tags: { amenity: ['bar', 'pub', 'nightclub'] } },
  { categoryId: 'bar', tags: { amenity: ['biergarten'] }, isIndoor: false },
  {
    categoryId: 'park',
    tags: { leisure: ['park', 'garden', 'nature_reserve'] },
  },
  { categoryId: 'museum', tags: { tourism: ['museum', 'gallery'] } },
  {
    categoryId: 'entertainment',
    tags: {
      amenity: ['cinema', 'theatre', 'arts_centre'],
      leisure: ['bowling_alley'],
    },
  },
  {
    categoryId: 'shopping',
    tags: {
      shop: ['mall', 'department_store', 'books'],
      amenity: ['marketplace'],
    },
  },
  { categoryId: 'library', tags: { amenity: ['library'] } },
  { categoryId: 'playground', tags: { leisure: ['playground'] } },
  {
    categoryId: 'grocery',
    tags: { shop: ['supermarket', 'convenience', 'greengrocer'] },
  },
  {
    categoryId: 'pharmacy',
    tags: { amenity: ['pharmacy'], healthcare: ['pharmacy'] },
  },
  { categoryId: 'toilet', tags: { amenity: ['toilets'] } },
  { categoryId: 'attraction', tags: { tourism: ['aquarium'] }, isIndoor: true },
  {
    categoryId: 'attraction',
    tags: { tourism: ['attraction', 'viewpoint', 'zoo', 'theme_park'] },
  },
  // Most places of worship and memorials are no sights, and even small ones have a Wikidata item.
  {
    categoryId: 'attraction',
    tags: {
      amenity: ['place_of_worship', 'monastery'],
      building: [
        'cathedral',
        'church',
        'mosque',
        'synagogue',
        'temple',
        'shrine',
        'castle',
        'palace',
      ],
      historic: [
        'castle',
        'fort',
        'palace',
        'monument',
        'memorial',
        'church',
        'monastery',
        'city_gate',
      ],
    },
    requiredKey: 'wikipedia',
    // The article of a plaque is about the person whom it commemorates.
    excludedTags: {
      memorial: [
        'plaque',
        'blue_plaque',
        'stolperstein',
        'bust',
        'stone',
        'bench',
      ],
    },
  },
];
