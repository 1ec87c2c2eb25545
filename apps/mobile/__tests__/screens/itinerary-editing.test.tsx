import { fireEvent, screen } from '@testing-library/react-native';
import { pressBackButton } from '../helpers/back-button';
import {
  ALBERTINA,
  BELVEDERE,
  buildItinerary,
  buildNextDayItinerary,
  buildPlannerResponse,
  buildStop,
  createItinerary,
  getStopNames,
  HOFBURG,
  openSavedItinerary,
  PLANNER_ROUTE,
} from '../helpers/itinerary';
import { createErrorResponse, NETWORK_FAILURE } from '../helpers/mock-api';
import { advanceTime, pressControl } from '../helpers/render-app';
import { buildSavedPlace } from '../helpers/saved';

const INITIAL_NAMES = ['Hofburg', 'Albertina', 'Belvedere'];
const MUMOK = buildStop('Mumok', 12);

/** Resolves to the request's body. The mock API responds with `stops`. */
async function editItinerary(api, controlName, stops) {
  api.routes[PLANNER_ROUTE] = buildPlannerResponse(stops);
  await pressControl(controlName);
  return api.getLastRequest(PLANNER_ROUTE).body;
}

test('Swap keeps the other stops and asks for one of the same kind', async () => {
  const { api } = await openSavedItinerary();

  const body = await editItinerary(api, 'Swap Albertina', [
    HOFBURG,
    MUMOK,
    BELVEDERE,
  ]);

  expect(body).toMatchObject({
    requiredPlaceIds: ['Hofburg', 'Belvedere'],
    excludedPlaceIds: ['Albertina'],
    maxAddedStopCount: 1,
    replacedReasonCode: 'top_sight',
    replacedArrivesAt: ALBERTINA.arrivesAt,
  });
  expect(getStopNames()).toEqual(['Hofburg', 'Mumok', 'Belvedere']);
});

test('a second Swap also excludes the stop that was swapped out first', async () => {
  const { api } = await openSavedItinerary();
  await editItinerary(api, 'Swap Albertina', [HOFBURG, MUMOK, BELVEDERE]);

  const body = await editItinerary(api, 'Swap Mumok', []);

  expect(body.excludedPlaceIds).toEqual(['Albertina', 'Mumok']);
});

test('Swap proposes no stop of another day', async () => {
  const { api } = await openSavedItinerary({
    itineraries: [buildItinerary(), buildNextDayItinerary()],
  });

  const body = await editItinerary(api, 'Swap Albertina', []);

  expect(body.excludedPlaceIds).toEqual(['Prater', 'Albertina']);
});

test('all flagged stops can be swapped at once', async () => {
  const wetStops = [HOFBURG, ALBERTINA].map(stop => ({
    ...stop,
    problemCodes: ['wet_weather'],
  }));
  const { api } = await openSavedItinerary({
    itinerary: buildItinerary({ stops: [...wetStops, BELVEDERE] }),
  });

  const body = await editItinerary(api, 'Swap these 2 stops', [
    MUMOK,
    BELVEDERE,
  ]);

  expect(body).toMatchObject({
    requiredPlaceIds: ['Belvedere'],
    maxAddedStopCount: 2,
  });
  expect(screen.getByText('Swapped 2 stops for a new one.')).toBeOnTheScreen();
});

test('Remove asks for no other stop', async () => {
  const { api } = await openSavedItinerary();

  const body = await editItinerary(api, 'Remove Albertina', [
    HOFBURG,
    BELVEDERE,
  ]);

  expect(body.maxAddedStopCount).toBe(0);
  expect(getStopNames()).toEqual(['Hofburg', 'Belvedere']);
});

test('"Add a stop" keeps every stop and asks for one more', async () => {
  const { api } = await openSavedItinerary();

  const body = await editItinerary(api, 'Add a stop', [
    HOFBURG,
    ALBERTINA,
    BELVEDERE,
    buildStop('Prater', 16),
  ]);

  expect(body).toMatchObject({
    requiredPlaceIds: INITIAL_NAMES,
    maxAddedStopCount: 1,
  });
  expect(
    screen.getByLabelText(/^Prater, 16:00 – 17:00, New/),
  ).toBeOnTheScreen();
});

test('"Add a stop" offers to finish two hours later if nothing fits', async () => {
  const { api } = await openSavedItinerary();
  await pressControl('Add a stop');

  const body = await editItinerary(api, 'Finish later', []);

  expect(body.endsAt).toBe('2027-02-04T19:00:00.000Z');
});

describe('"Add a stop" with saved places', () => {
  async function openAddStopSheet() {
    const savedPlaces = [buildSavedPlace('Prater'), buildSavedPlace('Hofburg')];
    const app = await openSavedItinerary({
      routes: { 'GET /me/saved-places': savedPlaces },
    });
    await pressControl('Add a stop');
    return app;
  }

  test('requires the chosen one', async () => {
    const { api } = await openAddStopSheet();

    const body = await editItinerary(api, 'Prater, Café', []);

    expect(body.requiredPlaceIds).toEqual([...INITIAL_NAMES, 'Prater']);
  });

  test('omits one that is a stop already', async () => {
    await openAddStopSheet();

    expect(screen.queryByLabelText('Hofburg, Café')).toBeNull();
  });

  test('can still let the server choose', async () => {
    const { api } = await openAddStopSheet();

    const body = await editItinerary(api, /^Choose for me/, []);

    expect(body.maxAddedStopCount).toBe(1);
  });
});

test('Undo restores the saved version', async () => {
  const { api } = await openSavedItinerary();
  await editItinerary(api, 'Remove Albertina', [HOFBURG, BELVEDERE]);

  await pressControl('Undo');

  expect(getStopNames()).toEqual(INITIAL_NAMES);
  expect(screen.queryByText('Save changes')).toBeNull();
});

test.each([
  [
    'finds nothing',
    buildPlannerResponse([HOFBURG, BELVEDERE]),
    'Nothing else fits there',
  ],
  ['fails', createErrorResponse(500), 'Something went wrong'],
  ['gets no response', NETWORK_FAILURE, 'No connection'],
])(
  'a Swap that %s keeps the stops and says so',
  async (_name, response, expectedReason) => {
    await openSavedItinerary({ routes: { [PLANNER_ROUTE]: response } });

    await pressControl('Swap Albertina');

    expect(getStopNames()).toEqual(INITIAL_NAMES);
    expect(
      screen.getByText(
        new RegExp(`^${expectedReason}.* Your plan is unchanged`),
      ),
    ).toBeOnTheScreen();
  },
);

test('the second tap of a double tap does not remove the stop that moved under it', async () => {
  const { api } = await openSavedItinerary({
    routes: { [PLANNER_ROUTE]: buildPlannerResponse([ALBERTINA, BELVEDERE]) },
  });

  fireEvent.press(screen.getByRole('button', { name: 'Remove Hofburg' }));
  await advanceTime(200);
  await pressControl('Remove Albertina');

  expect(api.getRequests(PLANNER_ROUTE)).toHaveLength(1);
});

test('an action during a pending edit says why it is ignored', async () => {
  await openSavedItinerary({
    routes: { [PLANNER_ROUTE]: () => new Promise(() => {}) },
  });
  await pressControl('Swap Albertina');

  await pressControl('Remove Hofburg');

  expect(screen.getByText('Updating your plan…')).toBeOnTheScreen();
});

test('Undo is not offered on the full map', async () => {
  const { api } = await openSavedItinerary();
  await editItinerary(api, 'Remove Albertina', [HOFBURG, BELVEDERE]);

  await pressControl('Show the route on a map');

  expect(screen.queryByText('Undo')).toBeNull();
});

test('a visit that is over cannot be edited', async () => {
  await openSavedItinerary({ time: '2027-02-04T12:30:00+01:00' });

  expect(screen.queryByLabelText('Swap Hofburg')).toBeNull();
  expect(screen.getByLabelText('Swap Albertina')).toBeOnTheScreen();
});

describe('leaving', () => {
  test('asks first after an edit', async () => {
    const { api } = await openSavedItinerary();
    await editItinerary(api, 'Remove Albertina', [HOFBURG, BELVEDERE]);

    await pressBackButton();
    expect(screen.getByText('Discard your changes?')).toBeOnTheScreen();

    await pressControl('Discard');
    expect(screen.queryByTestId('itinerary')).toBeNull();
  });

  test('returns from an unedited result to its form', async () => {
    await createItinerary();

    await pressBackButton();

    expect(screen.getByText('Make my plan')).toBeOnTheScreen();
  });
});
