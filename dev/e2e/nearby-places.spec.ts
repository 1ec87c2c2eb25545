import type { Page } from '@playwright/test';
import { expect, test } from './support/fixtures';
import { getListRows, openCategory, pressButton } from './support/page-actions';

/** Null is an unrated place. The list recycles its rows, so the DOM's order is not the visible one. */
async function getRatings(page: Page) {
  const labels = await getListRows(page).evaluateAll(rows =>
    rows
      .sort(
        (a, b) => a.getBoundingClientRect().top - b.getBoundingClientRect().top,
      )
      .map(row => row.ariaLabel),
  );
  return labels
    .map(label => /Rated ([\d.]+)/.exec(label))
    .map(match => match && Number(match[1]));
}

test('acceptance 1: a fresh install shows suggestions and a list of places', async ({
  app,
  page,
}) => {
  await app.launchApp({ isFreshInstall: true });

  await page.getByRole('button', { name: 'Continue' }).click();

  await expect(page.getByText('Near you')).toBeVisible();
  await expect(page.getByTestId('suggestion')).toHaveCount(4);

  await openCategory(page, 'Cafés');

  await expect(
    getListRows(page).filter({ hasText: 'Café Morgenstern' }),
  ).toHaveText(/Café Morgenstern.*9\.2.*Café · Open.*Domgasse 6.*90\sm/);
});

test.describe('with every row of the list on screen', () => {
  test.use({ viewport: { width: 390, height: 4000 } });

  test.beforeEach(async ({ app, page }) => {
    await app.launchApp({ time: '2027-05-12T19:30:00+02:00' });
    await openCategory(page, 'Cafés');
    await expect(page.getByText("That's everything")).toBeInViewport();
  });

  test('acceptance 2: Open now leaves only open places', async ({ page }) => {
    const rows = getListRows(page);
    const unknownHoursRows = rows.filter({ hasNotText: /· (Open|Close)/ });
    await expect(unknownHoursRows).not.toHaveCount(0);
    await expect(rows.filter({ hasText: /Closed|Opens/ })).not.toHaveCount(0);
    const openRowTexts = await rows
      .filter({ hasText: /· (Open|Close)/, hasNotText: /Closed|Opens/ })
      .allTextContents();
    expect(openRowTexts).not.toEqual([]);

    await page.getByRole('checkbox', { name: 'Open now' }).click();

    await expect(rows).toHaveText(openRowTexts);
  });

  test('acceptance 3: the rating sort is descending, with unrated places last', async ({
    page,
  }) => {
    const ratings = await getRatings(page);
    const expectedRatings = ratings.toSorted((a, b) => (b ?? -1) - (a ?? -1));
    expect(ratings).toContain(null);
    expect(ratings).not.toEqual(expectedRatings);

    await page.getByRole('radio', { name: 'Rating' }).click();

    await expect.poll(() => getRatings(page)).toEqual(expectedRatings);
  });
});

test('acceptance 4: rain at 16:00 puts cafés and indoor categories before parks', async ({
  app,
  page,
}) => {
  await app.launchApp({
    time: '2027-05-12T16:00:00+02:00',
    controls: { weather: 'rain' },
  });

  await expect(page.getByTestId('suggestion')).toHaveText([
    'Cafés',
    'Restaurants',
    'Museums',
    'Entertainment',
  ]);
});

test('acceptance 5: Home suggests categories when the weather is unavailable', async ({
  app,
  page,
}) => {
  await app.launchApp({ controls: { weather: 'unavailable' } });

  await expect(page.getByText('Weather unavailable')).toBeVisible();
  await expect(page.getByTestId('suggestion')).toHaveText([
    'Restaurants',
    'Cafés',
    'Parks',
    'Attractions',
  ]);
});

test('the weather card keeps its height when the weather becomes unavailable', async ({
  app,
  page,
  server,
}) => {
  await page.setViewportSize({ width: 320, height: 568 });
  await app.launchApp({ controls: { weather: 'rain' } });
  const card = page.getByTestId('weather-card');
  await expect(card).toContainText('Raining');
  const { height } = await card.boundingBox();

  await server.setControls({ weather: 'unavailable' });
  await app.resumeApp();

  await expect(card).toContainText('Weather unavailable');
  expect(await card.boundingBox()).toMatchObject({ height });
});

test("Home's category chips take two rows", async ({ app, page }) => {
  await app.launchApp();

  await expect(page.getByTestId('categories')).toHaveCSS(
    'height',
    `${2 * 48}px`,
  );
});

test('Home shows two places above the tab bar without scrolling', async ({
  app,
  page,
}) => {
  await app.launchApp();

  const row = await page.getByTestId('place-row').nth(1).boundingBox();
  const tab = await page.getByRole('tab', { name: 'Home' }).boundingBox();

  expect(row.y + row.height).toBeLessThanOrEqual(tab.y);
});

test('sort, Open now and an active Filters button share one row on a 320-point screen', async ({
  app,
  page,
}) => {
  await page.setViewportSize({ width: 320, height: 568 });
  await app.launchApp();
  await openCategory(page, 'Cafés');
  await pressButton(page, 'Filters');
  await page.getByRole('checkbox', { name: 'Wheelchair' }).click();
  await pressButton(page, 'Show places');

  const filtersButton = page.getByRole('button', { name: 'Filters (1)' });
  const { y } = await page
    .getByRole('radio', { name: 'Distance' })
    .boundingBox();

  await expect(filtersButton).toBeInViewport({ ratio: 1 });
  expect(await filtersButton.boundingBox()).toMatchObject({ y });
});

test('scrolling loads every page of the list', async ({ app, page }) => {
  await app.launchApp();
  await openCategory(page, 'All places');
  await getListRows(page).first().hover();

  await expect
    .poll(
      async () => {
        await page.mouse.wheel(0, 10_000);
        return page.getByText("That's everything within 2 km.").isVisible();
      },
      { intervals: [200] },
    )
    .toBe(true);
});

test('an offline start after a short walk shows the last list', async ({
  app,
  page,
  server,
}) => {
  await app.launchApp();
  await openCategory(page, 'Cafés');
  await app.waitUntilCached('Kleines Mokkastübchen');

  await server.setControls({
    network: 'offline',
    location: { lat: 48.2075, lng: 16.376 },
  });
  await app.restartApp();
  await openCategory(page, 'Cafés');

  await expect(page.getByTestId('place-list')).toContainText(
    /You're offline.*Kleines Mokkastübchen/,
  );
});
