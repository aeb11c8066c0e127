import { StyleSheet, View } from 'react-native';
import { spacing } from '../../constants/theme';
import { Card, LoadingView, Skeleton } from '../common';

const TITLE_WIDTHS = ['72%', '48%', '84%', '60%', '76%'] as const;

export function HistorySkeleton() {
  return (
    <LoadingView style={styles.list}>
      <Skeleton width={64} style={styles.header} />
      {TITLE_WIDTHS.map(titleWidth => (
        <Card key={titleWidth} style={styles.row}>
          <Skeleton width={48} height={64} />
          <View style={styles.lines}>
            <Skeleton width={titleWidth} height={16} />
            <Skeleton width="44%" />
            <Skeleton width="32%" />
          </View>
        </Card>
      ))}
    </LoadingView>
  );
}

const styles = StyleSheet.create({
  list: { gap: spacing.md },
  header: { marginTop: 6, marginLeft: spacing.xs },
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 14,
    paddingHorizontal: spacing.md,
    paddingVertical: 14,
  },
  lines: { flex: 1, gap: spacing.sm },
});
