import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { AppState, RefreshControl } from 'react-native';
import { App } from '../../App';
import { STATE_CACHE_KEY } from '../../src/store/store.persistence';
import { createPageResponse, installMockApi } from './mock-api';
import {
  buildLocationInfo,
  buildPlace,
  buildWeather,
  TEST_TIME,
  VIENNA,
  VIENNA_CENTER,
} from './record-builders';
import {
  createMemoryCacheStorage,
  createMemoryTokenStorage,
  createTestDependencies,
} from './test-dependencies';

/** Each step lets React render, which may start the next request or animation. */
const FLUSH_STEP_COUNT = 6;
const FLUSH_STEP_MS = 200;

const METRES_PER_DEGREE = 111_195;

export function advanceTime(durationMs) {
  return act(() => jest.advanceTimersByTimeAsync(durationMs));
}

/** Runs pending responses, animations and cache writes. It advances the clock by 1.2 s. */
export async function flushUpdates() {
  for (let step = 0; step < FLUSH_STEP_COUNT; step += 1) {
    await advanceTime(FLUSH_STEP_MS);
  }
}

export async function advanceMinutes(minuteCount) {
  await advanceTime(minuteCount * 60_000);
  await flushUpdates();
}

export async function pressControl(name, role = 'button') {
  fireEvent.press(screen.getByRole(role, { name }));
  await flushUpdates();
}

export async function openTab(name) {
  // The tab bar is rendered last, and its role differs between the platforms.
  fireEvent.press(screen.getAllByLabelText(name).at(-1));
  await flushUpdates();
}

export async function returnToForeground() {
  const { calls, results } = AppState.addEventListener.mock;
  const activeCalls = calls.filter(
    (_, index) => results[index].value.remove.mock.calls.length === 0,
  );
  for (const status of ['background', 'active']) {
    await act(async () =>
      activeCalls.forEach(([, listener]) => listener(status)),
    );
  }
  await flushUpdates();
}

/** Puts the device north of Vienna's centre. The app finds out when it next reads the position. */
export function setDevicePosition(dependencies, distanceM) {
  dependencies.location.getCurrentPosition.mockResolvedValue({
    ...VIENNA_CENTER,
    lat: VIENNA_CENTER.lat + distanceM / METRES_PER_DEGREE,
  });
}

/** Returns from the background at a position north of Vienna's centre. */
export async function moveDevice(dependencies, distanceM) {
  setDevicePosition(dependencies, distanceM);
  await returnToForeground();
}

export async function pullToRefresh() {
  await act(async () => {
    screen.UNSAFE_getAllByType(RefreshControl).at(-1).props.onRefresh();
  });
  await flushUpdates();
}

/** Starts the app again on the same storage. */
export async function restartApp(dependencies) {
  await flushUpdates();
  screen.unmount();
  render(<App dependencies={dependencies} />);
  await flushUpdates();
}

/** Renders the whole app on Home in Vienna, signed in if `account` is given, against a mock API. */
export async function renderApp({
  account = null,
  routes = {},
  search = {},
  settings = {},
  time = TEST_TIME,
  ...dependencyOverrides
} = {}) {
  jest.setSystemTime(new Date(time));
  const api = installMockApi({
    'GET /health': { status: 'ok' },
    'GET /me': account,
    'GET /cities': [VIENNA],
    'GET /location': buildLocationInfo(),
    'GET /weather': buildWeather(),
    'GET /places': createPageResponse([buildPlace()]),
    'GET /top-sights': [],
    'GET /events': createPageResponse([]),
    'GET /me/saved-events': [],
    ...routes,
  });
  const storedState = {
    settings: { hasCompletedOnboarding: true, ...settings },
    search,
    devicePoint: null,
  };
  const dependencies = createTestDependencies({
    tokenStorage: createMemoryTokenStorage(account && 'test-token'),
    cacheStorage: createMemoryCacheStorage({
      [STATE_CACHE_KEY]: JSON.stringify(storedState),
    }),
    ...dependencyOverrides,
  });
  render(<App dependencies={dependencies} />);
  await flushUpdates();
  return { api, dependencies };
}
