import { useEffect, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { spacing } from '../../constants/theme';
import { announceMessage } from '../../utils/announce';
import type { JobErrorText } from '../../utils/jobErrorText';
import { IconTile, Text } from '../common';

interface SourceProblemProps extends JobErrorText {
  /** The action that helps. */
  children?: ReactNode;
}

/** Says why the selected source cannot be read. */
export function SourceProblem({
  icon,
  title,
  message,
  children,
}: SourceProblemProps) {
  useEffect(() => announceMessage(`${title}. ${message}`), [title, message]);

  return (
    <View style={styles.container}>
      <View accessible role="alert" style={styles.row}>
        <IconTile icon={icon} tone="warning" />
        <View style={styles.texts}>
          <Text variant="label">{title}</Text>
          <Text variant="bodySmall" color="textSecondary">
            {message}
          </Text>
        </View>
      </View>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  container: { gap: spacing.md },
  row: { flexDirection: 'row', gap: spacing.md },
  texts: { flex: 1, gap: 2 },
});
