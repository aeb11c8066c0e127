import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions, View } from 'react-native';
import ActionSheet, { ScrollView } from 'react-native-actions-sheet';
import { useReducedMotion } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { fixedColors, radius, sizes, spacing } from '../../constants/theme';
import { useActionSheet } from '../../hooks/common/useActionSheet';
import { useCanPinActions } from '../../hooks/common/useCanPinActions';
import type { SheetStateProps } from '../../hooks/common/useSheet';
import { ParentSheetContext } from '../../hooks/common/useSheetStack';
import { createThemedStyles } from '../../hooks/common/useTheme';
import { Text } from './Text';
import { ToastHost } from './ToastHost';

/** Leaves part of the backdrop to tap above a long sheet. */
const MAX_CONTENT_HEIGHT_RATIO = 0.86;
/** In a shorter window, the illustration would push the text out of view. */
const MIN_ILLUSTRATED_HEIGHT = 700;

interface SheetProps extends SheetStateProps {
  title: string;
  subtitle?: string;
  /** Shown above the title, such as a large IconTile. */
  illustration?: ReactNode;
  /** Pinned below the scrolling content, if the window has room. */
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
  const { height, fontScale } = useWindowDimensions();
  const insets = useSafeAreaInsets();
  const safeHeight = height - insets.top - insets.bottom;
  const isFooterPinned = useCanPinActions();
  const isMotionReduced = useReducedMotion();
  const { sheetId, ...actionSheetProps } = useActionSheet(
    stateProps,
    isDismissible,
  );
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
      <View
        style={[
          styles.shrink,
          { maxHeight: safeHeight * MAX_CONTENT_HEIGHT_RATIO },
        ]}
      >
        <ScrollView
          keyboardShouldPersistTaps="handled"
          style={styles.shrink}
          contentContainerStyle={styles.content}
        >
          {safeHeight / fontScale >= MIN_ILLUSTRATED_HEIGHT && illustration}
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
          <ParentSheetContext value={sheetId}>{children}</ParentSheetContext>
          {!isFooterPinned && footer}
        </ScrollView>
        {isFooterPinned && !!footer && (
          <View style={styles.footer}>{footer}</View>
        )}
      </View>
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
  shrink: { flexGrow: 0, flexShrink: 1 },
  content: {
    gap: spacing.md,
    paddingHorizontal: 20,
    paddingTop: spacing.md,
    paddingBottom: spacing.lg,
  },
  header: { gap: 2 },
  footer: {
    gap: spacing.sm,
    paddingHorizontal: 20,
    paddingTop: spacing.sm,
    paddingBottom: spacing.lg,
  },
}));
