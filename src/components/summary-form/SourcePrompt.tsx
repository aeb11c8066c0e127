import type { ReactNode } from 'react';
import { View } from 'react-native';
import { radius, spacing, type Tone } from '../../constants/theme';
import { useBreakpoint } from '../../hooks/common/useBreakpoint';
import { createThemedStyles } from '../../hooks/common/useTheme';
import { IconTile, Text, type IconName } from '../common';

const BORDER_ALPHA_HEX = '73';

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
  const isCompact = useBreakpoint() === 'compact';
  return (
    <View style={[styles.prompt, !isCompact && styles.tall]}>
      <View style={styles.content}>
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
    </View>
  );
}

const useStyles = createThemedStyles(({ colors }) => ({
  prompt: {
    alignItems: 'center',
    justifyContent: 'center',
    padding: spacing.lg,
    borderRadius: radius.card,
    borderWidth: 1,
    borderStyle: 'dashed',
    borderColor: colors.primary + BORDER_ALPHA_HEX,
    backgroundColor: colors.surface,
  },
  tall: { minHeight: 360 },
  content: { gap: spacing.md, width: '100%', maxWidth: 380 },
  tile: { alignSelf: 'center', marginTop: spacing.xs },
  texts: { gap: 2 },
}));
