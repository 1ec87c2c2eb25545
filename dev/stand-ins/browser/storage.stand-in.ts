import type {
  CacheStorage,
  TokenStorage,
} from '@cityvane/mobile/src/types/dependency.types';

export const TOKEN_STORAGE_KEY = 'keychain.token';

export function createBrowserTokenStorage(key: string): TokenStorage {
  return {
    loadToken: async () => localStorage.getItem(key),
    saveToken: async token => localStorage.setItem(key, token),
    deleteToken: async () => localStorage.removeItem(key),
  };
}

export const browserTokenStorage = createBrowserTokenStorage(TOKEN_STORAGE_KEY);

export const browserCacheStorage: CacheStorage = {
  getItem: async key => localStorage.getItem(key),
  setItem: async (key, value) => localStorage.setItem(key, value),
  removeItem: async key => localStorage.removeItem(key),
  getAllKeys: async () => Object.keys(localStorage),
  getMany: async keys =>
    Object.fromEntries(keys.map(key => [key, localStorage.getItem(key)])),
  setMany: async entries =>
    Object.entries(entries).forEach(([key, value]) =>
      localStorage.setItem(key, value),
    ),
  removeMany: async keys => keys.forEach(key => localStorage.removeItem(key)),
};
