import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import type { Summary } from '../../api/types';
import { parseSections } from '../../services/markdown/sections';
import {
  listUtterances,
  type Utterance,
} from '../../services/speech/utterances';
import type { Voice } from '../../services/types';
import { usePreferencesStore } from '../../stores/preferencesStore';
import { showErrorToast } from '../../utils/toast';
import { useUtterance, type UtteranceOutcome } from './useUtterance';
import { useVoices, type VoiceSelection } from './useVoices';

/** `closed` hides the player. `stopped` shows it, at the start of the text. */
type PlaybackStatus = 'closed' | 'stopped' | 'playing' | 'paused';

export interface ReadAloud extends VoiceSelection {
  status: PlaybackStatus;
  utterances: Utterance[];
  utteranceIndex: number;
  /** The sentence to highlight. */
  currentUtterance: Utterance | null;
  /** The voice whose sample is playing. */
  sampleVoice: Voice | null;
  play(): void;
  pause(): void;
  stop(): void;
  close(): void;
  seek(utteranceIndex: number): void;
  /** Suspends playback for the length of the sample. Null ends the sample. */
  playSample(voice: Voice | null): void;
}

/** Android cannot pause an utterance, so Pause stops the engine and keeps the sentence's index. */
export function useReadAloud(summary: Summary): ReadAloud {
  const { t } = useTranslation('player');
  const [status, setStatus] = useState<PlaybackStatus>('closed');
  const [utteranceIndex, setUtteranceIndex] = useState(0);
  const [sampleVoice, setSampleVoice] = useState<Voice | null>(null);
  const rate = usePreferencesStore(state => state.speechRate);
  const isOpen = status !== 'closed';
  const selection = useVoices(summary.outputLanguage, isOpen);
  const utterances = useMemo(
    () => (isOpen ? listUtterances(parseSections(summary)) : []),
    [isOpen, summary],
  );
  const utterance = utterances[utteranceIndex] ?? null;

  const resetPlayback = useCallback((newStatus: 'closed' | 'stopped') => {
    setStatus(newStatus);
    setUtteranceIndex(0);
    setSampleVoice(null);
  }, []);

  // A screen stays mounted under another screen or tab.
  useFocusEffect(
    useCallback(() => () => resetPlayback('closed'), [resetPlayback]),
  );

  function handleEnd(outcome: UtteranceOutcome): void {
    if (outcome === 'failed') {
      showErrorToast(t('speechFailed'));
    }
    if (sampleVoice) {
      setSampleVoice(null);
    } else if (outcome !== 'finished') {
      setStatus('paused');
    } else if (utteranceIndex + 1 < utterances.length) {
      setUtteranceIndex(utteranceIndex + 1);
    } else {
      resetPlayback('stopped');
    }
  }

  const playingUtterance = status === 'playing' ? utterance : null;
  const spokenUtterance = sampleVoice
    ? selectSample(utterances)
    : playingUtterance;
  useUtterance(
    {
      id: sampleVoice ? 'sample' : utteranceIndex,
      text: spokenUtterance?.text ?? null,
      voice: sampleVoice ?? selection.voice,
      rate,
    },
    handleEnd,
  );

  const hasPosition = status === 'playing' || status === 'paused';
  return {
    ...selection,
    status,
    utterances,
    utteranceIndex,
    currentUtterance: hasPosition && selection.voice ? utterance : null,
    sampleVoice,
    play: () => setStatus('playing'),
    pause: () => setStatus('paused'),
    stop: () => resetPlayback('stopped'),
    close: () => resetPlayback('closed'),
    seek(index) {
      setUtteranceIndex(index);
      setStatus(status === 'playing' ? 'playing' : 'paused');
    },
    playSample: setSampleVoice,
  };
}

const MIN_SAMPLE_LENGTH = 40;

/** A sentence of the summary is a sample in the right language, whichever that is. */
function selectSample(utterances: Utterance[]): Utterance | undefined {
  return (
    utterances.find(({ text }) => text.length >= MIN_SAMPLE_LENGTH) ??
    utterances[0]
  );
}
