import { useTranslation } from 'react-i18next';
import type { ReadAloud } from '../../hooks/player/useReadAloud';
import { findAdjacentChapter } from '../../services/speech/utterances';
import { IconButton } from '../common';

interface ChapterSkipButtonProps {
  player: ReadAloud;
  step: 1 | -1;
}

export function ChapterSkipButton({ player, step }: ChapterSkipButtonProps) {
  const { t } = useTranslation('player');
  const targetIndex = findAdjacentChapter(
    player.utterances,
    player.utteranceIndex,
    step,
  );
  const isForward = step === 1;
  return (
    <IconButton
      icon={isForward ? 'play-skip-forward' : 'play-skip-back'}
      label={isForward ? t('nextChapter') : t('previousChapter')}
      size={20}
      color="primary"
      haptic="selection"
      isDisabled={targetIndex === null}
      onPress={() => targetIndex !== null && player.seek(targetIndex)}
    />
  );
}
