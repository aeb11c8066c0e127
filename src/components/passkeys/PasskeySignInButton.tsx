import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { getErrorMessage } from '../../api/errorMessage';
import { ApiError, hasErrorCode } from '../../api/errors';
import { spacing } from '../../constants/theme';
import { useAsyncAction } from '../../hooks/common/useAsyncAction';
import { getServices } from '../../services/registry';
import { signInWithPasskey } from '../../stores/passkeySignIn';
import { announceMessage } from '../../utils/announce';
import { Banner, Button } from '../common';

/** Renders nothing on a phone without passkeys, which leaves the e-mail code. */
export function PasskeySignInButton() {
  const { t } = useTranslation('passkeys');
  const [isCancelled, setIsCancelled] = useState(false);
  const { runAction, isPending, errorMessage } = useAsyncAction(describeError);

  function describeError(error: unknown): string {
    if (hasErrorCode(error, 'passkey_unknown')) {
      return t('signIn.unknown');
    }
    return error instanceof ApiError && error.code !== 'passkey_invalid'
      ? getErrorMessage(error)
      : t('signIn.failed');
  }

  async function signIn(): Promise<void> {
    setIsCancelled(false);
    if (!(await signInWithPasskey())) {
      setIsCancelled(true);
      announceMessage(t('signIn.cancelled'));
    }
  }

  if (!getServices().passkeys.isSupported()) {
    return null;
  }
  return (
    <View style={styles.container}>
      <Button
        label={t('signIn.action')}
        variant="secondary"
        icon="finger-print-outline"
        isLoading={isPending}
        onPress={() => runAction(signIn)}
      />
      {isCancelled && <Banner tone="neutral" message={t('signIn.cancelled')} />}
      {errorMessage && <Banner message={errorMessage} />}
    </View>
  );
}

const styles = StyleSheet.create({ container: { gap: spacing.sm } });
