import { screen } from '@testing-library/react-native';
import { createPageResponse } from '../helpers/mock-api';
import { openPlace } from '../helpers/open-place';
import { buildPlace, THUMBNAIL, VIENNA } from '../helpers/record-builders';
import { openTab, renderApp } from '../helpers/render-app';

function buildCityRoutes(counts) {
  return {
    'GET /cities': [
      { ...VIENNA, upcomingEventCount: 1200, guideSectionCount: 7, ...counts },
    ],
  };
}

async function openLockedTab(name, counts) {
  await renderApp({ routes: buildCityRoutes(counts) });
  await openTab(name);
}

function openLockedPlace(fields) {
  return openPlace({
    account: null,
    routes: {
      ...buildCityRoutes(),
      'GET /places': createPageResponse([buildPlace(fields)]),
    },
  });
}

test.each([
  [THUMBNAIL, true, "Its photos, the week's opening hours and directions."],
  [THUMBNAIL, null, 'Its photos, directions and places nearby.'],
  [null, false, "The week's opening hours, directions and places nearby."],
  [
    null,
    null,
    'Directions and places nearby. This place lists no photos or current hours.',
  ],
])(
  'thumbnail %j and openNow %s are offered as "%s"',
  async (thumbnail, openNow, expected) => {
    await openLockedPlace({ thumbnail, openNow });

    expect(screen.getByText(expected)).toBeVisible();
  },
);

test("the tapped row's thumbnail is credited", async () => {
  await openLockedPlace({ thumbnail: THUMBNAIL });

  expect(screen.getByText('Photo: Ada, CC BY 4.0')).toBeVisible();
});

test("a place without a photo or hours shows the city's content", async () => {
  await openLockedPlace({ openNow: null });

  expect(screen.getByText('With Premium in Vienna')).toBeVisible();
});

test("the city's events are counted", async () => {
  await openLockedTab('Events');

  expect(screen.getByText('1,200 upcoming events')).toBeVisible();
});

test('a city without events says so on the tab and on the Paywall', async () => {
  await openLockedTab('Events', { upcomingEventCount: 0 });

  expect(screen.getAllByText(/^No events are listed in Vienna/)).toHaveLength(
    2,
  );
});

test.each([
  ['Guide', { upcomingEventCount: 0 }, /upcoming event|Events and|City events/],
  ['Events', { guideSectionCount: 0 }, /city guide/i],
])(
  'the Paywall of %s omits the content of %j',
  async (tabName, counts, pattern) => {
    await openLockedTab(tabName, counts);

    expect(screen.getByText('With Premium in Vienna')).toBeVisible();
    expect(screen.queryAllByText(pattern)).toEqual([]);
  },
);

test.each([
  [0, 'City guide'],
  [5, 'Events and city guides'],
])(
  'outside the covered cities, %i events elsewhere give the row "%s"',
  async (upcomingEventCount, expected) => {
    await openLockedTab('Guide', { key: 'lisbon', upcomingEventCount });

    expect(
      screen.getByLabelText(
        `${expected}. Free: not included. Premium: included.`,
      ),
    ).toBeVisible();
  },
);

test('unknown counts keep the whole tier comparison', async () => {
  await openLockedTab('Events', {
    upcomingEventCount: undefined,
    guideSectionCount: undefined,
  });

  expect(screen.getByText('Events and city guides')).toBeVisible();
});

test.each(['Plan my day', 'Save for offline use'])(
  'the tier comparison lists "%s" under Premium',
  async feature => {
    await openLockedTab('Guide');

    expect(
      screen.getByLabelText(
        `${feature}. Free: not included. Premium: included.`,
      ),
    ).toBeVisible();
  },
);
