import { StyleSheet, View } from 'react-native';
import { spacing } from '../../constants/theme';
import { Icon, Text } from '../common';

/** Explains why an option differs from what the user chose. */
export function OptionNote({ message }: { message: string }) {
  return (
    <View aria-live="polite" style={styles.note}>
      <Icon name="information-circle-outline" size={16} color="primary" />
      <Text variant="caption" color="textSecondary" style={styles.message}>
        {message}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  note: {
    flexDirection: 'row',
    gap: 6,
    marginTop: spacing.sm,
    marginHorizontal: spacing.xs,
  },
  message: { flex: 1 },
});
