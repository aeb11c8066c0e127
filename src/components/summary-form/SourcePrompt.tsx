import type { ReactNode } from 'react';
import { View } from 'react-native';
import { radius, spacing, type Tone } from '../../constants/theme';
import { createThemedStyles } from '../../hooks/useTheme';
import { IconTile, Text, type IconName } from '../common';

interface SourcePromptProps {
  icon: IconName;
  tone?: Tone;
  title: string;
  message: string;
  /** The buttons that supply the source. */
  children: ReactNode;
}

/** The empty state of the File and Cover tabs. */
export function SourcePrompt({
  icon,
  tone,
  title,
  message,
  children,
}: SourcePromptProps) {
  const styles = useStyles();
  return (
    <View style={styles.prompt}>
      <IconTile icon={icon} tone={tone} size="large" style={styles.tile} />
      <View style={styles.texts}>
        <Text role="heading" variant="label" align="center">
          {title}
        </Text>
        <Text variant="bodySmall" color="textSecondary" align="center">
          {message}
        </Text>
      </View>
      {children}
    </View>
  );
}

const useStyles = createThemedStyles(({ colors }) => ({
  prompt: {
    gap: spacing.md,
    padding: spacing.lg,
    borderRadius: radius.card,
    borderWidth: 1,
    borderStyle: 'dashed',
    borderColor: colors.primary,
    backgroundColor: colors.surface,
  },
  tile: { alignSelf: 'center', marginTop: spacing.xs },
  texts: { gap: 2 },
}));
