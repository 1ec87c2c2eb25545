import type { Pool, PoolClient } from 'pg';
import { runAtomicOperation } from './atomic-operation';
import { acquireTransactionLock, tryTransactionLock } from './database';

/** One connection that holds a city's import lock. */
export interface ImportSession {
  connection: PoolClient;
  /** Runs `operation` in a transaction on `connection`. */
  runAtomically<Result>(
    operation: (transaction: PoolClient) => Promise<Result>,
  ): Promise<Result>;
}

/** Waits until no other command or job imports the city, then runs `operation`. */
export async function runInImportSession<Result>(
  database: Pool,
  cityKey: string,
  operation: (session: ImportSession) => Promise<Result>,
): Promise<Result> {
  const connection = await database.connect();
  try {
    await connection.query(
      `SELECT pg_advisory_lock(hashtext('city import'), hashtext($1))`,
      [cityKey],
    );
    return await operation({
      connection,
      runAtomically: atomicOperation =>
        runAtomicOperation(connection, atomicOperation),
    });
  } finally {
    // Closing the connection releases the lock and drops the tables of a dry run.
    connection.release(true);
  }
}

/** Serializes writes to places until the transaction ends, because overlapping cities share venues. */
export async function lockPlaces(transaction: PoolClient): Promise<void> {
  await acquireTransactionLock(transaction, 'places');
}

/**
 * Keeps other imports from deleting a photo as unused until the transaction ends, because sources
 * with equal photos share a row. Take it after `lockPlaces`.
 */
export async function lockPhotos(transaction: PoolClient): Promise<void> {
  await acquireTransactionLock(transaction, 'photos');
}

export function tryLockPhotos(transaction: PoolClient): Promise<boolean> {
  return tryTransactionLock(transaction, 'photos');
}
