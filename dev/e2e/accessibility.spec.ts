import { expectAccessibleControls } from './support/control-audit';
import { test } from './support/fixtures';
import {
  openCategory,
  openSavedTab,
  openTab,
  pressButton,
} from './support/page-actions';

// The narrowest supported screen has the smallest targets.
test.use({ viewport: { width: 320, height: 568 } });

test.describe('every control has a role, a name and a 48-point target', () => {
  test('in Onboarding and after a denied permission', async ({ app, page }) => {
    await app.launchApp({
      isFreshInstall: true,
      controls: { permissionAnswer: 'denied' },
    });
    await expectAccessibleControls(page, 'No paid ranking');

    await pressButton(page, 'Continue');
    await expectAccessibleControls(page, 'You need location or Premium');
  });

  test('on Home and in Plan ahead', async ({ app, page }) => {
    await app.launchApp({ login: 'premium' });
    await expectAccessibleControls(page, 'Beisl Anna & Ferdinand');

    await pressButton(page, 'Plan ahead');
    await expectAccessibleControls(page, 'Time in Vienna');
  });

  test('on Home, a locked tab and Saved without an account', async ({
    app,
    page,
  }) => {
    await app.launchApp();
    await expectAccessibleControls(page, 'upcoming events in Vienna');

    await openTab(page, 'Events');
    await pressButton(page, 'Close');
    await expectAccessibleControls(page, 'Included in Premium');

    await openTab(page, 'Saved');
    await expectAccessibleControls(page, 'Keep your favourites');
  });

  test('in Search', async ({ app, page }) => {
    await app.launchApp();
    await pressButton(page, 'Search nearby');
    await pressButton(page, /^Ramen, /);
    await expectAccessibleControls(page, 'Menya Yukidaruma');

    await page.getByRole('searchbox').fill('schönbrunn');
    await expectAccessibleControls(page, 'Further away');

    await pressButton(page, 'Clear search');
    await expectAccessibleControls(page, 'Recent');
  });

  test('in the map picker', async ({ app, page }) => {
    await app.launchApp();
    await pressButton(page, /Change location/);
    await expectAccessibleControls(page, 'Explore here');

    await page.getByRole('searchbox').fill('lisb');
    await expectAccessibleControls(page, 'Portugal');

    await page.getByRole('searchbox').fill('morgenstern');
    await pressButton(page, /^Café Morgenstern/);
    await expectAccessibleControls(page, 'View place');
  });

  test('on the place list, a place page and Saved', async ({ app, page }) => {
    await app.launchApp({ login: 'premium' });
    await openCategory(page, 'Cafés');
    await pressButton(page, 'Filters');
    await expectAccessibleControls(page, 'Wheelchair');

    await pressButton(page, 'Show places');
    await pressButton(page, /^Café Morgenstern/);
    await pressButton(page, 'Save place');
    await expectAccessibleControls(page, 'Opening hours');

    await page.getByLabel(/back/i).last().click();
    await openTab(page, 'Saved');
    await page.getByRole('button', { name: /^Remove Café/ }).waitFor();
    await expectAccessibleControls(page, 'Café Morgenstern');
  });

  test("in a sight's rating pad and full-screen photos", async ({
    app,
    page,
  }) => {
    await app.launchApp({ login: 'premium' });
    await pressButton(page, /^Stephansdom/);
    await pressButton(page, /^Rate this place/);
    await page.getByLabel('10 out of 10').waitFor();
    await expectAccessibleControls(page, 'Near this place');

    await pressButton(page, 'Open photo 1 full screen');
    await page.getByTestId('photo-viewer').waitFor();
    await expectAccessibleControls(page, '1 / 2');
  });

  test('among the saved events and plans', async ({ app, page }) => {
    await app.launchApp({ login: 'premium' });
    await pressButton(page, /^Save /);
    await pressButton(page, 'Plan my day');
    await pressButton(page, 'Make my plan');
    await pressButton(page, 'Save plan');
    await page.getByText('Plan saved.').waitFor();
    await app.restartApp();

    await openSavedTab(page, 'Events');
    await page.getByTestId('saved').getByTestId('event-card').waitFor();
    await expectAccessibleControls(page, 'Vienna');

    await openSavedTab(page, 'Plans');
    await expectAccessibleControls(page, 'Wednesday in Vienna');
  });

  test('on the map of events', async ({ app, page }) => {
    await app.launchApp({ login: 'premium' });
    await openTab(page, 'Events');
    await pressButton(page, 'Map');
    await page.getByTestId('map-marker').first().waitFor();
    await expectAccessibleControls(page, '© OpenStreetMap');
  });

  test("on Events and an event's page", async ({ app, page }) => {
    await app.launchApp({ login: 'premium' });
    await openTab(page, 'Events');
    await expectAccessibleControls(page, 'Design and Print Fair');

    await pressButton(page, /^Strings by Candlelight/);
    await expectAccessibleControls(page, 'Add to calendar');
  });

  test("in the event search and the calendar's day picker", async ({
    app,
    page,
  }) => {
    await app.launchApp({ login: 'premium' });
    await openTab(page, 'Events');
    await pressButton(page, 'Search events');
    await page.getByRole('searchbox').fill('polka');
    await expectAccessibleControls(page, 'No events found');

    await page.getByRole('searchbox').fill('weather vanes');
    await pressButton(page, /^Which Way the Wind Blows/);
    await pressButton(page, 'Add to calendar');
    await expectAccessibleControls(page, 'Which day?');
  });

  test('in Your week', async ({ app, page }) => {
    await app.launchApp({ login: 'premium' });
    await openTab(page, 'Events');
    await pressButton(page, 'Your week');
    await expectAccessibleControls(page, 'Choose topics');
  });

  test('in Topics', async ({ app, page }) => {
    await app.launchApp({ login: 'premium' });
    await openTab(page, 'Events');
    await pressButton(page, 'Topics and weekly notification');
    await expectAccessibleControls(page, 'Weekly email');
  });

  test('in Plan my day, on its result and in Add to a plan', async ({
    app,
    page,
  }) => {
    await app.launchApp({ login: 'premium' });
    await pressButton(page, 'Plan my day');
    await expectAccessibleControls(page, 'Must include');

    await pressButton(page, 'Make my plan');
    await pressButton(page, 'Rename plan');
    await expectAccessibleControls(page, 'Rename plan');

    await pressButton(page, 'Save');
    await expectAccessibleControls(page, 'Delete plan');

    await pressButton(page, 'Show the route on a map');
    await expectAccessibleControls(page, 'Stop 1 of');

    await page.getByTestId('itinerary-stop').last().click();
    await pressButton(page, 'Add to a plan');
    await expectAccessibleControls(page, 'Already in this plan');
  });

  test('in the guide', async ({ app, page }) => {
    await app.launchApp({ login: 'premium' });
    await openTab(page, 'Guide');
    await expectAccessibleControls(page, 'Viennese cooking');
  });

  test('in Settings and its deletion dialog', async ({ app, page }) => {
    await app.launchApp({ login: 'premium' });
    await openTab(page, 'Settings');
    await expectAccessibleControls(page, 'Cancel subscription');

    await pressButton(page, 'Delete my data');
    await expectAccessibleControls(page, 'Delete everything');
  });

  test('in the Paywall and sign-in', async ({ app, page }) => {
    await app.launchApp();
    await openTab(page, 'Guide');
    await expectAccessibleControls(page, 'Subscribe for');

    await pressButton(page, 'Restore');
    await expectAccessibleControls(page, 'Send code');

    await page.getByRole('textbox', { name: 'Email' }).fill('ada@example.org');
    await pressButton(page, 'Send code');
    await expectAccessibleControls(page, 'Confirm code');
  });
});
