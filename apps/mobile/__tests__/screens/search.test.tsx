import { fireEvent, screen, within } from '@testing-library/react-native';
import {
  createErrorResponse,
  createPageResponse,
  createPendingResponse,
  createRawResponse,
} from '../helpers/mock-api';
import { getRowNames } from '../helpers/place-list';
import {
  buildCuisineCount,
  buildPlace,
  buildPlaceDetail,
  PREMIUM_ACCOUNT,
  VIENNA_CENTER,
} from '../helpers/record-builders';
import {
  flushUpdates,
  openTab,
  pressControl,
  renderApp,
  restartApp,
} from '../helpers/render-app';
import { typeQuery } from '../helpers/search';

/** Each search has one result, which is named after its text. */
async function openSearch({ routes, ...options } = {}) {
  const app = await renderApp({
    routes: {
      'GET /places': ({ params }) =>
        createPageResponse([
          buildPlace(params.q && { name: `${params.q} place` }),
        ]),
      'GET /cuisines': [buildCuisineCount()],
      'GET /search': [],
      ...routes,
    },
    ...options,
  });
  await pressControl('Search nearby');
  return app;
}

async function submitQuery(query) {
  fireEvent.changeText(screen.getByRole('searchbox'), query);
  fireEvent(screen.getByRole('searchbox'), 'blur');
  await flushUpdates();
}

function listSearchTexts(api) {
  return api.getRequests('GET /places').flatMap(({ params }) => params.q ?? []);
}

test('the field is focused when Search opens', async () => {
  await openSearch();

  expect(screen.getByRole('searchbox')).toHaveProp('autoFocus', true);
});

test('quickly typed text is trimmed and sent once', async () => {
  const { api } = await openSearch();

  await typeQuery(' ramen ');

  expect(listSearchTexts(api)).toEqual(['ramen']);
  expect(getRowNames()).toEqual(['ramen place']);
});

test("a search keeps the filters, but not the list's category and cuisine", async () => {
  const { api } = await openSearch({
    search: { category: 'cafe', cuisine: 'tea', wheelchair: true },
  });
  await typeQuery('ramen');

  await pressControl('Open now', 'checkbox');

  expect(api.getLastRequest('GET /places').params).toMatchObject({
    q: 'ramen',
    openNow: true,
    wheelchair: true,
    category: undefined,
    cuisine: undefined,
  });
});

test('the previous results disappear with the first changed letter', async () => {
  await openSearch();
  await typeQuery('ramen');

  fireEvent.changeText(screen.getByRole('searchbox'), 'rame');

  expect(getRowNames()).toEqual([]);
});

test('a search shows no other results while it loads', async () => {
  const { api } = await openSearch();
  await typeQuery('ramen');

  api.routes['GET /places'] = createPendingResponse;
  await typeQuery('pho');

  expect(getRowNames()).toEqual([]);
});

test.each([
  ['ramen', ['ramen place']],
  ['pho', []],
])(
  'offline after a search for ramen, "%s" shows %j',
  async (query, expected) => {
    const { api } = await openSearch();
    await typeQuery('ramen');
    await pressControl('Clear search');

    api.isOffline = true;
    await typeQuery(query);

    expect(getRowNames()).toEqual(expected);
  },
);

test("many searches do not evict Home's list from the offline cache", async () => {
  const { api, dependencies } = await openSearch();
  for (const query of 'abcdefghi') {
    await submitQuery(query);
  }

  api.isOffline = true;
  await restartApp(dependencies);

  expect(getRowNames()).toEqual(['Café Uno']);
});

test('a search without results does not blame opening hours', async () => {
  await openSearch({ routes: { 'GET /places': createPageResponse([]) } });

  await typeQuery('zzz');

  expect(screen.getByText('No matching places')).toBeVisible();
  expect(screen.getByText('No results for “zzz” within 2 km.')).toBeVisible();
});

test('a result opens the Paywall for a free user', async () => {
  await openSearch();
  await typeQuery('ramen');

  await pressControl(/^ramen place/);

  expect(screen.getByText('Cityvane Premium')).toBeOnTheScreen();
});

test('a server that would ignore the text is not searched', async () => {
  const { api } = await openSearch({
    routes: { 'GET /cuisines': createErrorResponse(404) },
  });

  await typeQuery('ramen');

  expect(screen.getByText("Search isn't available yet")).toBeVisible();
  expect(listSearchTexts(api)).toEqual([]);
});

test("a proxy's 404 page does not disable the search", async () => {
  const { api } = await openSearch({
    routes: { 'GET /cuisines': createRawResponse(404, 'Not Found') },
  });

  await typeQuery('ramen');

  expect(listSearchTexts(api)).toEqual(['ramen']);
});

describe('a cuisine nearby', () => {
  test('starts a search', async () => {
    await openSearch();

    await pressControl('Ramen, 10 places');

    expect(getRowNames()).toEqual(['Ramen place']);
  });

  test('says when its count is a lower bound', async () => {
    await openSearch({
      routes: {
        'GET /cuisines': [buildCuisineCount({ isCountLowerBound: true })],
      },
    });

    expect(screen.getByText('At least 10 places')).toBeVisible();
  });
});

describe('recent searches', () => {
  function getRecentSearches() {
    return within(screen.getByTestId('recent-searches'))
      .getAllByRole('button')
      .map(chip => chip.props.accessibilityLabel);
  }

  test('are the last six, newest first and without repeats', async () => {
    await openSearch();
    for (const query of 'abcdefgE') {
      await submitQuery(query);
    }

    await pressControl('Clear search');

    expect(getRecentSearches()).toEqual([...'Egfdcb']);
  });

  test('can be repeated after a restart', async () => {
    const { dependencies } = await openSearch();
    await submitQuery('pho');
    await restartApp(dependencies);
    await pressControl('Search nearby');

    await pressControl('pho');

    expect(getRowNames()).toEqual(['pho place']);
  });

  test('can be cleared', async () => {
    await openSearch();
    await submitQuery('pho');
    await pressControl('Clear search');

    await pressControl('Clear all');

    expect(screen.queryByText('pho')).toBeNull();
  });

  test.each([[['Sign out']], [['Delete my data', 'Delete everything']]])(
    'leave the storage after %j',
    async buttonNames => {
      const { dependencies } = await openSearch({
        account: PREMIUM_ACCOUNT,
        routes: { 'DELETE /me': null },
      });
      const readStorage = () =>
        [...dependencies.cacheStorage.items.values()].join();
      await submitQuery('okonomiyaki');
      await openTab('Settings');
      expect(readStorage()).toContain('okonomiyaki');

      for (const name of buttonNames) {
        await pressControl(name);
      }
      await openTab('Home');

      expect(readStorage()).not.toContain('okonomiyaki');
    },
  );
});

describe('"Further away"', () => {
  function buildResult(label, distanceM, overrides = {}) {
    return {
      label,
      description: 'Vienna',
      kind: 'place',
      ...VIENNA_CENTER,
      placeId: label,
      distanceM,
      ...overrides,
    };
  }

  test('has the places between the radius and the next city', async () => {
    await openSearch({
      routes: {
        'GET /search': [
          buildResult('Near', 2000),
          buildResult('Far', 3400),
          buildResult('Area', 4000, { kind: 'neighbourhood', placeId: null }),
          buildResult('Abroad', 900_000),
        ],
      },
    });

    await typeQuery('casa');

    expect(screen.getByTestId('further-away')).toHaveTextContent(
      'Further awayFar3.4 km · Vienna',
    );
  });

  test('opens a place although nothing nearby matches', async () => {
    await openSearch({
      account: PREMIUM_ACCOUNT,
      routes: {
        'GET /places': createPageResponse([]),
        'GET /search': [buildResult('Far', 3400)],
        'GET /places/Far': buildPlaceDetail(),
      },
    });
    await typeQuery('casa');

    await pressControl(/^Far/);

    expect(screen.getByRole('button', { name: 'Directions' })).toBeVisible();
  });
});
