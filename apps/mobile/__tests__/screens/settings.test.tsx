import { screen } from '@testing-library/react-native';
import { COLOR_SCHEMES } from '../../src/constants/theme.constants';
import { createErrorResponse } from '../helpers/mock-api';
import {
  acceptReceipts,
  buildSubscriber,
  createMockBilling,
  subscribeOnPaywall,
} from '../helpers/mock-billing';
import { FREE_ACCOUNT, PREMIUM_ACCOUNT } from '../helpers/record-builders';
import {
  openTab,
  pressControl,
  renderApp,
  restartApp,
  returnToForeground,
} from '../helpers/render-app';

async function openSettings(options = {}) {
  const app = await renderApp({ account: PREMIUM_ACCOUNT, ...options });
  await openTab('Settings');
  return app;
}

describe('the subscription', () => {
  test.each([
    ['none', 'Free plan'],
    ['pending', 'Not active yet'],
    ['active', /^Renews on \d Mar 2027/],
    ['cancelled', /^Yours until \d Mar 2027/],
    ['expired', /^Ended on \d Mar 2027/],
  ])('with status %s is described', async (status, expected) => {
    await openSettings({ account: buildSubscriber(status) });

    expect(screen.getByText(expected)).toBeVisible();
  });

  test('that an operator granted has nothing to cancel', async () => {
    const subscription = { ...PREMIUM_ACCOUNT.subscription, plan: null };

    await openSettings({ account: { ...PREMIUM_ACCOUNT, subscription } });

    expect(screen.getByText(/^Yours until/)).toBeVisible();
    expect(screen.queryByText('Cancel subscription')).toBeNull();
  });

  test('is cancelled after a confirmation', async () => {
    await openSettings({
      routes: { 'POST /me/subscription/cancel': buildSubscriber('cancelled') },
    });

    await pressControl('Cancel subscription');
    await pressControl('Cancel Premium');

    expect(screen.getByText('Cancelled')).toBeVisible();
  });

  test('that could not be cancelled says so', async () => {
    await openSettings({
      routes: {
        'POST /me/subscription/cancel': createErrorResponse(
          503,
          'billing_unavailable',
        ),
      },
    });

    await pressControl('Cancel subscription');
    await pressControl('Cancel Premium');

    expect(screen.getByText(/nothing has changed/)).toBeVisible();
  });

  test('can be restored', async () => {
    const restore = async () => ({ plan: 'monthly', providerRef: 'receipt-0' });
    const { api } = await openSettings({
      account: FREE_ACCOUNT,
      billing: createMockBilling({ restore }),
    });
    acceptReceipts(api);

    await pressControl('Restore purchases');

    expect(screen.getByText('Active')).toBeVisible();
  });
});

test('a free user gets the tapped radius after a purchase', async () => {
  const { api } = await openSettings({
    account: FREE_ACCOUNT,
    billing: createMockBilling(),
  });

  await pressControl('10 km', 'radio');
  await subscribeOnPaywall(api);

  expect(screen.getByRole('radio', { name: '10 km' })).toBeChecked();
});

test("the dark appearance overrides the system's", async () => {
  await openSettings();

  await pressControl('Dark', 'radio');

  expect(screen.getByText('Account')).toHaveStyle({
    color: COLOR_SCHEMES.dark.text,
  });
});

test('the dark appearance applies to keyboards and system dialogs', async () => {
  const { dependencies } = await openSettings();

  await pressControl('Dark', 'radio');

  expect(dependencies.system.setAppearance).toHaveBeenLastCalledWith('dark');
});

test('the permission status follows the system settings', async () => {
  const { dependencies } = await openSettings();

  dependencies.permissions.statuses.location = 'denied';
  await returnToForeground();

  expect(screen.getByRole('link', { name: /^Location, Off/ })).toBeVisible();
});

test("an account's cached data is discarded if its token is missing at startup", async () => {
  const { dependencies } = await openSettings();

  await dependencies.tokenStorage.deleteToken();
  await restartApp(dependencies);
  await openTab('Settings');

  expect(screen.getByText('Free plan')).toBeVisible();
});

describe('deleting the data', () => {
  async function openConfirmation(response = null) {
    const app = await openSettings({ routes: { 'DELETE /me': response } });
    await pressControl('Delete my data');
    return app;
  }

  test('first says that it cancels the subscription', async () => {
    const { api } = await openConfirmation();

    expect(screen.getByText(/cancels your subscription/)).toBeVisible();
    expect(api.getRequests('DELETE /me')).toEqual([]);
  });

  test('clears the user data from the storage', async () => {
    const { dependencies } = await openConfirmation();

    await pressControl('Delete everything');

    expect(await dependencies.tokenStorage.loadToken()).toBeNull();
    expect([...dependencies.cacheStorage.items.values()].join()).not.toContain(
      PREMIUM_ACCOUNT.id,
    );
  });

  test('closes the confirmation if the account is already deleted', async () => {
    await openConfirmation(createErrorResponse(401));

    await pressControl('Delete everything');

    expect(screen.queryByText('Delete your data?')).toBeNull();
  });

  test('keeps the session and shows a failure', async () => {
    const { dependencies } = await openConfirmation(createErrorResponse(500));

    await pressControl('Delete everything');

    expect(screen.getByText(/Something went wrong/)).toBeVisible();
    expect(await dependencies.tokenStorage.loadToken()).toBe('test-token');
  });
});

test('without Premium, the radius and the weekly events have its badge', async () => {
  await renderApp({ account: FREE_ACCOUNT });

  await openTab('Settings');

  expect(screen.getAllByText('Premium')).toHaveLength(2);
});
