import { range } from 'es-toolkit';
import { beforeEach, expect, test } from 'vitest';
import { insertEvent } from '../helpers/event-rows';
import {
  getPointAtDistance,
  insertPlaceWithHours,
} from '../helpers/place-helpers';
import {
  insertCity,
  insertPlace,
  insertPremiumUser,
  VIENNA_CENTER,
} from '../helpers/row-builders';
import { createTestApp } from '../helpers/test-app';
import { createTestClock } from '../helpers/test-clock';
import { insertRow, setUpDatabase } from '../helpers/test-database';

const { database } = await setUpDatabase();

/** A Thursday. */
const DAY = {
  startsAt: '2027-02-04T09:00:00+01:00',
  endsAt: '2027-02-04T17:00:00+01:00',
};
const EVENING = {
  startsAt: '2027-02-04T18:00:00+01:00',
  endsAt: '2027-02-05T02:00:00+01:00',
};
const CONCERT = {
  id: 'concert',
  starts_at: '2027-02-04T19:00:00Z',
  ends_at: '2027-02-04T21:00:00Z',
};

let user;

beforeEach(async () => {
  await insertCity(database);
  user = await insertPremiumUser(database);
});

function insertVenue(id, categoryId, { hours, ...otherColumns } = {}) {
  const columns = {
    id,
    name: id,
    category_ids: [categoryId],
    is_indoor: categoryId !== 'park',
    ...otherColumns,
  };
  return hours
    ? insertPlaceWithHours(database, hours, columns)
    : insertPlace(database, columns);
}

function insertTopics(categoryIds) {
  return insertRow(database, 'topic_preferences', {
    user_id: user.id,
    category_ids: categoryIds,
    is_email_enabled: false,
    timezone: 'Europe/Vienna',
  });
}

function sendRequest(app, body, { headers } = user) {
  return app.inject({
    method: 'POST',
    url: '/itineraries',
    headers,
    body: { ...VIENNA_CENTER, ...DAY, ...body },
  });
}

async function getItinerary(body, dependencies) {
  const response = await sendRequest(
    await createTestApp({ database, ...dependencies }),
    body,
  );
  expect(response.statusCode).toBe(200);
  return response.json().data;
}

async function listStopIds(body, dependencies) {
  const { stops } = await getItinerary(body, dependencies);
  return stops.map(stop => (stop.place ?? stop.event).id);
}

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

test('a required event is reached ten minutes early', async () => {
  await insertEvent(database, CONCERT);

  expect(
    (await getItinerary({ ...EVENING, requiredEventIds: ['concert'] })).stops,
  ).toMatchObject([
    {
      place: null,
      event: { id: 'concert' },
      arrivesAt: '2027-02-04T18:50:00.000Z',
      departsAt: '2027-02-04T21:00:00.000Z',
    },
  ]);
});

test.each([
  [['music'], {}, ['concert']],
  [['sport'], {}, []],
  [['music'], { excludedEventIds: ['concert'] }, []],
])(
  'the topics %j and %j give the events %j',
  async (topics, body, expectedIds) => {
    await insertEvent(database, CONCERT);
    await insertTopics(topics);

    expect(await listStopIds({ ...EVENING, ...body })).toEqual(expectedIds);
  },
);

test('with wheelchair, an event at an accessible venue is picked', async () => {
  await insertVenue('hall', 'entertainment', { wheelchair: 'yes' });
  await insertEvent(database, { ...CONCERT, place_id: 'hall' });
  await insertTopics(['music']);

  expect(await listStopIds({ ...EVENING, wheelchair: true })).toEqual([
    'concert',
  ]);
});

test("neither a place's price nor the user's subscription plan affects a choice", async () => {
  await Promise.all(
    range(4).map(index =>
      insertVenue(`inn${index}`, 'restaurant', { price: index + 1 }),
    ),
  );
  const expectedIds = await listStopIds();
  await database.query('UPDATE places SET price = 5 - price');
  user = await insertPremiumUser(database, { plan: 'monthly' });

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

test.each([
  ['2027-02-03T06:00:00Z', '2027-02-03T22:00:00Z', 200],
  ['2027-02-17T18:00:00Z', '2027-02-17T20:00:00Z', 200],
  ['2027-02-04T09:00:00Z', '2027-02-04T10:59:00Z', 400],
  ['2027-02-04T06:00:00Z', '2027-02-04T22:01:00Z', 400],
  ['2027-02-04T12:00:00Z', '2027-02-04T08:00:00Z', 400],
  ['2027-02-01T09:00:00Z', '2027-02-01T17:00:00Z', 400],
  ['2027-02-19T09:00:00Z', '2027-02-19T17:00:00Z', 400],
])(
  'the period from %s to %s gets status %d',
  async (startsAt, endsAt, expectedStatus) => {
    const response = await sendRequest(await createTestApp({ database }), {
      startsAt,
      endsAt,
    });

    expect(response.statusCode).toBe(expectedStatus);
  },
);

test.each([
  [300, 200],
  [301, 400],
])(
  '%d excluded ids of the greatest length get status %d',
  async (idCount, expectedStatus) => {
    const ids = range(idCount).map(index => String(index).padEnd(200, 'x'));
    const response = await sendRequest(await createTestApp({ database }), {
      excludedPlaceIds: ids,
      excludedEventIds: ids,
    });

    expect(response.statusCode).toBe(expectedStatus);
  },
);

test('the rate limit is a tenth of the general one, for each account', async () => {
  const app = await createTestApp({
    database,
    environment: { RATE_LIMIT_PER_MINUTE: '20' },
  });
  const statusCodes = [];
  for (const sender of [user, user, user, await insertPremiumUser(database)]) {
    statusCodes.push((await sendRequest(app, {}, sender)).statusCode);
  }

  expect(statusCodes).toEqual([200, 200, 429, 200]);
});
