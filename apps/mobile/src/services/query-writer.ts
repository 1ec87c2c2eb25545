import type { CacheStorage } from '../types/dependency.types';
import {
  getRowKeyPrefix,
  serializeQuery,
  VERSION_1_KEY,
  type StoredQuery,
} from './query-rows';

/** Collects the changes of one screen's responses, or of one `clear()`, in a single write. */
const WRITE_DELAY_MS = 200;

interface QueryWriter {
  /** Declares that the storage has these queries in the current format. */
  markAsStored(queries: StoredQuery[]): void;
  /** No write precedes this call, because it would remove the rows that are not restored yet. */
  startWriting(existingRowKeys: string[]): void;
  /** After the write, the storage has exactly `queries`. Only the changed ones are serialized. */
  scheduleWrite(queries: StoredQuery[]): void;
}

export function createQueryWriter(storage: CacheStorage): QueryWriter {
  let storedStateByHash = new Map<string, StoredQuery['state']>();
  let rowKeys: string[] = [];
  let pendingQueries: StoredQuery[] | null = null;
  let isBusy = true;

  function isStored({ queryHash, state }: StoredQuery): boolean {
    const storedState = storedStateByHash.get(queryHash);
    return (
      storedState?.dataUpdatedAt === state.dataUpdatedAt &&
      storedState.data === state.data
    );
  }

  /** Returns the keys of the rows that now hold `query`. */
  async function writeQuery(query: StoredQuery): Promise<string[]> {
    const prefix = getRowKeyPrefix(query);
    const previousKeys = rowKeys.filter(key => key.startsWith(prefix));
    if (isStored(query)) {
      return previousKeys;
    }
    const rows = serializeQuery(query);
    try {
      await storage.setMany(rows);
    } catch {
      // On a full disk, the previous rows of either version stay. The next write retries.
      return [...previousKeys, VERSION_1_KEY];
    }
    storedStateByHash.set(query.queryHash, query.state);
    return Object.keys(rows);
  }

  async function writeQueries(queries: StoredQuery[]): Promise<void> {
    const hashes = new Set(queries.map(query => query.queryHash));
    storedStateByHash = new Map(
      [...storedStateByHash].filter(([hash]) => hashes.has(hash)),
    );
    // All writes start at once, so that none can start after a sign-out.
    const currentKeys = (await Promise.all(queries.map(writeQuery))).flat();
    const obsoleteKeys = rowKeys.filter(key => !currentKeys.includes(key));
    rowKeys = currentKeys;
    if (obsoleteKeys.length > 0) {
      await storage.removeMany(obsoleteKeys);
    }
  }

  function writePendingQueries(): void {
    if (isBusy || !pendingQueries) {
      return;
    }
    isBusy = true;
    setTimeout(async () => {
      const queries = pendingQueries ?? [];
      pendingQueries = null;
      await writeQueries(queries).catch(() => null);
      isBusy = false;
      writePendingQueries();
    }, WRITE_DELAY_MS);
  }

  return {
    markAsStored: queries => {
      for (const { queryHash, state } of queries) {
        storedStateByHash.set(queryHash, state);
      }
    },
    startWriting: existingRowKeys => {
      rowKeys = existingRowKeys;
      isBusy = false;
      writePendingQueries();
    },
    scheduleWrite: queries => {
      pendingQueries = queries;
      writePendingQueries();
    },
  };
}
