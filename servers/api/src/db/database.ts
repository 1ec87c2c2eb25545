import pg, { type Pool, type PoolClient } from 'pg';
import { parse as parseArray } from 'postgres-array';
import { runAtomicOperation } from './atomic-operation';
import { isConnectionError } from './connection-error';

const CONNECTION_TIMEOUT_MS = 5000;
const KEEP_ALIVE_DELAY_MS = 30_000;
/** A new connection plans every prepared statement again, so idle connections stay open. */
const IDLE_TIMEOUT_MS = 300_000;
/** PostgreSQL's status for a connection outside any transaction. */
const IDLE_TRANSACTION_STATUS = 'I';

/**
 * PostgreSQL cannot estimate how many places a box contains. With the default random_page_cost,
 * which models a spinning disk, it reads and sorts all of them instead of scanning the index in
 * order. JIT compilation takes longer than any of our queries.
 */
const SESSION_SETTINGS = 'SET random_page_cost = 1; SET jit = off';

const TEXT_ARRAY_OID = 1009;

// A page of places has 150 arrays, and the parser that pg includes is five times slower.
export const typeParsers = new pg.TypeOverrides();
typeParsers.setTypeParser(TEXT_ARRAY_OID, parseArray);

/** Repositories accept the pool or the caller's transaction. */
export type Queryable = Pool | PoolClient;

export interface DatabaseOptions {
  /** The timeout of each query. Imports and migrations have none. */
  queryTimeoutMs?: number;
}

export function createDatabase(
  databaseUrl: string,
  { queryTimeoutMs }: DatabaseOptions = {},
): Pool {
  const database = new pg.Pool({
    connectionString: databaseUrl,
    connectionTimeoutMillis: CONNECTION_TIMEOUT_MS,
    idleTimeoutMillis: IDLE_TIMEOUT_MS,
    query_timeout: queryTimeoutMs,
    types: typeParsers,
    keepAlive: true,
    keepAliveInitialDelayMillis: KEEP_ALIVE_DELAY_MS,
    onConnect: client => client.query(SESSION_SETTINGS),
  });
  // A dropped connection also rejects its query, and the pool replaces it. Without these
  // listeners, its 'error' event would terminate the process.
  database.on('error', () => {});
  database.on('connect', client => client.on('error', () => {}));
  return database;
}

/** Runs `operation` on a new pool, then closes its connections. */
export async function runWithPool<Result>(
  databaseUrl: string,
  operation: (database: Pool) => Promise<Result>,
): Promise<Result> {
  const database = createDatabase(databaseUrl);
  try {
    return await operation(database);
  } finally {
    await database.end();
  }
}

export async function runInTransaction<Result>(
  database: Pool,
  operation: (transaction: PoolClient) => Promise<Result>,
): Promise<Result> {
  const client = await database.connect();
  let isReusable = true;
  try {
    return await runAtomicOperation(client, operation, {
      // After a query timeout, a rollback would wait behind the query that is still running.
      canRollBack: error => !isConnectionError(error),
    });
  } catch (error) {
    isReusable =
      !isConnectionError(error) &&
      client.getTransactionStatus() === IDLE_TRANSACTION_STATUS;
    throw error;
  } finally {
    // The pool closes an unusable connection, which rolls its transaction back.
    client.release(!isReusable);
  }
}

/** Waits for the advisory lock `lockName`, and holds it until the transaction ends. */
export async function acquireTransactionLock(
  transaction: PoolClient,
  lockName: string,
): Promise<void> {
  await transaction.query('SELECT pg_advisory_xact_lock(hashtext($1))', [
    lockName,
  ]);
}

/** Acts as `acquireTransactionLock`, but resolves to false instead of waiting. */
export async function tryTransactionLock(
  transaction: PoolClient,
  lockName: string,
): Promise<boolean> {
  const { rowCount } = await transaction.query(
    'SELECT WHERE pg_try_advisory_xact_lock(hashtext($1))',
    [lockName],
  );
  return rowCount === 1;
}

export async function pingDatabase(database: Queryable): Promise<void> {
  await database.query('SELECT 1');
}
