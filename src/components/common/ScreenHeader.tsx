import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { sizes, spacing } from '../../constants/theme';
import { IconButton } from './IconButton';
import { MAX_COMPACT_FONT_SCALE, Text } from './Text';

export interface ScreenHeaderProps {
  /** Large by itself, and small beside a back or close button. */
  title?: string;
  /** One small line in the bar of a screen that has no `title`. */
  caption?: string;
  onBack?(): void;
  onClose?(): void;
  /** Controls at the end of the header. */
  actions?: ReactNode;
}

export function ScreenHeader({
  title,
  caption,
  onBack,
  onClose,
  actions,
}: ScreenHeaderProps) {
  const { t } = useTranslation();

  if (title && !onBack && !onClose) {
    return (
      <View style={styles.largeHeader}>
        <Text role="heading" variant="display" style={styles.largeTitle}>
          {title}
        </Text>
        {actions}
      </View>
    );
  }
  if (!onBack && !onClose && !actions) {
    return null;
  }
  return (
    <View style={styles.bar}>
      {onBack && (
        <IconButton
          icon="chevron-back"
          label={t('actions.back')}
          onPress={onBack}
        />
      )}
      <View style={styles.barTitle}>
        {!!title && (
          <Text role="heading" variant="title" numberOfLines={2}>
            {title}
          </Text>
        )}
        {!!caption && (
          <Text
            variant="labelSmall"
            numberOfLines={1}
            maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
            style={!onBack && styles.leadingCaption}
          >
            {caption}
          </Text>
        )}
      </View>
      {actions}
      {onClose && (
        <IconButton
          icon="close"
          size={26}
          label={t('actions.close')}
          onPress={onClose}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  largeHeader: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    alignContent: 'center',
    justifyContent: 'space-between',
    gap: spacing.sm,
    minHeight: sizes.touchTarget + spacing.md + spacing.xs,
    paddingHorizontal: 20,
    paddingTop: spacing.md,
    paddingBottom: spacing.xs,
  },
  largeTitle: { flexShrink: 1 },
  bar: {
    flexDirection: 'row',
    alignItems: 'center',
    minHeight: sizes.button,
    paddingHorizontal: spacing.sm,
  },
  leadingCaption: { marginLeft: spacing.md },
  barTitle: { flex: 1, paddingHorizontal: spacing.xs },
});
