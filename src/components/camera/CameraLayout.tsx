import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import { fixedColors, radius, sizes, spacing } from '../../constants/theme';
import { IconButton, Text } from '../common';

interface CameraLayoutProps {
  hint?: string;
  onClose(): void;
  /** Fills the area between the hint and the controls. */
  children?: ReactNode;
  controls?: ReactNode;
}

/** The frame that the viewfinder and the review share, so that the picture does not move. */
export function CameraLayout({
  hint,
  onClose,
  children,
  controls,
}: CameraLayoutProps) {
  const { t } = useTranslation();
  return (
    <SafeAreaView style={styles.screen}>
      <View style={styles.header}>
        <IconButton
          icon="close"
          size={26}
          label={t('actions.close')}
          onPress={onClose}
        />
        <Text
          aria-live="polite"
          variant="labelSmall"
          align="center"
          style={styles.hint}
        >
          {hint}
        </Text>
      </View>
      <View style={styles.viewport}>{children}</View>
      <View style={styles.controls}>{controls}</View>
    </SafeAreaView>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, backgroundColor: fixedColors.black },
  header: { flexDirection: 'row', alignItems: 'center', padding: spacing.sm },
  hint: { flex: 1, marginRight: sizes.touchTarget },
  viewport: { flex: 1, borderRadius: radius.sheet, overflow: 'hidden' },
  controls: {
    alignSelf: 'center',
    justifyContent: 'center',
    width: '100%',
    maxWidth: sizes.formMaxWidth,
    minHeight: 116,
    padding: spacing.lg,
  },
});
