import type { GazetteerRecord } from '../../types/gazetteer.types';
import { getCellId } from '../../utils/grid-cell.utils';
import { normalizeName } from '../../utils/text.utils';
import { queryInBatches } from '../batch-query';
import type { Queryable } from '../database';

export interface StoredGazetteerRecord extends Omit<GazetteerRecord, 'name'> {
  cellId: number;
  searchName: string | null;
}

/** The keys by which an event's venue finds a record. */
export interface VenueLookupKeys {
  nameKey: string | null;
  addressKey: string | null;
}

interface SharedHost {
  host: string;
  /** The share of its records with a name word of over three characters that `host` contains. */
  nameMatchShare: number;
}

const WEBSITE_HOST = "replace(lower(split_part(website, '/', 3)), 'www.', '')";

export async function deleteGazetteerRecords(
  database: Queryable,
  sourceIds: number[],
): Promise<void> {
  await database.query(
    'DELETE FROM gazetteer_records WHERE source_id = ANY ($1)',
    [sourceIds],
  );
}

export async function insertGazetteerRecords(
  database: Queryable,
  sourceId: number,
  records: GazetteerRecord[],
  getLookupKeys: (record: StoredGazetteerRecord) => VenueLookupKeys,
): Promise<void> {
  await queryInBatches(
    database,
    `INSERT INTO gazetteer_records
       (source_id, cell_id, lat, lng, search_name, address, street, house_number, website, phone,
        confidence, category, name_key, address_key)
     SELECT $2, * FROM json_to_recordset($1) AS batch (
       "cellId" bigint, lat float8, lng float8, "searchName" text, address text, street text,
       "houseNumber" text, website text, phone text, confidence float8, category text,
       "nameKey" text, "addressKey" text
     )`,
    records,
    {
      values: [sourceId],
      toRow: record => {
        const row = {
          cellId: getCellId(record),
          searchName: record.name && normalizeName(record.name),
          ...record,
        };
        return Object.assign(row, getLookupKeys(row));
      },
    },
  );
}

/** Businesses are counted by the first word of their names, which a chain's branches share. */
export async function listSharedHosts(
  database: Queryable,
  sourceId: number,
  minBusinessCount: number,
): Promise<SharedHost[]> {
  const { rows } = await database.query<SharedHost>(
    `SELECT host, avg(EXISTS (
       SELECT FROM unnest(words) AS word WHERE length(word) > 3 AND strpos(host, word) > 0
     )::integer)::float8 AS "nameMatchShare"
     FROM (
       SELECT ${WEBSITE_HOST} AS host, string_to_array(search_name, ' ') AS words
       FROM gazetteer_records WHERE source_id = $1 AND website IS NOT NULL
     ) AS records
     GROUP BY host HAVING count(DISTINCT words[1]) >= $2`,
    [sourceId, minBusinessCount],
  );
  return rows;
}

export async function clearWebsitesOnHosts(
  database: Queryable,
  sourceId: number,
  hosts: string[],
): Promise<void> {
  await database.query(
    `UPDATE gazetteer_records SET website = NULL WHERE source_id = $1 AND ${WEBSITE_HOST} = ANY ($2)`,
    [sourceId, hosts],
  );
}

/** Returns the city's sources, of any kind, that have gazetteer records. */
export async function listGazetteerSourceIds(
  database: Queryable,
  cityKey: string,
): Promise<number[]> {
  const { rows } = await database.query<{ id: number }>(
    `SELECT id
     FROM sources, LATERAL (
       SELECT FROM gazetteer_records WHERE source_id = sources.id ORDER BY cell_id LIMIT 1
     ) AS first_record
     WHERE city_key = $1`,
    [cityKey],
  );
  return rows.map(row => row.id);
}

/** The order depends on the records' content alone, so that no tie depends on the order of imports. */
export async function listRecordsInCells(
  database: Queryable,
  sourceIds: number[],
  cellIds: number[],
): Promise<StoredGazetteerRecord[]> {
  const { rows } = await database.query<StoredGazetteerRecord>(
    `SELECT cell_id::float8 AS "cellId", lat, lng, search_name AS "searchName", address, street,
       house_number AS "houseNumber", website, phone, confidence
     FROM gazetteer_records WHERE source_id = ANY ($1) AND cell_id = ANY ($2)
     ORDER BY lat, lng, search_name, address, street, website, phone, confidence`,
    [sourceIds, cellIds],
  );
  return rows;
}
