import { Pressable, StyleSheet, Text } from 'react-native';
import {
  fixedColors,
  radius,
  spacing,
  typography,
} from '../../src/constants/theme';
import { showErrorToast } from '../../src/utils/toast';

interface OverlayButtonProps {
  label: string;
  onPress(): void | Promise<void>;
}

export function OverlayButton({ label, onPress }: OverlayButtonProps) {
  async function handlePress(): Promise<void> {
    try {
      await onPress();
    } catch (error) {
      showErrorToast(String(error));
    }
  }

  return (
    <Pressable
      role="button"
      onPress={handlePress}
      hitSlop={spacing.xs}
      style={({ pressed }) => [styles.button, pressed && styles.pressed]}
    >
      <Text allowFontScaling={false} style={styles.label}>
        {label}
      </Text>
    </Pressable>
  );
}

const styles = StyleSheet.create({
  button: {
    paddingHorizontal: 10,
    paddingVertical: spacing.xs,
    borderRadius: radius.pill,
    backgroundColor: fixedColors.coverSpine,
  },
  pressed: { opacity: 0.6 },
  label: { ...typography.badge, color: fixedColors.white },
});
