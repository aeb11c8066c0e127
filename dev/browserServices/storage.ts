import type { KeyValueStorage, TokenStorage } from '../../src/services/types';

const TOKEN_KEY = 'dev.sessionToken';

export const keyValueStorage: KeyValueStorage = {
  getItem: async key => localStorage.getItem(key),
  setItem: async (key, value) => localStorage.setItem(key, value),
  removeItem: async key => localStorage.removeItem(key),
};

export const tokenStorage: TokenStorage = {
  readToken: () => keyValueStorage.getItem(TOKEN_KEY),
  writeToken: token => keyValueStorage.setItem(TOKEN_KEY, token),
  deleteToken: () => keyValueStorage.removeItem(TOKEN_KEY),
};
