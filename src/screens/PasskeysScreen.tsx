import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Banner, Button, OfflineBanner, Screen } from '../components/common';
import { PasskeyList } from '../components/passkeys/PasskeyList';
import { PasskeyListPlaceholder } from '../components/passkeys/PasskeyListPlaceholder';
import { spacing } from '../constants/theme';
import { useAddPasskey } from '../hooks/passkeys/useAddPasskey';
import { useIsOnline } from '../hooks/common/useIsOnline';
import { usePasskeys } from '../hooks/passkeys/usePasskeys';
import type { RootScreenProps } from '../navigation/routes';
import { getServices } from '../services/registry';

export function PasskeysScreen({ navigation }: RootScreenProps<'Passkeys'>) {
  const { t } = useTranslation('passkeys');
  const isOnline = useIsOnline();
  const { passkeys, loadError } = usePasskeys();
  const { startAdding, isAdding, errorMessage, clearError } = useAddPasskey();

  const footer = getServices().passkeys.isSupported() ? (
    <>
      {errorMessage && <Banner tone="danger" message={errorMessage} />}
      <Button
        label={t('add')}
        icon="add"
        isLoading={isAdding}
        isDisabled={!isOnline}
        onPress={startAdding}
      />
    </>
  ) : (
    <Banner tone="neutral" message={t('unsupported')} />
  );

  return (
    <Screen
      title={t('title')}
      onBack={() => navigation.goBack()}
      contentStyle={styles.content}
      footer={passkeys && footer}
    >
      {passkeys && !isOnline && <OfflineBanner message={t('offline')} />}
      {passkeys ? (
        <PasskeyList passkeys={passkeys} onRemoved={clearError} />
      ) : (
        <PasskeyListPlaceholder loadError={loadError} />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({ content: { gap: spacing.md } });
