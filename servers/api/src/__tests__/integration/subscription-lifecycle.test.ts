import { expect, onTestFinished, test, vi } from 'vitest';
import { grantPremium } from '../../services/account/premium-grant.service';
import { fetchAccount } from '../helpers/account-requests';
import {
  createBillingApp,
  createSubscribedApp,
  PROVIDER_REF,
} from '../helpers/billing-app';
import { PERIOD_END } from '../helpers/billing-mock';
import { TEST_TIME } from '../helpers/test-clock';
import { setUpDatabase } from '../helpers/test-database';

const { database } = await setUpDatabase();

test('a subscription without a renewal expires at its period end', async () => {
  const { app, clock, user, hasPremiumAccess } = await createSubscribedApp({
    database,
  });

  clock.setCurrentTime(PERIOD_END);

  expect(await hasPremiumAccess(user)).toBe(false);
  expect((await fetchAccount(app, user)).subscription.status).toBe('expired');
});

test('a renewal keeps access in the first requests after the period end', async () => {
  const { app, billing, clock, user, hasPremiumAccess } =
    await createSubscribedApp({ database });
  clock.setCurrentTime('2027-03-03T10:59:59Z');
  await fetchAccount(app, user);
  billing.setPurchase(PROVIDER_REF, {
    currentPeriodEnd: '2027-04-03T11:00:00Z',
  });
  clock.setCurrentTime(PERIOD_END);

  const results = await Promise.all([
    hasPremiumAccess(user),
    hasPremiumAccess(user),
  ]);

  expect(results).toEqual([true, true]);
});

test('a cancellation at the provider shows in the next GET /me', async () => {
  const { app, billing, user } = await createSubscribedApp({ database });

  billing.setPurchase(PROVIDER_REF, { status: 'cancelled' });

  expect(await fetchAccount(app, user)).toMatchObject({
    isPremium: true,
    subscription: { status: 'cancelled' },
  });
});

test('a refund ends access within an hour', async () => {
  const { billing, clock, user, hasPremiumAccess } = await createSubscribedApp({
    database,
  });

  billing.setPurchase(PROVIDER_REF, {
    status: 'cancelled',
    currentPeriodEnd: TEST_TIME,
  });
  clock.setCurrentTime('2027-02-03T12:00:00Z');

  expect(await hasPremiumAccess(user)).toBe(false);
});

test('a provider outage keeps the paid period', async () => {
  const { billing, clock, user, hasPremiumAccess } = await createSubscribedApp({
    database,
  });

  billing.getSubscription.mockRejectedValue(new Error('unavailable'));
  clock.setCurrentTime('2027-02-20T00:00:00Z');

  expect(await hasPremiumAccess(user)).toBe(true);
});

test('authenticating a subscriber takes one query and no provider call', async () => {
  const { app, billing, user } = await createSubscribedApp({ database });
  const query = vi.spyOn(database, 'query');
  onTestFinished(() => query.mockRestore());
  billing.getSubscription.mockClear();

  await app.inject({ url: '/docs/json', headers: user.headers });

  expect(query).toHaveBeenCalledOnce();
  expect(billing.getSubscription).not.toHaveBeenCalled();
});

test('cancelling keeps Premium until the period end', async () => {
  const { user, cancelSubscription } = await createSubscribedApp({ database });

  const response = await cancelSubscription(user);

  expect(response.json().data).toMatchObject({
    isPremium: true,
    subscription: { status: 'cancelled', currentPeriodEnd: PERIOD_END },
  });
});

test('cancelling twice cancels once at the provider', async () => {
  const { billing, user, cancelSubscription } = await createSubscribedApp({
    database,
  });

  await cancelSubscription(user);
  await cancelSubscription(user);

  expect(billing.cancelSubscription).toHaveBeenCalledExactlyOnceWith(
    PROVIDER_REF,
  );
});

test('a cancellation that the provider rejects gets 503 and changes nothing', async () => {
  const { billing, user, cancelSubscription } = await createSubscribedApp({
    database,
  });
  billing.cancelSubscription.mockRejectedValue(new Error('unavailable'));

  const response = await cancelSubscription(user);

  const { rows } = await database.query('SELECT status FROM subscriptions');
  expect(response.json().error.code).toBe('billing_unavailable');
  expect(rows).toEqual([{ status: 'active' }]);
});

test.each([
  ['2027-02-10T10:59:59Z', 'active'],
  ['2027-02-10T11:00:00Z', 'expired'],
])('at %s a grant of seven days is %s', async (time, status) => {
  const { app, clock, user } = await createBillingApp({
    database,
    billingProvider: null,
  });
  await grantPremium({ database, clock }, user.email.toUpperCase(), 7);
  clock.setCurrentTime(time);

  const { subscription } = await fetchAccount(app, user);

  expect(subscription).toEqual({
    plan: null,
    status,
    currentPeriodEnd: '2027-02-10T11:00:00.000Z',
  });
});

test('grants add to the paid period and to each other', async () => {
  const { clock, user } = await createSubscribedApp({ database });
  await grantPremium({ database, clock }, user.email, 1);

  const grantedUntil = await grantPremium({ database, clock }, user.email, 2);

  expect(grantedUntil).toEqual(new Date('2027-03-06T11:00:00Z'));
});

test("the provider's response does not end a grant", async () => {
  const { clock, user, hasPremiumAccess } = await createSubscribedApp({
    database,
  });
  await grantPremium({ database, clock }, user.email, 1);

  clock.setCurrentTime(PERIOD_END);

  expect(await hasPremiumAccess(user)).toBe(true);
});

test('a grant to an unknown address fails and names it', async () => {
  const { clock } = await createBillingApp({ database });

  const grant = grantPremium({ database, clock }, 'nobody@cityvane.test', 7);

  await expect(grant).rejects.toThrow(
    'No account has the email address nobody@cityvane.test',
  );
});

test.each([0, -1, 1.5, NaN, 1e9])(
  'a grant of %d days is rejected',
  async dayCount => {
    const { clock, user } = await createBillingApp({ database });

    const grant = grantPremium({ database, clock }, user.email, dayCount);

    await expect(grant).rejects.toThrow('must be an integer from 1 to 36500');
  },
);

test("a grant does not change a subscriber's renewal date", async () => {
  const { app, clock, user } = await createSubscribedApp({ database });

  await grantPremium({ database, clock }, user.email, 7);

  expect(await fetchAccount(app, user)).toMatchObject({
    subscription: { currentPeriodEnd: PERIOD_END },
    billing: { premiumUntil: '2027-03-10T11:00:00.000Z' },
  });
});

test('the account reports a purchase that only the store can cancel', async () => {
  const { app, billing, user } = await createSubscribedApp({ database });
  billing.setPurchase(PROVIDER_REF, { canServerCancel: false });

  const account = await fetchAccount(app, user);

  expect(account.billing.requiresStoreCancellation).toBe(true);
});

test('cancelling a purchase that only the store can cancel gets store_cancellation_required', async () => {
  const { billing, user, cancelSubscription } = await createSubscribedApp({
    database,
  });
  billing.setPurchase(PROVIDER_REF, { canServerCancel: false });

  const response = await cancelSubscription(user);

  expect(response.json().error.code).toBe('store_cancellation_required');
});
