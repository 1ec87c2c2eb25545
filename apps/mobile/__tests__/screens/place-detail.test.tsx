import { screen } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { createErrorResponse } from '../helpers/mock-api';
import {
  acceptChange,
  openPlace,
  PLACE_DETAIL_ROUTE,
} from '../helpers/open-place';
import { buildPlaceDetail } from '../helpers/record-builders';
import {
  advanceTime,
  pressControl,
  returnToForeground,
} from '../helpers/render-app';

test('the price symbols have an accessibility label', async () => {
  await openPlace({ place: { price: 2 } });

  expect(screen.getByLabelText('Price range 2 of 4')).toBeVisible();
});

test.each([
  ['¥', '¥¥¥¥'],
  [null, 'Price ●●●●'],
])('priceSymbol %s shows as "%s"', async (priceSymbol, expected) => {
  await openPlace({ place: { price: 4, priceSymbol } });

  expect(screen.getByText(expected)).toBeVisible();
});

test('an open place says until when', async () => {
  await openPlace({ place: { closesAt: '2027-02-03T17:00:00.000Z' } });

  expect(screen.getByText('Open until 18:00')).toBeVisible();
});

test("today's hours are labelled", async () => {
  await openPlace();

  expect(
    screen.getByLabelText('Today, Wednesday, 08:00 – 18:00'),
  ).toBeVisible();
});

test('a planned time highlights its day instead of today', async () => {
  const referenceTime = '2027-02-06T18:00:00.000Z';

  const { api } = await openPlace({
    place: { firstDay: 6 },
    search: { referenceTime },
  });

  expect(api.getLastRequest(PLACE_DETAIL_ROUTE).params).toEqual({
    referenceTime,
  });
  expect(screen.getByLabelText('Planned, Saturday, Closed')).toBeVisible();
});

test("Directions opens the platform's maps app", async () => {
  const { dependencies } = await openPlace({
    place: { name: 'A & B (Mitte)' },
  });

  await pressControl('Directions');

  expect(dependencies.system.openUrl).toHaveBeenCalledWith(
    Platform.select({
      ios: 'https://maps.apple.com/?daddr=48.208200,16.373800&q=A%20%26%20B%20%28Mitte%29',
      android:
        'geo:48.208200,16.373800?q=48.208200,16.373800(A%20%26%20B%20%28Mitte%29)',
    }),
  );
});

test('the phone number opens the dialler', async () => {
  const { dependencies } = await openPlace({ place: { phone: '+43 1 234' } });

  await pressControl(/Phone$/, 'link');

  expect(dependencies.system.openUrl).toHaveBeenCalledWith('tel:+431234');
});

test('the website is shown by its domain and opened in full', async () => {
  const website = 'https://www.example.org/uno?lang=en';
  const { dependencies } = await openPlace({ place: { website } });

  await pressControl('example.org, Website', 'link');

  expect(dependencies.system.openUrl).toHaveBeenCalledWith(website);
});

test('sharing sends the name, the address and a map link', async () => {
  const { dependencies } = await openPlace();

  await pressControl('Share');

  expect(dependencies.system.shareText).toHaveBeenCalledWith({
    title: 'Café Uno',
    message: expect.stringMatching(/^Café Uno\nGraben 1\nhttps:.*48\.2082/),
  });
});

test('a saved place offers its removal', async () => {
  const { api } = await openPlace();
  acceptChange(api, 'PUT /me/saved-places/node%2F1', { isSaved: true });

  await pressControl('Save place');

  expect(screen.getByLabelText('Remove from Saved')).toBeVisible();
});

test('a rejected save is explained and reverted', async () => {
  await openPlace({
    routes: {
      'PUT /me/saved-places/node%2F1': createErrorResponse(
        409,
        'saved_place_limit',
      ),
    },
  });

  await pressControl('Save place');

  expect(screen.getByText(/Saved list is full/)).toBeVisible();
  expect(screen.getByLabelText('Save place')).toBeVisible();
});

test('a deleted place is shown as no longer listed', async () => {
  await openPlace({
    routes: {
      [PLACE_DETAIL_ROUTE]: createErrorResponse(404, 'place_not_found'),
    },
  });

  expect(screen.getByText('No longer listed')).toBeVisible();
});

test('a page that failed to load can be loaded again', async () => {
  const { api } = await openPlace({
    routes: { [PLACE_DETAIL_ROUTE]: createErrorResponse(503) },
  });

  api.routes[PLACE_DETAIL_ROUTE] = buildPlaceDetail();
  await pressControl('Try again');

  expect(screen.getByText('Opening hours')).toBeVisible();
});

test('a page that cannot be refreshed omits the opening status', async () => {
  const { api } = await openPlace();

  api.isOffline = true;
  await advanceTime(60_000);
  await returnToForeground();

  expect(screen.getByText(/You're offline\. Last updated/)).toBeVisible();
  expect(screen.queryByText('Open')).toBeNull();
});

test.each([
  [10, 1],
  [40, 0],
])(
  '%i minutes after 23:30, a page that cannot be refreshed labels %i days as today',
  async (minutes, expectedCount) => {
    const { api } = await openPlace({ time: '2027-02-03T23:30:00+01:00' });

    api.isOffline = true;
    await advanceTime(minutes * 60_000);
    await returnToForeground();

    expect(screen.queryAllByLabelText(/^Today, /)).toHaveLength(expectedCount);
  },
);
