import { screen } from '@testing-library/react-native';
import { getCardTitles, renderEvents } from '../helpers/events';
import { VIENNA_CENTER } from '../helpers/record-builders';
import {
  advanceMinutes,
  moveDevice,
  pressControl,
  pullToRefresh,
  setDevicePosition,
} from '../helpers/render-app';

test.each([
  ['a minute later', () => advanceMinutes(1)],
  ['on a pull', pullToRefresh],
])('Near me follows a walk %s', async (_title, triggerUpdate) => {
  const { api, dependencies } = await renderEvents();
  await pressControl('Near me', 'checkbox');
  setDevicePosition(dependencies, 500);

  await triggerUpdate();

  expect(api.getLastRequest('GET /events').params.lat).toBeGreaterThan(
    VIENNA_CENTER.lat,
  );
});

test('offline, the list of Near me stays after a few steps', async () => {
  const { api, dependencies } = await renderEvents();
  await pressControl('Near me', 'checkbox');
  api.isOffline = true;

  await moveDevice(dependencies, 100);

  expect(getCardTitles()).toEqual(['String Quartet']);
});

describe('the end of a list with Near me', () => {
  test('names the radius', async () => {
    await renderEvents();

    await pressControl('Near me', 'checkbox');

    expect(screen.getByText("That's everything within 2 km.")).toBeVisible();
  });

  test('widens the radius', async () => {
    const { api } = await renderEvents();
    await pressControl('Near me', 'checkbox');

    await pressControl('Widen radius to 5 km');

    expect(api.getLastRequest('GET /events').params.radiusM).toBe(5000);
  });

  test('offers nothing wider than the largest radius', async () => {
    await renderEvents({ search: { radiusM: 25_000 } });

    await pressControl('Near me', 'checkbox');

    expect(screen.getByText(/everything within 25 km/)).toBeVisible();
    expect(screen.queryByText(/Widen radius/)).toBeNull();
  });
});

describe('with a picked point', () => {
  const point = { lat: 48.2, lng: 16.36 };
  const search = { pickedPoint: { ...point, label: 'Hotel Aurora' } };

  test('the list names the origin of its distances', async () => {
    await renderEvents({ search });

    expect(screen.getByText('Distances from Hotel Aurora')).toBeVisible();
  });

  test('Nearby searches around the point', async () => {
    const { api } = await renderEvents({ search });

    await pressControl('Nearby', 'checkbox');

    expect(api.getLastRequest('GET /events').params).toMatchObject(point);
  });
});
