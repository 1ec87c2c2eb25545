import { DAY_MS } from '@cityvane/shared';
import storedCache from '../fixtures/cache-v1.json';
import {
  flushWrites,
  getQueryKeys,
  restoreClient,
  restoreStartupQueries,
  storeQueries,
} from '../helpers/query-persistence';
import { VIENNA } from '../helpers/record-builders';
import { buildSavedPlace } from '../helpers/saved';
import { createMemoryCacheStorage } from '../helpers/test-dependencies';

const VERSION_1_KEY = 'cityvane.queries.v1';
const VERSION_1_QUERIES = storedCache[VERSION_1_KEY].clientState.queries;
const CITIES = [['cities'], [VIENNA]];
const SAVED_PLACES_KEY = ['savedPlaces', {}];
const SAVED_PLACES = [SAVED_PLACES_KEY, [buildSavedPlace('Sperl')]];

let storage;

beforeEach(() => {
  storage = createMemoryCacheStorage();
});

async function getKeysAfterRestart() {
  await flushWrites();
  return getQueryKeys(await restoreClient(storage));
}

function failQuery(queryClient, queryKey) {
  return queryClient.prefetchQuery({
    queryKey,
    queryFn: () => Promise.reject(new Error('offline')),
    staleTime: 0,
  });
}

test('a query whose kind is not in PERSISTED_QUERIES is not stored', async () => {
  await storeQueries(storage, [[['search'], []]]);

  expect(storage.items.size).toBe(0);
});

test('only the newest queries of a kind stay stored', async () => {
  const queryClient = await storeQueries(storage, [[['cities', 'older'], []]]);

  queryClient.setQueryData(['cities', 'newer'], []);

  expect(await getKeysAfterRestart()).toEqual([['cities', 'newer']]);
});

test('a query stays stored after its refetch fails', async () => {
  const queryClient = await storeQueries(storage, [CITIES]);

  await failQuery(queryClient, ['cities']);

  expect(await getKeysAfterRestart()).toEqual([['cities']]);
});

test('the error of a failed refetch is not restored', async () => {
  const queryClient = await storeQueries(storage, [CITIES]);

  await failQuery(queryClient, ['cities']);
  await flushWrites();

  expect(
    (await restoreClient(storage)).getQueryState(['cities']),
  ).toMatchObject({ status: 'success', error: null });
});

test('a change writes no other query', async () => {
  await storeQueries(storage, [CITIES, SAVED_PLACES]);
  const setMany = jest.spyOn(storage, 'setMany');

  await storeQueries(storage, [[['topSights'], []]]);

  expect(setMany).toHaveBeenCalledTimes(1);
});

test('clearing the cache removes every row without a write', async () => {
  const queryClient = await storeQueries(storage, [CITIES, SAVED_PLACES]);
  const setMany = jest.spyOn(storage, 'setMany');
  queryClient.setQueryData(SAVED_PLACES_KEY, [buildSavedPlace('Prater')]);

  queryClient.clear();
  await flushWrites();

  expect(setMany).not.toHaveBeenCalled();
  expect(storage.items.size).toBe(0);
});

test('a change is written while timers are paused, as in the background on Android', async () => {
  const queryClient = await storeQueries(storage, []);

  queryClient.setQueryData(...SAVED_PLACES);
  jest.clearAllTimers();

  expect(await getKeysAfterRestart()).toEqual([SAVED_PLACES_KEY]);
});

test('an invalidated query is still invalidated after a restart', async () => {
  const queryClient = await storeQueries(storage, [SAVED_PLACES]);

  await queryClient.invalidateQueries();
  await flushWrites();

  expect(
    (await restoreClient(storage)).getQueryState(SAVED_PLACES_KEY),
  ).toMatchObject({ isInvalidated: true });
});

test('a failed removal is retried with the next change', async () => {
  const queryClient = await storeQueries(storage, [SAVED_PLACES]);
  jest.spyOn(storage, 'removeMany').mockRejectedValueOnce(new Error('Locked'));
  queryClient.clear();
  await flushWrites();

  queryClient.setQueryData(...CITIES);

  expect(await getKeysAfterRestart()).toEqual([['cities']]);
});

test('a storage failure before the first frame costs no query', async () => {
  await storeQueries(storage, [CITIES, SAVED_PLACES]);
  jest.spyOn(storage, 'getAllKeys').mockRejectedValueOnce(new Error('Locked'));

  await restoreClient(storage);

  expect(await getKeysAfterRestart()).toHaveLength(2);
});

describe('a deferred query', () => {
  beforeEach(() => storeQueries(storage, [CITIES, SAVED_PLACES]));

  test('is not read before the first frame', async () => {
    const { queryClient } = await restoreStartupQueries(storage);

    expect(getQueryKeys(queryClient)).toEqual([['cities']]);
  });

  test('survives a change to the cache before it is read', async () => {
    const { queryClient } = await restoreStartupQueries(storage);

    queryClient.setQueryData(['cities'], []);

    expect(await getKeysAfterRestart()).toContainEqual(SAVED_PLACES_KEY);
  });

  test('keeps the error of a request that failed before it was read', async () => {
    const { queryClient, completeRestore } =
      await restoreStartupQueries(storage);
    await failQuery(queryClient, SAVED_PLACES_KEY);

    await completeRestore(() => true);

    expect(queryClient.getQueryState(SAVED_PLACES_KEY)).toMatchObject({
      status: 'error',
      data: [{ name: 'Sperl' }],
    });
  });

  test('does not replace a newer response', async () => {
    const { queryClient, completeRestore } =
      await restoreStartupQueries(storage);
    queryClient.setQueryData(SAVED_PLACES_KEY, []);

    await completeRestore(() => true);

    expect(queryClient.getQueryData(SAVED_PLACES_KEY)).toEqual([]);
  });

  test('is discarded without its session', async () => {
    const { completeRestore } = await restoreStartupQueries(storage);

    await completeRestore(() => false);

    expect(await getKeysAfterRestart()).toEqual([['cities']]);
  });
});

describe('a version 1 cache', () => {
  function createVersion1Storage(queries = VERSION_1_QUERIES, capacityBytes) {
    const client = { ...storedCache[VERSION_1_KEY], clientState: { queries } };
    return createMemoryCacheStorage(
      { [VERSION_1_KEY]: JSON.stringify(client) },
      capacityBytes,
    );
  }

  test.each(VERSION_1_QUERIES)(
    'keeps all data of $queryKey.0 through the migration',
    async ({ queryKey, state }) => {
      storage = createVersion1Storage();
      await storeQueries(storage, []);

      const queryClient = await restoreClient(storage);

      expect(queryClient.getQueryData(queryKey)).toMatchObject(state.data);
    },
  );

  test('loses its row after the migration', async () => {
    storage = createVersion1Storage();

    await storeQueries(storage, []);

    expect(storage.items.has(VERSION_1_KEY)).toBe(false);
  });

  test('stays whole if the disk is too full to migrate it', async () => {
    storage = createVersion1Storage(VERSION_1_QUERIES, 7000);

    await storeQueries(storage, []);

    expect(await getKeysAfterRestart()).toHaveLength(VERSION_1_QUERIES.length);
  });

  test('does not expire', async () => {
    const queryClient = await restoreClient(createVersion1Storage());

    jest.advanceTimersByTime(DAY_MS);

    expect(getQueryKeys(queryClient)).toHaveLength(VERSION_1_QUERIES.length);
  });

  test.each([
    ['that is null', () => null],
    ['without a state', query => ({ ...query, state: undefined })],
    ['of an unknown kind', query => ({ ...query, queryKey: ['unknown'] })],
    [
      'with invalid data',
      query => ({ ...query, state: { ...query.state, data: [{}] } }),
    ],
  ])('loses only a query %s', async (_, corruptQuery) => {
    const [firstQuery, secondQuery] = VERSION_1_QUERIES;

    const queryClient = await restoreClient(
      createVersion1Storage([corruptQuery(firstQuery), secondQuery]),
    );

    expect(getQueryKeys(queryClient)).toEqual([secondQuery.queryKey]);
  });
});
