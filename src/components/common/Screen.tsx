import { useState, type ReactNode } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';
import {
  KeyboardAwareScrollView,
  KeyboardStickyView,
} from 'react-native-keyboard-controller';
import { sizes, spacing } from '../../constants/theme';
import { useScreenInsets } from '../../hooks/common/useScreenInsets';
import { useTheme } from '../../hooks/common/useTheme';
import { ScreenHeader, type ScreenHeaderProps } from './ScreenHeader';

interface ScreenProps extends ScreenHeaderProps {
  children?: ReactNode;
  /** False for content that scrolls itself, such as a list. */
  isScrollable?: boolean;
  /** Pinned to the bottom, and above the keyboard. */
  footer?: ReactNode;
  /** The width of the centered column, with its padding. */
  maxWidth?: number | '100%';
  background?: 'background' | 'surface';
  contentStyle?: StyleProp<ViewStyle>;
  footerStyle?: StyleProp<ViewStyle>;
}

export function Screen({
  children,
  isScrollable = true,
  footer,
  maxWidth = sizes.proseMaxWidth,
  background = 'background',
  contentStyle,
  footerStyle,
  ...headerProps
}: ScreenProps) {
  const backgroundColor = useTheme().colors[background];
  const insets = useScreenInsets();
  const [footerHeight, setFooterHeight] = useState(0);
  const column = [styles.column, { maxWidth }];
  const safeArea = {
    paddingTop: insets.top,
    paddingRight: insets.right,
    paddingBottom: insets.bottom,
    paddingLeft: insets.left,
  };

  return (
    <View style={[styles.fill, safeArea, { backgroundColor }]}>
      <View style={!!headerProps.title && column}>
        <ScreenHeader {...headerProps} />
      </View>
      {isScrollable ? (
        <KeyboardAwareScrollView
          bottomOffset={(footer ? footerHeight : 0) + spacing.lg}
          keyboardShouldPersistTaps="handled"
          keyboardDismissMode="interactive"
          style={styles.fill}
          contentContainerStyle={styles.grow}
        >
          <View style={[column, styles.scrollContent, contentStyle]}>
            {children}
          </View>
        </KeyboardAwareScrollView>
      ) : (
        <View style={[column, styles.fill, contentStyle]}>{children}</View>
      )}
      {!!footer && (
        <KeyboardStickyView
          offset={{ opened: insets.bottom + insets.tabBarHeight }}
          style={{ backgroundColor }}
        >
          <View
            onLayout={event => setFooterHeight(event.nativeEvent.layout.height)}
            style={[column, styles.footer, footerStyle]}
          >
            {footer}
          </View>
        </KeyboardStickyView>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  grow: { flexGrow: 1 },
  column: { width: '100%', alignSelf: 'center' },
  scrollContent: {
    flexGrow: 1,
    paddingHorizontal: spacing.lg,
    paddingTop: spacing.xs,
    paddingBottom: spacing.xl,
  },
  footer: {
    gap: spacing.sm,
    paddingHorizontal: spacing.lg,
    paddingTop: spacing.sm,
    paddingBottom: spacing.md,
  },
});
