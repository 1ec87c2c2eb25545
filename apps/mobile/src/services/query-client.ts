import {
  focusManager,
  QueryCache,
  QueryClient,
  type QueryKey,
} from '@tanstack/react-query';
import { AppState } from 'react-native';
import {
  MAX_UNOBSERVED_QUERY_COUNT,
  PERSISTED_QUERIES,
} from '../constants/cache.constants';
import { STALE_TIMES } from '../constants/query.constants';
import {
  findPersistenceRule,
  selectNewestQueries,
} from '../utils/query-cache.utils';

// iOS is "inactive" under a system prompt or Control Centre, which is no reason to refetch.
focusManager.setEventListener(setFocused => {
  const subscription = AppState.addEventListener('change', status =>
    setFocused(status !== 'background'),
  );
  return () => subscription.remove();
});

/** Declared apart from its hook, because the session thunks also use it. */
export function createAccountQueryKey(): QueryKey {
  return ['account'];
}

function getMaxUnobservedCount(queryKey: QueryKey): number {
  const maxPersistedCount = findPersistenceRule(queryKey)?.maxCount ?? 0;
  return Math.max(MAX_UNOBSERVED_QUERY_COUNT, maxPersistedCount);
}

/** Keeps the newest unobserved queries of each kind, up to its `getMaxCount`. */
export function evictOldestQueries(
  queryCache: QueryCache,
  getMaxCount: (queryKey: QueryKey) => number,
): void {
  const unobservedQueries = queryCache.findAll({
    fetchStatus: 'idle',
    predicate: query => query.getObserversCount() === 0,
  });
  const keptQueries = selectNewestQueries(unobservedQueries, getMaxCount);
  for (const query of unobservedQueries) {
    if (!keptQueries.includes(query)) {
      queryCache.remove(query);
    }
  }
}

export function createQueryClient(): QueryClient {
  const queryCache: QueryCache = new QueryCache({
    onSettled: () => evictOldestQueries(queryCache, getMaxUnobservedCount),
  });
  const queryClient = new QueryClient({
    queryCache,
    // A request that fails shows the cached data at once; useReconnect retries it later.
    defaultOptions: {
      queries: {
        networkMode: 'always',
        retry: false,
        staleTime: STALE_TIMES.short,
      },
      mutations: { networkMode: 'always' },
    },
  });
  // Garbage collection by age would also remove a query from the offline cache.
  for (const kind of Object.keys(PERSISTED_QUERIES)) {
    queryClient.setQueryDefaults([kind], { gcTime: Infinity });
  }
  return queryClient;
}
