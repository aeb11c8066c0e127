import { StyleSheet, View } from 'react-native';
import { spacing } from '../../constants/theme';
import { Skeleton } from '../common';

const LINE_WIDTHS = ['45%', '100%', '96%', '100%', '70%'] as const;

/** The last `lineCount` lines of a paragraph that has not arrived yet. */
export function ProseSkeleton({
  lineCount = LINE_WIDTHS.length,
}: {
  lineCount?: number;
}) {
  return (
    <View style={styles.lines}>
      {LINE_WIDTHS.slice(-lineCount).map((width, index) => (
        <Skeleton key={index} width={width} />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  lines: { gap: spacing.lg, paddingVertical: spacing.xs },
});
