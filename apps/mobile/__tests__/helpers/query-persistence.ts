import { createQueryClient } from '../../src/services/query-client';
import { createQueryPersistence } from '../../src/services/query-persistence';

export function flushWrites() {
  return jest.advanceTimersByTimeAsync(1);
}

/** Returns a client as it is in the app's first frame. */
export async function restoreStartupQueries(storage) {
  const queryClient = createQueryClient();
  const persistence = createQueryPersistence(queryClient, storage);
  await persistence.restoreStartupQueries().catch(() => null);
  return { queryClient, completeRestore: persistence.completeRestore };
}

/** Returns a client that has restored everything from `storage`, and writes its changes there. */
export async function restoreClient(storage) {
  const { queryClient, completeRestore } = await restoreStartupQueries(storage);
  await completeRestore(() => true);
  return queryClient;
}

/** `entries` are pairs of a query key and its data. */
export async function storeQueries(storage, entries) {
  const queryClient = await restoreClient(storage);
  entries.forEach(([queryKey, data]) =>
    queryClient.setQueryData(queryKey, data),
  );
  await flushWrites();
  return queryClient;
}

export function getQueryKeys(queryClient) {
  return queryClient
    .getQueryCache()
    .getAll()
    .map(query => query.queryKey);
}
