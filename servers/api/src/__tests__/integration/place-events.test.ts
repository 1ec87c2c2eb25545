import { beforeEach, expect, test } from 'vitest';
import { insertEvent } from '../helpers/event-rows';
import { sendGetRequest } from '../helpers/place-helpers';
import {
  insertCity,
  insertPlace,
  insertPremiumUser,
} from '../helpers/row-builders';
import { setUpDatabase } from '../helpers/test-database';

const { database } = await setUpDatabase();

beforeEach(async () => {
  await insertCity(database);
  await insertPlace(database, { id: 'node/1', name: 'Quay Hall' });
});

async function requestEvents(query = {}, path = '/places/node%2F1/events') {
  const user = await insertPremiumUser(database);
  return sendGetRequest(database, path, query, { user });
}

async function listEventIds(query) {
  return (await requestEvents(query)).json().data.map(event => event.id);
}

/** The test clock is on 3 February. */
async function insertFebruaryEvents(days, columns) {
  for (const day of days) {
    await insertEvent(database, {
      id: day,
      starts_at: `2027-02-${day}T20:00:00+01:00`,
      place_id: 'node/1',
      ...columns,
    });
  }
}

test('the next three events are listed', async () => {
  await insertFebruaryEvents(['09', '08', '07', '06', '01']);

  expect(await listEventIds()).toEqual(['06', '07', '08']);
});

test('the list starts at referenceTime', async () => {
  await insertFebruaryEvents(['06', '08']);

  expect(
    await listEventIds({ referenceTime: '2027-02-07T12:00:00.000Z' }),
  ).toEqual(['08']);
});

test('an event of another venue at the same position is not listed', async () => {
  await insertFebruaryEvents(['06'], { place_id: null });

  expect(await listEventIds()).toEqual([]);
});

test('an unknown place is not found', async () => {
  const response = await requestEvents({}, '/places/node%2F2/events');

  expect(response.json().error.code).toBe('place_not_found');
});
