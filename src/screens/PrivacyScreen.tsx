import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Banner, EmptyState, Screen } from '../components/common';
import {
  PrivacySections,
  PrivacySkeleton,
} from '../components/settings/PrivacySections';
import { spacing } from '../constants/theme';
import { useIsOnline } from '../hooks/useIsOnline';
import { usePrivacyStatement } from '../hooks/usePrivacyStatement';

export function PrivacyScreen() {
  const { t } = useTranslation(['settings', 'common']);
  const navigation = useNavigation();
  const isOnline = useIsOnline();
  const { statement, hasFailed, retry } = usePrivacyStatement();
  const failure = isOnline ? 'error' : 'offline';

  return (
    <Screen
      title={t('privacy.title')}
      onBack={navigation.goBack}
      background="surface"
      contentStyle={styles.content}
    >
      {statement && hasFailed && (
        <Banner tone="neutral" message={t('privacy.savedCopy')} />
      )}
      {statement && <PrivacySections {...statement} />}
      {!statement && !hasFailed && <PrivacySkeleton />}
      {!statement && hasFailed && (
        <EmptyState
          icon={isOnline ? 'alert-circle-outline' : 'cloud-offline-outline'}
          tone={isOnline ? 'danger' : 'warning'}
          title={t(`privacy.${failure}.title`)}
          message={t(`privacy.${failure}.message`)}
          action={{ label: t('common:actions.retry'), onPress: retry }}
        />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  content: { gap: spacing.xl, paddingHorizontal: 20, paddingTop: spacing.lg },
});
