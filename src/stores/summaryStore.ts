import { create } from 'zustand';
import { hasErrorCode, reportUnexpectedError } from '../api/errors';
import { getSessionSignal } from '../api/session';
import { fetchSummary } from '../api/summaries';
import type { Summary } from '../api/types';
import {
  readActiveIds,
  readPendingDeletionIds,
  readSummary,
} from '../services/cache/reads';
import { writeChanges, type CacheChanges } from '../services/cache/writes';
import { refreshUser } from './sessionStore';

interface SummaryState {
  /** The summaries that were opened in this session. Null marks a deleted one. */
  openedSummaries: Record<string, Summary | null>;
  /** The summaries that are queued or running. */
  activeIds: string[];
  pendingDeletionIds: string[];
  /** Increases with every change to the cache, so that lists know when to read it again. */
  cacheRevision: number;
}

export const useSummaryStore = create<SummaryState>()(() => ({
  openedSummaries: {},
  activeIds: [],
  pendingDeletionIds: [],
  cacheRevision: 0,
}));

/** Copies the cache's state to the store. Of the summaries, only `summaryIds` are read. */
export async function loadFromCache(summaryIds: string[] = []): Promise<void> {
  const sessionSignal = getSessionSignal();
  const earlierDeletionIds = useSummaryStore.getState().pendingDeletionIds;
  const [activeIds, storedDeletionIds, entries] = await Promise.all([
    readActiveIds(),
    readPendingDeletionIds(),
    Promise.all(
      summaryIds.map(async id => [id, await readSummary(id)] as const),
    ),
  ]);
  if (sessionSignal.aborted) {
    return;
  }
  const previous = useSummaryStore.getState();
  // A deletion made during the read is in the store, but was not in the cache yet.
  const newDeletionIds = previous.pendingDeletionIds.filter(
    id => !earlierDeletionIds.includes(id),
  );
  useSummaryStore.setState({
    openedSummaries: {
      ...previous.openedSummaries,
      ...Object.fromEntries(entries),
    },
    activeIds,
    pendingDeletionIds: [...new Set([...storedDeletionIds, ...newDeletionIds])],
    cacheRevision: previous.cacheRevision + 1,
  });
  // The end of a job can change the number of free summaries.
  if (previous.activeIds.some(id => !activeIds.includes(id))) {
    refreshUser().catch(reportUnexpectedError);
  }
}

/** Writes `changes` to the cache, then updates the opened summaries and the `idsToOpen`. */
export async function saveChanges(
  changes: CacheChanges,
  idsToOpen: string[] = [],
): Promise<void> {
  const sessionSignal = getSessionSignal();
  await writeChanges(changes);
  if (sessionSignal.aborted) {
    return;
  }
  const { summaries = [], deletedIds = [] } = changes;
  const { openedSummaries } = useSummaryStore.getState();
  const changedIds = [...summaries.map(({ id }) => id), ...deletedIds];
  await loadFromCache(
    changedIds.filter(id => id in openedSummaries || idsToOpen.includes(id)),
  );
}

/** Stores a server response, unless the cache has a newer version or the summary was deleted. */
export function saveSummary(summary: Summary): Promise<void> {
  return saveChanges({ summaries: [summary] }, [summary.id]);
}

/** Saves the summary that `response` resolves to. A `not_found` failure removes the local copy. */
export async function saveResponse(
  summaryId: string,
  response: Promise<Summary>,
): Promise<void> {
  try {
    await saveSummary(await response);
  } catch (error) {
    if (hasErrorCode(error, 'not_found')) {
      await saveChanges({ deletedIds: [summaryId] }, [summaryId]);
    }
    throw error;
  }
}

export function refreshSummary(summaryId: string): Promise<void> {
  return saveResponse(summaryId, fetchSummary(summaryId));
}

/** Adds a summary to `openedSummaries`, from the cache or else from the server. */
export async function openSummary(summaryId: string): Promise<void> {
  if (summaryId in useSummaryStore.getState().openedSummaries) {
    return;
  }
  const sessionSignal = getSessionSignal();
  const summary = await readSummary(summaryId);
  if (sessionSignal.aborted) {
    return;
  }
  if (summary === null) {
    return refreshSummary(summaryId);
  }
  useSummaryStore.setState(({ openedSummaries }) => ({
    openedSummaries: { [summaryId]: summary, ...openedSummaries },
  }));
}
