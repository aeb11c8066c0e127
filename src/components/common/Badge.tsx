import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';
import { radius, spacing, tones, type Tone } from '../../constants/theme';
import { useTheme } from '../../hooks/common/useTheme';
import { Icon, type IconName } from './Icon';
import { Text } from './Text';

interface BadgeProps {
  label: string;
  tone?: Tone;
  icon?: IconName;
  size?: 'regular' | 'large';
  style?: StyleProp<ViewStyle>;
}

export function Badge({
  label,
  tone = 'neutral',
  icon,
  size = 'regular',
  style,
}: BadgeProps) {
  const { colors } = useTheme();
  const { foreground, background } = tones[tone];
  const isLarge = size === 'large';
  return (
    <View
      style={[
        styles.badge,
        isLarge && styles.large,
        { backgroundColor: colors[background] },
        style,
      ]}
    >
      {icon && <Icon name={icon} size={isLarge ? 14 : 13} color={foreground} />}
      <Text
        variant={isLarge ? 'captionStrong' : 'badge'}
        color={foreground}
        style={styles.label}
      >
        {label}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  badge: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.xs,
    maxWidth: '100%',
    paddingHorizontal: 10,
    paddingVertical: spacing.xs,
    borderRadius: radius.card,
  },
  large: { paddingHorizontal: spacing.md, paddingVertical: 7 },
  label: { flexShrink: 1 },
});
