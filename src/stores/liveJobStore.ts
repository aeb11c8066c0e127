import { create } from 'zustand';
import { subscribeToSessionEnd } from '../api/session';
import {
  createInitialContent,
  type LiveContent,
} from '../services/liveContent';
import type { Unsubscribe } from '../services/types';
import { isSummaryActive } from '../utils/summaryStatus';
import { connectToJob, type ConnectionState } from './jobConnection';
import { useSummaryStore } from './summaryStore';

interface LiveJob {
  content: LiveContent;
  connection: ConnectionState;
}

export const useLiveJobStore = create<{ jobs: Record<string, LiveJob> }>()(
  () => ({ jobs: {} }),
);

const subscriptions = new Map<
  string,
  { followerCount: number; disconnect(): void }
>();

function setJob(summaryId: string, job: LiveJob): void {
  useLiveJobStore.setState(({ jobs }) => ({
    jobs: { ...jobs, [summaryId]: job },
  }));
}

function updateJob(summaryId: string, changes: Partial<LiveJob>): void {
  const job = useLiveJobStore.getState().jobs[summaryId];
  if (job) {
    setJob(summaryId, { ...job, ...changes });
  }
}

// Once the stored summary has ended it holds the final text, and a retry must start empty.
useSummaryStore.subscribe(({ activeIds }) => {
  const entries = Object.entries(useLiveJobStore.getState().jobs);
  const activeEntries = entries.filter(([id]) => activeIds.includes(id));
  if (activeEntries.length < entries.length) {
    useLiveJobStore.setState({ jobs: Object.fromEntries(activeEntries) });
  }
});

function startSubscription(
  summaryId: string,
  content: LiveContent,
): () => void {
  setJob(summaryId, { content, connection: 'connecting' });
  const closeConnection = connectToJob(summaryId, content, changes =>
    updateJob(summaryId, changes),
  );
  const unsubscribeFromSessionEnd = subscribeToSessionEnd(disconnect);
  function disconnect(): void {
    closeConnection();
    unsubscribeFromSessionEnd();
    subscriptions.delete(summaryId);
  }
  return disconnect;
}

/**
 * Streams an opened, active summary into the store. Followers of one job share a connection, and
 * the content stays in the store after the last one leaves.
 */
export function followJob(summaryId: string): Unsubscribe {
  const summary = useSummaryStore.getState().openedSummaries[summaryId];
  if (!summary || !isSummaryActive(summary)) {
    return () => {};
  }
  const content =
    useLiveJobStore.getState().jobs[summaryId]?.content ??
    createInitialContent(summary);
  const subscription = subscriptions.get(summaryId) ?? {
    followerCount: 0,
    disconnect: startSubscription(summaryId, content),
  };
  subscriptions.set(summaryId, subscription);
  subscription.followerCount += 1;
  return () => {
    subscription.followerCount -= 1;
    if (
      subscription.followerCount === 0 &&
      subscriptions.get(summaryId) === subscription
    ) {
      subscription.disconnect();
    }
  };
}
