import type { SummaryCounts } from '../../services/cache/reads';
import { useSyncStore } from '../../stores/syncStore';
import { useSummaryCounts } from '../history/useSummaryCounts';

/** What deleting everything would erase. Null when the cache may lack some of the summaries. */
export function useDeletionCounts(): SummaryCounts | null {
  const counts = useSummaryCounts();
  const isCacheComplete = useSyncStore(
    state => state.hasSynced && state.syncError === null,
  );
  return isCacheComplete ? counts : null;
}
