import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { spacing } from '../../constants/theme';
import { CoverFan, EmptyState, LoadErrorState, OfflineState } from '../common';
import { HistorySkeleton } from './HistorySkeleton';

export type PlaceholderState =
  'loading' | 'noResult' | 'offline' | 'loadError' | 'empty';

interface HistoryPlaceholderProps {
  state: PlaceholderState;
  onClearQuery(): void;
  onRetry(): void;
}

/** What History shows in place of an empty list. */
export function HistoryPlaceholder({
  state,
  onClearQuery,
  onRetry,
}: HistoryPlaceholderProps) {
  const { t } = useTranslation('history');
  const navigation = useNavigation();

  switch (state) {
    case 'loading':
      return <HistorySkeleton />;
    case 'noResult':
      return (
        <EmptyState
          icon="search-outline"
          title={t('noResult.title')}
          message={t('noResult.message')}
          action={{ label: t('noResult.action'), onPress: onClearQuery }}
          style={styles.aboveKeyboard}
        />
      );
    case 'offline':
      return <OfflineState message={t('offline')} />;
    case 'loadError':
      return (
        <LoadErrorState
          title={t('loadError.title')}
          message={t('loadError.message')}
          onRetry={onRetry}
        />
      );
    case 'empty':
      return (
        <EmptyState
          illustration={<CoverFan />}
          title={t('empty.title')}
          message={t('empty.message')}
          action={{
            label: t('empty.action'),
            icon: 'add',
            onPress: () => navigation.navigate('Main', { screen: 'New' }),
          }}
        />
      );
  }
}

const styles = StyleSheet.create({
  aboveKeyboard: { flexGrow: 0, paddingTop: spacing.xxxl },
});
