import { screen } from '@testing-library/react-native';
import {
  createErrorResponse,
  createPendingResponse,
  TIMEOUT_FAILURE,
} from '../helpers/mock-api';
import { buildSubscriber } from '../helpers/mock-billing';
import {
  BATCH_ROUTE,
  PHONE_NUMBER,
  PREFETCH_ROUTES,
  renderPrefetchedApp,
  skipHours,
  waitForPrefetch,
} from '../helpers/prefetch';
import { buildPlaceDetail } from '../helpers/record-builders';
import {
  flushUpdates,
  openTab,
  pressControl,
  restartApp,
  returnToForeground,
} from '../helpers/render-app';
import {
  buildSavedItinerary,
  buildSavedPlace,
  openSavedTab,
  SAVED_PLACES_ROUTE,
} from '../helpers/saved';

function getBatches(api) {
  return api.getRequests(BATCH_ROUTE).map(({ body }) => body.placeIds);
}

function getStoredText({ cacheStorage }) {
  return [...cacheStorage.items].join();
}

describe('the prefetch', () => {
  test('needs five requests for 500 places', async () => {
    const { api } = await renderPrefetchedApp({
      places: Array.from({ length: 500 }, (_, id) =>
        buildSavedPlace(`node/${id}`),
      ),
    });

    expect(getBatches(api).map(ids => ids.length)).toEqual([
      100, 100, 100, 100, 100,
    ]);
  });

  test("waits for Home's requests", async () => {
    const { api } = await renderPrefetchedApp({
      routes: { 'GET /places': createPendingResponse },
    });

    expect(api.getRequests(SAVED_PLACES_ROUTE)).toEqual([]);
  });

  test('includes the stops of a saved plan', async () => {
    const { api } = await renderPrefetchedApp({
      itineraries: [buildSavedItinerary('Museums')],
    });

    expect(getBatches(api)).toEqual([['Hofburg', 'Sperl']]);
  });

  test('fetches only the new place after a save', async () => {
    const { api } = await renderPrefetchedApp({
      routes: { 'GET /places/node%2F1': buildPlaceDetail() },
    });
    api.routes['PUT /me/saved-places/node%2F1'] = () => {
      api.routes[SAVED_PLACES_ROUTE] = [
        buildSavedPlace('node/1'),
        buildSavedPlace('Sperl'),
      ];
    };
    await pressControl(/^Café Uno/);

    await pressControl('Save place');

    expect(getBatches(api)).toEqual([['Sperl'], ['node/1']]);
  });

  test.each([
    [11, 1],
    [13, 2],
  ])(
    'has run, after a restart %i hours later, %i time(s)',
    async (hourCount, expectedCount) => {
      const { api, dependencies } = await renderPrefetchedApp();
      skipHours(hourCount);

      await restartApp(dependencies);
      await waitForPrefetch();

      expect(getBatches(api)).toHaveLength(expectedCount);
      expect(api.getRequests('GET /guide')).toHaveLength(expectedCount);
    },
  );

  test('is retried on return to the app after a failure', async () => {
    const { api, dependencies } = await renderPrefetchedApp({
      routes: { [BATCH_ROUTE]: createErrorResponse(503) },
    });
    api.routes[BATCH_ROUTE] = PREFETCH_ROUTES[BATCH_ROUTE];

    await returnToForeground();

    expect(getStoredText(dependencies)).toContain(PHONE_NUMBER);
  });

  test('continues with the missing places after a failed batch', async () => {
    const { api } = await renderPrefetchedApp({
      places: Array.from({ length: 101 }, (_, id) =>
        buildSavedPlace(`node/${id}`),
      ),
      routes: {
        [BATCH_ROUTE]: jest
          .fn(() => TIMEOUT_FAILURE)
          .mockImplementationOnce(PREFETCH_ROUTES[BATCH_ROUTE]),
      },
    });

    await returnToForeground();

    expect(getBatches(api)[2][0]).toBe('node/100');
  });

  test.each([
    ['an older server', createErrorResponse(404)],
    ['a refusal', createErrorResponse(403)],
    ['a timeout', TIMEOUT_FAILURE],
  ])('shows nothing after %s', async (_name, response) => {
    await renderPrefetchedApp({ routes: { [BATCH_ROUTE]: response } });

    expect(screen.queryByRole('alert')).toBeNull();
    expect(screen.queryByRole('button', { name: 'Close' })).toBeNull();
  });
});

describe('a stored page is deleted', () => {
  test('when its place is removed from Saved', async () => {
    const { api, dependencies } = await renderPrefetchedApp();
    api.routes['DELETE /me/saved-places/Sperl'] = () => {
      api.routes[SAVED_PLACES_ROUTE] = [];
    };
    await openSavedTab();

    await pressControl('Remove Sperl');
    await openTab('Home');

    expect(getStoredText(dependencies)).not.toContain('Sperl');
  });

  test('when Premium ends', async () => {
    const { api, dependencies } = await renderPrefetchedApp();
    api.routes['GET /me'] = buildSubscriber('expired');

    await returnToForeground();

    expect(getStoredText(dependencies)).not.toContain(PHONE_NUMBER);
  });

  test('at sign-out, with the lists and guides', async () => {
    const { dependencies } = await renderPrefetchedApp();
    await openTab('Settings');

    await pressControl('Sign out');

    expect(getStoredText(dependencies)).not.toMatch(/Sperl|About vienna/);
  });

  test('when the keychain has lost the token, with the lists and guides', async () => {
    const { dependencies } = await renderPrefetchedApp();
    await dependencies.tokenStorage.deleteToken();

    await restartApp(dependencies);

    expect(getStoredText(dependencies)).not.toMatch(/Sperl|About vienna/);
  });
});

test('a batch that arrives after sign-out is not stored', async () => {
  let sendBatch;
  const { dependencies } = await renderPrefetchedApp({
    routes: {
      [BATCH_ROUTE]: () => new Promise(resolve => (sendBatch = resolve)),
    },
  });
  await openTab('Settings');
  await pressControl('Sign out');

  sendBatch([buildPlaceDetail({ id: 'Sperl' })]);
  await flushUpdates();

  expect(getStoredText(dependencies)).not.toContain('Sperl');
});

test('sign-out revokes the token although the storage fails', async () => {
  const { api, dependencies } = await renderPrefetchedApp({
    routes: { 'POST /auth/sign-out': null },
  });
  jest
    .spyOn(dependencies.cacheStorage, 'removeMany')
    .mockRejectedValue(new Error('Database or disk is full'));
  await openTab('Settings');

  await pressControl('Sign out');

  expect(api.getRequests('POST /auth/sign-out')).toHaveLength(1);
});
