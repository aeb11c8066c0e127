import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions, View } from 'react-native';
import ActionSheet, { ScrollView } from 'react-native-actions-sheet';
import { useReducedMotion } from 'react-native-reanimated';
import { fixedColors, radius, sizes, spacing } from '../../constants/theme';
import { useActionSheet } from '../../hooks/useActionSheet';
import type { SheetStateProps } from '../../hooks/useSheet';
import { createThemedStyles } from '../../hooks/useTheme';
import { Text } from './Text';
import { ToastHost } from './ToastHost';

/** Leaves part of the backdrop to tap above a long sheet. */
const MAX_CONTENT_HEIGHT_RATIO = 0.8;

interface SheetProps extends SheetStateProps {
  title: string;
  subtitle?: string;
  /** Shown above the title, such as a large IconTile. */
  illustration?: ReactNode;
  /** Pinned below the scrolling content. */
  footer?: ReactNode;
  /** False ignores the backdrop, the swipe and Android's back button. */
  isDismissible?: boolean;
  children?: ReactNode;
}

export function Sheet({
  title,
  subtitle,
  illustration,
  footer,
  isDismissible = true,
  children,
  ...stateProps
}: SheetProps) {
  const styles = useStyles();
  const { t } = useTranslation();
  const maxHeight = useWindowDimensions().height * MAX_CONTENT_HEIGHT_RATIO;
  const isMotionReduced = useReducedMotion();
  const actionSheetProps = useActionSheet(stateProps, isDismissible);
  return (
    <ActionSheet
      {...actionSheetProps}
      animated={!isMotionReduced}
      gestureEnabled
      disableElevation
      overlayColor={fixedColors.black}
      defaultOverlayOpacity={0.5}
      backdropProps={{ role: 'button', 'aria-label': t('actions.close') }}
      containerStyle={styles.sheet}
      indicatorStyle={styles.indicator}
      ExtraOverlayComponent={<ToastHost isInSheet />}
    >
      <ScrollView
        keyboardShouldPersistTaps="handled"
        style={[styles.scroll, { maxHeight }]}
        contentContainerStyle={styles.content}
      >
        {illustration}
        <View style={styles.header}>
          <Text role="heading" variant="title">
            {title}
          </Text>
          {!!subtitle && (
            <Text variant="bodySmall" color="textSecondary">
              {subtitle}
            </Text>
          )}
        </View>
        {children}
      </ScrollView>
      {!!footer && <View style={styles.footer}>{footer}</View>}
    </ActionSheet>
  );
}

const useStyles = createThemedStyles(({ colors }) => ({
  sheet: {
    width: '100%',
    maxWidth: sizes.sheetMaxWidth,
    borderTopLeftRadius: radius.sheet,
    borderTopRightRadius: radius.sheet,
    backgroundColor: colors.surface,
  },
  indicator: {
    width: 38,
    height: 5,
    marginTop: 10,
    backgroundColor: colors.border,
  },
  scroll: { flexGrow: 0, flexShrink: 1 },
  content: {
    gap: spacing.md,
    paddingHorizontal: 20,
    paddingTop: spacing.md,
    paddingBottom: spacing.lg,
  },
  header: { gap: 2 },
  footer: { gap: spacing.sm, paddingHorizontal: 20, paddingBottom: spacing.lg },
}));
