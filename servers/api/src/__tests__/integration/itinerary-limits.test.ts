import { range } from 'es-toolkit';
import { expect, test } from 'vitest';
import { setUpItineraryApi } from '../helpers/itinerary-api';
import { insertPremiumUser } from '../helpers/row-builders';
import { createTestApp } from '../helpers/test-app';
import { setUpDatabase } from '../helpers/test-database';

const { database } = await setUpDatabase();
const { sendRequest } = setUpItineraryApi(database);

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
  const user = await insertPremiumUser(database);
  const statusCodes = [];
  for (const sender of [user, user, user, await insertPremiumUser(database)]) {
    statusCodes.push((await sendRequest(app, {}, sender)).statusCode);
  }

  expect(statusCodes).toEqual([200, 200, 429, 200]);
});
