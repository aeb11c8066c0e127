import { useFocusEffect, useNavigation } from '@react-navigation/native';
import { useCallback, useState } from 'react';
import { BackHandler, Keyboard, Platform } from 'react-native';
import { deleteSummaryWithUndo } from '../../stores/deleteSummaryWithUndo';

interface HistorySelection {
  /** The summary in the detail pane. It stays selected when the window narrows. */
  selectedId: string | null;
  openSummary(summaryId: string): void;
  deleteSummary(summaryId: string): void;
  clearSelection(): void;
}

export function useHistorySelection(isExpanded: boolean): HistorySelection {
  const navigation = useNavigation();
  const [selectedId, setSelectedId] = useState<string | null>(null);
  const isListCovered = !isExpanded && selectedId !== null;

  const openSummary = useCallback(
    (summaryId: string) => {
      Keyboard.dismiss();
      if (isExpanded) {
        setSelectedId(summaryId);
      } else {
        navigation.navigate('Summary', { summaryId });
      }
    },
    [isExpanded, navigation],
  );

  const deleteSummary = useCallback((summaryId: string) => {
    setSelectedId(id => (id === summaryId ? null : id));
    deleteSummaryWithUndo(summaryId);
  }, []);

  const clearSelection = useCallback(() => setSelectedId(null), []);

  useFocusEffect(
    useCallback(() => {
      if (!isListCovered || Platform.OS !== 'android') {
        return undefined;
      }
      const subscription = BackHandler.addEventListener(
        'hardwareBackPress',
        () => {
          clearSelection();
          return true;
        },
      );
      return () => subscription.remove();
    }, [isListCovered, clearSelection]),
  );

  return { selectedId, openSummary, deleteSummary, clearSelection };
}
