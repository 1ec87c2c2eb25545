import { fireEvent, screen } from '@testing-library/react-native';
import { pressBackButton } from '../helpers/back-button';
import {
  acceptSave,
  buildItinerary,
  buildStop,
  createItinerary,
  getStopNames,
  LIST_ROUTE,
  openItineraryForm,
  openSavedItinerary,
  PLANNER_ROUTE,
  renderWithItineraries,
  SAVE_ROUTE,
  submitItineraryForm,
} from '../helpers/itinerary';
import { createErrorResponse } from '../helpers/mock-api';
import { FREE_ACCOUNT, VIENNA_CENTER } from '../helpers/record-builders';
import {
  flushUpdates,
  openTab,
  pressControl,
  restartApp,
} from '../helpers/render-app';

jest.mock('@reduxjs/toolkit', () => ({
  ...jest.requireActual('@reduxjs/toolkit'),
  nanoid: () => 'itinerary-1',
}));

const DELETE_ROUTE = 'DELETE /me/itineraries/itinerary-1';

async function renameItinerary(name) {
  await pressControl('Rename plan');
  fireEvent.changeText(screen.getByLabelText('Name'), name);
  await pressControl('Save');
}

describe('saving', () => {
  test('sends the name, the period and the ids of the stops', async () => {
    const { api } = await createItinerary();
    acceptSave(api);

    await pressControl('Save plan');

    const { body } = api.getLastRequest(SAVE_ROUTE);
    expect(body.name).toBe('Wednesday in Vienna');
    expect(body.request).toMatchObject({
      startsAt: '2027-02-03T11:05:00.000Z',
      endsAt: '2027-02-03T17:00:00.000Z',
    });
    expect(body.stops.map(stop => stop.place)).toEqual([
      { id: 'Hofburg' },
      { id: 'Albertina' },
      { id: 'Belvedere' },
    ]);
  });

  test.each([
    ["the device's position rounded", null, { lat: 48.21, lng: 16.37 }],
    [
      "a point picked at the device's position rounded",
      VIENNA_CENTER,
      { lat: 48.21, lng: 16.37 },
    ],
    [
      'another picked point as it is',
      { lat: 48.1987, lng: 16.3456 },
      { lat: 48.1987, lng: 16.3456 },
    ],
  ])('sends %s', async (_name, point, expectedPoint) => {
    const { api } = await openItineraryForm({
      search: { pickedPoint: point && { ...point, label: 'Vienna' } },
    });
    await submitItineraryForm(api);
    acceptSave(api);

    await pressControl('Save plan');

    expect(api.getLastRequest(SAVE_ROUTE).body.request).toMatchObject(
      expectedPoint,
    );
  });

  test('makes Back skip the form and return to Home, which lists the itinerary', async () => {
    const { api } = await createItinerary();
    acceptSave(api);
    await pressControl('Save plan');

    await pressBackButton();

    expect(
      screen.getByRole('button', { name: /^Wednesday in Vienna/ }),
    ).toBeOnTheScreen();
  });

  test('keeps the stops and the Save button when the limit is reached', async () => {
    const { api } = await createItinerary();
    api.routes[SAVE_ROUTE] = createErrorResponse(409, 'saved_itinerary_limit');

    await pressControl('Save plan');

    expect(
      screen.getByText(/reached the limit of saved plans/),
    ).toBeOnTheScreen();
    expect(getStopNames()).toHaveLength(3);
    expect(screen.getByText('Save plan')).toBeOnTheScreen();
  });
});

describe('renaming', () => {
  test('saves the trimmed name', async () => {
    const { api } = await openSavedItinerary();
    acceptSave(api);

    await renameItinerary(' Rainy Thursday ');

    expect(api.getLastRequest(SAVE_ROUTE).body.name).toBe('Rainy Thursday');
    expect(
      screen.getByRole('heading', { name: 'Rainy Thursday' }),
    ).toBeOnTheScreen();
  });

  test('rejects a blank name', async () => {
    const { api } = await openSavedItinerary();

    await renameItinerary('  ');

    expect(screen.getByText('Enter a name.')).toBeOnTheScreen();
    expect(api.getRequests(SAVE_ROUTE)).toEqual([]);
  });

  test('keeps the typed name after a failure', async () => {
    await openSavedItinerary({
      routes: { [SAVE_ROUTE]: createErrorResponse(500) },
    });

    await renameItinerary('Rainy Thursday');

    expect(screen.getByText(/^Something went wrong/)).toBeOnTheScreen();
    expect(screen.getByDisplayValue('Rainy Thursday')).toBeOnTheScreen();
  });
});

describe('deleting', () => {
  test('returns to Home, which no longer lists the itinerary', async () => {
    const { api } = await openSavedItinerary();
    api.routes[DELETE_ROUTE] = () => {
      api.routes[LIST_ROUTE] = [];
    };

    await pressControl('Delete plan');
    await pressControl('Delete');

    expect(screen.getByText('Plan my day')).toBeOnTheScreen();
    expect(screen.queryByText('Museum day')).toBeNull();
  });

  test('keeps the itinerary open after a failure', async () => {
    await openSavedItinerary({
      routes: { [DELETE_ROUTE]: createErrorResponse(500) },
    });

    await pressControl('Delete plan');
    await pressControl('Delete');

    expect(screen.getByText(/^Something went wrong/)).toBeOnTheScreen();
    expect(getStopNames()).toHaveLength(3);
  });
});

describe('opening', () => {
  test.each([
    ['closed', 'Closed during this visit', {}],
    ['withdrawn', 'No longer listed', null],
    ['moved', 'Time or venue changed', {}],
    ['wet_weather', 'Outdoors in wet weather', {}],
  ])(
    'checks again, and flags a stop that is now %s',
    async (problemCode, expectedText, place) => {
      const { api } = await renderWithItineraries({
        itineraries: [buildItinerary()],
      });
      const stop = buildStop('Hofburg', 10, {
        problemCodes: [problemCode],
        place,
      });
      api.routes[LIST_ROUTE] = [buildItinerary({ stops: [stop] })];

      await pressControl(/^Museum day/);

      expect(screen.getByText(expectedText)).toBeOnTheScreen();
      expect(screen.getByText(`${expectedText}: Hofburg.`)).toBeOnTheScreen();
      expect(screen.getByText('Swap this stop')).toBeOnTheScreen();
    },
  );

  test('says so if the itinerary was deleted on another phone', async () => {
    const { api } = await renderWithItineraries({
      itineraries: [buildItinerary()],
    });
    api.routes[LIST_ROUTE] = [];

    await pressControl(/^Museum day/);

    expect(screen.getByText('This plan is gone')).toBeOnTheScreen();
  });

  test('works offline after a restart, with Directions', async () => {
    const { api, dependencies } = await renderWithItineraries({
      itineraries: [buildItinerary()],
    });
    api.isOffline = true;
    await restartApp(dependencies);

    await pressControl(/^Museum day/);
    await pressControl('Directions to Hofburg');

    expect(
      screen.getByText(/^You're offline\. Last updated/),
    ).toBeOnTheScreen();
    expect(dependencies.system.openUrl).toHaveBeenCalledWith(
      expect.stringContaining('48.208200,16.373800'),
    );
  });

  test('needs no Premium, but an edit opens the Paywall', async () => {
    const { api } = await openSavedItinerary({ account: FREE_ACCOUNT });

    await pressControl('Swap Hofburg');

    expect(screen.getByText('Plan a day in one tap')).toBeOnTheScreen();
    expect(api.getRequests(PLANNER_ROUTE)).toEqual([]);
  });
});

test('"Delete my data" removes the itineraries from the phone', async () => {
  const { dependencies } = await renderWithItineraries({
    itineraries: [buildItinerary()],
    routes: { 'DELETE /me': null },
  });
  const getStoredText = () =>
    [...dependencies.cacheStorage.items.values()].join();
  await openTab('Settings');
  expect(getStoredText()).toContain('Museum day');

  await pressControl('Delete my data');
  await pressControl('Delete everything');
  await flushUpdates();

  expect(getStoredText()).not.toContain('Museum day');
});
