import { StyleSheet } from 'react-native';
import { spacing } from '../../constants/theme';
import { Text, type TextProps } from './Text';

export function SectionLabel({ style, ...props }: TextProps) {
  return (
    <Text
      role="heading"
      variant="captionStrong"
      color="textSecondary"
      style={[styles.label, style]}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  label: {
    marginTop: spacing.lg,
    marginBottom: spacing.sm,
    marginHorizontal: spacing.xs,
  },
});
