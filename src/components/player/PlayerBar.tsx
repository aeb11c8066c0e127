import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { radius, sizes, spacing } from '../../constants/theme';
import { useIsNarrow } from '../../hooks/common/useIsNarrow';
import type { ReadAloud } from '../../hooks/player/useReadAloud';
import { createThemedStyles } from '../../hooks/common/useTheme';
import { formatDuration } from '../../i18n/format';
import { estimateSeconds } from '../../services/speech/utterances';
import { usePreferencesStore } from '../../stores/preferencesStore';
import {
  IconButton,
  ProgressBar,
  MAX_COMPACT_FONT_SCALE,
  Text,
} from '../common';
import { ChapterSkipButton } from './ChapterSkipButton';
import { NoVoiceHelp } from './NoVoiceHelp';
import { SpeedButton } from './SpeedButton';
import { VoiceButton } from './VoiceButton';

interface PlayerBarProps {
  player: ReadAloud;
  hasChapters: boolean;
}

export function PlayerBar({ player, hasChapters }: PlayerBarProps) {
  const styles = useStyles();
  const { t } = useTranslation('player');
  const isNarrow = useIsNarrow();
  const rate = usePreferencesStore(state => state.speechRate);
  const { status, utterances, utteranceIndex } = player;

  if (player.voices?.length === 0) {
    return (
      <View style={styles.bar}>
        <NoVoiceHelp onClose={player.close} />
      </View>
    );
  }

  const isPlaying = status === 'playing';
  const totalSeconds = estimateSeconds(utterances, rate);
  const secondsLeft = estimateSeconds(utterances.slice(utteranceIndex), rate);

  const playButton = (
    <IconButton
      icon={isPlaying ? 'pause' : 'play'}
      label={isPlaying ? t('pause') : t('play')}
      size={22}
      color="onPrimary"
      background="primary"
      haptic="selection"
      onPress={isPlaying ? player.pause : player.play}
    />
  );
  const stopButton = (
    <IconButton
      icon="stop"
      label={t('stop')}
      size={20}
      color="primary"
      isDisabled={status === 'stopped'}
      onPress={player.stop}
    />
  );
  const track = (
    <View style={styles.track}>
      <View style={styles.trackLabels}>
        <VoiceButton player={player} />
        <Text
          maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
          variant="caption"
          color="textSecondary"
        >
          {t('timeLeft', { duration: formatDuration(secondsLeft) })}
        </Text>
      </View>
      <ProgressBar
        label={t('progress')}
        progress={1 - secondsLeft / totalSeconds}
        style={styles.progress}
      />
    </View>
  );

  if (!hasChapters && !isNarrow) {
    return (
      <View style={[styles.bar, styles.row]}>
        {playButton}
        {track}
        <SpeedButton />
        {stopButton}
      </View>
    );
  }
  return (
    <View style={[styles.bar, styles.stackedBar]}>
      <View style={styles.row}>{track}</View>
      <View style={[styles.row, styles.controls]}>
        <SpeedButton />
        {hasChapters && <ChapterSkipButton player={player} step={-1} />}
        {playButton}
        {hasChapters && <ChapterSkipButton player={player} step={1} />}
        {stopButton}
      </View>
    </View>
  );
}

const useStyles = createThemedStyles(({ colors }) => ({
  bar: {
    width: '100%',
    maxWidth: sizes.proseMaxWidth,
    alignSelf: 'center',
    padding: spacing.sm,
    borderRadius: radius.card,
    backgroundColor: colors.primaryTint,
  },
  stackedBar: { gap: spacing.sm, paddingTop: 0 },
  row: { flexDirection: 'row', alignItems: 'center' },
  controls: { justifyContent: 'space-between' },
  track: { flex: 1, marginHorizontal: 10 },
  trackLabels: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    gap: spacing.sm,
  },
  // The bar overlaps the padding of the voice button's touch target.
  progress: {
    height: 4,
    marginTop: -spacing.sm,
    marginBottom: spacing.xs,
    backgroundColor: colors.surface,
    pointerEvents: 'none',
  },
}));
