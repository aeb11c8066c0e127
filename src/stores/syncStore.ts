import { create } from 'zustand';
import { reportUnexpectedError } from '../api/errors';
import { getSessionSignal } from '../api/session';
import { fetchChanges } from '../api/summaries';
import { readCursor } from '../services/cache/reads';
import { refreshUser } from './sessionStore';
import { saveChanges } from './summaryStore';

interface SyncState {
  /** False until this phone has stored the account's first page of changes. */
  hasSynced: boolean;
  /** True during a sync that the user asked for. */
  isRefreshing: boolean;
  /** The failure of the latest sync, or null. */
  syncError: unknown;
  runningSync: Promise<void> | null;
  isSyncRequested: boolean;
}

export const useSyncStore = create<SyncState>()(() => ({
  hasSynced: false,
  isRefreshing: false,
  syncError: null,
  runningSync: null,
  isSyncRequested: false,
}));

async function pullChanges(sessionSignal: AbortSignal): Promise<void> {
  let cursor = await readCursor();
  let hasMore = true;
  while (hasMore && !sessionSignal.aborted) {
    const page = await fetchChanges(cursor ?? 0);
    if (
      page.cursor !== cursor ||
      page.summaries.length + page.deletedIds.length > 0
    ) {
      await saveChanges(page);
    }
    ({ cursor, hasMore } = page);
  }
}

async function runRequestedSyncs(): Promise<void> {
  const sessionSignal = getSessionSignal();
  let outcome: Partial<SyncState>;
  do {
    useSyncStore.setState({ isSyncRequested: false });
    try {
      await pullChanges(sessionSignal);
      outcome = { hasSynced: true, syncError: null };
    } catch (syncError) {
      reportUnexpectedError(syncError);
      outcome = { syncError };
    }
    if (sessionSignal.aborted) {
      return;
    }
  } while (useSyncStore.getState().isSyncRequested);
  useSyncStore.setState({ ...outcome, runningSync: null, isRefreshing: false });
}

/**
 * Brings the cache up to date. One sync runs at a time, and calls made meanwhile share one more
 * pass. Never rejects: a failure is stored as `syncError`.
 */
export function syncSummaries(): Promise<void> {
  const { runningSync } = useSyncStore.getState();
  if (runningSync) {
    useSyncStore.setState({ isSyncRequested: true });
    return runningSync;
  }
  const sync = runRequestedSyncs();
  useSyncStore.setState({ runningSync: sync });
  return sync;
}

/** A sync that the user asked for. */
export function refreshHistory(): Promise<void> {
  useSyncStore.setState({ isRefreshing: true });
  refreshUser().catch(reportUnexpectedError);
  return syncSummaries();
}
