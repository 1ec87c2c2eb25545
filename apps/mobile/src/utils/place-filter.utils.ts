import {
  FOOD_CATEGORY_IDS,
  type PlaceCategoryId,
  type PlacesQuery,
} from '@cityvane/shared';
import { t } from 'i18next';
import type { Place } from '../types/response.types';
import {
  formatFeatureIds,
  listCategoryFeatureIds,
  parseFeatureIds,
} from './place-feature.utils';

type FilterValue = string | boolean | null;

/** Either request parameters or the search state. */
type NullableParams = { [Key in keyof PlacesQuery]?: PlacesQuery[Key] | null };

interface SheetFilter {
  /** A feature id, else the filter's key. */
  id: string;
  label: string;
}

interface FilterDefinition {
  /** Turning the filter off restores it. A falsy value is omitted from the request. */
  initialValue: FilterValue;
  /** The part of the value that applies to the category. Without it, the whole value applies. */
  getApplicableValue?(values: NullableParams): FilterValue;
  /** The server's condition, which the app applies to cached rows offline. */
  matchesPlace?(place: Place, params: NullableParams): boolean;
  /** Only for a filter on the Filters sheet: its active choices, which the list counts and Home names. */
  listChoices?(params: NullableParams): SheetFilter[];
}

export function isFoodCategory(category: PlaceCategoryId | null): boolean {
  return category !== null && FOOD_CATEGORY_IDS.includes(category);
}

/** A diet that was chosen for restaurants must not empty the list of parks. Null is all places. */
export function hasDietFilter(category: PlaceCategoryId | null): boolean {
  return category === null || isFoodCategory(category);
}

/** Each key is both a parameter of `GET /places` and a property of the search state. */
const FILTERS = {
  category: {
    initialValue: null,
    matchesPlace: (place, { category }) =>
      place.categoryIds.some(id => id === category),
  },
  sort: { initialValue: 'distance' },
  openNow: {
    initialValue: false,
    matchesPlace: place => place.openNow === true,
  },
  wheelchair: {
    initialValue: false,
    matchesPlace: place => place.wheelchair === 'yes',
    listChoices: () => [
      { id: 'wheelchair', label: t('places.wheelchairLabels.yes') },
    ],
  },
  diet: {
    initialValue: null,
    getApplicableValue: ({ category = null, diet = null }) =>
      hasDietFilter(category) ? diet : null,
    matchesPlace: (place, { diet }) =>
      place.diet === diet || place.diet === 'vegan',
    listChoices: ({ diet }) =>
      diet ? [{ id: 'diet', label: t(`places.diets.${diet}`) }] : [],
  },
  cuisine: {
    initialValue: null,
    getApplicableValue: ({ category = null, cuisine = null }) =>
      isFoodCategory(category) ? cuisine : null,
    matchesPlace: (place, { cuisine }) =>
      place.cuisineIds.some(id => id === cuisine),
  },
  featureIds: {
    initialValue: null,
    getApplicableValue: ({ category = null, featureIds }) =>
      formatFeatureIds(
        parseFeatureIds(featureIds).filter(id =>
          listCategoryFeatureIds(category).includes(id),
        ),
      ),
    matchesPlace: (place, { featureIds }) =>
      parseFeatureIds(featureIds).every(id => place.featureIds.includes(id)),
    listChoices: ({ featureIds }) =>
      parseFeatureIds(featureIds).map(id => ({
        id,
        label: t(`places.features.${id}`),
      })),
  },
} as const satisfies Partial<Record<keyof PlacesQuery, FilterDefinition>>;

type FilterKey = keyof typeof FILTERS;
type FilterParams = Pick<PlacesQuery, FilterKey>;

export type PlaceFilterValues = {
  [Key in FilterKey]:
    NonNullable<PlacesQuery[Key]> | (typeof FILTERS)[Key]['initialValue'];
};

const PLACE_FILTERS: Record<FilterKey, FilterDefinition> = FILTERS;

export const PLACE_FILTER_KEYS = Object.keys(FILTERS) as FilterKey[];

export const CLEARED_FILTER_VALUES: Partial<PlaceFilterValues> =
  Object.fromEntries(
    PLACE_FILTER_KEYS.filter(key => PLACE_FILTERS[key].listChoices).map(key => [
      key,
      PLACE_FILTERS[key].initialValue,
    ]),
  );

/** A filter that is off or does not apply is undefined, which axios omits. */
export function toFilterParams(values: PlaceFilterValues): FilterParams {
  return Object.fromEntries(
    PLACE_FILTER_KEYS.map(key => {
      const { getApplicableValue } = PLACE_FILTERS[key];
      const value = getApplicableValue
        ? getApplicableValue(values)
        : values[key];
      return [key, value || undefined];
    }),
  );
}

export function pickFilterParams(query: PlacesQuery): FilterParams {
  return Object.fromEntries(PLACE_FILTER_KEYS.map(key => [key, query[key]]));
}

/** A filter that `params` omits has its initial value. */
export function toFilterValues(params: FilterParams): PlaceFilterValues {
  return Object.fromEntries(
    PLACE_FILTER_KEYS.map(key => [
      key,
      params[key] ?? PLACE_FILTERS[key].initialValue,
    ]),
  ) as PlaceFilterValues;
}

/** Returns what is turned on in the Filters sheet. */
export function listSheetFilters(params: NullableParams): SheetFilter[] {
  return PLACE_FILTER_KEYS.filter(key => params[key]).flatMap(
    key => PLACE_FILTERS[key].listChoices?.(params) ?? [],
  );
}

/**
 * Returns those of `places`, which were fetched with `cachedParams`, that match `params`. A
 * narrower list yields none: cached museums are not an answer to "All places".
 */
export function filterCachedPlaces(
  places: Place[],
  cachedParams: FilterParams,
  params: FilterParams,
): Place[] {
  const changedKeys = PLACE_FILTER_KEYS.filter(
    key => key !== 'sort' && cachedParams[key] !== params[key],
  );
  if (changedKeys.some(key => key !== 'openNow' && cachedParams[key])) {
    return [];
  }
  const addedKeys = changedKeys.filter(key => params[key]);
  return places.filter(place =>
    addedKeys.every(key => PLACE_FILTERS[key].matchesPlace?.(place, params)),
  );
}
