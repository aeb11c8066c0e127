import type { KeyValueStorage, TokenStorage } from '../../src/services/types';
import { SESSION_TOKEN_KEY } from '../storageKeys';

export const keyValueStorage: KeyValueStorage = {
  getItem: async key => localStorage.getItem(key),
  setItem: async (key, value) => localStorage.setItem(key, value),
  removeItem: async key => localStorage.removeItem(key),
};

export const tokenStorage: TokenStorage = {
  readToken: () => keyValueStorage.getItem(SESSION_TOKEN_KEY),
  writeToken: token => keyValueStorage.setItem(SESSION_TOKEN_KEY, token),
  deleteToken: () => keyValueStorage.removeItem(SESSION_TOKEN_KEY),
};
