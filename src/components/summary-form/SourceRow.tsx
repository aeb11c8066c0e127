import type { ReactNode } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';
import { spacing } from '../../constants/theme';
import { useHasLargeText } from '../../hooks/common/useHasLargeText';

export const SOURCE_IMAGE_WIDTH = 63;
export const SOURCE_IMAGE_HEIGHT = 84;

interface SourceRowProps extends ViewProps {
  image: ReactNode;
}

/** The picture of a source beside the lines that describe it. */
export function SourceRow({ image, children, ...props }: SourceRowProps) {
  const hasLargeText = useHasLargeText();
  return (
    <View style={hasLargeText ? styles.column : styles.row} {...props}>
      {image}
      <View style={[styles.details, !hasLargeText && styles.fill]}>
        {children}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: spacing.md },
  column: { gap: spacing.md },
  fill: { flex: 1 },
  details: { justifyContent: 'center', gap: 2 },
});
