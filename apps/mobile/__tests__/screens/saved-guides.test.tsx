import {
  renderPrefetchedApp,
  skipHours,
  waitForPrefetch,
} from '../helpers/prefetch';
import { VIENNA } from '../helpers/record-builders';
import { restartApp, returnToForeground } from '../helpers/render-app';
import { buildSavedPlace, SAVED_PLACES_ROUTE } from '../helpers/saved';

const CITY_KEYS = Array.from({ length: 30 }, (_, index) => `city-${index}`);
const SAVED_PLACES = CITY_KEYS.map(cityKey =>
  buildSavedPlace(cityKey, { cityKey }),
);

function renderWithSaveInEveryCity() {
  return renderPrefetchedApp({
    places: SAVED_PLACES,
    routes: { 'GET /cities': CITY_KEYS.map(key => ({ ...VIENNA, key })) },
  });
}

function countStoredGuides({ cacheStorage }) {
  return [...cacheStorage.items.keys()].filter(key => key.includes('/guide/'))
    .length;
}

test('every city with a save keeps its guide through an offline restart', async () => {
  const { api, dependencies } = await renderWithSaveInEveryCity();
  api.isOffline = true;

  await restartApp(dependencies);
  await waitForPrefetch();

  expect(countStoredGuides(dependencies)).toBe(30);
});

test('five guides of cities without a save stay stored', async () => {
  const { api, dependencies } = await renderWithSaveInEveryCity();
  api.routes[SAVED_PLACES_ROUTE] = SAVED_PLACES.slice(0, 2);

  skipHours(1);
  await returnToForeground();

  expect(countStoredGuides(dependencies)).toBe(2 + 5);
});
