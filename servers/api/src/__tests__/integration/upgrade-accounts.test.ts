import { afterAll, describe, expect, test, vi } from 'vitest';
import { sendWeeklySelections } from '../../services/weekly-selection/weekly-selection.service';
import { createBillingMock } from '../helpers/billing-mock';
import {
  CITY_CENTER,
  createUpgradedApp,
  createUpgradedDatabase,
  createUpgradeDependencies,
  fetchData,
  fetchPlace,
  LISTED_PLACES,
  SESSION_TOKENS,
} from '../helpers/release-1';

const ADA_USER_ID = '924025b0-ccd0-4ccc-8290-44b8875055a3';
// Release 1 mailed these two values.
const PENDING_SIGN_IN_CODE = '864858';
const UNSUBSCRIBE_PATH = `/unsubscribe/${ADA_USER_ID}.5d51485f5336ebf8327567a35f43a00d5091e687b45c62d44ea0dfd0c93e56fe`;

/** Shared by the tests that only read. A test that writes creates its own database. */
const readOnlyDatabase = await createUpgradedDatabase(afterAll);

describe('accounts of release 1 after the upgrade', () => {
  test.each(['ada', 'adaSecondDevice'])(
    'accept the session token %s',
    async tokenName => {
      const app = await createUpgradedApp({ database: readOnlyDatabase });

      const account = await fetchData(app, '/me', {
        token: SESSION_TOKENS[tokenName],
      });

      expect(account).toMatchObject({
        id: ADA_USER_ID,
        email: 'ada@cityvane.test',
        units: 'imperial',
        createdAt: '2027-02-05T09:00:00.000Z',
      });
    },
  );

  test('accept a pending sign-in code', async () => {
    const database = await createUpgradedDatabase();
    const app = await createUpgradedApp({ database });

    const response = await app.inject({
      method: 'POST',
      url: '/auth/verify',
      body: { email: 'eva@cityvane.test', code: PENDING_SIGN_IN_CODE },
    });

    expect(response.json()).toMatchObject({
      data: { account: { email: 'eva@cityvane.test' } },
    });
  });

  test('keep the count of their daily codes', async () => {
    const { rows } = await readOnlyDatabase.query(
      'SELECT requested_at FROM code_requests',
    );

    expect(rows).toEqual([{ requested_at: new Date('2027-02-05T09:28:00Z') }]);
  });

  test('keep the record of a deletion', async () => {
    const { rows } = await readOnlyDatabase.query(
      'SELECT * FROM deletion_requests',
    );

    expect(rows).toMatchObject([
      {
        user_id: '21cd9a42-2d58-4a0a-89e3-d83c303a4813',
        requested_at: new Date('2027-02-05T09:08:00Z'),
        status: 'done',
      },
    ]);
  });
});

describe('subscriptions of release 1 after the upgrade', () => {
  test.each([
    {
      kind: 'a renewing purchase',
      token: SESSION_TOKENS.ada,
      isPremium: true,
      subscription: {
        plan: 'yearly',
        status: 'active',
        currentPeriodEnd: '2028-02-05T09:00:00.000Z',
      },
    },
    {
      kind: 'a cancelled purchase',
      token: SESSION_TOKENS.dan,
      isPremium: true,
      subscription: {
        plan: 'monthly',
        status: 'cancelled',
        currentPeriodEnd: '2027-03-05T09:00:00.000Z',
      },
    },
    {
      kind: 'a grant',
      token: SESSION_TOKENS.ben,
      isPremium: true,
      subscription: {
        plan: null,
        status: 'active',
        currentPeriodEnd: '2027-03-07T09:00:00.000Z',
      },
    },
    {
      kind: 'a pending claim',
      token: SESSION_TOKENS.cleo,
      isPremium: false,
      subscription: { plan: 'monthly', status: 'pending' },
    },
  ])('keep the state of $kind', async ({ token, isPremium, subscription }) => {
    const app = await createUpgradedApp({ database: readOnlyDatabase });

    expect(await fetchData(app, '/me', { token })).toMatchObject({
      isPremium,
      subscription,
    });
  });

  test('activate a pending claim when the provider confirms it', async () => {
    const database = await createUpgradedDatabase();
    const billingProvider = createBillingMock();
    const app = await createUpgradedApp({ database, billingProvider });
    billingProvider.setPurchase('purchase-cleo');

    const account = await fetchData(app, '/me', { token: SESSION_TOKENS.cleo });

    expect(account.isPremium).toBe(true);
  });

  test('cancel a purchase by its stored providerRef', async () => {
    const database = await createUpgradedDatabase();
    const billingProvider = createBillingMock();
    const app = await createUpgradedApp({ database, billingProvider });
    billingProvider.setPurchase('purchase-ada', { plan: 'yearly' });

    await app.inject({
      method: 'POST',
      url: '/me/subscription/cancel',
      headers: { authorization: `Bearer ${SESSION_TOKENS.ada}` },
    });

    expect(billingProvider.cancelSubscription.mock.calls).toEqual([
      ['purchase-ada'],
    ]);
  });
});

describe('saved places and ratings of release 1 after the upgrade', () => {
  test('keep the order of saving, newest first', async () => {
    const app = await createUpgradedApp({ database: readOnlyDatabase });

    const savedPlaces = await fetchData(app, '/me/saved-places');

    expect(savedPlaces.map(({ placeId }) => placeId)).toEqual([
      'node/104',
      ...LISTED_PLACES.map(({ id }) => id).reverse(),
    ]);
  });

  test('keep a saved place that is no longer listed', async () => {
    const app = await createUpgradedApp({ database: readOnlyDatabase });

    const [savedPlace] = await fetchData(app, '/me/saved-places');

    expect(savedPlace).toMatchObject({
      placeId: 'node/104',
      name: 'Eissalon Nordpol',
      savedAt: '2027-02-05T09:08:00.000Z',
      place: null,
    });
  });

  test.each(LISTED_PLACES)('refer to the place $id', async place => {
    const app = await createUpgradedApp({ database: readOnlyDatabase });

    expect(await fetchPlace(app, place.id)).toMatchObject({
      ...place,
      isSaved: true,
    });
  });
});

describe('topics of release 1 after the upgrade', () => {
  test('keep the settings of the weekly selection', async () => {
    const app = await createUpgradedApp({ database: readOnlyDatabase });

    expect(await fetchData(app, '/me/topics')).toMatchObject({
      categoryIds: ['music', 'other', 'class', 'talk', 'outdoor', 'social'],
      weeklyPushEnabled: true,
      weeklyEmailEnabled: true,
      pushToken: 'push-token-ada',
      timezone: 'Europe/Vienna',
      area: { ...CITY_CENTER, label: 'Eschenfurt' },
    });
  });

  test('keep disabled channels disabled', async () => {
    const app = await createUpgradedApp({ database: readOnlyDatabase });

    const topics = await fetchData(app, '/me/topics', {
      token: SESSION_TOKENS.ben,
    });

    expect(topics).toMatchObject({
      weeklyPushEnabled: false,
      weeklyEmailEnabled: false,
    });
  });

  test('accept the unsubscribe link of an earlier email', async () => {
    const database = await createUpgradedDatabase();
    const app = await createUpgradedApp({ database });

    await app.inject({ method: 'POST', url: UNSUBSCRIBE_PATH });

    expect(await fetchData(app, '/me/topics')).toMatchObject({
      weeklyEmailEnabled: false,
    });
  });
});

describe('the weekly selection after the upgrade', () => {
  async function createWorkerDependencies() {
    return createUpgradeDependencies({
      database: await createUpgradedDatabase(),
      pushGateway: { send: vi.fn(async () => {}) },
    });
  }

  test('does not repeat the deliveries of release 1', async () => {
    const dependencies = await createWorkerDependencies();

    expect(await sendWeeklySelections(dependencies)).toMatchObject({
      sentCount: 0,
      skippedCount: 0,
      failedCount: 0,
    });
  });

  test('uses the stored push token for an undelivered week', async () => {
    const dependencies = await createWorkerDependencies();
    await dependencies.database.query('DELETE FROM weekly_deliveries');

    await sendWeeklySelections(dependencies);

    expect(dependencies.pushGateway.send.mock.calls).toEqual([
      ['push-token-ada', expect.anything()],
    ]);
  });
});
