import { View, type StyleProp, type ViewStyle } from 'react-native';
import { radius, shadows, spacing } from '../../constants/theme';
import { useHasLargeText } from '../../hooks/common/useHasLargeText';
import { useIsNarrow } from '../../hooks/common/useIsNarrow';
import { createThemedStyles } from '../../hooks/common/useTheme';
import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

const TRACK_PADDING = 3;

interface Segment<Value> {
  value: Value;
  label: string;
  icon?: IconName;
  /** Replaces an abbreviated `label` for screen readers. */
  accessibilityLabel?: string;
}

interface SegmentedControlProps<Value> {
  /** Names the group for screen readers. */
  label: string;
  options: readonly Segment<Value>[];
  value: Value;
  onChange(value: Value): void;
  /** `tabs` switches the content below it, and `radio` sets a value. */
  kind?: 'radio' | 'tabs';
  style?: StyleProp<ViewStyle>;
}

export function SegmentedControl<Value extends string | number>({
  label,
  options,
  value,
  onChange,
  kind = 'radio',
  style,
}: SegmentedControlProps<Value>) {
  const styles = useStyles();
  const isNarrow = useIsNarrow();
  const hasLargeText = useHasLargeText();
  const isTabs = kind === 'tabs';
  // Otherwise each segment is as wide as its label needs, and the row wraps.
  const hasEqualWidths = options.length === 2 && !isNarrow;
  const hasTwoColumns = options.length > 2 && isNarrow && hasLargeText;
  return (
    <View
      role={isTabs ? 'tablist' : 'radiogroup'}
      aria-label={label}
      style={[styles.track, style]}
    >
      {options.map(option => {
        const isSelected = option.value === value;
        const color = isSelected ? 'primary' : 'textSecondary';
        return (
          <Touchable
            key={option.value}
            role={isTabs ? 'tab' : 'radio'}
            aria-label={option.accessibilityLabel ?? option.label}
            aria-selected={isTabs ? isSelected : undefined}
            aria-checked={isTabs ? undefined : isSelected}
            haptic="selection"
            onPress={() => onChange(option.value)}
            style={[
              styles.segment,
              hasEqualWidths && styles.equalWidth,
              hasTwoColumns && styles.halfWidth,
            ]}
          >
            <View style={[styles.content, isSelected && styles.selected]}>
              {option.icon && !isNarrow && (
                <Icon name={option.icon} size={16} color={color} />
              )}
              <Text variant="labelSmall" color={color} align="center">
                {option.label}
              </Text>
            </View>
          </Touchable>
        );
      })}
    </View>
  );
}

const useStyles = createThemedStyles(({ colors }) => ({
  track: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    borderRadius: radius.button,
    backgroundColor: colors.surfaceMuted,
  },
  segment: { flexGrow: 1, minWidth: 52, padding: TRACK_PADDING },
  equalWidth: { flexBasis: 0 },
  halfWidth: { flexBasis: '50%' },
  content: {
    flexGrow: 1,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 5,
    padding: spacing.xs,
    borderRadius: radius.button - TRACK_PADDING,
  },
  selected: {
    backgroundColor: colors.surfaceSelected,
    boxShadow: shadows.control,
  },
}));
