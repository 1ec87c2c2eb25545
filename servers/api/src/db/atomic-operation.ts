import type { PoolClient } from 'pg';

interface AtomicOptions {
  /** If this returns false, the transaction stays open, and the caller must close `client`. */
  canRollBack?: (error: unknown) => boolean;
}

/** Commits the writes of `operation` on `client`, or rolls them back and rethrows its error. */
export async function runAtomicOperation<Result>(
  client: PoolClient,
  operation: (transaction: PoolClient) => Promise<Result>,
  { canRollBack = () => true }: AtomicOptions = {},
): Promise<Result> {
  await client.query('BEGIN');
  try {
    const result = await operation(client);
    await client.query('COMMIT');
    return result;
  } catch (error) {
    if (canRollBack(error)) {
      // The rollback fails on a closed connection, and its error would hide the cause.
      await client.query('ROLLBACK').catch(() => {});
    }
    throw error;
  }
}
