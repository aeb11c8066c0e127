import { useEffect, useState } from 'react';
import { getServices } from '../../services/registry';
import { selectVoices } from '../../services/speech/voices';
import type { Voice } from '../../services/types';
import { usePreferencesStore } from '../../stores/preferencesStore';
import { subscribeToForeground } from '../../utils/appState';
import { reportError } from '../../utils/reportError';

/** The preference key of a summary whose language is unknown (BCP 47). */
const UNDETERMINED_LANGUAGE = 'und';

export interface VoiceSelection {
  /** Null until the engine has answered. */
  voices: Voice[] | null;
  voice: Voice | null;
  selectVoice(voice: Voice): void;
}

/** The offline voices for `language`. The engine is not started until `isEnabled` is true. */
export function useVoices(
  language: string | null,
  isEnabled: boolean,
): VoiceSelection {
  const [voices, setVoices] = useState<Voice[] | null>(null);
  const preferenceKey = language ?? UNDETERMINED_LANGUAGE;
  const voiceId = usePreferencesStore(state => state.voiceIds[preferenceKey]);
  const setVoiceId = usePreferencesStore(state => state.setVoiceId);
  const hasVoices = !!voices?.length;

  useEffect(() => {
    if (!isEnabled || hasVoices) {
      return;
    }
    async function loadVoices(): Promise<void> {
      const { speechEngine, device } = getServices();
      try {
        const allVoices = await speechEngine.listVoices();
        setVoices(
          selectVoices(allVoices, language, device.getPreferredLanguages()),
        );
      } catch (error) {
        reportError(error);
        setVoices([]);
      }
    }
    void loadVoices();
    // The user may come back from the system settings with a voice installed.
    return subscribeToForeground(loadVoices);
  }, [isEnabled, hasVoices, language]);

  return {
    voices,
    voice: voices?.find(({ id }) => id === voiceId) ?? voices?.[0] ?? null,
    selectVoice: voice => setVoiceId(preferenceKey, voice.id),
  };
}
