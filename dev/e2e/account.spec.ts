import type { Page } from '@playwright/test';
import type { ControlClient } from '../controls/control-client';
import { getTestLoginEmail } from '../fixtures/test-logins';
import { expect, getSignInCode, test } from './support/fixtures';
import { openCategory, openTab, pressButton } from './support/page-actions';

const COMPLETE_PLACE = /^Café Morgenstern/;

function getPaywall(page: Page) {
  return page.getByRole('heading', { name: 'Cityvane Premium' });
}

async function openCompletePlace(page: Page) {
  await openCategory(page, 'Cafés');
  await pressButton(page, COMPLETE_PLACE);
}

async function signIn(page: Page, server: ControlClient, email: string) {
  await page.getByRole('textbox', { name: 'Email' }).fill(email);
  await pressButton(page, 'Send code');
  const codeInput = page.getByRole('textbox', { name: 'Six-digit code' });
  await codeInput.waitFor();
  await codeInput.fill(await getSignInCode(server));
}

async function exploreLisbon(page: Page) {
  await pressButton(page, /Change location/);
  await page.getByRole('searchbox').fill('lisb');
  await pressButton(page, /^Lisbon(,|$)/);
  await pressButton(page, 'Explore here');
}

test('acceptance 6: a free user subscribes and navigates to the tapped place', async ({
  app,
  page,
  server,
}) => {
  await app.launchApp();
  await openCompletePlace(page);
  await expect(getPaywall(page)).toBeVisible();

  await pressButton(page, /^Subscribe for/);
  await signIn(page, server, getTestLoginEmail('free'));

  await expect(
    page.getByRole('img', { name: /^Photo 1 of 3/ }),
  ).toBeInViewport();
  await expect(
    page.getByLabel('Today, Wednesday, 07:30 – 22:00'),
  ).toBeVisible();
  await expect(page.getByLabel('Price range 2 of 4')).toBeVisible();
});

test('acceptance 7: "Explore here" opens the Paywall for a free user', async ({
  app,
  page,
}) => {
  await app.launchApp({ login: 'free' });

  await exploreLisbon(page);

  await expect(getPaywall(page)).toBeVisible();
});

test('acceptance 7: "Explore here" lists the picked city for a Premium user', async ({
  app,
  page,
}) => {
  await app.launchApp({ login: 'premium' });

  await exploreLisbon(page);
  await openCategory(page, 'Cafés');

  await expect(
    page.getByRole('button', { name: /^Café Andorinha Azul/ }),
  ).toBeVisible();
});

test('acceptance 11: Premium screens open the Paywall after a cancelled period ends', async ({
  app,
  page,
  server,
}) => {
  await app.launchApp({ login: 'premium' });
  await openTab(page, 'Settings');
  await pressButton(page, 'Cancel subscription');
  await pressButton(page, 'Cancel Premium');
  await expect(page.getByText('Yours until 15 May 2027')).toBeVisible();
  await app.waitUntilCached('"cancelled"');

  await server.setClock('2027-05-16T12:00:00+02:00');
  await app.restartApp();

  for (const tabName of ['Events', 'Guide']) {
    await openTab(page, tabName);
    await expect(
      page.getByRole('button', { name: /^Subscribe for/ }),
    ).toBeVisible();
    await pressButton(page, 'Close');
    await expect(getPaywall(page)).toBeHidden();
  }
});

test('acceptance 12: a sign-in after deletion starts with an empty profile', async ({
  app,
  page,
  server,
}) => {
  await app.launchApp({ login: 'premium' });
  await openCompletePlace(page);
  await pressButton(page, 'Save place');
  await page.getByLabel(/back/i).last().click();
  await openTab(page, 'Saved');
  await expect(
    page.getByRole('button', { name: 'Remove Café Morgenstern' }),
  ).toBeVisible();

  await openTab(page, 'Settings');
  await pressButton(page, 'Delete my data');
  await pressButton(page, 'Delete everything');
  await pressButton(page, /^Sign in/);
  await signIn(page, server, getTestLoginEmail('premium'));

  await expect(page.getByText('Signed in', { exact: true })).toBeVisible();
  await expect(page.getByText('Free plan')).toBeVisible();
  await openTab(page, 'Saved');
  await expect(page.getByText('No saved places yet')).toBeVisible();
});

test('a tap on the backdrop closes the Paywall', async ({ app, page }) => {
  await app.launchApp();
  await openTab(page, 'Events');
  await expect(getPaywall(page)).toBeInViewport();

  await page.mouse.click(100, 5);

  await expect(getPaywall(page)).toBeHidden();
});

test('the carousel can be paged without dragging', async ({ app, page }) => {
  await app.launchApp({ login: 'premium' });
  await openCompletePlace(page);

  await pressButton(page, 'Next photo');

  await expect(page.getByText('2 / 3')).toBeVisible();
  await expect(
    page.getByRole('img', { name: /^Photo 2 of 3/ }),
  ).toBeInViewport();
});

test('a pending payment that clears later continues to the tapped place', async ({
  app,
  page,
  server,
}) => {
  await server.setControls({
    billingOutcome: 'unconfirmed',
    billingCancellation: 'store',
  });
  await app.launchApp({ login: 'free' });
  await openCompletePlace(page);
  await pressButton(page, /^Subscribe for/);
  await expect(page.getByText(/waiting for confirmation/)).toBeVisible();

  await server.completePendingPayments();

  await expect(page.getByLabel('Price range 2 of 4')).toBeVisible();
  expect(await server.listUnfinishedPurchases()).toEqual([]);
});

test("a deletion opens the store's page if only the store can cancel", async ({
  app,
  page,
  server,
}) => {
  await server.setControls({ billingCancellation: 'store' });
  await app.launchApp({ login: 'premium' });
  await openTab(page, 'Settings');

  await pressButton(page, 'Delete my data');
  await pressButton(page, 'Delete everything');

  await expect
    .poll(async () => (await server.getStatus()).systemActions)
    .toMatchObject([{ name: 'openSubscriptionManagement' }]);
});

test("the Paywall's footer fits a 320 x 568 screen", async ({ app, page }) => {
  await page.setViewportSize({ width: 320, height: 568 });
  await app.launchApp();

  await openTab(page, 'Events');

  for (const name of [
    /^Subscribe for/,
    'Sign in',
    'Restore',
    'Terms',
    'Privacy',
  ]) {
    await expect(
      page.getByRole('button', { name, exact: true }),
    ).toBeInViewport({ ratio: 1 });
  }
});
