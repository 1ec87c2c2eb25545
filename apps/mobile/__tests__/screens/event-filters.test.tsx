import { fireEvent, screen } from '@testing-library/react-native';
import { getCardTitles, renderEvents } from '../helpers/events';
import {
  createErrorResponse,
  createPageResponse,
  createPendingResponse,
} from '../helpers/mock-api';
import { VIENNA_CENTER } from '../helpers/record-builders';
import { flushUpdates, moveDevice, pressControl } from '../helpers/render-app';

const CATEGORIES_ROUTE = 'GET /event-categories';

function getCategoryLabels() {
  return screen
    .getAllByRole('radio')
    .map(chip => chip.props.accessibilityLabel);
}

async function searchEvents(text) {
  await pressControl('Search events');
  fireEvent.changeText(screen.getByRole('searchbox'), text);
  await flushUpdates();
}

describe('chips', () => {
  test('Weekend, Free and Near me combine in one request', async () => {
    const { api } = await renderEvents({ search: { radiusM: 5000 } });

    for (const name of ['Weekend', 'Free', 'Near me']) {
      await pressControl(name, 'checkbox');
    }

    expect(api.getLastRequest('GET /events').params).toEqual({
      cityKey: 'vienna',
      window: 'weekend',
      isFree: true,
      ...VIENNA_CENTER,
      radiusM: 5000,
    });
  });

  test('Weekend selects the tab of this week', async () => {
    await renderEvents();

    await pressControl('Weekend', 'checkbox');

    expect(screen.getByRole('tab', { name: 'This week' })).toBeSelected();
  });

  test('a tab turns Weekend off', async () => {
    await renderEvents();
    await pressControl('Weekend', 'checkbox');

    await pressControl('Today', 'tab');

    expect(screen.getByRole('checkbox', { name: 'Weekend' })).not.toBeChecked();
  });

  test('without Near me, a move updates the distances without a request', async () => {
    const { api, dependencies } = await renderEvents();

    await moveDevice(dependencies, 500);

    expect(screen.getByTestId('event-card')).toHaveAccessibleName(/, 610 m, /);
    expect(api.getRequests('GET /events')).toHaveLength(1);
  });

  test('only the categories that have events are listed', async () => {
    await renderEvents();

    expect(getCategoryLabels()).toEqual(['All', 'Music', 'Food']);
  });

  test('the selected category stays when a filter empties it', async () => {
    const { api } = await renderEvents();
    await pressControl('Food', 'radio');

    api.routes[CATEGORIES_ROUTE] = [];
    await pressControl('Free', 'checkbox');

    expect(getCategoryLabels()).toEqual(['All', 'Food']);
  });
});

describe('an empty list', () => {
  async function renderEmptyList(categoriesResponse) {
    await renderEvents({
      events: [],
      routes: { [CATEGORIES_ROUTE]: categoriesResponse },
    });
    await pressControl('Free', 'checkbox');
    await pressControl('Near me', 'checkbox');
  }

  test('names its filters', async () => {
    await renderEmptyList([]);

    expect(screen.getByText(/Your filters: Free, within 2 km/)).toBeVisible();
  });

  test('offers only the change that finds events, with their count', async () => {
    await renderEmptyList(({ params }) =>
      params.radiusM ? [] : [{ id: 'music', eventCount: 4 }],
    );

    expect(screen.getByText('Show the whole city (4)')).toBeVisible();
    expect(screen.queryByText(/Show any price/)).toBeNull();
  });

  test('offers the next radius when that finds events', async () => {
    await renderEmptyList(({ params }) =>
      params.radiusM === 2000 ? [] : [{ id: 'music', eventCount: 2 }],
    );

    expect(screen.getByText('Widen radius to 5 km (2)')).toBeVisible();
  });

  test('offers a search of all dates when no tab is longer', async () => {
    const { api } = await renderEvents({ events: [] });
    await pressControl('This month', 'tab');

    await pressControl('Search all dates');

    expect(api.getLastRequest('GET /events').params.window).toBe('upcoming');
  });

  test('turns off the filter that the user chooses', async () => {
    await renderEmptyList([]);

    await pressControl('Show any price');

    expect(screen.getByRole('checkbox', { name: 'Free' })).not.toBeChecked();
    expect(screen.getByRole('checkbox', { name: 'Near me' })).toBeChecked();
  });
});

describe('search', () => {
  test('covers every upcoming event', async () => {
    const { api } = await renderEvents();

    await searchEvents(' haydn ');

    expect(api.getLastRequest('GET /events').params).toEqual({
      cityKey: 'vienna',
      window: 'upcoming',
      q: 'haydn',
    });
    expect(getCardTitles()).toEqual(['String Quartet']);
  });

  test('without a match repeats the text', async () => {
    const { api } = await renderEvents();

    api.routes['GET /events'] = createPageResponse([]);
    await searchEvents('polka');

    expect(screen.getByText(/Nothing in Vienna matches “polka”/)).toBeVisible();
  });
});

describe('with a server that ignores the filters', () => {
  const routes = { [CATEGORIES_ROUTE]: createErrorResponse(404) };

  test('the list has every category and no other chip', async () => {
    await renderEvents({ routes });

    expect(getCardTitles()).toEqual(['String Quartet']);
    expect(getCategoryLabels()).toContain('Family');
    expect(screen.queryByRole('checkbox')).toBeNull();
  });

  test('a search says that it is unavailable', async () => {
    await renderEvents({ routes });

    await searchEvents('polka');

    expect(screen.getByText(/aren't available yet/)).toBeVisible();
    expect(getCardTitles()).toEqual([]);
  });

  test('Free shows no card while the support is unknown', async () => {
    await renderEvents({
      routes: { [CATEGORIES_ROUTE]: createPendingResponse },
    });

    await pressControl('Free', 'checkbox');

    expect(getCardTitles()).toEqual([]);
  });
});
