import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import type { Summary } from '../../api/types';
import { sizes, spacing } from '../../constants/theme';
import { useIsNarrow } from '../../hooks/common/useIsNarrow';
import type { ReadAloud } from '../../hooks/player/useReadAloud';
import { createThemedStyles } from '../../hooks/common/useTheme';
import { Icon, Spinner, Text, Touchable, type IconName } from '../common';
import { PlayerBar } from '../player/PlayerBar';
import { useSummarySharing } from '../sharing/useSummarySharing';

/** Five labels share the width of a small phone, like those of a tab bar. */
const MAX_LABEL_FONT_SCALE = 1.2;

interface SummaryToolbarProps {
  summary: Summary;
  player: ReadAloud;
  onDelete(): void;
}

export function SummaryToolbar({
  summary,
  player,
  onDelete,
}: SummaryToolbarProps) {
  const styles = useStyles();
  const { t } = useTranslation('summary');
  const sharing = useSummarySharing(summary);
  const isListening = player.status !== 'closed';

  return (
    <>
      {isListening && (
        <View style={styles.player}>
          <PlayerBar
            player={player}
            hasChapters={summary.chapters.length > 1}
          />
        </View>
      )}
      <View role="toolbar" style={styles.toolbar}>
        <View style={styles.buttons}>
          <ToolbarButton
            label={t('toolbar.listen')}
            icon={isListening ? 'headset' : 'headset-outline'}
            isExpanded={isListening}
            onPress={isListening ? player.close : player.play}
          />
          <ToolbarButton
            label={t('toolbar.shareLink')}
            icon="link-outline"
            onPress={sharing.openPublicLink}
          />
          <ToolbarButton
            label={t('toolbar.share')}
            icon="share-outline"
            onPress={sharing.shareSummary}
          />
          <ToolbarButton
            label={t('toolbar.pdf')}
            icon="document-text-outline"
            isLoading={sharing.isExportingPdf}
            onPress={sharing.exportPdf}
          />
          <ToolbarButton
            label={t('toolbar.delete')}
            icon="trash-outline"
            onPress={onDelete}
          />
        </View>
      </View>
      {sharing.sheet}
    </>
  );
}

interface ToolbarButtonProps {
  label: string;
  icon: IconName;
  isExpanded?: boolean;
  isLoading?: boolean;
  onPress(): void;
}

function ToolbarButton({
  label,
  icon,
  isExpanded,
  isLoading = false,
  onPress,
}: ToolbarButtonProps) {
  const styles = useStyles();
  const isNarrow = useIsNarrow();
  const color = isExpanded ? 'primary' : 'textSecondary';
  return (
    <Touchable
      aria-label={label}
      aria-expanded={isExpanded}
      aria-busy={isLoading}
      isDisabled={isLoading}
      onPress={onPress}
      style={[styles.button, !isNarrow && styles.equalWidth]}
    >
      {isLoading ? (
        <Spinner size={24} isDecorative />
      ) : (
        <Icon name={icon} size={24} color={color} />
      )}
      <Text
        variant="badge"
        color={color}
        align="center"
        maxFontSizeMultiplier={MAX_LABEL_FONT_SCALE}
        style={styles.label}
      >
        {label}
      </Text>
    </Touchable>
  );
}

const useStyles = createThemedStyles(({ colors }) => ({
  player: { padding: spacing.sm, paddingHorizontal: spacing.md },
  toolbar: { borderTopWidth: 1, borderTopColor: colors.border },
  buttons: {
    flexDirection: 'row',
    width: '100%',
    maxWidth: sizes.proseMaxWidth,
    alignSelf: 'center',
    paddingHorizontal: spacing.xs,
  },
  button: {
    flexGrow: 1,
    alignItems: 'center',
    gap: 2,
    paddingVertical: spacing.sm,
  },
  equalWidth: { flexBasis: 0 },
  label: { fontSize: 11 },
}));
