import type { ReactNode } from 'react';
import { View } from 'react-native';
import { spacing, type Tone } from '../../constants/theme';
import { useIsNarrow } from '../../hooks/common/useIsNarrow';
import { createThemedStyles } from '../../hooks/common/useTheme';
import { Icon, type IconName } from './Icon';
import { IconTile } from './IconTile';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface ListRowProps {
  title: string;
  subtitle?: string;
  /** The current setting, shown at the end of the row. */
  value?: string;
  icon?: IconName;
  /** `danger` also colors the title and removes the chevron. */
  tone?: Tone;
  /** Replaces the chevron. */
  trailing?: ReactNode;
  onPress?(): void;
  isDisabled?: boolean;
  'aria-label'?: string;
}

export function ListRow({
  title,
  subtitle,
  value,
  icon,
  tone = 'primary',
  trailing,
  onPress,
  isDisabled,
  'aria-label': label,
}: ListRowProps) {
  const styles = useStyles();
  const isNarrow = useIsNarrow();
  const isDanger = tone === 'danger';
  const hasChevron = onPress && !isDanger && trailing === undefined;

  const valueText = !!value && (
    <Text
      variant="bodySmall"
      color="textSecondary"
      align={isNarrow ? 'left' : 'right'}
      style={!isNarrow && styles.trailingValue}
    >
      {value}
    </Text>
  );
  const content = (
    <>
      {icon && <IconTile icon={icon} tone={tone} />}
      <View style={styles.texts}>
        <Text variant="bodyMedium" color={isDanger ? 'danger' : 'text'}>
          {title}
        </Text>
        {!!subtitle && (
          <Text variant="caption" color="textSecondary">
            {subtitle}
          </Text>
        )}
        {isNarrow && valueText}
      </View>
      {!isNarrow && valueText}
      {trailing}
      {hasChevron && (
        <Icon name="chevron-forward" size={16} color="textSecondary" />
      )}
    </>
  );

  if (!onPress) {
    return <View style={styles.row}>{content}</View>;
  }
  return (
    <Touchable
      aria-label={label}
      onPress={onPress}
      isDisabled={isDisabled}
      style={[styles.row, isDisabled && styles.disabled]}
      pressedStyle={styles.pressed}
    >
      {content}
    </Touchable>
  );
}

const useStyles = createThemedStyles(({ colors }) => ({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.md,
    minHeight: 54,
    paddingHorizontal: spacing.lg,
    paddingVertical: 10,
  },
  texts: { flex: 1 },
  trailingValue: { maxWidth: '40%' },
  pressed: { backgroundColor: colors.surfaceMuted },
  disabled: { opacity: 0.5 },
}));
