import { screen } from '@testing-library/react-native';
import { buildStop } from '../helpers/itinerary';
import { createPageResponse, createPendingResponse } from '../helpers/mock-api';
import { buildSubscriber } from '../helpers/mock-billing';
import {
  PHONE_NUMBER,
  renderPrefetchedApp,
  skipHours,
} from '../helpers/prefetch';
import { buildEvent, buildSavedEvent } from '../helpers/record-builders';
import {
  openTab,
  pressControl,
  restartApp,
  returnToForeground,
} from '../helpers/render-app';
import {
  buildLisbonPlace,
  buildSavedItinerary,
  buildSavedPlace,
  getSavedNames,
  getSavedScreen,
  LISBON_CENTER,
  openSavedTab,
  SAVED_PLACES_ROUTE,
} from '../helpers/saved';

async function restartOffline({ api, dependencies }) {
  api.isOffline = true;
  skipHours(1);
  await restartApp(dependencies);
}

describe('after an offline restart', () => {
  test.each([
    ['Places', 'Sperl'],
    ['Events', 'String Quartet'],
    ['Plans', 'Museums'],
  ])(
    'the %s tab, never opened before, is shown with its date',
    async (tabName, expectedName) => {
      await restartOffline(
        await renderPrefetchedApp({
          events: [buildSavedEvent()],
          itineraries: [buildSavedItinerary('Museums')],
        }),
      );

      await openSavedTab(tabName);

      expect(getSavedNames()).toEqual([expectedName]);
      expect(screen.getByText(/You're offline\. Last updated/)).toBeVisible();
    },
  );

  test("a saved place's page opens, and does not say that it is open", async () => {
    await restartOffline(await renderPrefetchedApp());
    await openSavedTab();

    await pressControl(/^Sperl/);

    expect(screen.getByText(PHONE_NUMBER)).toBeVisible();
    expect(screen.queryByText(/^Open\b/)).toBeNull();
  });

  test.each([
    ['place', /Hofburg,/, PHONE_NUMBER],
    ['event', /String Quartet,/, 'Haydn by candlelight.'],
  ])(
    "the page of a saved plan's %s opens",
    async (_kind, stopName, expectedText) => {
      const stops = [
        buildStop('Hofburg', 10),
        buildStop('String Quartet', 13, {
          kind: 'event',
          place: null,
          event: buildEvent(),
        }),
      ];
      await restartOffline(
        await renderPrefetchedApp({
          itineraries: [buildSavedItinerary('Museums', { stops })],
        }),
      );
      await openSavedTab('Plans');
      await pressControl(/^Museums/);

      await pressControl(stopName);

      expect(screen.getByText(expectedText)).toBeVisible();
    },
  );

  test('in the city of a saved place, Home and the guide are those of that city', async () => {
    const app = await renderPrefetchedApp({
      places: [buildSavedPlace('Sperl'), buildLisbonPlace('Belém')],
    });
    // 30 km from the centre, which is beyond the reach of a cached point.
    app.dependencies.location.getCurrentPosition.mockResolvedValue({
      ...LISBON_CENTER,
      lat: LISBON_CENTER.lat + 0.27,
    });

    await restartOffline(app);
    expect(screen.getByText('Lisbon')).toBeVisible();
    await openTab('Guide');

    expect(screen.getByText('About lisbon.')).toBeVisible();
  });

  test('saved places are listed at a planned time, without a state', async () => {
    await restartOffline(
      await renderPrefetchedApp({
        search: { referenceTime: '2027-02-06T18:00:00.000Z' },
      }),
    );

    await openSavedTab();

    expect(getSavedNames()).toEqual(['Sperl']);
    expect(getSavedScreen().queryByText(/^(Open|Close)/)).toBeNull();
  });

  test('a place that was saved after the list of a planned time was loaded is listed', async () => {
    const app = await renderPrefetchedApp({
      search: { referenceTime: '2027-02-06T18:00:00.000Z' },
    });
    await openSavedTab();
    await openTab('Home');
    app.api.routes[SAVED_PLACES_ROUTE] = [
      buildSavedPlace('Prater'),
      buildSavedPlace('Sperl'),
    ];
    skipHours(1);
    await returnToForeground();

    await restartOffline(app);
    await openSavedTab();

    expect(getSavedNames()).toEqual(['Prater', 'Sperl']);
  });

  test('a stored page is locked once cancelled Premium has ended', async () => {
    const app = await renderPrefetchedApp({
      account: buildSubscriber('cancelled'),
    });
    skipHours(24 * 400);
    await restartOffline(app);
    await openSavedTab();

    await pressControl(/^Sperl/);

    expect(screen.queryByText(PHONE_NUMBER)).toBeNull();
  });
});

test('a stored page is shown, without its state, while its request is pending', async () => {
  await renderPrefetchedApp({
    routes: {
      'GET /places': createPageResponse([]),
      'GET /places/Sperl': createPendingResponse,
    },
  });
  await openSavedTab();

  await pressControl(/^Sperl/);

  expect(screen.getByText(PHONE_NUMBER)).toBeVisible();
  expect(screen.queryByText(/^Open\b/)).toBeNull();
});

test('an old list does not say that a place is open while its request is pending', async () => {
  const { api } = await renderPrefetchedApp();
  await openSavedTab();
  expect(getSavedScreen().getByText('Open')).toBeVisible();
  api.routes[SAVED_PLACES_ROUTE] = createPendingResponse;

  skipHours(3);
  await returnToForeground();

  expect(getSavedScreen().queryByText('Open')).toBeNull();
});
