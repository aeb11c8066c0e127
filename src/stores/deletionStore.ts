import { create } from 'zustand';
import { ignoreNotFound, reportUnexpectedError } from '../api/errors';
import { getSessionSignal, setSessionTimeout } from '../api/session';
import * as summariesApi from '../api/summaries';
import { readPendingDeletionIds } from '../services/cache/reads';
import {
  insertPendingDeletion,
  removePendingDeletion,
} from '../services/cache/writes';
import { loadFromCache, saveChanges, useSummaryStore } from './summaryStore';

export const UNDO_DURATION_MS = 5_000;
export const RETRY_DELAY_MS = 15_000;

interface DeletionState {
  /** For each deletion that can still be undone, the function that clears its timeout. */
  undoTimeouts: Record<string, () => void>;
  clearRetryTimeout: (() => void) | null;
}

export const useDeletionStore = create<DeletionState>()(() => ({
  undoTimeouts: {},
  clearRetryTimeout: null,
}));

/** Returns whether the deletion could still be undone. */
function endUndoPeriod(summaryId: string): boolean {
  const { [summaryId]: clearUndoTimeout, ...undoTimeouts } =
    useDeletionStore.getState().undoTimeouts;
  clearUndoTimeout?.();
  useDeletionStore.setState({ undoTimeouts });
  return clearUndoTimeout !== undefined;
}

async function sendDeletion(summaryId: string): Promise<void> {
  await summariesApi.deleteSummary(summaryId).catch(ignoreNotFound);
  await saveChanges({ deletedIds: [summaryId] });
}

function scheduleRetry(): void {
  useDeletionStore.getState().clearRetryTimeout?.();
  useDeletionStore.setState({
    clearRetryTimeout: setSessionTimeout(
      sendDeletionsWithRetry,
      RETRY_DELAY_MS,
    ),
  });
}

/** Sends the deletions whose Undo period has ended. A failure rejects and schedules a retry. */
async function sendDueDeletions(): Promise<void> {
  const sessionSignal = getSessionSignal();
  // Taken before the read: an Undo during the read removes its id from the store first.
  const { undoTimeouts } = useDeletionStore.getState();
  try {
    for (const summaryId of await readPendingDeletionIds()) {
      if (!(summaryId in undoTimeouts) && !sessionSignal.aborted) {
        await sendDeletion(summaryId);
      }
    }
  } catch (error) {
    if (!sessionSignal.aborted) {
      scheduleRetry();
    }
    throw error;
  }
}

/** `sendDueDeletions` for background work. Never rejects. */
export function sendDeletionsWithRetry(): Promise<void> {
  return sendDueDeletions().catch(reportUnexpectedError);
}

/** Ends every Undo period and sends all deletions. Rejects if one cannot be sent. */
export function flushDeletions(): Promise<void> {
  Object.keys(useDeletionStore.getState().undoTimeouts).forEach(endUndoPeriod);
  return sendDueDeletions();
}

/** Hides the summary at once, and deletes it on the server after `UNDO_DURATION_MS`. */
export async function deleteSummary(summaryId: string): Promise<void> {
  if (useSummaryStore.getState().pendingDeletionIds.includes(summaryId)) {
    return;
  }
  const clearUndoTimeout = setSessionTimeout(() => {
    endUndoPeriod(summaryId);
    void sendDeletionsWithRetry();
  }, UNDO_DURATION_MS);
  useDeletionStore.setState(({ undoTimeouts }) => ({
    undoTimeouts: { ...undoTimeouts, [summaryId]: clearUndoTimeout },
  }));
  useSummaryStore.setState(({ pendingDeletionIds }) => ({
    pendingDeletionIds: [...pendingDeletionIds, summaryId],
  }));
  try {
    await insertPendingDeletion(summaryId);
  } finally {
    // After a failed write, this shows the summary again.
    await loadFromCache();
  }
}

/** Does nothing once the Undo period has ended. */
export async function undoDeletion(summaryId: string): Promise<void> {
  if (endUndoPeriod(summaryId)) {
    await removePendingDeletion(summaryId);
    await loadFromCache();
  }
}
