import { useEffect } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';
import { radius, spacing, tones, type Tone } from '../../constants/theme';
import { useHasLargeText } from '../../hooks/common/useHasLargeText';
import { useTheme } from '../../hooks/common/useTheme';
import { announceMessage } from '../../utils/announce';
import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

const DEFAULT_ICONS: Record<Tone, IconName> = {
  neutral: 'information-circle-outline',
  primary: 'information-circle-outline',
  success: 'checkmark-circle-outline',
  warning: 'warning-outline',
  danger: 'alert-circle-outline',
};

interface BannerProps {
  message: string;
  tone?: Tone;
  icon?: IconName;
  action?: { label: string; onPress(): void };
  style?: StyleProp<ViewStyle>;
}

/** Screen readers announce a `warning` or `danger` banner when it appears. */
export function Banner({
  message,
  tone = 'warning',
  icon,
  action,
  style,
}: BannerProps) {
  const hasLargeText = useHasLargeText();
  const { colors } = useTheme();
  const { foreground, background } = tones[tone];
  const isAlert = tone === 'warning' || tone === 'danger';

  useEffect(() => {
    if (isAlert) {
      announceMessage(message);
    }
  }, [isAlert, message]);

  return (
    <View
      style={[styles.banner, { backgroundColor: colors[background] }, style]}
    >
      {!hasLargeText && (
        <Icon name={icon ?? DEFAULT_ICONS[tone]} size={18} color={foreground} />
      )}
      <Text
        role={isAlert ? 'alert' : undefined}
        variant="bodySmall"
        color={foreground}
        style={styles.message}
      >
        {message}
      </Text>
      {action && (
        <Touchable onPress={action.onPress} style={styles.action}>
          <Text variant="labelSmall" color={foreground} align="right">
            {action.label}
          </Text>
        </Touchable>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  banner: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.sm,
    paddingHorizontal: spacing.md,
    borderRadius: radius.field,
  },
  message: { flex: 1, paddingVertical: 10 },
  action: { justifyContent: 'center', maxWidth: '40%' },
});
