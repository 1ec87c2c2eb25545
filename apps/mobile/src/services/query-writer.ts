import { dehydrate, type QueryClient } from '@tanstack/react-query';
import type { CacheStorage } from '../types/dependency.types';
import {
  findPersistenceRule,
  selectNewestQueries,
} from '../utils/query-cache.utils';
import {
  getRowKeyPrefix,
  serializeQuery,
  VERSION_1_KEY,
  type StoredQuery,
} from './query-rows';

interface StorageContent {
  /** The queries that are stored in the current format. */
  queries: StoredQuery[];
  rowKeys: string[];
}

function listPersistedQueries(queryClient: QueryClient): StoredQuery[] {
  const { queries } = dehydrate(queryClient, {
    // The default would drop a query's data after a failed refetch, when it is needed most.
    shouldDehydrateQuery: query => query.state.data !== undefined,
  });
  return selectNewestQueries(
    queries,
    queryKey => findPersistenceRule(queryKey)?.maxCount ?? 0,
  );
}

function selectUnchangedQueries(
  queries: StoredQuery[],
  storedQueries: StoredQuery[],
): StoredQuery[] {
  const storedStateByHash = new Map(
    storedQueries.map(({ queryHash, state }) => [queryHash, state]),
  );
  return queries.filter(({ queryHash, state }) => {
    const storedState = storedStateByHash.get(queryHash);
    return (
      storedState?.dataUpdatedAt === state.dataUpdatedAt &&
      storedState.data === state.data &&
      storedState.isInvalidated === state.isInvalidated
    );
  });
}

/**
 * Makes the storage hold exactly the persisted queries of `queryClient`, now and after each change.
 * Only the changed ones are serialized. Returns the unsubscribe function.
 */
export function startQueryWriter(
  queryClient: QueryClient,
  storage: CacheStorage,
  initialContent: StorageContent,
): () => void {
  let storedQueries = initialContent.queries;
  const rowKeys = new Set(initialContent.rowKeys);
  let lastWrite: Promise<unknown> = Promise.resolve();
  let isWriteQueued = false;

  /** Returns the keys of the rows that now hold `query`. */
  async function writeQuery(query: StoredQuery): Promise<string[]> {
    const prefix = getRowKeyPrefix(query);
    const previousKeys = [...rowKeys].filter(key => key.startsWith(prefix));
    if (storedQueries.includes(query)) {
      return previousKeys;
    }
    const rows = serializeQuery(query);
    try {
      await storage.setMany(rows);
    } catch {
      // On a full disk, the previous rows of either version stay. The next write retries.
      return [...previousKeys, VERSION_1_KEY];
    }
    storedQueries.push(query);
    return Object.keys(rows);
  }

  async function writeQueries(): Promise<void> {
    isWriteQueued = false;
    const queries = listPersistedQueries(queryClient);
    storedQueries = selectUnchangedQueries(queries, storedQueries);
    // All writes start at once, so that none can start after a sign-out.
    const currentKeys = new Set(
      (await Promise.all(queries.map(writeQuery))).flat(),
    );
    const obsoleteKeys = [...rowKeys].filter(key => !currentKeys.has(key));
    currentKeys.forEach(key => rowKeys.add(key));
    if (obsoleteKeys.length > 0) {
      await storage.removeMany(obsoleteKeys);
      obsoleteKeys.forEach(key => rowKeys.delete(key));
    }
  }

  // It uses no timer, because Android pauses timers in the background.
  function queueWrite(): void {
    if (!isWriteQueued) {
      isWriteQueued = true;
      lastWrite = lastWrite.then(writeQueries).catch(() => null);
    }
  }

  queueWrite();
  return queryClient.getQueryCache().subscribe(({ type, query }) => {
    if (
      (type === 'updated' || type === 'removed') &&
      findPersistenceRule(query.queryKey)
    ) {
      queueWrite();
    }
  });
}
