import type { TagFilter } from '../types/tag.types';
import {
  FOOD_CATEGORY_IDS,
  LANDMARK_CATEGORY_IDS,
  type PlaceCategoryId,
} from './category.constants';

/** A place has the feature if it meets every stated condition. */
export interface PlaceFeature {
  tags?: TagFilter;
  /** The place has one of these categories. */
  categoryIds?: PlaceCategoryId[];
  /** The place has none of these tag keys. */
  absentKeys?: string[];
  /** At most this many places in the city have its name. */
  maxSameNameCount?: number;
  /** The place is among the best known in its city, which no tag can state. */
  isRanked?: boolean;
  /** Not a condition: the categories whose lists offer the filter. Defaults to `categoryIds`. */
  filterCategoryIds?: PlaceCategoryId[];
}

const FEATURES = {
  top_sight: { categoryIds: LANDMARK_CATEGORY_IDS, isRanked: true },
  outdoor_seating: {
    tags: {
      outdoor_seating: [
        'yes',
        'only',
        'seasonal',
        'summer',
        'sidewalk',
        'street',
        'pedestrian_zone',
        'parklet',
        'terrace',
        'patio',
        'veranda',
        'balcony',
        'garden',
        'roof',
      ],
      amenity: ['biergarten'],
      beer_garden: ['yes'],
    },
    filterCategoryIds: FOOD_CATEGORY_IDS,
  },
  takeaway: {
    tags: { takeaway: ['yes', 'only'] },
    filterCategoryIds: FOOD_CATEGORY_IDS,
  },
  wifi: { tags: { internet_access: ['wlan', 'wifi'], wifi: ['yes', 'free'] } },
  free_entry: {
    tags: { fee: ['no'] },
    categoryIds: [
      'park',
      'attraction',
      'museum',
      'entertainment',
      'playground',
      'toilet',
    ],
  },
  halal: {
    tags: { 'diet:halal': ['yes', 'only'], cuisine: ['halal'] },
    filterCategoryIds: FOOD_CATEGORY_IDS,
  },
  kosher: {
    tags: { 'diet:kosher': ['yes', 'only'], cuisine: ['kosher'] },
    filterCategoryIds: FOOD_CATEGORY_IDS,
  },
  gluten_free: {
    tags: { 'diet:gluten_free': ['yes', 'only'] },
    filterCategoryIds: FOOD_CATEGORY_IDS,
  },
  table_service: {
    tags: { amenity: ['restaurant'] },
    filterCategoryIds: ['restaurant', 'breakfast'],
  },
  independent: {
    categoryIds: FOOD_CATEGORY_IDS,
    absentKeys: ['brand', 'brand:wikidata'],
    maxSameNameCount: 4,
  },
} satisfies Record<string, PlaceFeature>;

export type PlaceFeatureId = keyof typeof FEATURES;

/** A new feature needs a row here and a label in the app. The order is the display order. */
export const PLACE_FEATURES: Record<PlaceFeatureId, PlaceFeature> = FEATURES;

export const PLACE_FEATURE_IDS = Object.keys(FEATURES) as PlaceFeatureId[];
