import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  SafeAreaInsetsContext,
  useSafeAreaInsets,
} from 'react-native-safe-area-context';
import { createThemedStyles } from '../../hooks/common/useTheme';

interface ListDetailLayoutProps {
  isSideBySide: boolean;
  list: ReactNode;
  /** Covers the list unless `isSideBySide` is true. */
  detail: ReactNode;
}

/** Only styles differ between the two arrangements, so resizing unmounts neither pane. */
export function ListDetailLayout({
  isSideBySide,
  list,
  detail,
}: ListDetailLayoutProps) {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const listInsets = isSideBySide ? { ...insets, right: 0 } : insets;
  return (
    <View style={styles.panes}>
      <View
        aria-hidden={!isSideBySide && !!detail}
        style={isSideBySide ? styles.sideList : styles.fill}
      >
        <SafeAreaInsetsContext value={listInsets}>{list}</SafeAreaInsetsContext>
      </View>
      {!!detail && (
        <View style={isSideBySide ? styles.fill : StyleSheet.absoluteFill}>
          {detail}
        </View>
      )}
    </View>
  );
}

const useStyles = createThemedStyles(({ colors }) => ({
  panes: { flex: 1, flexDirection: 'row' },
  fill: { flex: 1 },
  sideList: {
    width: '36%',
    minWidth: 320,
    maxWidth: 420,
    borderRightWidth: 1,
    borderColor: colors.border,
  },
}));
