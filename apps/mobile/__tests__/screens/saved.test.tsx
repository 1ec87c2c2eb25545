import { DAY_MS } from '@cityvane/shared';
import { screen } from '@testing-library/react-native';
import { buildStop } from '../helpers/itinerary';
import {
  buildEvent,
  buildPlace,
  buildSavedEvent,
} from '../helpers/record-builders';
import { openTab, pressControl } from '../helpers/render-app';
import {
  buildLisbonPlace,
  buildSavedItinerary,
  buildSavedPlace,
  getSavedNames,
  getSavedScreen,
  openSavedTab,
  renderWithSavedItems,
  SAVED_PLACES_ROUTE,
} from '../helpers/saved';

async function openSaved(tabName, options) {
  const app = await renderWithSavedItems(options);
  await openSavedTab(tabName);
  return app;
}

function getHeadings() {
  return getSavedScreen()
    .queryAllByRole('heading')
    .map(heading => heading.props.children);
}

function buildEventOnDate(title, date, overrides = {}) {
  return buildSavedEvent({
    snapshot: buildEvent({
      id: title,
      title,
      startsAt: `${date}T19:00:00Z`,
      endsAt: `${date}T21:00:00Z`,
      ...overrides,
    }),
  });
}

test('a signed-out user is offered sign-in', async () => {
  await renderWithSavedItems({ account: null });
  await openTab('Saved');

  await pressControl('Sign in');

  expect(screen.getByLabelText('Email')).toBeVisible();
});

test.each([
  ['Places', 'Find places'],
  ['Events', 'Find events'],
  ['Plans', 'Plan my day'],
])('the empty %s tab offers "%s"', async (tabName, name) => {
  await openSaved(tabName);

  expect(getSavedScreen().getByRole('button', { name })).toBeVisible();
});

test.each(['Places', 'Events', 'Plans'])(
  'the %s tab has the active city first',
  async tabName => {
    await openSaved(tabName, {
      places: [buildLisbonPlace('Abroad'), buildSavedPlace('Local')],
      events: [
        buildEventOnDate('Abroad', '2027-02-04', { cityKey: 'lisbon' }),
        buildEventOnDate('Local', '2027-02-05'),
      ],
      itineraries: [
        buildSavedItinerary('Abroad', { cityKey: 'lisbon' }),
        buildSavedItinerary('Local'),
      ],
    });

    expect(getHeadings()).toEqual(['Vienna', 'Lisbon']);
    expect(getSavedNames()).toEqual(['Local', 'Abroad']);
  },
);

describe('a saved place', () => {
  test('shows its distance from the search point', async () => {
    const place = buildPlace({ lat: 48.2182, distanceM: null });

    await openSaved('Places', {
      places: [buildSavedPlace('Sperl', { place })],
    });

    expect(screen.getByText('1.1 km')).toBeVisible();
  });

  test('in another city shows no distance', async () => {
    await openSaved('Places', { places: [buildLisbonPlace('Belém')] });

    expect(getSavedScreen().getByTestId('place-row')).not.toHaveTextContent(
      /km/,
    );
  });

  test('from an older server is grouped by its coordinates', async () => {
    await openSaved('Places', {
      places: [buildLisbonPlace('Belém', { cityKey: undefined })],
    });

    expect(getHeadings()).toEqual(['Lisbon']);
  });

  test('in a city that is no longer covered is listed last', async () => {
    await openSaved('Places', {
      places: [
        buildSavedPlace('Uhrturm', { cityKey: 'graz', place: null }),
        buildSavedPlace('Sperl'),
      ],
    });

    expect(getHeadings()).toEqual(['Vienna', 'Other cities']);
  });

  test('shows its state at the planned time', async () => {
    const referenceTime = '2027-02-06T18:00:00.000Z';

    const { api } = await openSaved('Places', {
      places: [buildSavedPlace('Sperl')],
      search: { referenceTime },
    });

    expect(api.getRequests(SAVED_PLACES_ROUTE)[0].params).toEqual({
      referenceTime,
    });
    expect(screen.getByText('Open then')).toBeVisible();
  });

  test("shows its state when the app's clock differs from the system's", async () => {
    await openSaved('Places', {
      places: [buildSavedPlace('Sperl')],
      clock: { getCurrentTime: () => new Date(Date.now() + DAY_MS) },
    });

    expect(getSavedScreen().getByText('Open')).toBeVisible();
  });

  test('remains after its deletion, marked as no longer listed', async () => {
    await openSaved('Places', {
      places: [buildSavedPlace('Sperl', { place: null })],
    });

    expect(screen.getByText('Sperl')).toBeVisible();
    expect(screen.getByText('No longer listed')).toBeVisible();
  });
});

describe('saved events', () => {
  test('are listed soonest first, followed by the ended ones', async () => {
    await openSaved('Events', {
      events: [
        buildEventOnDate('Last month', '2027-01-03'),
        buildEventOnDate('Next week', '2027-02-10'),
        buildEventOnDate('Yesterday', '2027-02-02'),
        buildEventOnDate('Tonight', '2027-02-03'),
      ],
    });

    expect(getSavedNames()).toEqual([
      'Tonight',
      'Next week',
      'Yesterday',
      'Last month',
    ]);
  });

  test.each([
    ['moved', 'Moved'],
    ['withdrawn', 'No longer listed'],
    ['ended', 'Ended'],
  ])('show the status %s', async (status, expectedText) => {
    await openSaved('Events', { events: [buildSavedEvent({ status })] });

    expect(screen.getByText(expectedText)).toBeVisible();
  });
});

describe('a saved itinerary', () => {
  const itineraries = [
    buildSavedItinerary('Museums', {
      stops: [
        buildStop('Hofburg', 10),
        buildStop('Albertina', 13, {
          problemCodes: ['closed'],
        }),
      ],
    }),
  ];

  test('has its date, period, stop count and problem count', async () => {
    await openSaved('Plans', { itineraries });

    expect(screen.getByTestId('itinerary-card')).toHaveAccessibleName(
      'Museums, Check 1 stop, Thursday 4 February, 10:00 – 14:00, 2 stops',
    );
  });

  test('names its stops', async () => {
    await openSaved('Plans', { itineraries });

    expect(screen.getByText('Hofburg, Albertina')).toBeVisible();
  });

  test('shows no problem after its day', async () => {
    await openSaved('Plans', { itineraries, time: '2027-02-05T12:00:00Z' });

    expect(screen.getByText('Ended')).toBeVisible();
    expect(screen.queryByText('Check 1 stop')).toBeNull();
  });
});
