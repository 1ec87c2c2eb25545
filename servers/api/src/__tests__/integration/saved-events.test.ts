import { beforeEach, expect, test } from 'vitest';
import { insertEvent } from '../helpers/event-rows';
import {
  insertCity,
  insertPremiumUser,
  VIENNA_CENTER,
} from '../helpers/row-builders';
import {
  deleteSavedEvent,
  fetchSavedEvents,
  putSavedEvent,
} from '../helpers/saved-events';
import { createTestApp } from '../helpers/test-app';
import { createTestClock } from '../helpers/test-clock';
import { setUpDatabase } from '../helpers/test-database';

const { database } = await setUpDatabase();

let app, clock, user;

beforeEach(async () => {
  await insertCity(database);
  for (const id of ['ball', 'gala']) {
    await insertEvent(database, { id, starts_at: '2027-02-05T19:00Z' });
  }
  user = await insertPremiumUser(database);
  clock = createTestClock();
  app = await createTestApp({ database, clock });
  await putSavedEvent(app, user, 'ball');
});

async function listSavedIds(owner = user) {
  return (await fetchSavedEvents(app, owner)).map(saved => saved.eventId);
}

test('a saved event is listed with its current data', async () => {
  const response = await app.inject({
    url: '/events/ball',
    headers: user.headers,
  });

  expect(await fetchSavedEvents(app, user)).toEqual([
    {
      eventId: 'ball',
      title: 'Harbour Ball',
      savedAt: clock.getCurrentTime().toISOString(),
      status: 'scheduled',
      event: response.json().data,
      snapshot: response.json().data,
    },
  ]);
});

test('the newest is first, and saving again changes nothing', async () => {
  clock.setCurrentTime('2027-02-04T10:00Z');
  await putSavedEvent(app, user, 'gala');
  clock.setCurrentTime('2027-02-04T11:00Z');
  await putSavedEvent(app, user, 'ball');

  expect(await listSavedIds()).toEqual(['gala', 'ball']);
});

test('a point gives the distance', async () => {
  const point = { ...VIENNA_CENTER, lat: VIENNA_CENTER.lat + 0.001 };

  const [saved] = await fetchSavedEvents(app, user, point);

  expect(saved.event.distanceM).toBe(111);
});

test('an event without an end has ended three hours after its start', async () => {
  clock.setCurrentTime('2027-02-05T22:00Z');

  expect(await fetchSavedEvents(app, user)).toMatchObject([
    { status: 'ended' },
  ]);
});

test('an unknown event cannot be saved', async () => {
  const response = await putSavedEvent(app, user, 'unknown');

  expect(response.json().error.code).toBe('event_not_found');
});

test("another account neither sees nor removes the user's events", async () => {
  const otherUser = await insertPremiumUser(database);

  await deleteSavedEvent(app, otherUser, 'ball');

  expect(await listSavedIds(otherUser)).toEqual([]);
  expect(await listSavedIds()).toEqual(['ball']);
});

test('the 201st event is refused', async () => {
  await database.query(
    `INSERT INTO saved_events
     SELECT user_id, index, snapshot, listed_until, saved_at FROM saved_events, generate_series(2, 200) AS index`,
  );

  const response = await putSavedEvent(app, user, 'gala');

  expect(response.statusCode).toBe(409);
  expect(response.json().error.code).toBe('saved_event_limit');
});

test('deleting the account deletes its saved events', async () => {
  await app.inject({ method: 'DELETE', url: '/me', headers: user.headers });

  expect((await database.query('SELECT FROM saved_events')).rowCount).toBe(0);
});
