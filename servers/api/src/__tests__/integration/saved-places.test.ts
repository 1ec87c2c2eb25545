import { range } from 'es-toolkit';
import { expect, test } from 'vitest';
import { putSavedPlace } from '../helpers/account-requests';
import {
  insertCity,
  insertPlace,
  insertPremiumUser,
  VIENNA_CENTER,
} from '../helpers/row-builders';
import { createTestApp } from '../helpers/test-app';
import { createTestClock, TEST_TIME } from '../helpers/test-clock';
import { insertRow, setUpDatabase } from '../helpers/test-database';

const PERIOD_END = '2027-03-01T00:00:00Z';
const { database } = await setUpDatabase();

/** Creates a Premium user who has saved Café Uno, whose id is node/1. */
async function setUpSavedPlace() {
  const clock = createTestClock();
  const app = await createTestApp({ database, clock });
  const user = await insertPremiumUser(database, {
    current_period_end: PERIOD_END,
  });
  await insertCity(database);
  await insertPlace(database, { id: 'node/1' });
  await putSavedPlace(app, user, 'node/1');
  async function fetchSavedPlaces(query = {}) {
    const response = await app.inject({
      url: '/me/saved-places',
      query,
      headers: user.headers,
    });
    return response.json().data;
  }
  return { app, clock, user, fetchSavedPlaces };
}

test('saved places are listed newest first', async () => {
  const { app, clock, user, fetchSavedPlaces } = await setUpSavedPlace();
  await insertPlace(database, { id: 'node/2' });
  clock.setCurrentTime('2027-02-04T00:00:00Z');
  await putSavedPlace(app, user, 'node/2');

  const savedPlaces = await fetchSavedPlaces();

  expect(savedPlaces.map(({ place }) => place.id)).toEqual([
    'node/2',
    'node/1',
  ]);
});

test('a saved place has its distance from the requested point', async () => {
  const { fetchSavedPlaces } = await setUpSavedPlace();

  const [{ place }] = await fetchSavedPlaces({
    ...VIENNA_CENTER,
    lat: VIENNA_CENTER.lat + 0.01,
  });

  expect(place.distanceM).toBe(1112);
});

test('saving a place again keeps its first date', async () => {
  const { app, clock, user, fetchSavedPlaces } = await setUpSavedPlace();
  clock.setCurrentTime('2027-02-04T00:00:00Z');

  const response = await putSavedPlace(app, user, 'node/1');

  expect(response.statusCode).toBe(204);
  expect(await fetchSavedPlaces()).toMatchObject([{ savedAt: TEST_TIME }]);
});

test('a place removed from its source stays saved under its name', async () => {
  const { fetchSavedPlaces } = await setUpSavedPlace();

  await database.query('DELETE FROM places');

  expect(await fetchSavedPlaces()).toEqual([
    {
      placeId: 'node/1',
      name: 'Café Uno',
      savedAt: TEST_TIME,
      cityKey: null,
      place: null,
    },
  ]);
});

test('a saved place has its city', async () => {
  const { fetchSavedPlaces } = await setUpSavedPlace();

  expect(await fetchSavedPlaces()).toMatchObject([{ cityKey: 'vienna' }]);
});

test('a retired place keeps its city', async () => {
  const { fetchSavedPlaces } = await setUpSavedPlace();
  await database.query('DELETE FROM places');
  await insertRow(database, 'retired_place_records', {
    place_id: 'node/1',
    id: 'node/1',
    city_key: 'vienna',
    name: 'Café Uno',
    category_ids: ['cafe'],
    ...VIENNA_CENTER,
  });

  expect(await fetchSavedPlaces()).toMatchObject([
    { cityKey: 'vienna', place: null },
  ]);
});

test('after expiry a saved place is readable without its Premium properties', async () => {
  const { clock, fetchSavedPlaces } = await setUpSavedPlace();
  clock.setCurrentTime(PERIOD_END);

  const [{ place }] = await fetchSavedPlaces();

  expect(place.name).toBe('Café Uno');
  expect(place).not.toHaveProperty('photoUrls');
});

test('after expiry a saved place is removable', async () => {
  const { app, clock, user, fetchSavedPlaces } = await setUpSavedPlace();
  clock.setCurrentTime(PERIOD_END);

  await app.inject({
    method: 'DELETE',
    url: '/me/saved-places/node%2F1',
    headers: user.headers,
  });

  expect(await fetchSavedPlaces()).toEqual([]);
});

test('saving an unknown place gets 404', async () => {
  const { app, user } = await setUpSavedPlace();

  const response = await putSavedPlace(app, user, 'node/404');

  expect(response.statusCode).toBe(404);
});

test('concurrent saves stop at 500 places', async () => {
  const { app, user } = await setUpSavedPlace();
  await database.query(
    `INSERT INTO saved_places SELECT $1, 'way/' || index, 'Park', $2 FROM generate_series(2, 499) AS index`,
    [user.id, TEST_TIME],
  );
  const places = await Promise.all(range(3).map(() => insertPlace(database)));

  const responses = await Promise.all(
    places.map(place => putSavedPlace(app, user, place.id)),
  );

  expect(responses.map(response => response.statusCode).sort()).toEqual([
    204, 409, 409,
  ]);
});
