import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { sizes, spacing } from '../../constants/theme';
import type { CodeEntry } from '../../hooks/sign-in/useCodeEntry';
import { formatCountdown } from '../../i18n/format';
import { Spinner, Text, Touchable } from '../common';

/** The line under the code: verification in progress, the resend countdown or the resend button. */
export function CodeStatus({ entry }: { entry: CodeEntry }) {
  const { t } = useTranslation('signIn');
  const { isVerifying, secondsUntilResend, isResending, resendCode } = entry;

  if (isVerifying || secondsUntilResend > 0) {
    const countdown = formatCountdown(secondsUntilResend);
    return (
      <View style={styles.row}>
        {isVerifying && <Spinner size={16} isDecorative />}
        <Text variant="bodySmall" color="textSecondary" style={styles.text}>
          {isVerifying
            ? t('code.verifying')
            : t('code.resendCountdown', { countdown })}
        </Text>
      </View>
    );
  }
  return (
    <Touchable onPress={resendCode} isDisabled={isResending} style={styles.row}>
      {isResending && <Spinner size={16} isDecorative />}
      <Text variant="labelSmall" color="primary" style={styles.text}>
        {t('code.resend')}
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.sm,
    minHeight: sizes.touchTarget,
  },
  text: { flexShrink: 1 },
});
