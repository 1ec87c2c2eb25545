import {
  PLACE_FEATURE_IDS,
  PLACE_FEATURES,
  type PlaceCategoryId,
  type PlaceFeatureId,
} from '@cityvane/shared';
import { t } from 'i18next';
import type { Place } from '../types/response.types';
import { isKeyOf } from './type-guard.utils';

/** Most restaurants have these, so a row names them only while the user filters on them. */
const COMMON_FEATURE_IDS: string[] = ['table_service', 'independent'];

type FeatureFields = Pick<Place, 'wheelchair' | 'diet' | 'featureIds'>;

interface FeatureLabel {
  /** A feature id, "wheelchair" or "diet". */
  filterId: string;
  label: string;
  accessibilityLabel?: string;
}

/** The features whose filters apply to `category`. Null is all places. */
export function listCategoryFeatureIds(
  category: PlaceCategoryId | null,
): PlaceFeatureId[] {
  return PLACE_FEATURE_IDS.filter(id => {
    const feature = PLACE_FEATURES[id];
    const categoryIds = feature.filterCategoryIds ?? feature.categoryIds;
    return category === null || !categoryIds || categoryIds.includes(category);
  });
}

/** Reads the comma-separated `featureIds` parameter. */
export function parseFeatureIds(
  featureIds: string | null | undefined,
): PlaceFeatureId[] {
  const ids = featureIds?.split(',') ?? [];
  return PLACE_FEATURE_IDS.filter(id => ids.includes(id));
}

export function formatFeatureIds(ids: PlaceFeatureId[]): string | null {
  return ids.length > 0 ? ids.join(',') : null;
}

function getWheelchairLabel(access: 'yes' | 'limited'): FeatureLabel {
  return {
    filterId: 'wheelchair',
    label: t(`places.wheelchair.${access}`),
    accessibilityLabel: t(`places.wheelchairLabels.${access}`),
  };
}

/** Names a place's access, diet and features. */
export function listFeatureLabels({
  wheelchair,
  diet,
  featureIds,
}: FeatureFields): FeatureLabel[] {
  const labels: FeatureLabel[] = [];
  if (wheelchair === 'yes') {
    labels.push(getWheelchairLabel(wheelchair));
  }
  if (diet === 'vegetarian' || diet === 'vegan') {
    labels.push({ filterId: 'diet', label: t(`places.diets.${diet}`) });
  }
  for (const id of featureIds) {
    if (isKeyOf(PLACE_FEATURES, id)) {
      labels.push({ filterId: id, label: t(`places.features.${id}`) });
    }
  }
  // It is last because it is no reason to choose a place.
  if (wheelchair === 'limited') {
    labels.push(getWheelchairLabel(wheelchair));
  }
  return labels;
}

/** The labels for a row, with those in `activeFilterIds` first. */
export function listRowFeatureLabels(
  place: FeatureFields,
  activeFilterIds: string[],
): FeatureLabel[] {
  const labels = listFeatureLabels(place);
  const isActive = ({ filterId }: FeatureLabel): boolean =>
    activeFilterIds.includes(filterId);
  return [
    ...labels.filter(isActive),
    ...labels.filter(
      label => !isActive(label) && !COMMON_FEATURE_IDS.includes(label.filterId),
    ),
  ];
}
