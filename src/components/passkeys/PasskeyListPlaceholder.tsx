import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { getErrorMessage } from '../../api/errorMessage';
import { radius, spacing } from '../../constants/theme';
import { useIsOnline } from '../../hooks/common/useIsOnline';
import { loadPasskeys } from '../../stores/passkeyStore';
import {
  Card,
  LoadErrorState,
  LoadingView,
  OfflineState,
  Skeleton,
} from '../common';

/** The offline, failed or loading state of a list that has not arrived. */
export function PasskeyListPlaceholder({ loadError }: { loadError: unknown }) {
  const { t } = useTranslation('passkeys');
  const isOnline = useIsOnline();

  if (!isOnline) {
    return <OfflineState message={t('offlineMessage')} />;
  }
  if (loadError) {
    return (
      <LoadErrorState
        title={t('loadFailedTitle')}
        message={getErrorMessage(loadError)}
        onRetry={loadPasskeys}
      />
    );
  }
  return (
    <LoadingView style={styles.skeleton}>
      <View style={styles.explanation}>
        <Skeleton />
        <Skeleton width="70%" />
      </View>
      <Card style={styles.row}>
        <Skeleton width={34} height={34} borderRadius={radius.tile} />
        <View style={styles.lines}>
          <Skeleton width="65%" />
          <Skeleton width="35%" height={10} />
        </View>
      </Card>
    </LoadingView>
  );
}

const styles = StyleSheet.create({
  skeleton: { gap: spacing.md },
  explanation: { gap: spacing.md, margin: spacing.xs },
  row: { flexDirection: 'row', alignItems: 'center', gap: spacing.md },
  lines: { flex: 1, gap: spacing.sm },
});
