import { expect, test } from 'vitest';
import { grantPremium } from '../../services/account/premium-grant.service';
import { dumpTables, getPlaceRating } from '../helpers/account-queries';
import {
  createSignInApp,
  fetchAccount,
  fetchTopics,
  putRating,
  putSavedPlace,
  putTopics,
} from '../helpers/account-requests';
import {
  insertCity,
  insertPlace,
  insertPremiumUser,
  insertUser,
} from '../helpers/row-builders';
import { createTestApp } from '../helpers/test-app';
import { TEST_TIME } from '../helpers/test-clock';
import { insertRow, setUpDatabase } from '../helpers/test-database';

const EMAIL = 'ada@cityvane.test';
const { database } = await setUpDatabase();

function patchAccount(app, { headers }, body) {
  return app.inject({ method: 'PATCH', url: '/me', headers, body });
}

function deleteAccount(app, { headers }) {
  return app.inject({ method: 'DELETE', url: '/me', headers });
}

test("PATCH /me changes only the caller's units", async () => {
  const app = await createTestApp({ database });
  const users = [await insertUser(database), await insertUser(database)];

  await patchAccount(app, users[0], { units: 'imperial' });

  const accounts = await Promise.all(
    users.map(user => fetchAccount(app, user)),
  );
  expect(accounts.map(account => account.units)).toEqual([
    'imperial',
    'metric',
  ]);
});

test('PATCH /me ignores a claim of Premium', async () => {
  const app = await createTestApp({ database });

  const response = await patchAccount(app, await insertUser(database), {
    units: 'metric',
    isPremium: true,
    subscription: {
      status: 'active',
      currentPeriodEnd: '2099-01-01T00:00:00Z',
    },
  });

  expect(response.json().data.isPremium).toBe(false);
});

test("one account does not see another's saved places or topics", async () => {
  const app = await createTestApp({ database });
  await insertCity(database);
  const owner = await insertPremiumUser(database);
  await putSavedPlace(app, owner, (await insertPlace(database)).id);
  await putTopics(app, owner);
  const otherUser = await insertPremiumUser(database);

  const response = await app.inject({
    url: '/me/saved-places',
    headers: otherUser.headers,
  });

  expect(response.json().data).toEqual([]);
  expect(await fetchTopics(app, otherUser)).toBeNull();
});

test('deletion leaves only a deletion request without an address', async () => {
  const { app, clock, signIn, requestCode } = await createSignInApp({
    database,
  });
  await insertCity(database);
  const place = await insertPlace(database);
  const initialTables = await dumpTables(database);
  const session = await signIn(EMAIL);
  const userId = session.account.id;
  await signIn(EMAIL);
  await requestCode(EMAIL);
  await grantPremium({ database, clock }, EMAIL, 30);
  await putSavedPlace(app, session, place.id);
  await putRating(app, session, place.id, 8);
  await putTopics(app, session);
  await insertRow(database, 'weekly_deliveries', {
    user_id: userId,
    channel: 'push',
    week_start: '2027-02-01',
  });

  await deleteAccount(app, session);

  expect(await dumpTables(database)).toEqual({
    ...initialTables,
    deletion_requests: [
      { user_id: userId, requested_at: new Date(TEST_TIME), status: 'done' },
    ],
    // This counter belongs to the client address, which other users share.
    sign_in_counters: [expect.objectContaining({ limit_name: 'hourly' })],
  });
});

test('deletion revokes the tokens of every phone', async () => {
  const { app, signIn } = await createSignInApp({ database });
  const { headers } = await signIn(EMAIL);

  await deleteAccount(app, await signIn(EMAIL));

  expect((await app.inject({ url: '/me', headers })).statusCode).toBe(401);
});

test('a sign-in after deletion starts with an empty profile', async () => {
  const { app, clock, signIn } = await createSignInApp({ database });
  const session = await signIn(EMAIL);
  await patchAccount(app, session, { units: 'imperial' });
  await grantPremium({ database, clock }, EMAIL, 30);
  await deleteAccount(app, session);

  const { account } = await signIn(EMAIL);

  expect(account).toMatchObject({
    units: 'metric',
    subscription: { status: 'none' },
  });
});

test("deletion removes the user's rating from a place's mean", async () => {
  const app = await createTestApp({ database });
  await insertCity(database);
  const place = await insertPlace(database);
  for (const rating of [7, 8, 9]) {
    await putRating(app, await insertPremiumUser(database), place.id, rating);
  }
  const user = await insertPremiumUser(database);
  await putRating(app, user, place.id, 0);

  await deleteAccount(app, user);

  expect(await getPlaceRating(database, place.id)).toBe(8);
});

test('writes that are concurrent with the deletion succeed or get 401', async () => {
  const app = await createTestApp({ database });
  await insertCity(database);
  const place = await insertPlace(database);
  const user = await insertPremiumUser(database);

  const responses = await Promise.all([
    deleteAccount(app, user),
    deleteAccount(app, user),
    putRating(app, user, place.id, 5),
    putSavedPlace(app, user, place.id),
    putTopics(app, user),
  ]);

  for (const response of responses) {
    expect(response.statusCode).toBeOneOf([200, 204, 401]);
  }
});
