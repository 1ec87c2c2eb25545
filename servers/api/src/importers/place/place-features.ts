import {
  PLACE_FEATURE_IDS,
  PLACE_FEATURES,
  type PlaceFeatureId,
} from '@cityvane/shared';
import { countBy, uniq } from 'es-toolkit';
import type { Queryable } from '../../db/database';
import { listPlaceNames } from '../../db/repositories/place-import.repository';
import type { ListedPlace, PlaceFacets } from '../../types/place-import.types';
import { normalizeName } from '../../utils/text.utils';

/** One record suffices for a feature that a tag states. One that needs a tag's absence needs both. */
export function mergeFeatureIds(
  ...records: [PlaceFacets, PlaceFacets]
): PlaceFeatureId[] {
  return PLACE_FEATURE_IDS.filter(id => {
    const hasFeature = (record: PlaceFacets): boolean =>
      record.featureIds.includes(id);
    return PLACE_FEATURES[id].absentKeys
      ? records.every(hasFeature)
      : records.some(hasFeature);
  });
}

/**
 * Removes the features whose `maxSameNameCount` a place exceeds. `places` replace `previousIds`,
 * and can be only a part of a neighbouring city, so that city's other stored places count too.
 */
export async function applySameNameLimits(
  database: Queryable,
  places: ListedPlace[],
  previousIds: string[],
): Promise<ListedPlace[]> {
  const otherPlaces = await listPlaceNames(
    database,
    uniq(places.map(place => place.cityKey)),
    previousIds,
  );
  const nameKeys = [...places, ...otherPlaces].map(
    ({ cityKey, name }) => `${cityKey}/${normalizeName(name)}`,
  );
  const countByNameKey = countBy(nameKeys, key => key);
  const sameNameCounts = nameKeys.map(key => countByNameKey[key]);
  return places.map((place, index) => {
    const sameNameCount = sameNameCounts[index] ?? 1;
    const featureIds = place.featureIds.filter(
      id => sameNameCount <= (PLACE_FEATURES[id].maxSameNameCount ?? Infinity),
    );
    return featureIds.length < place.featureIds.length
      ? { ...place, featureIds }
      : place;
  });
}
