import type { ReactNode } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';
import { spacing } from '../../constants/theme';

export const SOURCE_IMAGE_WIDTH = 63;
export const SOURCE_IMAGE_HEIGHT = 84;

interface SourceRowProps extends ViewProps {
  image: ReactNode;
}

/** The picture of a source beside the lines that describe it. */
export function SourceRow({ image, children, ...props }: SourceRowProps) {
  return (
    <View style={styles.row} {...props}>
      {image}
      <View style={styles.details}>{children}</View>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: spacing.md },
  details: { flex: 1, justifyContent: 'center', gap: 2 },
});
