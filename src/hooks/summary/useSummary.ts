import { useEffect, useMemo, useState } from 'react';
import { reportUnexpectedError } from '../../api/errors';
import type { Summary } from '../../api/types';
import {
  createInitialContent,
  type LiveContent,
} from '../../services/liveContent';
import type { ConnectionState } from '../../stores/jobConnection';
import { followJob, useLiveJobStore } from '../../stores/liveJobStore';
import { openSummary, useSummaryStore } from '../../stores/summaryStore';
import { isSummaryActive } from '../../utils/summaryStatus';

export type SummaryViewState =
  | { state: 'loading' }
  | { state: 'deleted' }
  | { state: 'error'; error: unknown; retry(): void }
  | {
      state: 'ready';
      summary: Summary;
      /** Null unless the job is queued or running. */
      live: LiveContent | null;
      connection: ConnectionState | null;
    };

/** Loads a summary, and follows its stream while it is queued or running. */
export function useSummary(summaryId: string): SummaryViewState {
  const summary = useSummaryStore(state =>
    state.pendingDeletionIds.includes(summaryId)
      ? null
      : state.openedSummaries[summaryId],
  );
  const job = useLiveJobStore(state => state.jobs[summaryId]);
  const [failure, setFailure] = useState<{
    summaryId: string;
    error: unknown;
  } | null>(null);
  const hasFailed = failure?.summaryId === summaryId;
  const isActive = !!summary && isSummaryActive(summary);
  const initialContent = useMemo(
    () => (summary && isActive ? createInitialContent(summary) : null),
    [summary, isActive],
  );

  useEffect(() => {
    if (!hasFailed) {
      openSummary(summaryId).catch(error => {
        reportUnexpectedError(error);
        setFailure({ summaryId, error });
      });
    }
  }, [summaryId, hasFailed]);

  useEffect(
    () => (isActive ? followJob(summaryId) : undefined),
    [summaryId, isActive],
  );

  if (summary === null) {
    return { state: 'deleted' };
  }
  if (summary === undefined) {
    return hasFailed
      ? { state: 'error', error: failure.error, retry: () => setFailure(null) }
      : { state: 'loading' };
  }
  return {
    state: 'ready',
    summary,
    live: job?.content ?? initialContent,
    connection: isActive ? (job?.connection ?? 'connecting') : null,
  };
}
