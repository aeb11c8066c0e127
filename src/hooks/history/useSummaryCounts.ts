import { useEffect, useState } from 'react';
import { readCounts, type SummaryCounts } from '../../services/cache/reads';
import { useSummaryStore } from '../../stores/summaryStore';
import { reportError } from '../../utils/reportError';

/** Null until the cache has been read. */
export function useSummaryCounts(): SummaryCounts | null {
  const cacheRevision = useSummaryStore(state => state.cacheRevision);
  const [counts, setCounts] = useState<SummaryCounts | null>(null);

  useEffect(() => {
    readCounts().then(setCounts, reportError);
  }, [cacheRevision]);

  return counts;
}
