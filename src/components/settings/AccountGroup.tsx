import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { usePasskeys } from '../../hooks/passkeys/usePasskeys';
import { useSheet } from '../../hooks/common/useSheet';
import { useSessionStore } from '../../stores/sessionStore';
import { SettingsGroup, type SettingsRow } from './SettingsGroup';
import { SignOutSheet } from './SignOutSheet';
import { WithdrawConsentSheet } from './WithdrawConsentSheet';

export function AccountGroup({ hasAiConsent }: { hasAiConsent: boolean }) {
  const { t } = useTranslation('settings');
  const navigation = useNavigation();
  const provider = useSessionStore(state => state.capabilities?.providerName);
  const passkeyCount = usePasskeys().passkeys?.length;
  const consentSheet = useSheet();
  const signOutSheet = useSheet();

  const consentRow: SettingsRow | null = provider
    ? {
        icon: 'sparkles-outline',
        title: t('aiConsent.title'),
        subtitle: hasAiConsent
          ? t('aiConsent.given', { provider })
          : t('aiConsent.notGiven', { provider }),
        onPress: hasAiConsent ? consentSheet.open : undefined,
      }
    : null;

  return (
    <>
      <SettingsGroup
        title={t('sections.account')}
        tone="success"
        rows={[
          {
            icon: 'finger-print',
            title: t('passkeys'),
            value: passkeyCount ? String(passkeyCount) : undefined,
            onPress: () => navigation.navigate('Passkeys'),
          },
          {
            icon: 'shield-checkmark-outline',
            title: t('privacy.title'),
            onPress: () => navigation.navigate('Privacy'),
          },
          consentRow,
          {
            icon: 'log-out-outline',
            title: t('signOut.title'),
            onPress: signOutSheet.open,
          },
        ]}
      />
      {!!provider && (
        <WithdrawConsentSheet {...consentSheet.props} provider={provider} />
      )}
      <SignOutSheet {...signOutSheet.props} />
    </>
  );
}
