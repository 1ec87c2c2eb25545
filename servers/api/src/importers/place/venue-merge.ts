import { partition, union, uniq } from 'es-toolkit';
import type { NonEmptyArray } from '../../types/array.types';
import type {
  PlaceRecord,
  StoredPlaceRecord,
} from '../../types/place-import.types';
import { groupDuplicates } from './duplicate-groups';
import { mergeFeatureIds } from './place-features';

export interface Venue {
  /** The merged attributes. `assignPlaceIds` sets the id. */
  place: PlaceRecord;
  members: NonEmptyArray<StoredPlaceRecord>;
}

/** The older source takes precedence; within a source, "node/…" precedes "way/…". */
function comparePrecedence(a: StoredPlaceRecord, b: StoredPlaceRecord): number {
  return a.sourceId - b.sourceId || (a.record.id < b.record.id ? -1 : 1);
}

function mergeRecords(
  primary: PlaceRecord,
  secondary: PlaceRecord,
): PlaceRecord {
  const records = [primary, secondary];
  const { address, street, houseNumber } =
    records.find(record => record.houseNumber) ??
    records.find(record => record.street) ??
    records.find(record => record.address) ??
    primary;
  const [genericIds, specificIds] = partition(
    uniq(records.flatMap(record => record.categoryIds)),
    id => id === 'attraction',
  );
  return {
    ...primary,
    address,
    street,
    houseNumber,
    categoryIds: [...specificIds, ...genericIds],
    typeIds: union(primary.typeIds, secondary.typeIds),
    cuisineIds: union(primary.cuisineIds, secondary.cuisineIds),
    featureIds: mergeFeatureIds(primary, secondary),
    alternativeNames: union(
      primary.alternativeNames,
      secondary.alternativeNames,
    ),
    isIndoor: primary.isIndoor || secondary.isIndoor,
    englishName:
      primary.englishName ??
      (primary.name === secondary.name ? secondary.englishName : null),
    openingHours: primary.openingHours ?? secondary.openingHours,
    website: primary.website ?? secondary.website,
    phone: primary.phone ?? secondary.phone,
    wheelchair: primary.wheelchair ?? secondary.wheelchair,
    diet: primary.diet ?? secondary.diet,
    notability: Math.max(primary.notability, secondary.notability),
    osmDetails: secondary.osmDetails
      ? { ...secondary.osmDetails, ...primary.osmDetails }
      : primary.osmDetails,
  };
}

export function mergeVenues(records: StoredPlaceRecord[]): Venue[] {
  return groupDuplicates(
    records.toSorted(comparePrecedence),
    member => member.record,
  ).map(members => ({
    members,
    place: members.map(member => member.record).reduce(mergeRecords),
  }));
}
