import { fireEvent, screen, within } from '@testing-library/react-native';
import * as eventTimeUtils from '../../src/utils/event-time.utils';
import { getCardTitles, renderEvents } from '../helpers/events';
import {
  createErrorResponse,
  createPageResponse,
  createPendingResponse,
} from '../helpers/mock-api';
import {
  buildEvent,
  buildExhibition,
  buildLocationInfo,
  FREE_ACCOUNT,
} from '../helpers/record-builders';
import {
  advanceMinutes,
  flushUpdates,
  pressControl,
  pullToRefresh,
} from '../helpers/render-app';

const FRIDAY_EVENT = buildEvent({
  id: 'event-2',
  title: 'Organ Hour',
  startsAt: '2027-02-05T20:30:00+01:00',
  endsAt: null,
});

function respondWithPages(secondPage) {
  return ({ params }) =>
    params.cursor === 'next'
      ? secondPage
      : createPageResponse([buildEvent()], 'next');
}

async function scrollToEnd() {
  fireEvent.scroll(screen.getByTestId('event-list'), {
    nativeEvent: { contentOffset: { x: 0, y: 1 } },
  });
  await flushUpdates();
}

test('a free user gets the Paywall', async () => {
  await renderEvents({ account: FREE_ACCOUNT });

  expect(screen.getByText('Cityvane Premium')).toBeOnTheScreen();
});

test('a card announces venue, distance, time, price and source', async () => {
  await renderEvents();

  expect(screen.getByTestId('event-card')).toHaveAccessibleName(
    'String Quartet, Music, Aurora Hall, 1.1 km, Wednesday 3 February, 19:30 – 21:30, €29, Source: City Listings',
  );
});

test('cards are grouped by day, with multi-day events last', async () => {
  await renderEvents({
    events: [buildEvent(), FRIDAY_EVENT, buildExhibition()],
  });

  expect(
    within(screen.getByTestId('event-list'))
      .getAllByRole('heading')
      .map(heading => heading.props.children),
  ).toEqual(['Today', 'Fri 5 Feb', 'Ongoing']);
});

test("a running exhibition's date tile shows its last day", async () => {
  await renderEvents({ events: [buildExhibition()] });

  expect(screen.getByTestId('event-card')).toHaveTextContent(/^Until28Feb/);
});

test('a tab requests its window', async () => {
  const { api } = await renderEvents();

  await pressControl('This month', 'tab');

  expect(api.getLastRequest('GET /events').params).toEqual({
    cityKey: 'vienna',
    window: 'month',
  });
});

test('a chip requests its category', async () => {
  const { api } = await renderEvents();

  await pressControl('Food', 'radio');

  expect(api.getLastRequest('GET /events').params.category).toBe('food');
});

test('the window starts from the planned time', async () => {
  const referenceTime = '2027-02-05T18:00:00.000Z';
  const { api } = await renderEvents({ search: { referenceTime } });

  expect(api.getLastRequest('GET /events').params.referenceTime).toBe(
    referenceTime,
  );
});

test('a card disappears when its event ends', async () => {
  await renderEvents({
    time: '2027-02-03T21:29:00+01:00',
    events: [buildEvent(), FRIDAY_EVENT],
  });

  await advanceMinutes(1);

  expect(getCardTitles()).toEqual(['Organ Hour']);
});

test("the list reloads at the city's midnight", async () => {
  const { api } = await renderEvents({
    time: '2027-02-04T23:59:00+01:00',
    events: [],
  });

  api.routes['GET /events'] = createPageResponse([FRIDAY_EVENT]);
  await advanceMinutes(1);

  expect(getCardTitles()).toEqual(['Organ Hour']);
});

test('the end of the list loads the next page', async () => {
  await renderEvents({
    routes: {
      'GET /events': respondWithPages(createPageResponse([FRIDAY_EVENT])),
    },
  });

  await scrollToEnd();

  expect(getCardTitles()).toEqual(['String Quartet', 'Organ Hour']);
});

test('an event on two pages is listed once', async () => {
  await renderEvents({
    routes: {
      'GET /events': respondWithPages(
        createPageResponse([buildEvent(), FRIDAY_EVENT]),
      ),
    },
  });

  await scrollToEnd();

  expect(getCardTitles()).toEqual(['String Quartet', 'Organ Hour']);
});

test('a failed next page can be retried', async () => {
  const { api } = await renderEvents({
    routes: { 'GET /events': respondWithPages(createErrorResponse(503)) },
  });
  await scrollToEnd();

  api.routes['GET /events'] = respondWithPages(
    createPageResponse([FRIDAY_EVENT]),
  );
  await pressControl('Try again');

  expect(getCardTitles()).toEqual(['String Quartet', 'Organ Hour']);
});

test('a refresh a minute later renders only the new card', async () => {
  const { api } = await renderEvents();
  const formatSpy = jest.spyOn(eventTimeUtils, 'formatTimeRange');

  api.routes['GET /events'] = createPageResponse([buildEvent(), FRIDAY_EVENT]);
  await advanceMinutes(1);
  await pullToRefresh();

  const renderedTitles = formatSpy.mock.calls.map(([event]) => event.title);
  expect(new Set(renderedTitles)).toEqual(new Set(['Organ Hour']));
});

test('a skeleton shows while events load', async () => {
  await renderEvents({ routes: { 'GET /events': createPendingResponse } });

  expect(screen.getByRole('progressbar')).toBeVisible();
});

test('an empty window offers the next one', async () => {
  await renderEvents({ events: [] });

  await pressControl('See this week (3)');

  expect(screen.getByRole('tab', { name: 'This week' })).toBeSelected();
});

test('an empty category offers all categories', async () => {
  await renderEvents({ events: [] });
  await pressControl('Food', 'radio');

  await pressControl('Show all categories (3)');

  expect(screen.getByRole('radio', { name: 'All' })).toBeChecked();
});

test('a failed first page can be retried', async () => {
  const { api } = await renderEvents({
    routes: { 'GET /events': createErrorResponse(503) },
  });

  api.routes['GET /events'] = createPageResponse([buildEvent()]);
  await pressControl('Try again');

  expect(getCardTitles()).toEqual(['String Quartet']);
});

test('offline, loaded cards stay under a banner', async () => {
  const { api } = await renderEvents();

  api.isOffline = true;
  await pullToRefresh();

  expect(screen.getByText(/You're offline. Last updated/)).toBeVisible();
  expect(getCardTitles()).toEqual(['String Quartet']);
});

test('no events are requested outside the covered cities', async () => {
  const { api } = await renderEvents({
    routes: {
      'GET /location': buildLocationInfo({ cityKey: null, cityName: null }),
    },
  });

  expect(api.getRequests('GET /events')).toEqual([]);
});
