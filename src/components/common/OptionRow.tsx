import { View } from 'react-native';
import { radius, spacing } from '../../constants/theme';
import { createThemedStyles } from '../../hooks/common/useTheme';
import { Icon, type IconName } from './Icon';
import { IconTile } from './IconTile';
import { Text } from './Text';
import { Touchable } from './Touchable';

export interface Option<Value> {
  value: Value;
  label: string;
  description?: string;
  icon?: IconName;
  isDisabled?: boolean;
}

interface OptionRowProps {
  option: Option<unknown>;
  isSelected: boolean;
  onPress(): void;
}

export function OptionRow({ option, isSelected, onPress }: OptionRowProps) {
  const styles = useStyles();
  return (
    <Touchable
      role="radio"
      aria-checked={isSelected}
      haptic="selection"
      isDisabled={option.isDisabled}
      onPress={onPress}
      style={[
        styles.row,
        isSelected && styles.selected,
        option.isDisabled && styles.disabled,
      ]}
    >
      {option.icon && (
        <IconTile
          icon={option.icon}
          tone={option.isDisabled ? 'neutral' : 'primary'}
          style={isSelected && styles.selectedTile}
        />
      )}
      <View style={styles.texts}>
        <Text
          variant="label"
          color={option.isDisabled ? 'textSecondary' : 'text'}
        >
          {option.label}
        </Text>
        {!!option.description && (
          <Text variant="caption" color="textSecondary">
            {option.description}
          </Text>
        )}
      </View>
      {isSelected && <Icon name="checkmark-circle" size={22} color="primary" />}
    </Touchable>
  );
}

const useStyles = createThemedStyles(({ colors }) => ({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.md,
    minHeight: 52,
    paddingHorizontal: 14,
    paddingVertical: spacing.md,
    borderRadius: radius.button,
    borderWidth: 1,
    borderColor: colors.border,
  },
  selected: {
    borderColor: colors.primary,
    backgroundColor: colors.primaryTint,
  },
  disabled: { backgroundColor: colors.background },
  selectedTile: { backgroundColor: colors.surface },
  texts: { flex: 1 },
}));
