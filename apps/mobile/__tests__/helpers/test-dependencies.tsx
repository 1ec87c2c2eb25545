import { systemClock } from '@cityvane/shared';
import { View } from 'react-native';
import { VIENNA_CENTER } from './record-builders';

const MAX_READABLE_ROW_BYTES = 2 * 1024 * 1024;
const MAX_SQL_VARIABLE_COUNT = 999;

/** As on Android, a row over 2 MB can be written but not read. Writes fail beyond `capacityBytes`. */
export function createMemoryCacheStorage(
  initialItems = {},
  capacityBytes = Infinity,
) {
  const items = new Map(Object.entries(initialItems));

  function readItem(key) {
    if (Buffer.byteLength(items.get(key) ?? '') > MAX_READABLE_ROW_BYTES) {
      throw new Error('Row too big to fit into CursorWindow');
    }
    return items.get(key) ?? null;
  }

  async function setMany(entries) {
    const nextItems = new Map([...items, ...Object.entries(entries)]);
    if (
      capacityBytes < Infinity &&
      Buffer.byteLength([...nextItems.values()].join('')) > capacityBytes
    ) {
      throw new Error('Database or disk is full');
    }
    Object.entries(entries).forEach(([key, value]) => items.set(key, value));
  }

  async function removeMany(keys) {
    if (keys.length > MAX_SQL_VARIABLE_COUNT) {
      throw new Error('Too many SQL variables');
    }
    keys.forEach(key => items.delete(key));
  }

  return {
    items,
    getItem: async key => readItem(key),
    setItem: (key, value) => setMany({ [key]: value }),
    removeItem: async key => items.delete(key),
    getAllKeys: async () => [...items.keys()],
    getMany: async keys =>
      Object.fromEntries(keys.map(key => [key, readItem(key)])),
    setMany,
    removeMany,
  };
}

export function createMemoryTokenStorage(initialToken = null) {
  let storedToken = initialToken;
  return {
    loadToken: async () => storedToken,
    saveToken: async token => {
      storedToken = token;
    },
    deleteToken: async () => {
      storedToken = null;
    },
  };
}

/** A test changes `statuses` to simulate the system settings. */
export function createMockPermissions(initialStatuses = {}) {
  const statuses = {
    location: 'granted',
    notifications: 'granted',
    ...initialStatuses,
  };
  return {
    statuses,
    getStatus: async name => statuses[name],
    requestPermission: jest.fn(async name => statuses[name]),
    openSettings: jest.fn(async () => {}),
  };
}

export function createTestDependencies(overrides = {}) {
  return {
    apiBaseUrl: 'https://api.cityvane.test',
    // Jest's fake timers control the system clock.
    clock: systemClock,
    billing: null,
    pushGateway: null,
    permissions: createMockPermissions(),
    location: { getCurrentPosition: jest.fn(async () => VIENNA_CENTER) },
    tokenStorage: createMemoryTokenStorage(),
    unrevokedTokenStorage: createMemoryTokenStorage(),
    cacheStorage: createMemoryCacheStorage(),
    system: {
      openUrl: jest.fn(async () => {}),
      shareText: jest.fn(async () => {}),
      addCalendarEntry: jest.fn(async () => {}),
      setAppearance: jest.fn(),
    },
    MapView: props => <View testID="map" {...props} />,
    BlurBackground: () => null,
    ...overrides,
  };
}
