import { View, type StyleProp, type ViewStyle } from 'react-native';
import Animated, { useReducedMotion } from 'react-native-reanimated';
import { durationsMs, radius } from '../../constants/theme';
import { createThemedStyles } from '../../hooks/common/useTheme';

interface ProgressBarProps {
  /** From 0 to 1. */
  progress: number;
  /** Names the bar for screen readers. */
  label: string;
  /** Styles the track. */
  style?: StyleProp<ViewStyle>;
}

export function ProgressBar({ progress, label, style }: ProgressBarProps) {
  const styles = useStyles();
  const transitionDuration = useReducedMotion() ? 0 : durationsMs.slow;
  const percent = Math.round(Math.min(1, Math.max(0, progress || 0)) * 100);
  return (
    <View
      accessible
      role="progressbar"
      aria-label={label}
      aria-valuemin={0}
      aria-valuemax={100}
      aria-valuenow={percent}
      style={[styles.track, style]}
    >
      <Animated.View
        style={[
          styles.fill,
          {
            width: `${percent}%`,
            transitionProperty: 'width',
            transitionDuration,
          },
        ]}
      />
    </View>
  );
}

const useStyles = createThemedStyles(({ colors }) => ({
  track: {
    height: 6,
    borderRadius: radius.pill,
    overflow: 'hidden',
    backgroundColor: colors.surfaceMuted,
  },
  fill: {
    height: '100%',
    borderRadius: radius.pill,
    backgroundColor: colors.primary,
  },
}));
