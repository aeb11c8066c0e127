import { useWindowDimensions, View } from 'react-native';
import type { SummaryOptions } from '../../constants/summaryOptions';
import { radius, spacing } from '../../constants/theme';
import { useSummaryOptions } from '../../hooks/summary-form/useSummaryOptions';
import { createThemedStyles } from '../../hooks/common/useTheme';
import { Icon, Text, Touchable } from '../common';

/** Below this window width, divided by the font scale, three labels no longer fit on one row. */
const MIN_ROW_WIDTH = 300;

interface FormatCardsProps {
  value: SummaryOptions['format'];
  onChange(format: SummaryOptions['format']): void;
}

export function FormatCards({ value, onChange }: FormatCardsProps) {
  const styles = useStyles();
  const { title, options } = useSummaryOptions().format;
  const { width, fontScale } = useWindowDimensions();
  const isStacked = width / fontScale < MIN_ROW_WIDTH;
  return (
    <View
      role="radiogroup"
      aria-label={title}
      style={[styles.group, !isStacked && styles.row]}
    >
      {options.map(option => {
        const isSelected = option.value === value;
        const color = isSelected ? 'primary' : 'textSecondary';
        return (
          <Touchable
            key={option.value}
            role="radio"
            aria-label={option.label}
            aria-checked={isSelected}
            accessibilityHint={option.description}
            haptic="selection"
            onPress={() => onChange(option.value)}
            style={[
              styles.card,
              isStacked ? styles.row : styles.equalWidth,
              isSelected && styles.selected,
            ]}
          >
            <Icon name={option.icon} size={22} color={color} />
            <Text variant="captionStrong" color={color} align="center">
              {option.label}
            </Text>
          </Touchable>
        );
      })}
    </View>
  );
}

const useStyles = createThemedStyles(({ colors, cardEdge }) => ({
  group: { gap: spacing.sm },
  row: { flexDirection: 'row' },
  equalWidth: { flex: 1 },
  card: {
    ...cardEdge,
    alignItems: 'center',
    justifyContent: 'center',
    gap: 6,
    paddingHorizontal: spacing.xs,
    paddingVertical: 11,
    borderRadius: radius.button,
    borderColor: colors.border,
    backgroundColor: colors.surface,
  },
  selected: {
    borderColor: colors.primary,
    backgroundColor: colors.primaryTint,
  },
}));
