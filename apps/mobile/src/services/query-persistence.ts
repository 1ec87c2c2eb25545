import { hydrate, type QueryClient } from '@tanstack/react-query';
import {
  persistQueryClientSave,
  type PersistQueryClientProviderProps,
} from '@tanstack/react-query-persist-client';
import { DEFERRED_QUERY_KINDS } from '../constants/cache.constants';
import type { CacheStorage } from '../types/dependency.types';
import {
  findPersistenceRule,
  selectNewestQueries,
} from '../utils/query-cache.utils';
import {
  getRowKind,
  joinRows,
  parseRow,
  parseVersion1Row,
  QUERY_ROW_PREFIX,
  VERSION_1_KEY,
  type StoredQuery,
} from './query-rows';
import { createQueryWriter } from './query-writer';

export interface QueryPersistence {
  persistOptions: PersistQueryClientProviderProps['persistOptions'];
  /**
   * Restores the DEFERRED_QUERY_KINDS, then starts writing changes. Their rows are discarded instead
   * if `isSessionActive` returns false once they are read.
   */
  completeRestore(isSessionActive: () => boolean): Promise<void>;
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
  const { data, dataUpdatedAt } = query.state;
  const status = currentState.error ? 'error' : 'success';
  return { ...query, state: { ...currentState, data, dataUpdatedAt, status } };
}

export function createQueryPersistence(
  queryClient: QueryClient,
  storage: CacheStorage,
): QueryPersistence {
  const writer = createQueryWriter(storage);
  let rowKeys: string[] = [];

  async function readStartupQueries(): Promise<StoredQuery[]> {
    rowKeys = await listRowKeys(storage);
    const startupKeys = rowKeys.filter(
      key => key !== VERSION_1_KEY && !isDeferredRowKey(key),
    );
    const queries = joinRows(
      (await readRows(storage, startupKeys)).map(parseRow),
    );
    writer.markAsStored(queries);
    // The first write stores these in the current format, and then removes their row.
    const version1Queries = rowKeys.includes(VERSION_1_KEY)
      ? parseVersion1Row(await readRow(storage, VERSION_1_KEY))
      : [];
    return [...queries, ...version1Queries];
  }

  async function readDeferredQueries(): Promise<StoredQuery[]> {
    const rows = [];
    // Between two reads, the app can render and handle taps.
    for (const key of rowKeys.filter(isDeferredRowKey)) {
      rows.push(parseRow(await readRow(storage, key)));
    }
    return joinRows(rows);
  }

  const persistOptions: QueryPersistence['persistOptions'] = {
    persister: {
      restoreClient: async () => ({
        timestamp: Date.now(),
        buster: '',
        clientState: { queries: await readStartupQueries(), mutations: [] },
      }),
      persistClient: ({ clientState }) =>
        writer.scheduleWrite(
          selectNewestQueries(
            clientState.queries,
            queryKey => findPersistenceRule(queryKey)?.maxCount ?? 0,
          ),
        ),
      removeClient: () => removeStoredQueries(storage),
    },
    maxAge: Infinity,
    dehydrateOptions: {
      // The default would drop a query's data after a failed refetch, when it is needed most.
      shouldDehydrateQuery: query =>
        findPersistenceRule(query.queryKey) !== undefined &&
        query.state.data !== undefined,
    },
  };

  async function completeRestore(
    isSessionActive: () => boolean,
  ): Promise<void> {
    const queries = await readDeferredQueries();
    if (isSessionActive()) {
      writer.markAsStored(queries);
      hydrate(queryClient, {
        queries: queries.map(query => keepRequestState(queryClient, query)),
      });
    }
    writer.startWriting(rowKeys);
    await persistQueryClientSave({ queryClient, ...persistOptions });
  }

  return { persistOptions, completeRestore };
}
