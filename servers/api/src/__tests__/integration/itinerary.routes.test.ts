import { range } from 'es-toolkit';
import { expect, test } from 'vitest';
import { EVENING, setUpItineraryApi } from '../helpers/itinerary-api';
import { getPointAtDistance } from '../helpers/place-helpers';
import { createTestClock } from '../helpers/test-clock';
import { setUpDatabase } from '../helpers/test-database';

const { database } = await setUpDatabase();
const { getItinerary, insertVenue, listStopIds } = setUpItineraryApi(database);

test('a stop has its place in the state at the arrival, its times and its leg', async () => {
  await insertVenue('museum', 'museum', {
    hours: 'Th 10:00-11:30',
    sight_score: 500,
    feature_ids: ['top_sight'],
    ...getPointAtDistance(800),
  });

  expect(await getItinerary()).toMatchObject({
    cityKey: 'vienna',
    stops: [
      {
        place: {
          id: 'museum',
          openNow: true,
          closesAt: '2027-02-04T10:30:00.000Z',
        },
        event: null,
        reasonCode: 'top_sight',
        arrivesAt: '2027-02-04T09:00:00.000Z',
        departsAt: '2027-02-04T10:30:00.000Z',
        utcOffsetMinutes: 60,
        travelMinutes: 13,
        travelMode: 'walk',
      },
    ],
  });
});

test('a stop without known hours has no opening state', async () => {
  await insertVenue('museum', 'museum');

  expect((await getItinerary()).stops).toMatchObject([
    { place: { openNow: null } },
  ]);
});

test('a visit does not span the break in split hours', async () => {
  await insertVenue('museum', 'museum', {
    hours: '10:00-10:30,10:45-11:15,14:00-15:00',
  });

  expect((await getItinerary()).stops).toMatchObject([
    {
      arrivesAt: '2027-02-04T13:00:00.000Z',
      departsAt: '2027-02-04T14:00:00.000Z',
    },
  ]);
});

test('a place whose only known hours are a seasonal closure is not picked then', async () => {
  await insertVenue('museum', 'museum', { hours: 'Nov-Apr off' });

  expect(await listStopIds()).toEqual([]);
});

test('a visit continues past midnight in overnight hours', async () => {
  await insertVenue('bar', 'bar', { hours: 'Th 23:30-00:30; Fr off' });

  expect((await getItinerary(EVENING)).stops).toMatchObject([
    {
      arrivesAt: '2027-02-04T22:30:00.000Z',
      departsAt: '2027-02-04T23:30:00.000Z',
    },
  ]);
});

test('lunch follows the local clock when daylight saving time starts within the period', async () => {
  await insertVenue('inn', 'restaurant');

  const { stops } = await getItinerary(
    { startsAt: '2027-03-28T00:00:00Z', endsAt: '2027-03-28T14:00:00Z' },
    { clock: createTestClock('2027-03-27T12:00:00Z') },
  );

  expect(stops).toMatchObject([
    {
      reasonCode: 'lunch',
      arrivesAt: '2027-03-28T10:00:00.000Z',
      utcOffsetMinutes: 120,
    },
  ]);
});

test.each(['rain', 'snow', 'storm'])(
  'a day of %s is planned indoors',
  async condition => {
    await insertVenue('park', 'park');
    await insertVenue('museum', 'museum');
    const forecast = range(24).map(hour => ({
      startsAt: new Date(Date.UTC(2027, 1, 4, hour)),
      condition,
    }));

    expect(
      await listStopIds(
        {},
        { weatherProvider: { getForecast: async () => forecast } },
      ),
    ).toEqual(['museum']);
  },
);

test.each([
  ['open', {}, { hours: 'Th off' }, { hours: '11:00-15:00' }],
  ['vegan', { diet: 'vegan' }, { diet: 'vegetarian' }, { diet: 'vegan' }],
  [
    'accessible',
    { wheelchair: true },
    { wheelchair: 'limited' },
    { wheelchair: 'yes' },
  ],
])(
  'the only %s restaurant is found behind many nearer ones',
  async (_, body, nearerColumns, columns) => {
    for (const index of range(30)) {
      await insertVenue(`nearer${index}`, 'restaurant', nearerColumns);
    }
    await insertVenue('inn', 'restaurant', {
      ...columns,
      ...getPointAtDistance(1500),
    });

    expect(await listStopIds(body)).toEqual(['inn']);
  },
);

test('an indoor attraction is found behind many nearer outdoor ones', async () => {
  for (const index of range(20)) {
    await insertVenue(`nearer${index}`, 'attraction', { is_indoor: false });
  }
  await insertVenue('aquarium', 'attraction', getPointAtDistance(300));

  expect(await listStopIds()).toContain('aquarium');
});

test('categoryIds replaces the default interests', async () => {
  await insertVenue('museum', 'museum', { sight_score: 500 });
  await insertVenue('library', 'library');

  expect(await listStopIds({ categoryIds: ['library'] })).toEqual(['library']);
});

test('an excluded top sight is not picked', async () => {
  await insertVenue('museum', 'museum', { sight_score: 500 });

  expect(await listStopIds({ excludedPlaceIds: ['museum'] })).toEqual([]);
});

test('an id that is required twice and also excluded is planned once', async () => {
  await insertVenue('museum', 'museum');

  expect(
    await listStopIds({
      requiredPlaceIds: ['museum', 'museum'],
      excludedPlaceIds: ['museum'],
    }),
  ).toEqual(['museum']);
});

test('required places keep the order of the request', async () => {
  const requiredPlaceIds = ['second', 'third', 'first'];
  await Promise.all(requiredPlaceIds.map(id => insertVenue(id, 'museum')));

  expect(await listStopIds({ requiredPlaceIds })).toEqual(requiredPlaceIds);
});

test('maxAddedStopCount 0 adds nothing', async () => {
  await insertVenue('museum', 'museum');
  await insertVenue('inn', 'restaurant');

  expect(
    await listStopIds({ requiredPlaceIds: ['museum'], maxAddedStopCount: 0 }),
  ).toEqual(['museum']);
});

test('required ids that are not listed are returned', async () => {
  const { omittedStops } = await getItinerary({
    requiredPlaceIds: ['node/1'],
    requiredEventIds: ['event1'],
  });

  expect(omittedStops).toEqual([
    { id: 'node/1', name: null, reasonCode: 'not_listed' },
    { id: 'event1', name: null, reasonCode: 'not_listed' },
  ]);
});

test("a place's price does not affect a choice", async () => {
  await Promise.all(
    range(4).map(index =>
      insertVenue(`inn${index}`, 'restaurant', { price: index + 1 }),
    ),
  );
  const expectedIds = await listStopIds();
  await database.query('UPDATE places SET price = 5 - price');

  expect(await listStopIds()).toEqual(expectedIds);
});

test('a start outside every city gives an empty plan and the reason', async () => {
  await insertVenue('museum', 'museum');

  expect(await getItinerary({ lat: 47, lng: 10 })).toMatchObject({
    cityKey: null,
    stops: [],
    warningCodes: expect.arrayContaining(['few_places']),
  });
});
