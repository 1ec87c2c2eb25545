import { screen } from '@testing-library/react-native';
import { getCardTitles } from '../helpers/events';
import { createPageResponse, createPendingResponse } from '../helpers/mock-api';
import {
  buildEvent,
  PREMIUM_ACCOUNT,
  VIENNA,
} from '../helpers/record-builders';
import { pressControl, pullToRefresh, renderApp } from '../helpers/render-app';

function renderHome(events, options) {
  return renderApp({
    account: PREMIUM_ACCOUNT,
    routes: { 'GET /events': createPageResponse(events) },
    ...options,
  });
}

function renderFreeHome(upcomingEventCount) {
  return renderApp({
    routes: { 'GET /cities': [{ ...VIENNA, upcomingEventCount }] },
  });
}

test('On today has three events, preferring those that have not begun', async () => {
  const startsAt = '2027-02-03T06:00:00+01:00';
  await renderHome([
    buildEvent({ id: 'market', title: 'Market', startsAt }),
    buildEvent({ id: 'fair', title: 'Fair', startsAt }),
    buildEvent({ id: 'quiz', title: 'Quiz' }),
    buildEvent({ id: 'opera', title: 'Opera' }),
  ]);

  expect(getCardTitles()).toEqual(['Market', 'Quiz', 'Opera']);
});

test('On today prefers the nearest events', async () => {
  await renderHome([
    buildEvent({ id: 'talk', title: 'Talk', isLocationExact: false }),
    buildEvent({ id: 'hike', title: 'Hike', lat: 48.3 }),
    ...['Fair', 'Quiz', 'Opera'].map(title => buildEvent({ id: title, title })),
  ]);

  expect(getCardTitles()).toEqual(['Fair', 'Quiz', 'Opera']);
});

test('All events opens the Events tab', async () => {
  await renderHome([buildEvent()]);

  await pressControl('All events');

  expect(screen.getByRole('tab', { name: 'Today' })).toBeSelected();
});

test('a day without events has no section', async () => {
  await renderHome([]);

  expect(screen.queryByText('On today')).toBeNull();
});

test('a planned day is not called today', async () => {
  await renderHome([buildEvent()], {
    time: '2027-02-01T12:00:00+01:00',
    search: { referenceTime: '2027-02-03T17:00:00.000Z' },
  });

  expect(screen.getByText('On that day')).toBeVisible();
});

test('a pull reloads the events', async () => {
  const { api } = await renderHome([]);

  api.routes['GET /events'] = createPageResponse([buildEvent()]);
  await pullToRefresh();

  expect(getCardTitles()).toEqual(['String Quartet']);
});

test('the saved events load in parallel with the events', async () => {
  const { api } = await renderApp({
    account: PREMIUM_ACCOUNT,
    routes: { 'GET /events': createPendingResponse },
  });

  expect(api.getRequests('GET /me/saved-events')).toHaveLength(1);
});

test("without Premium, the city's event count opens the Paywall", async () => {
  await renderFreeHome(1250);

  await pressControl(/^1,250 upcoming events in Vienna/);

  expect(screen.getByText('Cityvane Premium')).toBeOnTheScreen();
});

test.each([0, null])(
  'without Premium, an event count of %s has no section',
  async upcomingEventCount => {
    await renderFreeHome(upcomingEventCount);

    expect(screen.queryByText('On today')).toBeNull();
  },
);
