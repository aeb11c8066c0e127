import { useTranslation } from 'react-i18next';
import { RefreshControl, ScrollView, StyleSheet, View } from 'react-native';
import { spacing } from '../../constants/theme';
import { useHistory } from '../../hooks/history/useHistory';
import { useIsOnline } from '../../hooks/common/useIsOnline';
import { useTheme } from '../../hooks/common/useTheme';
import { useSyncStore } from '../../stores/syncStore';
import { Banner, OfflineBanner, Screen } from '../common';
import { HistoryList, type HistorySelectionProps } from './HistoryList';
import {
  HistoryPlaceholder,
  type PlaceholderState,
} from './HistoryPlaceholder';
import { HistorySearchField } from './HistorySearchField';

export function HistoryPane(selectionProps: HistorySelectionProps) {
  const { t } = useTranslation(['history', 'common']);
  const { colors } = useTheme();
  const history = useHistory();
  const isOnline = useIsOnline();
  const hasSynced = useSyncStore(state => state.hasSynced);
  const hasItems = history.items.length > 0;
  const hasError = isOnline && history.error !== null;
  const isSearching = history.query !== '' || history.itemsQuery !== '';
  const hasToolbar = hasItems || isSearching || history.isLoading;

  function getPlaceholderState(): PlaceholderState {
    if (history.isLoading) {
      return 'loading';
    }
    if (history.itemsQuery !== '') {
      return 'noResult';
    }
    if (!isOnline && !hasSynced) {
      return 'offline';
    }
    return hasError ? 'loadError' : 'empty';
  }

  const refreshControl = (
    <RefreshControl
      refreshing={history.isRefreshing}
      onRefresh={history.refresh}
      tintColor={colors.textSecondary}
      colors={[colors.primary]}
      progressBackgroundColor={colors.surface}
    />
  );

  return (
    <Screen title={t('title')} isScrollable={false}>
      {hasToolbar && (
        <View style={styles.toolbar}>
          <HistorySearchField
            query={history.query}
            onChangeQuery={history.setQuery}
          />
          {!isOnline && <OfflineBanner />}
          {hasError && (
            <Banner
              message={t('syncError')}
              action={{
                label: t('common:actions.retry'),
                onPress: history.refresh,
              }}
            />
          )}
        </View>
      )}
      {hasItems ? (
        <HistoryList
          {...selectionProps}
          summaries={history.items}
          query={history.itemsQuery}
          refreshControl={refreshControl}
          onEndReached={history.loadMore}
        />
      ) : (
        <ScrollView
          refreshControl={refreshControl}
          keyboardShouldPersistTaps="handled"
          contentContainerStyle={styles.placeholder}
        >
          <HistoryPlaceholder
            state={getPlaceholderState()}
            onClearQuery={() => history.setQuery('')}
            onRetry={history.refresh}
          />
        </ScrollView>
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  toolbar: {
    gap: spacing.sm,
    paddingHorizontal: spacing.lg,
    paddingTop: spacing.xs,
    paddingBottom: spacing.sm,
  },
  placeholder: {
    flexGrow: 1,
    paddingHorizontal: spacing.lg,
    paddingTop: spacing.xs,
  },
});
