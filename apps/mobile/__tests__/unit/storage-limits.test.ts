import {
  clearPlaceStore,
  readStoredPlace,
  writeStoredPlaces,
} from '../../src/services/place-store';
import { buildGuide, buildSection } from '../helpers/guide';
import { buildStop } from '../helpers/itinerary';
import {
  getQueryKeys,
  restoreClient,
  storeQueries,
} from '../helpers/query-persistence';
import {
  buildEvent,
  buildPlaceDetail,
  buildSavedEvent,
  VIENNA,
} from '../helpers/record-builders';
import { buildSavedItinerary, buildSavedPlace } from '../helpers/saved';
import { createMemoryCacheStorage } from '../helpers/test-dependencies';

const MEGABYTE = 1024 * 1024;
const CITIES = [['cities'], [VIENNA]];

function buildList(length, buildItem) {
  return Array.from({ length }, (_, index) => buildItem(`item-${index}`));
}

/** Each character takes three bytes. */
function buildText(length) {
  return '東'.repeat(length);
}

function buildLongEvent(id) {
  return buildEvent({ id, description: buildText(5000) });
}

const SAVED_EVENTS = buildList(200, id =>
  buildSavedEvent({ snapshot: buildLongEvent(id) }),
);

function findRowKey(storage, text) {
  return [...storage.items.keys()].find(key => key.includes(text));
}

test.each([
  [
    'savedPlaces',
    'placeId',
    buildList(500, id => buildSavedPlace(buildText(200) + id)),
  ],
  ['savedEvents', 'eventId', SAVED_EVENTS],
  [
    'savedItineraries',
    'id',
    buildList(50, name =>
      buildSavedItinerary(name, {
        stops: buildList(20, id =>
          buildStop(id, 10, {
            kind: 'event',
            place: null,
            event: buildLongEvent(id),
          }),
        ),
      }),
    ),
  ],
])('the longest %s list is restored in order', async (kind, idName, items) => {
  const storage = createMemoryCacheStorage();
  await storeQueries(storage, [[[kind], items]]);

  const restoredItems = (await restoreClient(storage)).getQueryData([kind]);

  expect(restoredItems.map(item => item[idName])).toEqual(
    items.map(item => item[idName]),
  );
});

test('the largest place store can be cleared', async () => {
  const storage = createMemoryCacheStorage();
  await writeStoredPlaces(
    storage,
    buildList(1500, id => buildPlaceDetail({ id })),
    1,
  );

  await clearPlaceStore(storage);

  expect(storage.items.size).toBe(0);
});

test('a list that shrinks leaves no row behind', async () => {
  const storage = createMemoryCacheStorage();
  await storeQueries(storage, [[['savedEvents'], SAVED_EVENTS]]);

  await storeQueries(storage, [[['savedEvents'], []]]);

  expect(storage.items.size).toBe(1);
});

test('the obsolete rows of an interrupted write are ignored', async () => {
  const storage = createMemoryCacheStorage();
  await storeQueries(storage, [[['savedEvents'], SAVED_EVENTS]]);
  jest.spyOn(storage, 'removeMany').mockRejectedValue(new Error('Interrupted'));

  await storeQueries(storage, [[['savedEvents'], SAVED_EVENTS.slice(0, 20)]]);

  expect(
    (await restoreClient(storage)).getQueryData(['savedEvents']),
  ).toHaveLength(20);
});

test('a query that cannot be split below 2 MB is not written', async () => {
  const storage = createMemoryCacheStorage();
  const sections = [buildSection({ body: buildText(MEGABYTE) })];

  await storeQueries(storage, [
    [['guide', 'vienna'], buildGuide({ sections })],
  ]);

  expect(storage.items.size).toBe(0);
});

test('a query that exceeds the free space costs no other query', async () => {
  const storage = createMemoryCacheStorage({}, MEGABYTE);

  await storeQueries(storage, [[['savedEvents'], SAVED_EVENTS], CITIES]);

  expect(getQueryKeys(await restoreClient(storage))).toEqual([['cities']]);
});

describe.each([
  ['truncated', '{"queryKey":'],
  ['too large to read', buildText(MEGABYTE)],
])('a row that is %s', (_name, rowText) => {
  test('costs no other query', async () => {
    const storage = createMemoryCacheStorage();
    await storeQueries(storage, [[['topSights'], []], CITIES]);

    storage.items.set(findRowKey(storage, 'topSights'), rowText);

    expect(getQueryKeys(await restoreClient(storage))).toEqual([['cities']]);
  });

  test('costs a list only its own items, and makes it stale', async () => {
    const storage = createMemoryCacheStorage();
    await storeQueries(storage, [[['savedEvents'], SAVED_EVENTS]]);

    storage.items.set(findRowKey(storage, 'savedEvents'), rowText);

    const state = (await restoreClient(storage)).getQueryState(['savedEvents']);
    expect(state.data).toHaveLength(195);
    expect(state.isInvalidated).toBe(true);
  });

  test("costs no other place's page", async () => {
    const storage = createMemoryCacheStorage();
    await writeStoredPlaces(
      storage,
      buildList(2, id => buildPlaceDetail({ id })),
      1,
    );

    storage.items.set(findRowKey(storage, 'item-0'), rowText);

    expect(await readStoredPlace(storage, 'item-0')).toBeNull();
    expect(await readStoredPlace(storage, 'item-1')).toMatchObject({
      place: { id: 'item-1' },
    });
  });
});
