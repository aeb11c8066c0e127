import { useEffect, useMemo } from 'react';
import type { SummaryListItem } from '../../services/cache/reads';
import {
  extendHistory,
  loadHistory,
  setHistoryQuery,
  useHistoryStore,
} from '../../stores/historyStore';
import { useSummaryStore } from '../../stores/summaryStore';
import { refreshHistory, useSyncStore } from '../../stores/syncStore';
import { reportError } from '../../utils/reportError';

interface History {
  /** Newest first. */
  items: SummaryListItem[];
  query: string;
  /** The query that `items` match. Use it to choose between the empty and no-result states. */
  itemsQuery: string;
  setQuery(query: string): void;
  loadMore(): void;
  /** There is nothing to show yet: the cache is being read, or the first sync is running. */
  isLoading: boolean;
  isRefreshing: boolean;
  refresh(): Promise<void>;
  /** The failure of the latest sync or cache read, or null. */
  error: unknown;
}

export function useHistory(): History {
  const { query, itemLimit, items, itemsQuery, areItemsSynced, loadError } =
    useHistoryStore();
  const cacheRevision = useSummaryStore(state => state.cacheRevision);
  const pendingDeletionIds = useSummaryStore(state => state.pendingDeletionIds);
  const hasSynced = useSyncStore(state => state.hasSynced);
  const isRefreshing = useSyncStore(state => state.isRefreshing);
  const error = useSyncStore(state => state.syncError) ?? loadError;

  useEffect(() => {
    loadHistory().catch(reportError);
  }, [query, itemLimit, cacheRevision, hasSynced]);

  const visibleItems = useMemo(
    () => (items ?? []).filter(({ id }) => !pendingDeletionIds.includes(id)),
    [items, pendingDeletionIds],
  );

  return {
    items: visibleItems,
    query,
    itemsQuery,
    setQuery: setHistoryQuery,
    loadMore: extendHistory,
    isLoading:
      (items === null && loadError === null) ||
      (items?.length === 0 && !areItemsSynced && error === null),
    isRefreshing,
    refresh: refreshHistory,
    error,
  };
}
