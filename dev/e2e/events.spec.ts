import { expect, test } from './support/fixtures';

const CARD_NAME = /^Strings by Candlelight/;

test.beforeEach(async ({ app, page }) => {
  await app.launchApp({ login: 'premium' });
  await page.getByRole('tab', { name: 'Events' }).click();
  await page.getByRole('tab', { name: 'This week' }).click();
  await page.getByRole('radio', { name: 'Music' }).click();
});

test('acceptance 8: a card shows venue, time, price and source name', async ({
  page,
}) => {
  const card = page.getByRole('button', { name: CARD_NAME });

  for (const text of [
    'Konzertsaal Aurora',
    '19:30 – 21:30',
    '€29',
    'Vienna Sample Listings',
  ]) {
    await expect(card.getByText(text)).toBeVisible();
  }
});

test('acceptance 8: View source opens the browser', async ({
  context,
  page,
}) => {
  await page.getByRole('button', { name: CARD_NAME }).click();

  const browserPage = context.waitForEvent('page');
  await page.getByRole('button', { name: 'View source' }).click();

  await expect(await browserPage).toHaveURL(
    /^https:\/\/example\.org\/vienna\/strings-by-candlelight/,
  );
});

test("an event's page lists three places that stay open after it", async ({
  page,
}) => {
  await page.getByRole('button', { name: CARD_NAME }).click();

  await expect(page.getByText('stay open after 21:30')).toBeVisible();
  await expect(
    page.getByTestId('place-row').filter({ visible: true }),
  ).toHaveCount(3);
});

test.describe('on a phone in Tokyo', () => {
  test.use({ timezoneId: 'Asia/Tokyo' });

  test("a card shows Vienna's date and time", async ({ page }) => {
    await expect(
      page.getByRole('button', { name: CARD_NAME }),
    ).toHaveAccessibleName(/Wednesday 12 May, 19:30 – 21:30/);
  });
});
