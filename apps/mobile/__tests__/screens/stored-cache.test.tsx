// The fixture is what app 1.0.0 stored, so it never changes. If a test here fails after a response
// gained a field, declare that field with WithFallback.
import { fireEvent, screen } from '@testing-library/react-native';
import storedCache from '../fixtures/cache-v1.json';
import { createPendingResponse, NETWORK_FAILURE } from '../helpers/mock-api';
import { getRowNames } from '../helpers/place-list';
import {
  flushUpdates,
  openTab,
  pressControl,
  renderApp,
} from '../helpers/render-app';
import {
  createMemoryCacheStorage,
  createMemoryTokenStorage,
} from '../helpers/test-dependencies';

const NEXT_DAY = '2027-02-04T11:00:00Z';
const ROUTES = [
  'GET /me',
  'GET /cities',
  'GET /location',
  'GET /weather',
  'GET /places',
  'GET /guide',
  'GET /me/saved-places',
  'POST /me/subscription',
];

/** Every API request gets `response`. The position request stays pending. */
function renderFromCache({
  cache = storedCache,
  response = createPendingResponse,
  time,
} = {}) {
  const items = Object.entries(cache).map(([key, value]) => [
    key,
    JSON.stringify(value),
  ]);
  return renderApp({
    time,
    routes: Object.fromEntries(ROUTES.map(route => [route, response])),
    location: { getCurrentPosition: createPendingResponse },
    tokenStorage: createMemoryTokenStorage('test-token'),
    cacheStorage: createMemoryCacheStorage(Object.fromEntries(items)),
  });
}

describe('a version 1 cache', () => {
  test('restores the places for its position, radius and filters', async () => {
    await renderFromCache();

    expect(getRowNames()).toEqual(['Café Uno']);
  });

  test('restores the weather in its units', async () => {
    await renderFromCache();

    expect(screen.getByText(/^46\s?°F$/)).toBeVisible();
  });

  test('restores the appearance', async () => {
    const { dependencies } = await renderFromCache();

    expect(dependencies.system.setAppearance).toHaveBeenLastCalledWith('dark');
  });

  test.each([
    ['Guide', 'Coffee houses open early.'],
    ['Saved', 'Café Due'],
    ['Settings', 'ada@example.org'],
  ])('restores the %s tab', async (tabName, expectedText) => {
    await renderFromCache();

    await openTab(tabName);

    expect(screen.getByText(expectedText)).toBeVisible();
  });

  test('submits its unsent receipt', async () => {
    const { api } = await renderFromCache();

    expect(api.getLastRequest('POST /me/subscription').body).toEqual({
      plan: 'yearly',
      providerRef: 'receipt-7',
    });
  });

  test('restores the covered cities', async () => {
    await renderFromCache();
    await pressControl(/Change location/);

    fireEvent(screen.getByRole('searchbox'), 'focus');
    await flushUpdates();

    expect(screen.getByRole('button', { name: 'Vienna' })).toBeVisible();
  });

  test.each([
    ['Home', 'Café Uno'],
    ['Guide', 'Coffee houses open early.'],
    ['Saved', 'Café Due'],
  ])(
    'shows the %s tab under a banner offline',
    async (tabName, expectedText) => {
      await renderFromCache({ response: NETWORK_FAILURE, time: NEXT_DAY });

      await openTab(tabName);

      expect(screen.getByText(expectedText)).toBeVisible();
      expect(screen.getByText(/^You're offline. Last updated/)).toBeVisible();
    },
  );
});

test('the settings are restored although the stored queries are unreadable', async () => {
  const { dependencies } = await renderFromCache({
    cache: { ...storedCache, 'cityvane.queries.v1': 'corrupt' },
  });

  expect(dependencies.system.setAppearance).toHaveBeenLastCalledWith('dark');
});
