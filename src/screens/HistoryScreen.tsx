import { useEffect } from 'react';
import { HistoryPane } from '../components/history/HistoryPane';
import { ListDetailLayout } from '../components/history/ListDetailLayout';
import { NoSelectionPane } from '../components/history/NoSelectionPane';
import { SummaryView } from '../components/summary/SummaryView';
import { useBreakpoint } from '../hooks/useBreakpoint';
import { useHistorySelection } from '../hooks/useHistorySelection';
import { useSummaryCounts } from '../hooks/useSummaryCounts';

export function HistoryScreen() {
  const isExpanded = useBreakpoint() === 'expanded';
  const isEmpty = useSummaryCounts()?.summaryCount === 0;
  const { selectedId, openSummary, deleteSummary, clearSelection } =
    useHistorySelection(isExpanded);
  // An empty History has nothing to select, so its message takes the whole width.
  const isSideBySide = isExpanded && !isEmpty;

  useEffect(() => {
    if (isEmpty) {
      clearSelection();
    }
  }, [isEmpty, clearSelection]);

  return (
    <ListDetailLayout
      isSideBySide={isSideBySide}
      list={
        <HistoryPane
          selectedId={selectedId}
          onOpen={openSummary}
          onDelete={deleteSummary}
        />
      }
      detail={
        selectedId === null ? (
          isSideBySide && <NoSelectionPane />
        ) : (
          <SummaryView
            key={selectedId}
            summaryId={selectedId}
            onBack={isExpanded ? undefined : clearSelection}
            onClose={clearSelection}
          />
        )
      }
    />
  );
}
