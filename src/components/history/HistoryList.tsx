import { useScrollToTop } from '@react-navigation/native';
import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { useEffect, useMemo, useRef, type ReactElement } from 'react';
import { Keyboard, StyleSheet, type RefreshControlProps } from 'react-native';
import { spacing } from '../../constants/theme';
import { useToday } from '../../hooks/history/useToday';
import type { SummaryListItem } from '../../services/cache/reads';
import { groupByDate, type DateGroupedItem } from '../../utils/dateGroups';
import { DateGroupHeader } from './DateGroupHeader';
import { HistoryRow } from './HistoryRow';
import type { OpenCardRef } from './SwipeToDeleteCard';

type ListItem = DateGroupedItem<SummaryListItem>;

export interface HistorySelectionProps {
  selectedId: string | null;
  onOpen(summaryId: string): void;
  onDelete(summaryId: string): void;
}

interface HistoryListProps extends HistorySelectionProps {
  summaries: SummaryListItem[];
  /** The search that `summaries` match. A change scrolls to the top. */
  query: string;
  refreshControl: ReactElement<RefreshControlProps>;
  onEndReached(): void;
}

/** FlashList's default would leave a new or restored first row above the visible area. */
const VISIBLE_CONTENT_POSITION = { disabled: true };

function getItemKey(item: ListItem): string {
  return item.kind === 'header' ? String(item.group) : item.entry.id;
}

function getItemType(item: ListItem): string {
  return item.kind;
}

export function HistoryList({
  summaries,
  query,
  selectedId,
  refreshControl,
  onEndReached,
  onOpen,
  onDelete,
}: HistoryListProps) {
  const today = useToday();
  const items = useMemo(
    () => groupByDate(summaries, today),
    [summaries, today],
  );
  const listRef = useRef<FlashListRef<ListItem>>(null);
  const openCardRef: OpenCardRef = useRef(null);

  useScrollToTop(listRef);
  useEffect(() => {
    listRef.current?.scrollToTop({ animated: false });
  }, [query]);

  function handleDragStart(): void {
    Keyboard.dismiss();
    openCardRef.current?.close();
  }

  return (
    <FlashList
      ref={listRef}
      data={items}
      keyExtractor={getItemKey}
      getItemType={getItemType}
      renderItem={({ item }) =>
        item.kind === 'header' ? (
          <DateGroupHeader group={item.group} />
        ) : (
          <HistoryRow
            summary={item.entry}
            group={item.group}
            isSelected={item.entry.id === selectedId}
            openCardRef={openCardRef}
            onOpen={onOpen}
            onDelete={onDelete}
          />
        )
      }
      maintainVisibleContentPosition={VISIBLE_CONTENT_POSITION}
      refreshControl={refreshControl}
      onEndReached={onEndReached}
      onEndReachedThreshold={2}
      onScrollBeginDrag={handleDragStart}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.content}
    />
  );
}

const styles = StyleSheet.create({
  content: {
    paddingHorizontal: spacing.lg,
    paddingTop: spacing.xs,
    paddingBottom: spacing.md,
  },
});
