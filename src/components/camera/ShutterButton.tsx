import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { fixedColors, radius } from '../../constants/theme';
import { Touchable } from '../common';

interface ShutterButtonProps {
  isDisabled: boolean;
  onPress(): void;
}

export function ShutterButton({ isDisabled, onPress }: ShutterButtonProps) {
  const { t } = useTranslation('home');
  return (
    <Touchable
      aria-label={t('camera.capture')}
      haptic="selection"
      isDisabled={isDisabled}
      onPress={onPress}
      style={[styles.ring, isDisabled && styles.disabled]}
    >
      <View style={styles.disc} />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  ring: {
    width: 76,
    height: 76,
    padding: 4,
    borderRadius: radius.pill,
    borderWidth: 4,
    borderColor: fixedColors.white,
  },
  disc: {
    flex: 1,
    borderRadius: radius.pill,
    backgroundColor: fixedColors.white,
  },
  disabled: { opacity: 0.4 },
});
