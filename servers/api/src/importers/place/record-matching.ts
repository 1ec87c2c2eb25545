import { getDistanceM } from '@cityvane/shared';
import { minBy } from 'es-toolkit';
import type {
  PreviousRecord,
  VenueIdentity,
} from '../../types/place-import.types';
import { METRES_PER_LATITUDE_DEGREE } from '../../utils/bounding-box.utils';
import { isOsmElementId } from '../../utils/osm-id.utils';
import { groupByKeys } from '../../utils/array.utils';
import {
  getNameKeys,
  hasSameName,
  hasSharedCategory,
  MAX_DUPLICATE_DISTANCE_M,
} from './duplicate-groups';

type Condition = (record: VenueIdentity, previous: VenueIdentity) => boolean;

/** States when a record describes the same venue as a record of an earlier import. */
interface MatchRule {
  /** The two records must share one of these keys. */
  getKeys(record: VenueIdentity): string[];
  maxDistanceM: number;
  conditions: Condition[];
}

/** A match on partial evidence, between a venue without an id and a place that would be removed. */
interface ChangeRule extends MatchRule {
  /** The branches of a chain differ only in position. */
  requiresUniqueName: boolean;
  /** After an absence, another name or category at the same address is a new tenant. */
  appliesToRetired: boolean;
}

const SAME_ADDRESS_DISTANCE_M = 10;
const SMALL_MOVE_DISTANCE_M = 250;

function getIdKeys({ id }: VenueIdentity): string[] {
  return [id];
}

function getWordKeys(record: VenueIdentity): string[] {
  return getNameKeys(record).flatMap(name => name.split(' '));
}

function containsName(record: VenueIdentity, other: VenueIdentity): boolean {
  return getNameKeys(record).some(name =>
    getNameKeys(other).some(part => ` ${name} `.includes(` ${part} `)),
  );
}

export const SAME_OSM_ELEMENT: MatchRule = {
  getKeys: record => getIdKeys(record).filter(isOsmElementId),
  maxDistanceM: Infinity,
  conditions: [],
};

export const SAME_VENUE: MatchRule = {
  getKeys: getNameKeys,
  maxDistanceM: MAX_DUPLICATE_DISTANCE_M,
  conditions: [hasSharedCategory, hasSameName],
};

/** In order of precedence. An equal id never suffices, because it may be a row number. */
export const CHANGE_RULES: Record<string, ChangeRule> = {
  movedWithSameId: {
    getKeys: getIdKeys,
    maxDistanceM: SMALL_MOVE_DISTANCE_M,
    conditions: [hasSameName],
    requiresUniqueName: false,
    appliesToRetired: true,
  },
  movedWithOtherId: {
    getKeys: getNameKeys,
    maxDistanceM: SMALL_MOVE_DISTANCE_M,
    conditions: [hasSharedCategory, hasSameName],
    requiresUniqueName: true,
    appliesToRetired: true,
  },
  relocatedWithSameId: {
    getKeys: getIdKeys,
    maxDistanceM: Infinity,
    conditions: [hasSharedCategory, hasSameName],
    requiresUniqueName: true,
    appliesToRetired: true,
  },
  recategorizedWithOtherId: {
    getKeys: getNameKeys,
    maxDistanceM: SAME_ADDRESS_DISTANCE_M,
    conditions: [hasSameName],
    requiresUniqueName: false,
    appliesToRetired: false,
  },
  nameExtendedOrShortened: {
    getKeys: getWordKeys,
    maxDistanceM: SAME_ADDRESS_DISTANCE_M,
    conditions: [
      hasSharedCategory,
      (record, previous) =>
        containsName(record, previous) || containsName(previous, record),
    ],
    requiresUniqueName: false,
    appliesToRetired: false,
  },
  renamedWithSameId: {
    getKeys: getIdKeys,
    maxDistanceM: SAME_ADDRESS_DISTANCE_M,
    conditions: [hasSharedCategory],
    requiresUniqueName: false,
    appliesToRetired: false,
  },
};

/** Returns a function that finds the place id of the nearest previous record that matches by `rule`. */
export function createPlaceIdFinder(
  previousRecords: PreviousRecord[],
  { getKeys, maxDistanceM, conditions }: MatchRule,
): (record: VenueIdentity) => string | null {
  if (previousRecords.length === 0) {
    return () => null;
  }
  // Bands of latitude keep a chain's branches from all being compared with each other.
  function getBandKeys(record: VenueIdentity, bandOffsets: number[]): string[] {
    const bandIndex = Math.floor(
      (record.lat * METRES_PER_LATITUDE_DEGREE) / maxDistanceM,
    );
    return getKeys(record).flatMap(key =>
      bandOffsets.map(offset => `${bandIndex + offset} ${key}`),
    );
  }
  const recordsByKey = groupByKeys(previousRecords, ({ record }) =>
    getBandKeys(record, [0]),
  );
  return record => {
    const matches = getBandKeys(record, [-1, 0, 1])
      .flatMap(key => recordsByKey.get(key) ?? [])
      .filter(
        ({ record: previous }) =>
          getDistanceM(record, previous) <= maxDistanceM &&
          conditions.every(condition => condition(record, previous)),
      );
    return (
      minBy(matches, match => getDistanceM(record, match.record))?.placeId ??
      null
    );
  };
}
