import { radius, spacing } from '../../constants/theme';
import { createThemedStyles } from '../../hooks/common/useTheme';
import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { Touchable, type TouchableProps } from './Touchable';

interface ChipProps extends Omit<TouchableProps, 'children'> {
  label: string;
  icon?: IconName;
  /** Makes the chip one of a group of radio buttons. */
  isSelected?: boolean;
  /** Shows that the chip opens a sheet. */
  hasChevron?: boolean;
}

export function Chip({
  label,
  icon,
  isSelected,
  hasChevron = false,
  style,
  ...props
}: ChipProps) {
  const styles = useStyles();
  const isRadio = isSelected !== undefined;
  return (
    <Touchable
      role={isRadio ? 'radio' : 'button'}
      aria-checked={isSelected}
      haptic={isRadio ? 'selection' : undefined}
      style={[
        styles.chip,
        isSelected && styles.selected,
        props.isDisabled && styles.disabled,
        style,
      ]}
      {...props}
    >
      {icon && (
        <Icon
          name={icon}
          size={15}
          color={isSelected ? 'primary' : 'textSecondary'}
        />
      )}
      <Text
        variant="labelSmall"
        color={isSelected ? 'primary' : 'text'}
        style={styles.label}
      >
        {label}
      </Text>
      {hasChevron && (
        <Icon name="chevron-down" size={13} color="textSecondary" />
      )}
    </Touchable>
  );
}

const useStyles = createThemedStyles(({ colors }) => ({
  chip: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: spacing.xs,
    paddingHorizontal: spacing.md,
    paddingVertical: spacing.xs,
    borderRadius: radius.pill,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.surface,
  },
  selected: {
    borderColor: colors.primary,
    backgroundColor: colors.primaryTint,
  },
  disabled: { opacity: 0.5 },
  label: { flexShrink: 1 },
}));
