import { range } from 'es-toolkit';
import { beforeEach, describe, expect, test, vi } from 'vitest';
import {
  insertCity,
  insertPlace,
  insertPremiumUser,
  VIENNA_CENTER,
} from '../helpers/row-builders';
import {
  createStop,
  deleteItinerary,
  fetchItineraries,
  putItinerary,
} from '../helpers/saved-itineraries';
import { createTestApp } from '../helpers/test-app';
import { setUpDatabase } from '../helpers/test-database';

const { database } = await setUpDatabase();

const MUSEUM = { place: { id: 'museum' } };
const BODY = { stops: [createStop(MUSEUM)] };

let app, user;

beforeEach(async () => {
  await insertCity(database);
  await insertPlace(database, {
    id: 'museum',
    name: 'Clock Museum',
    category_ids: ['museum'],
    price: 2,
  });
  user = await insertPremiumUser(database);
  app = await createTestApp({ database });
});

async function listNames(owner = user) {
  return (await fetchItineraries(app, owner)).map(({ name }) => name);
}

test('the stops of POST /itineraries are stored as they are returned', async () => {
  const request = {
    ...VIENNA_CENTER,
    startsAt: '2027-02-04T09:00:00Z',
    endsAt: '2027-02-04T16:00:00Z',
    requiredPlaceIds: ['museum'],
  };
  const response = await app.inject({
    method: 'POST',
    url: '/itineraries',
    headers: user.headers,
    body: request,
  });
  const [stop] = response.json().data.stops;

  await putItinerary(app, user, { stops: [stop], request });

  expect(await fetchItineraries(app, user)).toEqual([
    {
      id: 'day-1',
      name: 'Thursday',
      cityKey: 'vienna',
      savedAt: '2027-02-03T11:00:00.000Z',
      request,
      stops: [
        {
          ...stop,
          place: { ...stop.place, distanceM: null },
          kind: 'place',
          id: 'museum',
          name: 'Clock Museum',
          problemCodes: [],
        },
      ],
    },
  ]);
});

test('a body above the general size limit is accepted', async () => {
  const place = { id: 'museum', address: 'x'.repeat(60_000) };

  const response = await putItinerary(app, user, {
    stops: [createStop({ place })],
  });

  expect(response.statusCode).toBe(200);
});

test("the request defaults to the first stop's point and the stops' period", async () => {
  const response = await putItinerary(app, user, BODY);

  expect(response.json().data.request).toEqual({
    ...VIENNA_CENTER,
    startsAt: '2027-02-04T10:00:00.000Z',
    endsAt: '2027-02-04T11:00:00.000Z',
  });
});

test('saving under the same id replaces the itinerary', async () => {
  await putItinerary(app, user, BODY);

  await putItinerary(app, user, { ...BODY, name: ' Clocks ' });

  expect(await listNames()).toEqual(['Clocks']);
});

test('a deleted itinerary is no longer listed', async () => {
  await putItinerary(app, user, BODY);

  await deleteItinerary(app, user);

  expect(await listNames()).toEqual([]);
});

test.each([
  ['name', { ...BODY, name: ' ' }],
  ['stops', { stops: [] }],
  ['stops.0', { stops: [createStop({})] }],
  ['stops.0', { stops: [createStop({ ...MUSEUM, event: { id: 'ball' } })] }],
  ['stops.0.departsAt', { stops: [createStop(MUSEUM, '11:00', '10:00')] }],
  ['stops.0.departsAt', { stops: [createStop(MUSEUM, '01:00', '17:01')] }],
  [
    'stops.0.departsAt',
    { stops: [createStop({ ...MUSEUM, departsAt: '2027-02-04T23:59:60Z' })] },
  ],
  [
    'stops.0.arrivesAt',
    { stops: [createStop({ ...MUSEUM, arrivesAt: '9999-02-04T10:00:00Z' })] },
  ],
  [
    'stops.1.arrivesAt',
    { stops: [createStop(MUSEUM), createStop(MUSEUM, '10:59', '12:00')] },
  ],
])('an invalid %s is refused (%#)', async (parameterName, body) => {
  const response = await putItinerary(app, user, body);

  expect(response.statusCode).toBe(400);
  expect(response.json().error.message.split(' ')[0]).toBe(parameterName);
});

test.each(['place', 'event'])('an unknown %s is refused', async kind => {
  const response = await putItinerary(app, user, {
    stops: [createStop({ [kind]: { id: 'unknown' } })],
  });

  expect(response.json().error.code).toBe(`${kind}_not_found`);
});

describe('another account with the same id', () => {
  let otherUser;

  beforeEach(async () => {
    otherUser = await insertPremiumUser(database);
    await putItinerary(app, user, BODY);
  });

  test('saves an itinerary of its own', async () => {
    await putItinerary(app, otherUser, { ...BODY, name: 'Clocks' });

    expect(await listNames()).toEqual(['Thursday']);
    expect(await listNames(otherUser)).toEqual(['Clocks']);
  });

  test("does not delete the user's", async () => {
    await deleteItinerary(app, otherUser);

    expect(await listNames()).toEqual(['Thursday']);
  });
});

describe('with 50 itineraries', () => {
  beforeEach(() =>
    Promise.all(range(50).map(id => putItinerary(app, user, BODY, id))),
  );

  test('another is refused', async () => {
    const response = await putItinerary(app, user, BODY, 50);

    expect(response.json().error.code).toBe('saved_itinerary_limit');
  });

  test('one can be replaced', async () => {
    expect((await putItinerary(app, user, BODY, 0)).statusCode).toBe(200);
  });

  test('the list takes four queries, with authentication', async () => {
    const querySpy = vi.spyOn(database, 'query');

    await fetchItineraries(app, user);

    expect(querySpy).toHaveBeenCalledTimes(4);
  });
});

test('after Premium ends, a stop is readable without the Premium fields', async () => {
  await putItinerary(app, user, BODY);
  await database.query('DELETE FROM subscriptions');

  const [{ stops }] = await fetchItineraries(app, user);

  expect(stops[0].place.name).toBe('Clock Museum');
  expect(stops[0].place).not.toHaveProperty('price');
  expect(stops[0].place).not.toHaveProperty('photoUrls');
});

test('deleting the account deletes its itineraries', async () => {
  await putItinerary(app, user, BODY);

  await app.inject({ method: 'DELETE', url: '/me', headers: user.headers });

  expect((await database.query('SELECT FROM saved_itineraries')).rowCount).toBe(
    0,
  );
});
