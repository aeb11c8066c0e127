import { Platform } from 'react-native';
import Tts, { type TtsEvent, type TtsEvents } from 'react-native-tts';

import type { SpeechEngine, Voice } from '../services/types';

type SpeechOutcome = 'finished' | 'stopped';

/** The library's scale is 0 to 1, where 0.5 is the normal speed and 0.75 is twice as fast. */
function convertRate(multiple: number): number {
  return multiple < 1 ? multiple / 2 : (multiple + 1) / 4;
}

/** Resolves to false on an Android device that has no speech engine. */
async function waitForEngine(): Promise<boolean> {
  try {
    await Tts.getInitStatus();
    return true;
  } catch (error) {
    if (
      error instanceof Error &&
      'code' in error &&
      error.code === 'no_engine'
    ) {
      return false;
    }
    throw error;
  }
}

async function configureEngine(voice: Voice, rate: number): Promise<void> {
  await Tts.getInitStatus();
  await Promise.all([
    Tts.setIgnoreSilentSwitch('ignore'),
    Tts.setDefaultVoice(voice.id),
    Tts.setDefaultRate(convertRate(rate)),
  ]);
}

/** Settles when the utterance ends, or at once when `signal` is aborted. */
function playUtterance(
  text: string,
  signal: AbortSignal,
): Promise<SpeechOutcome> {
  const subscriptions: { remove(): void }[] = [];
  return new Promise<SpeechOutcome>((resolve, reject) => {
    // A stopped utterance's last event can arrive late, and with the same id: Android's id is the
    // text's hash. Only events that follow this utterance's start belong to it.
    let hasStarted = false;

    function addListener(eventName: TtsEvents, handler: () => void): void {
      subscriptions.push(
        Tts.addListener(eventName, ({ utteranceId }: TtsEvent) => {
          // An event can arrive before `speak` has resolved to the id.
          pendingId.then(id => id === utteranceId && handler(), reject);
        }),
      );
    }

    addListener('tts-start', () => (hasStarted = true));
    addListener('tts-finish', () => hasStarted && resolve('finished'));
    addListener('tts-cancel', () => hasStarted && resolve('stopped'));
    // iOS has no such event and raises an error for a listener of it.
    if (Platform.OS === 'android') {
      addListener('tts-error', () =>
        reject(
          new Error('The speech engine failed to synthesize the utterance'),
        ),
      );
    }
    signal.addEventListener('abort', () => resolve('stopped'));

    // `speak` returns a promise, although its declared type is the id.
    const pendingId = Promise.resolve(Tts.speak(text));
    pendingId.catch(reject);
  }).finally(() =>
    subscriptions.forEach(subscription => subscription.remove()),
  );
}

export function createSpeechEngine(): SpeechEngine {
  let activeUtterance: AbortController | null = null;

  async function stopSpeaking(): Promise<void> {
    if (activeUtterance === null) {
      return;
    }
    activeUtterance.abort();
    activeUtterance = null;
    if (await waitForEngine()) {
      await Tts.stop(false);
    }
  }

  return {
    stopSpeaking,

    async listVoices() {
      const voices = (await waitForEngine()) ? await Tts.voices() : [];
      return voices.map(voice => ({
        id: voice.id,
        name: voice.name,
        language: voice.language,
        // iOS lists only installed voices and omits both fields.
        isAvailableOffline:
          !voice.networkConnectionRequired && !voice.notInstalled,
      }));
    },

    async speakText(text, { voice, rate }) {
      // Both engines queue a new utterance behind the current one.
      const previousStopped = stopSpeaking();
      const utterance = new AbortController();
      activeUtterance = utterance;
      try {
        await previousStopped;
        await configureEngine(voice, rate);
        return utterance.signal.aborted
          ? 'stopped'
          : await playUtterance(text, utterance.signal);
      } finally {
        if (activeUtterance === utterance) {
          activeUtterance = null;
        }
      }
    },
  };
}
