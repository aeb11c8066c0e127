import type { ReactNode } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';
import { spacing, type Tone } from '../../constants/theme';
import { Button } from './Button';
import type { IconName } from './Icon';
import { IconTile } from './IconTile';
import { Text } from './Text';

interface EmptyStateProps {
  title: string;
  message: string;
  icon?: IconName;
  tone?: Tone;
  /** Shown instead of an icon, such as CoverFan. */
  illustration?: ReactNode;
  action?: { label: string; icon?: IconName; onPress(): void };
  children?: ReactNode;
  style?: StyleProp<ViewStyle>;
}

/** An empty or error state, centered in the space that it is given. */
export function EmptyState({
  title,
  message,
  icon,
  tone,
  illustration,
  action,
  children,
  style,
}: EmptyStateProps) {
  return (
    <View style={[styles.container, style]}>
      {icon ? <IconTile icon={icon} tone={tone} size="large" /> : illustration}
      <View style={styles.texts}>
        <Text role="heading" variant="title" align="center">
          {title}
        </Text>
        <Text color="textSecondary" align="center">
          {message}
        </Text>
      </View>
      {children}
      {action && <Button {...action} style={styles.action} />}
    </View>
  );
}

const styles = StyleSheet.create({
  container: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: spacing.lg,
    paddingVertical: spacing.xl,
  },
  texts: {
    gap: spacing.sm,
    width: '100%',
    maxWidth: 360,
    paddingHorizontal: spacing.sm,
  },
  action: {
    minWidth: 160,
    maxWidth: '100%',
    marginTop: spacing.sm,
    paddingHorizontal: 20,
  },
});
