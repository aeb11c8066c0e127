import { useTranslation } from 'react-i18next';
import Animated, { css } from 'react-native-reanimated';
import Svg, { Circle } from 'react-native-svg';
import type { ColorName } from '../../constants/theme';
import { useTheme } from '../../hooks/common/useTheme';

const RING = { cx: 12, cy: 12, r: 10, fill: 'none', strokeWidth: 2.5 };

interface SpinnerProps {
  size?: number;
  color?: ColorName;
  /** Hides the spinner from screen readers, where the text beside it gives the state. */
  isDecorative?: boolean;
}

/** Keeps turning under Reduce Motion, as the system's indicators do. */
export function Spinner({
  size = 20,
  color = 'primary',
  isDecorative = false,
}: SpinnerProps) {
  const { t } = useTranslation();
  const stroke = useTheme().colors[color];
  return (
    <Animated.View
      accessible={!isDecorative}
      aria-hidden={isDecorative}
      role="progressbar"
      aria-label={t('loading')}
      style={[{ width: size, height: size }, animations.spin]}
    >
      <Svg width={size} height={size} viewBox="0 0 24 24">
        <Circle {...RING} stroke={stroke} opacity={0.2} />
        <Circle
          {...RING}
          stroke={stroke}
          strokeDasharray="18 64"
          strokeLinecap="round"
        />
      </Svg>
    </Animated.View>
  );
}

const animations = css.create({
  spin: {
    animationName: {
      from: { transform: [{ rotate: '0deg' }] },
      to: { transform: [{ rotate: '360deg' }] },
    },
    animationDuration: 900,
    animationTimingFunction: 'linear',
    animationIterationCount: 'infinite',
  },
});
