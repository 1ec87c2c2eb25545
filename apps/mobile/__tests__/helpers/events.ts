import { act, screen } from '@testing-library/react-native';
import { createPageResponse } from './mock-api';
import { buildEvent, PREMIUM_ACCOUNT } from './record-builders';
import { flushUpdates, openTab, pressControl, renderApp } from './render-app';

export const EVENT_ROUTE = 'GET /events/event-1';
export const OPEN_AFTER_ROUTE = 'GET /events/event-1/places-open-after';

/** Opens the Events tab with Premium. `events` is the response to every filter. */
export async function renderEvents({
  events = [buildEvent()],
  routes,
  ...options
} = {}) {
  const app = await renderApp({
    account: PREMIUM_ACCOUNT,
    routes: {
      'GET /events': createPageResponse(events),
      'GET /event-categories': [
        { id: 'food', eventCount: 2 },
        { id: 'music', eventCount: 1 },
      ],
      ...routes,
    },
    ...options,
  });
  await openTab('Events');
  return app;
}

export async function renderEventDetail({
  event = buildEvent(),
  routes,
  ...options
} = {}) {
  const app = await renderEvents({
    events: [event],
    routes: { [EVENT_ROUTE]: event, [OPEN_AFTER_ROUTE]: [], ...routes },
    ...options,
  });
  await pressControl(new RegExp(`^${event.title}`));
  return app;
}

export function getCardTitles() {
  return screen
    .queryAllByTestId('event-card')
    .map(card => card.props.accessibilityLabel.split(', ')[0]);
}

export function createMockPushGateway(token = 'push-token') {
  return {
    register: jest.fn(async () => token),
    onReceive: jest.fn(() => () => {}),
  };
}

export async function openNotification(pushGateway, eventIds) {
  const [handler] = pushGateway.onReceive.mock.lastCall;
  act(() => handler({ title: 'Events', body: '', eventIds }));
  await flushUpdates();
}
