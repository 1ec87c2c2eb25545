import { beforeEach, expect, test, vi } from 'vitest';
import { sendWeeklySelections } from '../../services/weekly-selection/weekly-selection.service';
import { putTopics } from '../helpers/account-requests';
import { insertEvent } from '../helpers/event-rows';
import {
  insertCity,
  insertPremiumUser,
  VIENNA_CENTER,
} from '../helpers/row-builders';
import { createTestApp, createTestDependencies } from '../helpers/test-app';
import { setUpDatabase } from '../helpers/test-database';

const { database } = await setUpDatabase();

let app, user;

beforeEach(async () => {
  await insertCity(database);
  for (const [id, day, columns] of [
    ['market', '06', { category_id: 'food' }],
    ['concert', '05'],
    ['other-topic', '05', { category_id: 'film' }],
    ['too-far', '05', { lat: 48.6 }],
    ['next-week', '12'],
  ]) {
    await insertEvent(database, {
      id,
      title: id,
      starts_at: `2027-02-${day}T18:00Z`,
      ...columns,
    });
  }
  user = await insertPremiumUser(database);
  app = await createTestApp({ database });
});

async function fetchSelection(query = {}) {
  const response = await app.inject({
    url: '/me/weekly-selection',
    query,
    headers: user.headers,
  });
  return response.json().data;
}

async function listSelectedIds(query) {
  return (await fetchSelection(query)).map(event => event.id);
}

test("lists the week's events of the user's topics and area, with both channels off", async () => {
  await putTopics(app, user, { weeklyPushEnabled: false });

  expect(await listSelectedIds()).toEqual(['concert', 'market']);
});

test('lists the events of the notification', async () => {
  await putTopics(app, user);
  const pushGateway = { send: vi.fn(async () => {}) };
  await sendWeeklySelections(
    createTestDependencies({ database, pushGateway }),
    { isScheduleIgnored: true },
  );

  const [, payload] = pushGateway.send.mock.lastCall;
  expect(await listSelectedIds()).toEqual(payload.eventIds);
});

test("without a saved area, selects around the request's point", async () => {
  await putTopics(app, user, { weeklyPushEnabled: false, area: null });

  expect(await listSelectedIds({ lat: 48.6, lng: 16.37 })).toEqual(['too-far']);
});

test("a saved area overrides the request's point", async () => {
  await putTopics(app, user);

  expect(await listSelectedIds({ lat: 48.6, lng: 16.37 })).toEqual([
    'concert',
    'market',
  ]);
});

test("gives the distances from the request's point", async () => {
  await putTopics(app, user);

  const events = await fetchSelection({
    ...VIENNA_CENTER,
    lat: VIENNA_CENTER.lat + 0.01,
  });

  expect(events.map(event => event.distanceM)).toEqual([1112, 1112]);
});

test('is empty before topics are saved', async () => {
  expect(await listSelectedIds()).toEqual([]);
});
