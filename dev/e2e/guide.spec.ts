import { expect, test } from './support/fixtures';
import { openTab } from './support/page-actions';

test.beforeEach(async ({ app, page }) => {
  await app.launchApp({ login: 'premium' });
  await openTab(page, 'Guide');
});

test('acceptance 10: offline, the cached guide shows with its updated date and sources', async ({
  app,
  page,
  server,
}) => {
  await app.waitUntilCached('Viennese cooking');

  await server.setControls({ network: 'offline' });
  await app.restartApp();
  await openTab(page, 'Guide');

  const guide = page.getByTestId('guide-sections');
  await expect(guide.getByText("You're offline. Last updated")).toBeVisible();
  await expect(guide.getByText('Viennese cooking')).toBeVisible();
  await expect(guide.getByText('Updated 12 May', { exact: true })).toHaveCount(
    7,
  );
  await expect(
    guide
      .getByRole('link', { name: 'Cityvane sample article, example.org' })
      .first(),
  ).toBeVisible();
});

test("a place's name in the text opens its page", async ({ page }) => {
  const section = page.getByTestId('guide-section-things_to_do');
  await section.getByRole('button', { name: 'Read more' }).click();

  await section.getByRole('link', { name: 'Naturhistorisches Museum' }).click();

  await expect(
    page.getByRole('heading', { name: 'Naturhistorisches Museum' }).first(),
  ).toBeVisible();
});

test("a top sight's card opens its page", async ({ page }) => {
  await page.getByRole('button', { name: /^Number \d+, Stephansdom/ }).click();

  await expect(
    page.getByRole('heading', { name: 'Stephansdom' }).first(),
  ).toBeVisible();
});

test('a chip scrolls to its section', async ({ page }) => {
  await page.getByRole('radio', { name: 'Curiosities' }).click();

  await expect(
    page.getByRole('heading', { name: 'Curiosities' }),
  ).toBeInViewport();
});

test('the selected chip follows the scroll position', async ({ page }) => {
  await page
    .getByRole('heading', { name: 'Local news' })
    .evaluate(heading => heading.scrollIntoView({ behavior: 'smooth' }));

  await expect(page.getByRole('radio', { name: 'Local news' })).toBeChecked();
});
