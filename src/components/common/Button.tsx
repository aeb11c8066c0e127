import { StyleSheet } from 'react-native';
import { radius, sizes, spacing, type ColorName } from '../../constants/theme';
import { useHasLargeText } from '../../hooks/common/useHasLargeText';
import { useTheme } from '../../hooks/common/useTheme';
import { Icon, type IconName } from './Icon';
import { Spinner } from './Spinner';
import { Text } from './Text';
import { Touchable, type TouchableProps } from './Touchable';

interface Palette {
  foreground: ColorName;
  background?: ColorName;
  border?: ColorName;
}

const PALETTES = {
  primary: { foreground: 'onPrimary', background: 'primary' },
  secondary: { foreground: 'text', background: 'surface', border: 'border' },
  tinted: { foreground: 'primary', background: 'primaryTint' },
  danger: { foreground: 'onDanger', background: 'danger' },
  plain: { foreground: 'primary' },
  plainDanger: { foreground: 'danger' },
} satisfies Record<string, Palette>;

type ButtonVariant = keyof typeof PALETTES;

interface ButtonProps extends Omit<TouchableProps, 'children'> {
  label: string;
  variant?: ButtonVariant;
  size?: 'regular' | 'small';
  icon?: IconName;
  /** Shows a spinner and ignores presses. */
  isLoading?: boolean;
}

function getPalette(variant: ButtonVariant, isDisabled: boolean): Palette {
  const palette: Palette = PALETTES[variant];
  if (!isDisabled) {
    return palette;
  }
  return {
    foreground: 'textSecondary',
    background: palette.background && 'surfaceMuted',
  };
}

export function Button({
  label,
  variant = 'primary',
  size = 'regular',
  icon,
  isLoading = false,
  isDisabled = false,
  style,
  ...props
}: ButtonProps) {
  const hasLargeText = useHasLargeText();
  const { colors } = useTheme();
  const { foreground, background, border } = getPalette(
    variant,
    isDisabled && !isLoading,
  );
  const isSmall = size === 'small';
  const iconSize = isSmall ? 16 : 20;
  return (
    <Touchable
      aria-label={label}
      aria-busy={isLoading}
      isDisabled={isDisabled || isLoading}
      style={[
        styles.button,
        isSmall && styles.small,
        background && { backgroundColor: colors[background] },
        background && !isSmall && styles.filled,
        border && { borderColor: colors[border] },
        style,
      ]}
      {...props}
    >
      {isLoading && <Spinner size={iconSize} color={foreground} isDecorative />}
      {!isLoading && !hasLargeText && icon && (
        <Icon name={icon} size={iconSize} color={foreground} />
      )}
      <Text
        variant={isSmall ? 'labelSmall' : 'label'}
        color={foreground}
        align="center"
        style={styles.label}
      >
        {label}
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: spacing.sm,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.sm,
    borderRadius: radius.button,
    borderWidth: 1,
    borderColor: 'transparent',
  },
  small: { paddingHorizontal: spacing.md, borderRadius: radius.field },
  filled: { minHeight: sizes.button },
  label: { flexShrink: 1 },
});
