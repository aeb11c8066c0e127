import { radius, spacing } from '../../constants/theme';
import { createThemedStyles } from '../../hooks/common/useTheme';
import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { Touchable, type TouchableProps } from './Touchable';

interface ChipProps extends Omit<TouchableProps, 'children' | 'isDisabled'> {
  label: string;
  icon: IconName;
}

/** Shows the value of a setting, and opens the sheet that changes it. */
export function Chip({ label, icon, style, ...props }: ChipProps) {
  const styles = useStyles();
  return (
    <Touchable style={[styles.chip, style]} {...props}>
      <Icon name={icon} size={15} color="textSecondary" />
      <Text variant="labelSmall" style={styles.label}>
        {label}
      </Text>
      <Icon name="chevron-down" size={13} color="textSecondary" />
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
  label: { flexShrink: 1 },
}));
