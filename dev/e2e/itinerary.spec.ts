import type { Page } from '@playwright/test';
import { expect, test } from './support/fixtures';
import { openSavedTab, pressButton } from './support/page-actions';

function getStops(page: Page) {
  return page.getByTestId('itinerary').last().getByTestId('itinerary-stop');
}

async function listStopNames(page: Page) {
  await getStops(page).first().waitFor();
  return getStops(page).evaluateAll(stops =>
    stops.map(stop => stop.ariaLabel?.split(/, \d\d:\d\d/)[0]),
  );
}

async function planTomorrow(page: Page) {
  await pressButton(page, 'Plan my day');
  await page.getByRole('radio', { name: 'Tomorrow' }).click();
  await pressButton(page, 'Make my plan');
  return listStopNames(page);
}

async function saveItinerary(page: Page) {
  await pressButton(page, 'Save plan');
  await page.getByText('Plan saved.').waitFor();
}

async function openSavedItinerary(page: Page) {
  await openSavedTab(page, 'Plans');
  await page.getByTestId('itinerary-card').click();
}

test('a rainy day is planned, edited and saved, and opens offline after a restart', async ({
  app,
  page,
  server,
}) => {
  await app.launchApp({ login: 'premium', controls: { weather: 'rain' } });
  const [swappedName, removedName, ...keptNames] = await planTomorrow(page);

  await test.step('the day is indoors and has one lunch', async () => {
    await expect(getStops(page).first()).toContainText(
      'Indoors while it rains',
    );
    await expect(
      getStops(page).getByText('Lunch', { exact: true }),
    ).toHaveCount(1);
  });

  await pressButton(page, `Swap ${swappedName}`);
  await page.getByText('Swapped for').waitFor();
  // A press within 500 ms of the last one would count as a double tap.
  await page
    .getByRole('button', { name: `Remove ${removedName}` })
    .click({ delay: 600 });
  await page.getByText(`Removed ${removedName}`).waitFor();
  const editedNames = await listStopNames(page);

  await test.step('Swap and Remove keep the other stops', () => {
    expect(editedNames).toEqual(expect.arrayContaining(keptNames));
    expect(editedNames).toHaveLength(keptNames.length + 1);
    expect(editedNames).not.toContain(swappedName);
  });

  await saveItinerary(page);
  await app.waitUntilCached('Thursday in Vienna');
  await server.setControls({ network: 'offline' });
  await app.restartApp();
  await openSavedItinerary(page);

  await test.step('offline, it has its stops and Directions', async () => {
    await expect(page.getByTestId('itinerary')).toContainText("You're offline");
    expect(await listStopNames(page)).toEqual(editedNames);

    await pressButton(page, `Directions to ${editedNames[0]}`);
    await expect
      .poll(async () => (await server.getStatus()).systemActions)
      .toMatchObject([
        { name: 'openUrl', detail: expect.stringMatching(/^geo:48\./) },
      ]);
  });
});

test('once rain is forecast, the outdoor stops of a saved day are flagged and can be swapped', async ({
  app,
  page,
  server,
}) => {
  await app.launchApp({ login: 'premium', controls: { weather: 'clear' } });
  await planTomorrow(page);
  await saveItinerary(page);
  const wetStops = getStops(page).filter({
    hasText: 'Outdoors in wet weather',
  });
  await expect(wetStops).toHaveCount(0);

  await server.setControls({ weather: 'rain' });
  await app.restartApp();
  await openSavedItinerary(page);

  await expect(wetStops.first()).toBeVisible();

  await pressButton(page, /^Swap these \d+ stops/);
  await expect(wetStops).toHaveCount(0);
});

test('the next day repeats no stop', async ({ app, page }) => {
  await app.launchApp({ login: 'premium', controls: { weather: 'clear' } });
  const firstDayNames = await planTomorrow(page);

  await pressButton(page, /^Plan the next day/);
  await pressButton(page, 'Make my plan');
  await page.getByText('Friday in Vienna').waitFor();

  const secondDayNames = await listStopNames(page);
  expect(secondDayNames.filter(name => firstDayNames.includes(name))).toEqual(
    [],
  );
});
