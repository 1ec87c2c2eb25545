import { fireEvent, screen } from '@testing-library/react-native';
import {
  buildItinerary,
  buildNextDayItinerary,
  buildPlannerResponse,
  getStopNames,
  openItineraryForm,
  PLANNER_ROUTE,
  submitItineraryForm,
} from '../helpers/itinerary';
import { createErrorResponse } from '../helpers/mock-api';
import {
  buildEvent,
  buildLocationInfo,
  FREE_ACCOUNT,
  PREMIUM_ACCOUNT,
  TEST_TIME,
  VIENNA_CENTER,
} from '../helpers/record-builders';
import {
  flushUpdates,
  pressControl,
  returnToForeground,
} from '../helpers/render-app';
import { buildLisbonPlace, buildSavedPlace } from '../helpers/saved';

const SAVED_ITEM_ROUTES = {
  'GET /me/saved-places': [
    buildSavedPlace('Café Due'),
    buildLisbonPlace('Café Tejo'),
  ],
  'GET /me/saved-events': [
    {
      eventId: 'event-1',
      title: 'String Quartet',
      savedAt: TEST_TIME,
      status: 'scheduled',
      event: buildEvent(),
      snapshot: buildEvent(),
    },
  ],
};

/** The device is in Vienna. */
function openBostonForm() {
  return openItineraryForm({
    search: { pickedPoint: { lat: 42.36, lng: -71.06, label: 'Boston' } },
    routes: {
      'GET /location': buildLocationInfo({
        cityName: 'Boston',
        utcOffsetMinutes: -300,
      }),
    },
  });
}

describe('the request', () => {
  test("by default covers the rest of today from the user's position", async () => {
    const { api } = await openItineraryForm();

    expect(await submitItineraryForm(api)).toMatchObject({
      ...VIENNA_CENTER,
      startsAt: '2027-02-03T11:05:00.000Z',
      endsAt: '2027-02-03T17:00:00.000Z',
      categoryIds: ['attraction', 'museum', 'park'],
    });
    expect(getStopNames()).toEqual(['Hofburg', 'Albertina', 'Belvedere']);
  });

  test("uses an explored city's point and timezone", async () => {
    const { api } = await openBostonForm();

    await pressControl('Tomorrow', 'radio');
    await pressControl('Evening', 'radio');

    expect(await submitItineraryForm(api)).toMatchObject({
      lat: 42.36,
      startsAt: '2027-02-04T23:00:00.000Z',
      endsAt: '2027-02-05T04:00:00.000Z',
    });
    expect(screen.getByText('Thursday evening in Boston')).toBeOnTheScreen();
  });

  test('by default covers tomorrow in a distant city', async () => {
    const { api } = await openBostonForm();

    expect((await submitItineraryForm(api)).startsAt).toBe(
      '2027-02-04T14:00:00.000Z',
    );
  });

  test('can end after midnight', async () => {
    const { api } = await openItineraryForm();

    await pressControl('Until, 18:00');
    await pressControl('01:00', 'radio');

    expect((await submitItineraryForm(api)).endsAt).toBe(
      '2027-02-04T00:00:00.000Z',
    );
  });

  test("has the user's wheelchair and diet filters", async () => {
    const filters = { wheelchair: true, diet: 'vegan' };
    const { api } = await openItineraryForm({ search: filters });

    expect(await submitItineraryForm(api)).toMatchObject(filters);
  });

  test('has the chosen interests', async () => {
    const { api } = await openItineraryForm();

    await pressControl('Parks', 'checkbox');
    await pressControl('Shopping', 'checkbox');

    expect((await submitItineraryForm(api)).categoryIds).toEqual([
      'attraction',
      'museum',
      'shopping',
    ]);
  });

  test('is sent once for a double tap', async () => {
    const { api } = await openItineraryForm();
    const button = screen.getByRole('button', { name: 'Make my plan' });

    fireEvent.press(button);
    fireEvent.press(button);
    await flushUpdates();

    expect(api.getRequests(PLANNER_ROUTE)).toHaveLength(1);
  });
});

describe('saved places and events', () => {
  test('those of another city or day are not offered', async () => {
    await openItineraryForm({ routes: SAVED_ITEM_ROUTES });

    await pressControl('Tomorrow', 'radio');

    expect(screen.getByText('Café Due')).toBeOnTheScreen();
    expect(screen.queryByText('Café Tejo')).toBeNull();
    expect(screen.queryByText('String Quartet')).toBeNull();
  });

  test('a checked place is required', async () => {
    const { api } = await openItineraryForm({ routes: SAVED_ITEM_ROUTES });

    await pressControl(/^Café Due/, 'checkbox');

    expect((await submitItineraryForm(api)).requiredPlaceIds).toEqual([
      'Café Due',
    ]);
  });

  test('a checked event prolongs the period until its end', async () => {
    const { api } = await openItineraryForm({ routes: SAVED_ITEM_ROUTES });

    await pressControl(/^String Quartet/, 'checkbox');

    expect(await submitItineraryForm(api)).toMatchObject({
      requiredEventIds: ['event-1'],
      endsAt: '2027-02-03T21:00:00.000Z',
    });
  });
});

test.each([
  ['an empty result', buildPlannerResponse([]), /^Nothing open fits/],
  ['a server error', createErrorResponse(500), /^Something went wrong/],
  [
    'a server without the route',
    createErrorResponse(404, 'route_not_found'),
    /^Plans aren't available yet/,
  ],
])(
  'the form stays open and explains %s',
  async (_name, response, expectedText) => {
    const { api } = await openItineraryForm({
      routes: { [PLANNER_ROUTE]: response },
    });

    await submitItineraryForm(api);

    expect(screen.getByText(expectedText)).toBeOnTheScreen();
    expect(screen.getByText('Make my plan')).toBeOnTheScreen();
  },
);

test('the forecast is that of the middle of the chosen period', async () => {
  const { api } = await openItineraryForm();

  await pressControl('Tomorrow', 'radio');

  expect(api.getLastRequest('GET /weather').params.referenceTime).toBe(
    '2027-02-04T12:00:00.000Z',
  );
  expect(screen.getByText('Cloudy, 8°C at 13:00')).toBeOnTheScreen();
});

test('a free user gets the Paywall, and the form after gaining Premium', async () => {
  const { api } = await openItineraryForm({ account: FREE_ACCOUNT });
  expect(screen.getByText('Plan a day in one tap')).toBeOnTheScreen();

  api.routes['GET /me'] = PREMIUM_ACCOUNT;
  await returnToForeground();

  expect(screen.getByText('Make my plan')).toBeOnTheScreen();
});

describe('the stops of saved itineraries', () => {
  const itineraries = [buildItinerary(), buildNextDayItinerary()];

  test('are excluded, except those of another city', async () => {
    const { api } = await openItineraryForm({
      itineraries: [
        buildItinerary(),
        buildNextDayItinerary({ cityKey: 'lisbon' }),
      ],
    });

    expect((await submitItineraryForm(api)).excludedPlaceIds).toEqual([
      'Hofburg',
      'Albertina',
      'Belvedere',
    ]);
  });

  test('are not excluded from an alternative for the same hours', async () => {
    const { api } = await openItineraryForm({ itineraries });

    await pressControl('Tomorrow', 'radio');

    expect((await submitItineraryForm(api)).excludedPlaceIds).toEqual([
      'Prater',
    ]);
  });

  test('are not excluded with "No repeats" off', async () => {
    const { api } = await openItineraryForm({ itineraries });

    await pressControl('No repeats', 'switch');

    expect((await submitItineraryForm(api)).excludedPlaceIds).toEqual([]);
  });
});
