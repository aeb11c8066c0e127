import type { StoreApi } from 'zustand';
import { deleteStoredAccount } from '../services/accountStorage';
import { eraseDatabase } from '../services/cache/database';
import { getServices } from '../services/registry';
import { useDeletionStore } from './deletionStore';
import { resetDraft } from './draftStore';
import { useHistoryStore } from './historyStore';
import { useLiveJobStore } from './liveJobStore';
import { usePasskeyStore } from './passkeyStore';
import { useSummaryStore } from './summaryStore';
import { useSyncStore } from './syncStore';

function resetStore<State>(store: StoreApi<State>): void {
  store.setState(store.getInitialState(), true);
}

/** Resets the in-memory state that belongs to one session. */
export function resetSessionStores(): void {
  resetStore(useDeletionStore);
  resetStore(useHistoryStore);
  resetStore(useLiveJobStore);
  resetStore(usePasskeyStore);
  resetStore(useSummaryStore);
  resetStore(useSyncStore);
}

/** Erases everything that belongs to an account. A store with such data adds its function here. */
export async function eraseLocalData(): Promise<void> {
  const { tokenStorage, fileSystem } = getServices();
  resetDraft();
  const results = await Promise.allSettled([
    // First: without a stored account, the next start or sign-in repeats an unfinished erasure.
    deleteStoredAccount(),
    tokenStorage.deleteToken(),
    eraseDatabase(),
    fileSystem.deleteAllFiles(),
  ]);
  const failure = results.find(result => result.status === 'rejected');
  if (failure) {
    throw failure.reason;
  }
}
