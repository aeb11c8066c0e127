import { useEffect, useEffectEvent } from 'react';
import { getServices } from '../../services/registry';
import type { Voice } from '../../services/types';
import { reportError } from '../../utils/reportError';

/** `stopped` means that the system interrupted the utterance, as for a phone call. */
export type UtteranceOutcome = 'finished' | 'stopped' | 'failed';

interface UtteranceRequest {
  /** Distinguishes consecutive utterances that have the same text. */
  id: string | number;
  /** Null keeps the engine silent. */
  text: string | null;
  voice: Voice | null;
  rate: number;
}

/** Speaks `text`, restarts it when a field changes, and stops it on unmount. */
export function useUtterance(
  { id, text, voice, rate }: UtteranceRequest,
  onEnd: (outcome: UtteranceOutcome) => void,
): void {
  const handleEnd = useEffectEvent(onEnd);

  useEffect(() => {
    if (text === null || voice === null) {
      return;
    }
    const { speechEngine } = getServices();
    let isSpeaking = true;
    speechEngine
      .speakText(text, { voice, rate })
      .catch((error: unknown): UtteranceOutcome => {
        reportError(error);
        return 'failed';
      })
      .then(outcome => {
        if (isSpeaking) {
          isSpeaking = false;
          handleEnd(outcome);
        }
      });
    return () => {
      if (isSpeaking) {
        isSpeaking = false;
        speechEngine.stopSpeaking().catch(reportError);
      }
    };
  }, [id, text, voice, rate]);
}
