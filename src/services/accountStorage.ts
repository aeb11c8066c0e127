import type { Capabilities, User } from '../api/types';
import { getServices } from './registry';

const STORAGE_KEY = 'account';

/** The local copy that lets the app start offline. `user` is also the owner of the cache. */
export interface StoredAccount {
  user: User;
  capabilities: Capabilities | null;
}

export async function readStoredAccount(): Promise<StoredAccount | null> {
  const json = await getServices().keyValueStorage.getItem(STORAGE_KEY);
  return json === null ? null : JSON.parse(json);
}

export function writeStoredAccount(account: StoredAccount): Promise<void> {
  return getServices().keyValueStorage.setItem(
    STORAGE_KEY,
    JSON.stringify(account),
  );
}

export function deleteStoredAccount(): Promise<void> {
  return getServices().keyValueStorage.removeItem(STORAGE_KEY);
}
