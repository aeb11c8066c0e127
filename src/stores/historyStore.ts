import { create } from 'zustand';
import { shallow } from 'zustand/shallow';
import { getSessionSignal } from '../api/session';
import { readListItems, type SummaryListItem } from '../services/cache/reads';
import { useSyncStore } from './syncStore';

export const INITIAL_ITEM_LIMIT = 50;

interface HistoryState {
  query: string;
  itemLimit: number;
  /** Null until the cache has been read. */
  items: SummaryListItem[] | null;
  /** The query that `items` match. It follows `query` after one read. */
  itemsQuery: string;
  /** Whether `items` were read after the first sync, so that an empty list means no summaries. */
  areItemsSynced: boolean;
  loadError: unknown;
}

export const useHistoryStore = create<HistoryState>()(() => ({
  query: '',
  itemLimit: INITIAL_ITEM_LIMIT,
  items: null,
  itemsQuery: '',
  areItemsSynced: false,
  loadError: null,
}));

/** Keeps the objects of unchanged items, so that their rows do not render again. */
function reuseEqualItems(
  previousItems: SummaryListItem[],
  items: SummaryListItem[],
): SummaryListItem[] {
  const previousById = new Map(previousItems.map(item => [item.id, item]));
  return items.map(item => {
    const previousItem = previousById.get(item.id);
    return previousItem && shallow(previousItem, item) ? previousItem : item;
  });
}

export async function loadHistory(): Promise<void> {
  const sessionSignal = getSessionSignal();
  const { query, itemLimit } = useHistoryStore.getState();
  const { hasSynced } = useSyncStore.getState();
  try {
    const items = await readListItems(query, itemLimit);
    if (!sessionSignal.aborted) {
      useHistoryStore.setState(state => ({
        items: reuseEqualItems(state.items ?? [], items),
        itemsQuery: query,
        areItemsSynced: hasSynced,
        loadError: null,
      }));
    }
  } catch (loadError) {
    useHistoryStore.setState({ loadError });
    throw loadError;
  }
}

export function setHistoryQuery(query: string): void {
  useHistoryStore.setState({ query, itemLimit: INITIAL_ITEM_LIMIT });
}

/** Doubles the limit, so that scrolling to the end reads each row about twice in total. */
export function extendHistory(): void {
  const { items, itemLimit } = useHistoryStore.getState();
  if (items?.length === itemLimit) {
    useHistoryStore.setState({ itemLimit: itemLimit * 2 });
  }
}
