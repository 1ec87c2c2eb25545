import { readFile, writeFile } from 'node:fs/promises';
import path from 'node:path';
import {
  deleteGazetteerRecords,
  insertGazetteerRecords,
} from '../../db/repositories/gazetteer.repository';
import { MAX_NAME_LENGTH } from '../../parsers/osm/place-names';
import type { City } from '../../types/city.types';
import type { GazetteerRecord } from '../../types/gazetteer.types';
import type { WriteContext } from '../../types/import.types';
import { isWithinCity, OUTSIDE_CITY_REASON } from '../../utils/city.utils';
import { getLookupKeys } from '../event/location/venue-index';

const RECORDS_PER_FILE = 10_000;

/** Holds a source's records in temporary files between `readSource` and `writeSource`. */
export interface RecordSpool {
  addRecord(record: GazetteerRecord): Promise<void>;
  readBatches(): AsyncIterable<GazetteerRecord[]>;
}

export function createRecordSpool(directory: string): RecordSpool {
  const filePaths: string[] = [];
  let pendingRecords: GazetteerRecord[] = [];
  return {
    async addRecord(record) {
      pendingRecords.push(record);
      if (pendingRecords.length === RECORDS_PER_FILE) {
        const filePath = path.join(
          directory,
          `gazetteer-${filePaths.length}.json`,
        );
        await writeFile(filePath, JSON.stringify(pendingRecords));
        filePaths.push(filePath);
        pendingRecords = [];
      }
    },
    async *readBatches() {
      for (const filePath of filePaths) {
        yield JSON.parse(await readFile(filePath, 'utf8'));
      }
      yield pendingRecords;
    },
  };
}

/** Returns why `record` must not be stored for `city`, or null. */
export function findSkipReason(
  record: GazetteerRecord,
  city: City,
): string | null {
  if (!isWithinCity(record, city)) {
    return OUTSIDE_CITY_REASON;
  }
  return [record.name, record.address].some(
    text => text && text.length > MAX_NAME_LENGTH,
  )
    ? `name or address longer than ${MAX_NAME_LENGTH} characters`
    : null;
}

export async function replaceGazetteerRecords(
  { transaction, sourceId, city }: WriteContext,
  spool: RecordSpool,
): Promise<void> {
  await deleteGazetteerRecords(transaction, [sourceId]);
  for await (const records of spool.readBatches()) {
    await insertGazetteerRecords(transaction, sourceId, records, record =>
      getLookupKeys(record, city),
    );
  }
}
