import type { Page } from '@playwright/test';
import { expect, test } from './support/fixtures';
import { getListRows, openCategory } from './support/page-actions';

// The phone is in Vienna, one hour ahead of Lisbon.
test.use({ timezoneId: 'Europe/Vienna' });

async function exploreLisbon(page: Page) {
  await page.getByRole('button', { name: 'Near you. Change location' }).click();
  await page.getByRole('searchbox').click();
  await page
    .getByRole('button', { name: 'Lisbon', exact: true })
    .last()
    .click();
  await page.getByRole('button', { name: 'Explore here' }).click();
}

async function planSaturdayEvening(page: Page) {
  await page.getByRole('button', { name: 'Plan ahead' }).click();
  await page.getByRole('radio', { name: 'Sat 15 May' }).click();
  await page.getByRole('radio', { name: '18:00' }).click();
  await page
    .getByRole('button', { name: 'Plan for Sat 15 May, 18:00' })
    .click();
}

test.beforeEach(async ({ app }) => {
  await app.launchApp({ login: 'premium', controls: { weather: 'clear' } });
});

test('a traveller in Vienna plans Saturday evening in Lisbon', async ({
  page,
}) => {
  await exploreLisbon(page);
  await planSaturdayEvening(page);

  await test.step('Home suggests places for that hour and its forecast', async () => {
    await expect(page.getByText('18:00 forecast')).toBeVisible();
    await expect(page.getByTestId('suggestion')).toHaveText([
      'Restaurants',
      'Bars',
      'Parks',
      'Attractions',
    ]);
  });

  await test.step('Open then keeps the bars that open at 17:00 and 18:00, but not at 19:00', async () => {
    await page.getByRole('switch', { name: 'Open then' }).click();
    await openCategory(page, 'Bars');
    await expect(getListRows(page)).toHaveText([
      /Bar Lua de Papel/,
      /Terraço do Farol/,
    ]);
  });

  await test.step("Events shows that evening's concert", async () => {
    await page.getByRole('tab', { name: 'Events' }).click();
    await page.getByRole('tab', { name: 'That day' }).click();
    await expect(
      page.getByTestId('event-list').getByText('Saturday Sunset Concert'),
    ).toBeVisible();
  });

  await test.step('one tap returns to the current time in Lisbon', async () => {
    await page.getByRole('button', { name: 'Back to now' }).click();
    await expect(page.getByRole('tab', { name: 'Today' })).toBeVisible();
  });
});

test('a time that was planned in Vienna becomes the same local time in Lisbon', async ({
  page,
}) => {
  await planSaturdayEvening(page);
  await exploreLisbon(page);

  await openCategory(page, 'Bars');

  await expect(
    page.getByRole('button', { name: 'Bar Lua de Papel' }),
  ).toContainText('Open then');
});
