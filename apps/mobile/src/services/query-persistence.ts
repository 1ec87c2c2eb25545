import { hydrate, type QueryClient } from '@tanstack/react-query';
import { DEFERRED_QUERY_KINDS } from '../constants/cache.constants';
import type { CacheStorage } from '../types/dependency.types';
import {
  getRowKind,
  joinRows,
  parseRow,
  parseVersion1Row,
  QUERY_ROW_PREFIX,
  VERSION_1_KEY,
  type StoredQuery,
} from './query-rows';
import { startQueryWriter } from './query-writer';

interface QueryPersistence {
  /** Restores all but the DEFERRED_QUERY_KINDS. */
  restoreStartupQueries(): Promise<void>;
  /**
   * Restores the remaining rows, or discards them if `isSessionActive` returns false once they are
   * read. It then starts writing changes, and resolves to the unsubscribe function.
   */
  completeRestore(isSessionActive: () => boolean): Promise<() => void>;
}

export function isQueryRowKey(key: string): boolean {
  return key.startsWith(QUERY_ROW_PREFIX) || key === VERSION_1_KEY;
}

function isDeferredRowKey(rowKey: string): boolean {
  return DEFERRED_QUERY_KINDS.some(kind => kind === getRowKind(rowKey));
}

async function listRowKeys(storage: CacheStorage): Promise<string[]> {
  return (await storage.getAllKeys()).filter(isQueryRowKey);
}

export async function removeStoredQueries(
  storage: CacheStorage,
): Promise<void> {
  await storage.removeMany(await listRowKeys(storage));
}

function readRow(storage: CacheStorage, key: string): Promise<string | null> {
  return storage.getItem(key).catch(() => null);
}

/** One unreadable row fails `getMany`, so the rows are then read separately. */
function readRows(
  storage: CacheStorage,
  keys: string[],
): Promise<(string | null)[]> {
  return storage
    .getMany(keys)
    .then(Object.values, () =>
      Promise.all(keys.map(key => readRow(storage, key))),
    );
}

/** A screen may have requested the query already. Its failure must still mark the data as cached. */
function keepRequestState(
  queryClient: QueryClient,
  query: StoredQuery,
): StoredQuery {
  const currentState = queryClient.getQueryState(query.queryKey);
  if (!currentState) {
    return query;
  }
  const { data, dataUpdatedAt, isInvalidated } = query.state;
  return {
    ...query,
    state: {
      ...currentState,
      data,
      dataUpdatedAt,
      isInvalidated: isInvalidated || currentState.isInvalidated,
      status: currentState.error ? 'error' : 'success',
    },
  };
}

export function createQueryPersistence(
  queryClient: QueryClient,
  storage: CacheStorage,
): QueryPersistence {
  let startupKeys: string[] = [];
  let startupQueries: StoredQuery[] = [];

  async function restoreStartupQueries(): Promise<void> {
    startupKeys = (await listRowKeys(storage)).filter(
      key => !isDeferredRowKey(key),
    );
    const rows = await readRows(
      storage,
      startupKeys.filter(key => key !== VERSION_1_KEY),
    );
    startupQueries = joinRows(rows.map(parseRow));
    // The first write stores these in the current format, and then removes their row.
    const version1Queries = startupKeys.includes(VERSION_1_KEY)
      ? parseVersion1Row(await readRow(storage, VERSION_1_KEY))
      : [];
    hydrate(queryClient, { queries: [...startupQueries, ...version1Queries] });
  }

  async function completeRestore(
    isSessionActive: () => boolean,
  ): Promise<() => void> {
    const rowKeys = await listRowKeys(storage).catch(() => []);
    const rows = [];
    // Between two reads, the app can render and handle taps.
    for (const rowKey of rowKeys.filter(key => !startupKeys.includes(key))) {
      rows.push(parseRow(await readRow(storage, rowKey)));
    }
    const queries = isSessionActive() ? joinRows(rows) : [];
    hydrate(queryClient, {
      queries: queries.map(query => keepRequestState(queryClient, query)),
    });
    // An earlier write would have removed the rows that were not restored yet.
    return startQueryWriter(queryClient, storage, {
      queries: [...startupQueries, ...queries],
      rowKeys,
    });
  }

  return { restoreStartupQueries, completeRestore };
}
