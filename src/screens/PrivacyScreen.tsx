import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import {
  Banner,
  LoadErrorState,
  OfflineState,
  Screen,
} from '../components/common';
import {
  PrivacySections,
  PrivacySkeleton,
} from '../components/settings/PrivacySections';
import { spacing } from '../constants/theme';
import { useIsOnline } from '../hooks/common/useIsOnline';
import { usePrivacyStatement } from '../hooks/settings/usePrivacyStatement';

export function PrivacyScreen() {
  const { t } = useTranslation('settings');
  const navigation = useNavigation();

  return (
    <Screen
      title={t('privacy.title')}
      onBack={navigation.goBack}
      background="surface"
      contentStyle={styles.content}
    >
      <PrivacyContent />
    </Screen>
  );
}

function PrivacyContent() {
  const { t } = useTranslation('settings');
  const isOnline = useIsOnline();
  const { statement, hasFailed, retry } = usePrivacyStatement();

  if (statement) {
    return (
      <>
        {hasFailed && (
          <Banner tone="neutral" message={t('privacy.savedCopy')} />
        )}
        <PrivacySections {...statement} />
      </>
    );
  }
  if (!hasFailed) {
    return <PrivacySkeleton />;
  }
  if (!isOnline) {
    return <OfflineState message={t('privacy.offline')} />;
  }
  return (
    <LoadErrorState
      title={t('privacy.error.title')}
      message={t('privacy.error.message')}
      onRetry={retry}
    />
  );
}

const styles = StyleSheet.create({
  content: { gap: spacing.xl, paddingHorizontal: 20, paddingTop: spacing.lg },
});
