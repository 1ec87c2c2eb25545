import { screen } from '@testing-library/react-native';
import {
  createMockPushGateway,
  getCardTitles,
  openNotification,
  renderEvents,
} from '../helpers/events';
import { createErrorResponse, NETWORK_FAILURE } from '../helpers/mock-api';
import {
  buildEvent,
  buildExhibition,
  FREE_ACCOUNT,
  PREMIUM_ACCOUNT,
} from '../helpers/record-builders';
import { pressControl, renderApp } from '../helpers/render-app';
import { SAVED_PREFERENCE } from '../helpers/topics';

async function renderWeeklySelection({ routes, ...options } = {}) {
  const pushGateway = createMockPushGateway();
  const app = await renderApp({
    account: PREMIUM_ACCOUNT,
    pushGateway,
    routes: {
      'GET /events/event-1': buildEvent(),
      'GET /events/exhibition-1': buildExhibition(),
      ...routes,
    },
    ...options,
  });
  await openNotification(pushGateway, ['event-1', 'exhibition-1']);
  return app;
}

test('an opened notification shows its events', async () => {
  await renderWeeklySelection();

  expect(getCardTitles()).toEqual(['String Quartet', 'Weather Vanes']);
});

test('an event that is no longer listed is omitted with a note', async () => {
  await renderWeeklySelection({
    routes: {
      'GET /events/event-1': createErrorResponse(404, 'event_not_found'),
    },
  });

  expect(getCardTitles()).toEqual(['Weather Vanes']);
  expect(screen.getByText(/are left out/)).toBeVisible();
});

test('an old notification says that its events have ended', async () => {
  await renderWeeklySelection({ time: '2027-03-02T12:00:00+01:00' });

  expect(screen.getByText('These events are over')).toBeVisible();
});

test('an event that failed to load can be retried', async () => {
  const { api } = await renderWeeklySelection({
    routes: { 'GET /events/event-1': createErrorResponse(503) },
  });

  api.routes['GET /events/event-1'] = buildEvent();
  await pressControl('Try again');

  expect(getCardTitles()).toEqual(['String Quartet', 'Weather Vanes']);
});

test('a notification opened after Premium expired shows the Paywall', async () => {
  await renderWeeklySelection({ account: FREE_ACCOUNT });

  expect(screen.getByText('Cityvane Premium')).toBeOnTheScreen();
});

describe('opened from Events', () => {
  async function openYourWeek(selectionResponse, preference = null) {
    await renderEvents({
      events: [],
      routes: {
        'GET /me/weekly-selection': selectionResponse,
        'GET /me/topics': preference,
        'GET /events/event-1': NETWORK_FAILURE,
      },
    });
    await pressControl('Your week');
  }

  test('it shows the current selection', async () => {
    await openYourWeek([buildExhibition()]);

    expect(getCardTitles()).toEqual(['Weather Vanes']);
  });

  test('it names the saved area, which can be in another city', async () => {
    const area = { lat: 38.72, lng: -9.14, label: 'Lisbon' };
    await openYourWeek([buildEvent()], { ...SAVED_PREFERENCE, area });

    expect(screen.getByText(/around Lisbon/)).toBeVisible();
  });

  test('a card opens its event offline', async () => {
    await openYourWeek([buildEvent()]);

    await pressControl(/^String Quartet/);

    expect(screen.getByText('Haydn by candlelight.')).toBeVisible();
  });

  test('without topics, it offers to choose them', async () => {
    await openYourWeek([]);

    await pressControl('Choose topics');

    expect(screen.getByRole('checkbox', { name: 'Music' })).toBeVisible();
  });

  test('it says when nothing matches the topics', async () => {
    await openYourWeek([], SAVED_PREFERENCE);

    expect(screen.getByText('No picks this week')).toBeVisible();
  });

  test('with a server without the route, it points to the notification', async () => {
    await openYourWeek(createErrorResponse(404));

    expect(screen.getByText('Your picks arrive on Fridays')).toBeVisible();
  });
});
