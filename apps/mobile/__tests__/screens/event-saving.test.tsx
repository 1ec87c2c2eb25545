import { screen } from '@testing-library/react-native';
import { renderEventDetail, renderEvents } from '../helpers/events';
import {
  createErrorResponse,
  createPendingResponse,
} from '../helpers/mock-api';
import {
  buildEvent,
  buildSavedEvent,
  FREE_ACCOUNT,
} from '../helpers/record-builders';
import { openTab, pressControl, restartApp } from '../helpers/render-app';
import { openSavedTab, renderWithSavedItems } from '../helpers/saved';

const LIST_ROUTE = 'GET /me/saved-events';
const SAVE_ROUTE = 'PUT /me/saved-events/event-1';
const REMOVE_ROUTE = 'DELETE /me/saved-events/event-1';
const REMOVE_LABEL = 'Remove String Quartet from Saved';

function renderWithSavedEvent(savedEvent, options) {
  return renderWithSavedItems({ events: [savedEvent], ...options });
}

async function openSavedEvent() {
  await openSavedTab('Events');
  await pressControl(/^String Quartet/);
}

describe("a card's save button", () => {
  test('changes before the server responds', async () => {
    await renderEvents({ routes: { [SAVE_ROUTE]: createPendingResponse } });

    await pressControl('Save String Quartet');

    expect(screen.getByRole('button', { name: REMOVE_LABEL })).toBeVisible();
  });

  test('stays changed when the save succeeds before the saved events have loaded', async () => {
    const { api } = await renderEvents({
      routes: { [LIST_ROUTE]: createPendingResponse, [SAVE_ROUTE]: null },
    });

    api.routes[LIST_ROUTE] = [buildSavedEvent()];
    await pressControl('Save String Quartet');

    expect(screen.getByRole('button', { name: REMOVE_LABEL })).toBeVisible();
  });

  test.each([
    [409, 'saved_event_limit', /Your Saved list is full/],
    [404, 'event_not_found', /no longer listed/],
    [404, 'route_not_found', /isn't available yet/],
  ])(
    'changes back and gives the reason after %s %s',
    async (status, code, expectedText) => {
      await renderEvents({
        routes: { [SAVE_ROUTE]: createErrorResponse(status, code) },
      });

      await pressControl('Save String Quartet');

      expect(screen.getByText(expectedText)).toBeVisible();
      expect(screen.queryByRole('button', { name: REMOVE_LABEL })).toBeNull();
    },
  );

  test('removes an event by the id that it was saved with', async () => {
    const event = buildEvent({ id: 'event-2' });
    const { api } = await renderEvents({
      events: [event],
      routes: { [LIST_ROUTE]: [buildSavedEvent({ event })] },
    });

    await pressControl(REMOVE_LABEL);

    expect(api.getRequests(REMOVE_ROUTE)).toHaveLength(1);
  });
});

test("an event's page saves it", async () => {
  const { api } = await renderEventDetail({ routes: { [SAVE_ROUTE]: null } });
  api.routes[LIST_ROUTE] = createPendingResponse;

  await pressControl('Save');

  expect(api.getRequests(SAVE_ROUTE)).toHaveLength(1);
  expect(screen.getByRole('button', { name: 'Saved' })).toBeVisible();
});

describe("a saved event's page", () => {
  test.each([
    [
      { startsAt: '2027-02-03T20:00:00+01:00' },
      'Wednesday 3 February, 19:30 – 21:30',
    ],
    [{ venueName: 'Town Hall' }, 'Aurora Hall, Ring 1'],
  ])('after the change %j, says what it was', async (changes, expectedText) => {
    await renderWithSavedEvent(
      buildSavedEvent({ status: 'moved', event: buildEvent(changes) }),
    );

    await openSavedEvent();

    expect(
      screen.getByText(`Changed since you saved it. It was: ${expectedText}.`),
    ).toBeVisible();
  });

  test('keeps the details of a withdrawn event, without its actions', async () => {
    await renderWithSavedEvent(
      buildSavedEvent({ status: 'withdrawn', event: null }),
    );

    await openSavedEvent();

    expect(screen.getByText(/no longer lists this event/)).toBeVisible();
    expect(screen.getByText('Haydn by candlelight.')).toBeVisible();
    expect(screen.queryByText('Add to calendar')).toBeNull();
  });

  test.each(['withdrawn', 'ended'])(
    'removes an event with the status %s',
    async status => {
      const { api } = await renderWithSavedEvent(
        buildSavedEvent({ status, event: null }),
        { routes: { [REMOVE_ROUTE]: null } },
      );
      await openSavedEvent();

      await pressControl('Remove from Saved');

      expect(api.getRequests(REMOVE_ROUTE)).toHaveLength(1);
      expect(screen.getByText('Removed String Quartet')).toBeVisible();
      expect(screen.queryByText('Remove from Saved')).toBeNull();
    },
  );

  test('still offers the removal after it has failed', async () => {
    const { api } = await renderWithSavedEvent(
      buildSavedEvent({ status: 'ended' }),
    );
    await openSavedEvent();

    api.isOffline = true;
    await pressControl('Remove from Saved');

    expect(screen.getByTestId('toast')).toHaveTextContent(/No connection/);
    expect(screen.getByText('Remove from Saved')).toBeVisible();
  });

  test('is marked as ended although its cached status is older', async () => {
    await renderWithSavedEvent(buildSavedEvent(), {
      time: '2027-02-04T12:00:00+01:00',
    });

    await openSavedEvent();

    expect(screen.getByText('Ended')).toBeVisible();
  });

  test('opens for the first time offline, after a restart', async () => {
    const { api, dependencies } = await renderWithSavedEvent(buildSavedEvent());
    api.isOffline = true;
    await restartApp(dependencies);

    await openSavedEvent();

    expect(screen.getByText('Haydn by candlelight.')).toBeVisible();
  });

  test('opens without Premium, and makes no Premium request', async () => {
    const { api } = await renderWithSavedEvent(buildSavedEvent(), {
      account: FREE_ACCOUNT,
    });

    await openSavedEvent();

    expect(screen.getByText('Haydn by candlelight.')).toBeVisible();
    expect(
      api.requests.filter(({ route }) => route.startsWith('GET /events')),
    ).toEqual([]);
  });

  test('stays open without Premium after the removal', async () => {
    const { api } = await renderWithSavedEvent(buildSavedEvent(), {
      account: FREE_ACCOUNT,
      routes: { [REMOVE_ROUTE]: null },
    });
    await openSavedEvent();

    api.routes[LIST_ROUTE] = [];
    await pressControl('Saved');

    expect(screen.getByRole('button', { name: 'Save' })).toBeVisible();
  });
});

test.each([
  ['sign-out', ['Sign out']],
  ['Delete my data', ['Delete my data', 'Delete everything']],
])('%s removes the saved events from the phone', async (_name, buttonNames) => {
  const { dependencies } = await renderWithSavedEvent(buildSavedEvent(), {
    routes: { 'DELETE /me': null },
  });
  const readCache = () => [...dependencies.cacheStorage.items.values()].join();
  await openTab('Settings');
  expect(readCache()).toContain('String Quartet');

  for (const name of buttonNames) {
    await pressControl(name);
  }

  expect(readCache()).not.toContain('String Quartet');
});
