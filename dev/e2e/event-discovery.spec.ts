import { expect, test } from './support/fixtures';
import { openSavedTab, openTab, pressButton } from './support/page-actions';

/** The status bar and home indicator of a 390 × 844 phone, which the preview lacks. */
const SAFE_AREA_HEIGHT = 47 + 34;

test.beforeEach(async ({ app, page }) => {
  await app.launchApp({ login: 'premium' });
  await openTab(page, 'Events');
});

test.describe('on the narrowest phone', () => {
  test.use({ viewport: { width: 320, height: 568 } });

  test('a free family event nearby this weekend is saved, and opens offline after a restart', async ({
    app,
    page,
    server,
  }) => {
    for (const name of ['Weekend', 'Free', 'Near me']) {
      await page.getByRole('checkbox', { name }).click();
    }
    await page.getByRole('radio', { name: 'Family' }).click();
    await expect(
      page.getByTestId('event-list').getByTestId('event-card'),
    ).toHaveText([/Kites and Stories in the Park/, /Family Treasure Trail/]);

    await pressButton(page, 'Save Kites and Stories in the Park');
    await app.waitUntilCached('Fold a paper kite');
    await server.setControls({ network: 'offline' });
    await app.restartApp();
    await openSavedTab(page, 'Events');
    await pressButton(page, /^Kites and Stories in the Park/);

    await expect(page.getByText('Fold a paper kite')).toBeVisible();
    await expect(page.getByText('Saturday 15 May')).toBeVisible();
    await expect(page.getByRole('link', { name: 'Directions' })).toBeVisible();
  });
});

test('four cards with two-line titles fit on a phone with a notch', async ({
  page,
}) => {
  const title = 'An evening of chamber music with a very long title';
  await page.route('**/events?*', async route => {
    const response = await route.fetch();
    const body = await response.json();
    const data = body.data.map(event => ({ ...event, title }));
    await route.fulfill({ response, json: { ...body, data } });
  });
  await openTab(page, 'This week');
  const card = page.getByTestId('event-list').getByTestId('event-card').nth(3);
  await expect(card).toContainText(title);

  const cardBox = await card.boundingBox();
  const tabBox = await page.getByRole('tab', { name: 'Home' }).boundingBox();

  expect(cardBox.y + cardBox.height + SAFE_AREA_HEIGHT).toBeLessThanOrEqual(
    tabBox.y,
  );
});

test('a search finds an event by its description, beyond today', async ({
  page,
}) => {
  await pressButton(page, 'Search events');

  await page.getByRole('searchbox').fill('hidden dragons');

  await expect(
    page.getByTestId('event-list').last().getByTestId('event-card').first(),
  ).toContainText('Family Treasure Trail');
});
