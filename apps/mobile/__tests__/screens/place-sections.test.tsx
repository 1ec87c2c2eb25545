import { screen } from '@testing-library/react-native';
import { createPageResponse } from '../helpers/mock-api';
import { openPlace, PLACE_DETAIL_ROUTE } from '../helpers/open-place';
import {
  buildEvent,
  buildPlace,
  buildPlaceDetail,
  VIENNA_CENTER,
} from '../helpers/record-builders';
import { pressControl } from '../helpers/render-app';

const DESCRIPTION = {
  text: 'A coffee house since 1902.',
  sourceName: 'Wikivoyage',
  sourceUrl: 'https://example.org/vienna',
};

const NEARBY_ROUTES = {
  'GET /places': createPageResponse([
    buildPlace(),
    ...[2, 3, 4, 5].map(number =>
      buildPlace({ id: `node/${number}`, name: `Bar ${number}` }),
    ),
  ]),
  'GET /places/node%2F2': buildPlaceDetail({ id: 'node/2', name: 'Bar 2' }),
};

test('one line names everything that is not listed', async () => {
  await openPlace({ place: { hours: null, openNow: null } });

  expect(
    screen.getByText('Not listed: hours, price, photos, contact details.'),
  ).toBeVisible();
});

test('a section with nothing to show is omitted', async () => {
  await openPlace({ place: { hours: null, openNow: null } });

  expect(
    screen.queryAllByText(
      /^(Opening hours|Price|Features|Suggest an edit|Events here|Near this place)$/,
    ),
  ).toEqual([]);
});

test('a price text counts as a listed price', async () => {
  await openPlace({ place: { priceText: 'Adults €12' } });

  expect(screen.getByText('Adults €12')).toBeVisible();
  expect(
    screen.getByText('Not listed: photos, contact details.'),
  ).toBeVisible();
});

test('the English name is the heading', async () => {
  await openPlace({ place: { name: '増上寺', englishName: 'Zojo-ji' } });

  expect(screen.getByRole('heading', { name: 'Zojo-ji' })).toBeVisible();
});

test('a place 1.1 km away has a walking time', async () => {
  await openPlace({ place: { lat: VIENNA_CENTER.lat + 0.01 } });

  expect(screen.getByText('18 min walk')).toBeVisible();
});

test('a place 11 km away has no walking time', async () => {
  await openPlace({ place: { lat: VIENNA_CENTER.lat + 0.1 } });

  expect(screen.queryByText(/min walk/)).toBeNull();
});

test('a description links to its source', async () => {
  const { dependencies } = await openPlace({
    place: { description: DESCRIPTION },
  });

  await pressControl('Source: Wikivoyage', 'link');

  expect(screen.getByText(DESCRIPTION.text)).toBeVisible();
  expect(dependencies.system.openUrl).toHaveBeenCalledWith(
    DESCRIPTION.sourceUrl,
  );
});

test("a description gives distances in the user's units", async () => {
  await openPlace({
    place: { description: { ...DESCRIPTION, text: 'A trail of 2.5 mi.' } },
  });

  expect(screen.getByText('A trail of 4 km.')).toBeVisible();
});

test('the features include those that a row omits', async () => {
  await openPlace({
    place: { diet: 'vegan', featureIds: ['wifi', 'independent'] },
  });

  expect(screen.getByText('Vegan, Wi-Fi, Independent')).toBeVisible();
});

test.each([
  [
    /^Menu/,
    { menuUrl: 'https://example.org/menu' },
    'https://example.org/menu',
  ],
  [
    /^Suggest an edit/,
    { osmId: 'way/42' },
    'https://www.openstreetmap.org/way/42',
  ],
])('the link %s opens its page', async (name, place, expectedUrl) => {
  const { dependencies } = await openPlace({ place });

  await pressControl(name, 'link');

  expect(dependencies.system.openUrl).toHaveBeenCalledWith(expectedUrl);
});

test("after midnight, the previous day's period is highlighted", async () => {
  await openPlace({
    time: '2027-02-03T00:30:00+01:00',
    place: {
      hours: [{ day: 2, open: '18:00', close: '02:00' }],
      closesAt: '2027-02-03T01:00:00.000Z',
    },
  });

  expect(
    screen.getByLabelText('Now, Tuesday night, Until 02:00'),
  ).toBeVisible();
  expect(screen.getByLabelText('Wednesday, Closed')).toBeVisible();
});

test('an event at the place opens its page', async () => {
  await openPlace({
    routes: {
      [`${PLACE_DETAIL_ROUTE}/events`]: [buildEvent()],
      'GET /events/event-1': buildEvent(),
    },
  });

  await pressControl(/^String Quartet/);

  expect(screen.getByText('Haydn by candlelight.')).toBeVisible();
});

test('the three nearest other places are listed', async () => {
  await openPlace({ routes: NEARBY_ROUTES });

  expect(screen.getAllByTestId('place-row')).toHaveLength(3);
  expect(screen.getAllByText(/^Bar [234]$/)).toHaveLength(3);
});

test('a nearby place opens above the current page', async () => {
  await openPlace({ routes: NEARBY_ROUTES });

  await pressControl(/^Bar 2/);

  expect(screen.getByRole('heading', { name: 'Bar 2' })).toBeVisible();
  expect(
    screen.getAllByText('Directions', { includeHiddenElements: true }),
  ).toHaveLength(2);
});
