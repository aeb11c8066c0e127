import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { OfflineBanner, Screen, Text } from '../components/common';
import { AccountCard } from '../components/settings/AccountCard';
import { AccountGroup } from '../components/settings/AccountGroup';
import { DeletionGroup } from '../components/settings/DeletionGroup';
import { PreferencesGroup } from '../components/settings/PreferencesGroup';
import { spacing } from '../constants/theme';
import { useIsOnline } from '../hooks/common/useIsOnline';
import { getServices } from '../services/registry';
import { useSessionStore } from '../stores/sessionStore';

export function SettingsScreen() {
  const { t } = useTranslation('settings');
  const isOnline = useIsOnline();
  const user = useSessionStore(state => state.user);
  // The screen renders once more after signing out.
  if (user === null) {
    return null;
  }

  return (
    <Screen title={t('title')}>
      {!isOnline && (
        <OfflineBanner message={t('offline')} style={styles.banner} />
      )}
      <AccountCard user={user} />
      <PreferencesGroup />
      <AccountGroup hasAiConsent={user.aiConsent} />
      <DeletionGroup hasLifetime={user.lifetime} />
      <Text
        variant="caption"
        color="textSecondary"
        align="center"
        style={styles.version}
      >
        {t('version', { version: getServices().config.appVersion })}
      </Text>
    </Screen>
  );
}

const styles = StyleSheet.create({
  banner: { marginBottom: spacing.md },
  version: { marginTop: spacing.xl },
});
