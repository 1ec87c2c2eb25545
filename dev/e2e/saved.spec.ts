import type { Page } from '@playwright/test';
import type { ControlClient } from '../controls/control-client';
import { expect, test } from './support/fixtures';
import { openTab, pressButton } from './support/page-actions';

const LISBON_POINT = { lat: 38.7118, lng: -9.1378 };
const TASCA_ID = 'node/900000001001';
const OTHER_PLACE_IDS = ['node/900000001002', 'node/900000001003'];

async function savePlaces(server: ControlClient, placeIds: string[]) {
  const token = await server.createSession('premium');
  for (const placeId of placeIds) {
    const response = await fetch(
      `${process.env.TEST_API_URL}/me/saved-places/${encodeURIComponent(placeId)}`,
      { method: 'PUT', headers: { authorization: `Bearer ${token}` } },
    );
    expect(response.status).toBe(204);
  }
}

function getSavedRows(page: Page) {
  return page.getByTestId('saved').getByTestId('place-row');
}

test.describe('offline in Lisbon, with a place that was saved but not opened in Vienna', () => {
  test.beforeEach(async ({ app, server }) => {
    await savePlaces(server, [TASCA_ID]);
    await app.launchApp({ login: 'premium' });
    await app.waitUntilCached('A small tavern');
    await app.waitUntilCached('Fado grew up');
    await app.waitUntilCached('Europe/Lisbon');
    await server.setControls({ network: 'offline', location: LISBON_POINT });
    await app.restartApp();
  });

  test("the place's page opens under a banner, without an opening state", async ({
    page,
  }) => {
    await openTab(page, 'Saved');

    await getSavedRows(page).click();

    await expect(page.getByText('A small tavern')).toBeVisible();
    await expect(
      page.getByText("You're offline. Last updated").last(),
    ).toBeVisible();
    await expect(
      page.getByText(/^(Open|Closed) until|^Opens/).filter({ visible: true }),
    ).toHaveCount(0);
  });

  test('Directions open the maps app at the place', async ({
    page,
    server,
  }) => {
    await openTab(page, 'Saved');
    await getSavedRows(page).click();

    await pressButton(page, 'Directions');

    await expect
      .poll(async () => (await server.getStatus()).systemActions)
      .toMatchObject([
        {
          name: 'openUrl',
          detail: expect.stringMatching(/38\.7118\d*,-9\.1378/),
        },
      ]);
  });

  test("the guide is Lisbon's", async ({ page }) => {
    await openTab(page, 'Guide');

    await expect(page.getByText('Fado grew up')).toBeVisible();
  });
});

test('a double tap on a bookmark removes one place, and Undo restores it', async ({
  app,
  page,
  server,
}) => {
  await savePlaces(server, [TASCA_ID, ...OTHER_PLACE_IDS]);
  await app.launchApp({ login: 'premium' });
  await openTab(page, 'Saved');
  await page.getByRole('heading', { name: 'Lisbon' }).waitFor();

  await page
    .getByRole('button', { name: /^Remove / })
    .first()
    .dblclick({ delay: 50 });

  await expect(page.getByRole('button', { name: 'Undo' })).toBeVisible();
  await expect(getSavedRows(page)).toHaveCount(2);
  await pressButton(page, 'Undo');
  await expect(getSavedRows(page)).toHaveCount(3);
});
