import { screen } from '@testing-library/react-native';
import { pressBackButton } from '../helpers/back-button';
import {
  acceptSave,
  buildItinerary,
  buildNextDayItinerary,
  createItinerary,
  getStopNames,
  openSavedItinerary,
  SAVE_ROUTE,
  submitItineraryForm,
} from '../helpers/itinerary';
import { createErrorResponse } from '../helpers/mock-api';
import { VIENNA_CENTER } from '../helpers/record-builders';
import { pressControl } from '../helpers/render-app';

jest.mock('@reduxjs/toolkit', () => ({
  ...jest.requireActual('@reduxjs/toolkit'),
  nanoid: () => 'itinerary-1',
}));

/** Resolves to the request for the day after a saved itinerary with `requestOverrides`. */
async function planNextDay(requestOverrides = {}) {
  const request = { ...buildItinerary().request, ...requestOverrides };
  const { api } = await openSavedItinerary({
    itinerary: buildItinerary({ request }),
  });
  await pressControl(/^Plan the next day/);
  return submitItineraryForm(api);
}

test('the next day excludes the stops of this one', async () => {
  expect(await planNextDay()).toMatchObject({
    startsAt: '2027-02-05T08:00:00.000Z',
    excludedPlaceIds: ['Hofburg', 'Albertina', 'Belvedere'],
  });
});

test.each([
  ['a daytime', '09:00', '18:00', '2027-02-05T17:00:00.000Z'],
  ['a whole day', '09:00', '22:00', '2027-02-05T21:00:00.000Z'],
  ['an evening', '18:00', '23:00', '2027-02-05T17:00:00.000Z'],
])(
  'the day after %s from %s to %s ends at %s',
  async (_name, start, end, expectedEndsAt) => {
    const { endsAt } = await planNextDay({
      startsAt: `2027-02-04T${start}:00+01:00`,
      endsAt: `2027-02-04T${end}:00+01:00`,
    });

    expect(endsAt).toBe(expectedEndsAt);
  },
);

test.each([
  [
    'the search point, if this day started about there',
    { lat: 48.21, lng: 16.37 },
    VIENNA_CENTER,
  ],
  [
    "this day's start point, if that is elsewhere",
    { lat: 48.18, lng: 16.31 },
    { lat: 48.18, lng: 16.31 },
  ],
])('the next day starts at %s', async (_name, point, expectedPoint) => {
  expect(await planNextDay(point)).toMatchObject(expectedPoint);
});

describe('an unsaved day', () => {
  test('is saved before the next is planned', async () => {
    const { api } = await createItinerary();
    acceptSave(api);

    await pressControl(/^Plan the next day/);

    expect(api.getRequests(SAVE_ROUTE)).toHaveLength(1);
    expect(screen.getByText(/^Leaves out the 3 stops/)).toBeOnTheScreen();
  });

  test('then no longer has its form behind it', async () => {
    const { api } = await createItinerary();
    acceptSave(api);
    await pressControl(/^Plan the next day/);

    await pressBackButton();
    await pressBackButton();

    expect(screen.getByText('Suggested now')).toBeOnTheScreen();
  });

  test('stays open if it cannot be saved', async () => {
    const { api } = await createItinerary();
    api.routes[SAVE_ROUTE] = createErrorResponse(500);

    await pressControl(/^Plan the next day/);

    expect(screen.getByText(/^Something went wrong/)).toBeOnTheScreen();
    expect(screen.getByText('Save plan')).toBeOnTheScreen();
  });
});

test('a next day that is already planned is linked instead', async () => {
  await openSavedItinerary({
    itineraries: [buildItinerary(), buildNextDayItinerary()],
  });

  await pressControl(/^Park day/);

  expect(getStopNames()).toEqual(['Prater']);
});

test('the last day of the planning range offers no next day', async () => {
  await openSavedItinerary({ time: '2027-01-21T12:00:00+01:00' });

  expect(getStopNames()).toHaveLength(3);
  expect(screen.queryByText('Plan the next day')).toBeNull();
});
