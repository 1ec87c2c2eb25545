import { getDistanceM, type Coordinates } from '@cityvane/shared';
import { uniq } from 'es-toolkit';
import type { Queryable } from '../../db/database';
import {
  listRecordsInCells,
  type StoredGazetteerRecord,
} from '../../db/repositories/gazetteer.repository';
import { listCellIds } from '../../utils/grid-cell.utils';
import { groupByKeys } from '../../utils/array.utils';
import { toComparableName, type ComparableName } from './name-match';

export interface NearbyRecord {
  record: StoredGazetteerRecord;
  /** Null if the record has no name, or a generic one. */
  name: ComparableName | null;
  distanceM: number;
}

/** Returns a function that lists the records within `radiusM` of any one of `points`. */
export async function loadNearbyRecords(
  database: Queryable,
  sourceIds: number[],
  points: Coordinates[],
  radiusM: number,
): Promise<(point: Coordinates) => NearbyRecord[]> {
  const records = await listRecordsInCells(
    database,
    sourceIds,
    uniq(points.flatMap(point => listCellIds(point, radiusM))),
  );
  const entriesByCellId = groupByKeys(
    records.map(record => ({
      record,
      name: record.searchName ? toComparableName(record.searchName) : null,
    })),
    ({ record }) => [record.cellId],
  );
  return point => {
    const nearbyRecords: NearbyRecord[] = [];
    for (const cellId of listCellIds(point, radiusM)) {
      for (const { record, name } of entriesByCellId.get(cellId) ?? []) {
        const distanceM = getDistanceM(point, record);
        if (distanceM <= radiusM) {
          nearbyRecords.push({ record, name, distanceM });
        }
      }
    }
    return nearbyRecords;
  };
}
