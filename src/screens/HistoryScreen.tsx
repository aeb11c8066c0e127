import {
  BottomTabBarHeightContext,
  type BottomTabScreenProps,
} from '@react-navigation/bottom-tabs';
import { useFocusEffect } from '@react-navigation/native';
import { useContext, useEffect, useLayoutEffect } from 'react';
import { HistoryPane } from '../components/history/HistoryPane';
import { ListDetailLayout } from '../components/history/ListDetailLayout';
import { NoSelectionPane } from '../components/history/NoSelectionPane';
import { SummaryView } from '../components/summary/SummaryView';
import { useBreakpoint } from '../hooks/common/useBreakpoint';
import { useHistorySelection } from '../hooks/history/useHistorySelection';
import { useSummaryCounts } from '../hooks/history/useSummaryCounts';
import type { MainTabParamList } from '../navigation/routes';
import { useNetworkStore } from '../stores/networkStore';
import { syncSummaries } from '../stores/syncStore';

/** Picks up what another phone changed while this app stayed in the foreground. */
function syncIfOnline(): void {
  if (useNetworkStore.getState().isOnline) {
    void syncSummaries();
  }
}

export function HistoryScreen({
  navigation,
}: BottomTabScreenProps<MainTabParamList, 'History'>) {
  const breakpoint = useBreakpoint();
  const tabBarHeight = useContext(BottomTabBarHeightContext);
  const isExpanded = breakpoint === 'expanded';
  const isEmpty = useSummaryCounts()?.summaryCount === 0;
  const { selectedId, openSummary, deleteSummary, clearSelection } =
    useHistorySelection(isExpanded);
  // An empty History has nothing to select, so its message takes the whole width.
  const isSideBySide = isExpanded && !isEmpty;
  // A summary that stays selected when the window narrows has its own toolbar.
  const isTabBarHidden = breakpoint === 'compact' && selectedId !== null;

  useFocusEffect(syncIfOnline);

  useLayoutEffect(() => {
    navigation.setOptions({
      tabBarStyle: { display: isTabBarHidden ? 'none' : 'flex' },
    });
  }, [navigation, isTabBarHidden]);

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
          // Without a tab bar height, the summary applies the bottom inset itself.
          <BottomTabBarHeightContext
            value={isTabBarHidden ? undefined : tabBarHeight}
          >
            <SummaryView
              key={selectedId}
              summaryId={selectedId}
              onBack={isExpanded ? undefined : clearSelection}
              onClose={clearSelection}
            />
          </BottomTabBarHeightContext>
        )
      }
    />
  );
}
