import pg, { type PoolClient } from 'pg';
import type { City } from '../types/city.types';

interface Table {
  name: string;
  qualifiedName: string;
  /** Without the generated columns. */
  columnNames: string[];
  identityColumnNames: string[];
  cascadingForeignKeys: string[];
}

/**
 * The rows to copy, where no `city_key` or `source_id` column selects them. A test requires an entry
 * for each such table, unless it has a `user_id`.
 */
export const ROW_CONDITION_BY_TABLE: Record<string, string> = {
  basemap_tiles: 'false',
  cities: 'true',
  sources: 'true',
  schedules: 'true',
  // Imports write these, but no report depends on their stored rows.
  photos: 'false',
  search_words: 'false',
  thumbnails: 'false',
  // Read and written through the pool, so that a dry run respects and records Retry-After too.
  rate_limited_hosts: 'false',
  // No import uses these.
  cancellation_requests: 'false',
  code_requests: 'false',
  migrations: 'false',
  sign_in_codes: 'false',
  sign_in_counters: 'false',
  users: 'false',
};

/** Lists `sources` first, because the other tables' row conditions read its copy. */
async function listTables(client: PoolClient): Promise<Table[]> {
  const { rows } = await client.query<Table>(
    `SELECT quote_ident(relname) AS name,
       format('%I.%I', current_schema(), relname) AS "qualifiedName",
       ARRAY(SELECT quote_ident(attname) FROM pg_attribute
             WHERE attrelid = pg_class.oid AND attnum > 0 AND NOT attisdropped AND attgenerated = ''
       ) AS "columnNames",
       ARRAY(SELECT attname::text FROM pg_attribute
             WHERE attrelid = pg_class.oid AND attidentity <> ''
       ) AS "identityColumnNames",
       ARRAY(SELECT pg_get_constraintdef(oid) FROM pg_constraint
             WHERE conrelid = pg_class.oid AND confdeltype = 'c'
       ) AS "cascadingForeignKeys"
     FROM pg_class WHERE relkind = 'r' AND relnamespace = current_schema()::regnamespace
     ORDER BY relname <> 'sources'`,
  );
  return rows;
}

/** Overlapping cities share places, so an import reads their rows too. */
async function listAffectedCityKeys(
  client: PoolClient,
  { key, lat, lng, radiusKm }: City,
): Promise<string[]> {
  const { rows } = await client.query<{ key: string }>(
    'SELECT key FROM cities WHERE position <-> to_position($1, $2) <= (radius_km + $3) * 1000',
    [lat, lng, radiusKm],
  );
  return [key, ...rows.map(row => row.key)];
}

/** Selects the rows that an import can read. The copies of other tables start empty. */
function getRowCondition(
  { name, columnNames }: Table,
  cityKeys: string[],
): string {
  const cityCondition = `city_key IN (${cityKeys.map(pg.escapeLiteral).join()})`;
  if (ROW_CONDITION_BY_TABLE[name]) {
    return ROW_CONDITION_BY_TABLE[name];
  }
  if (columnNames.includes('city_key')) {
    return cityCondition;
  }
  return columnNames.includes('source_id')
    ? `source_id IN (SELECT id FROM sources WHERE ${cityCondition})`
    : 'false';
}

/** No trigger updates `hours_level` in the copy of `places`, and no request needs its slow GiST indexes. */
async function createCopy(
  client: PoolClient,
  { name, qualifiedName }: Table,
): Promise<void> {
  await client.query(
    name === 'places'
      ? `CREATE TEMPORARY TABLE places (LIKE ${qualifiedName} INCLUDING ALL EXCLUDING INDEXES, PRIMARY KEY (id));
         ALTER TABLE pg_temp.places DROP CONSTRAINT places_hours_level_check`
      : `CREATE TEMPORARY TABLE ${name} (LIKE ${qualifiedName} INCLUDING ALL)`,
  );
}

async function fillCopy(
  client: PoolClient,
  table: Table,
  cityKeys: string[],
): Promise<void> {
  const copyName = `pg_temp.${table.name}`;
  const columns = table.columnNames.join();
  const { rowCount } = await client.query(
    `INSERT INTO ${copyName} (${columns}) OVERRIDING SYSTEM VALUE
     SELECT ${columns} FROM ${table.qualifiedName} WHERE ${getRowCondition(table, cityKeys)}`,
  );
  if (rowCount) {
    await client.query(`ANALYZE ${copyName}`);
  }
  for (const columnName of table.identityColumnNames) {
    await client.query(
      `SELECT setval(pg_get_serial_sequence($1, $2), max(${columnName})) FROM ${table.qualifiedName}`,
      [copyName, columnName],
    );
  }
  for (const foreignKey of table.cascadingForeignKeys) {
    await client.query(`ALTER TABLE ${copyName} ADD ${foreignKey} NOT VALID`);
  }
}

/**
 * Shadows every table with a temporary copy until `client` is closed. Its queries then run
 * unchanged but lock no shared row, and PostgreSQL refuses any write to a shared table.
 */
export async function createDryRunTables(
  client: PoolClient,
  city: City,
): Promise<void> {
  await client.query('BEGIN ISOLATION LEVEL REPEATABLE READ');
  const tables = await listTables(client);
  const cityKeys = await listAffectedCityKeys(client, city);
  for (const table of tables) {
    await createCopy(client, table);
  }
  for (const table of tables) {
    await fillCopy(client, table, cityKeys);
  }
  await client.query('COMMIT');
  await client.query('SET default_transaction_read_only = on');
}
