import {
  Pressable,
  StyleSheet,
  type PressableProps,
  type StyleProp,
  type ViewStyle,
} from 'react-native';
import { sizes } from '../../constants/theme';
import type { HapticEffect } from '../../services/types';
import { triggerHaptic } from '../../utils/haptics';

export interface TouchableProps extends Omit<
  PressableProps,
  'style' | 'onPress' | 'disabled'
> {
  onPress(): void;
  isDisabled?: boolean;
  haptic?: HapticEffect;
  style?: StyleProp<ViewStyle>;
  /** Replaces the default pressed feedback, which lowers the opacity. */
  pressedStyle?: StyleProp<ViewStyle>;
}

/** The base of every control: a role, a 44-point target and pressed feedback. */
export function Touchable({
  onPress,
  isDisabled = false,
  haptic,
  style,
  pressedStyle = styles.pressed,
  ...props
}: TouchableProps) {
  function handlePress(): void {
    if (haptic) {
      triggerHaptic(haptic);
    }
    onPress();
  }

  return (
    <Pressable
      role="button"
      disabled={isDisabled}
      onPress={handlePress}
      style={({ pressed }) => [styles.target, style, pressed && pressedStyle]}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  target: { minWidth: sizes.touchTarget, minHeight: sizes.touchTarget },
  pressed: { opacity: 0.65 },
});
