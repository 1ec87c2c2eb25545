import { PREMIUM_ACCOUNT } from '../helpers/record-builders';
import { advanceMinutes, openTab, renderApp } from '../helpers/render-app';

function listRoutes(requests) {
  return requests.map(request => request.route).sort();
}

async function recordRoutes(api, runAction) {
  const startIndex = api.requests.length;
  await runAction();
  return listRoutes(api.requests.slice(startIndex));
}

test('a first start requests each resource once', async () => {
  const { api } = await renderApp({ account: PREMIUM_ACCOUNT });

  expect(listRoutes(api.requests)).toEqual([
    'GET /events',
    'GET /location',
    'GET /me',
    'GET /me/itineraries',
    'GET /me/saved-events',
    'GET /places',
    'GET /top-sights',
    'GET /weather',
  ]);
});

test('an idle Home reloads its places and weather after five minutes', async () => {
  const { api } = await renderApp({ account: PREMIUM_ACCOUNT });
  await advanceMinutes(1);

  const routes = await recordRoutes(api, () => advanceMinutes(5));

  expect(routes).toEqual(['GET /places', 'GET /weather']);
});

test('a hidden Home makes no request', async () => {
  const { api } = await renderApp();
  await openTab('Settings');

  expect(await recordRoutes(api, () => advanceMinutes(6))).toEqual([]);
});

test('a return to Home reloads what is stale', async () => {
  const { api } = await renderApp();
  await openTab('Settings');
  await advanceMinutes(6);

  const routes = await recordRoutes(api, () => openTab('Home'));

  expect(routes).toEqual(['GET /places', 'GET /weather']);
});
