import type { SpeechEngine } from '../../src/services/types';

const VOICE_LOAD_TIMEOUT_MS = 1000;

/** Browsers load voices after the first request, and fire no event when they have none. */
async function loadVoices(): Promise<SpeechSynthesisVoice[]> {
  if (speechSynthesis.getVoices().length === 0) {
    await new Promise(resolve => {
      speechSynthesis.addEventListener('voiceschanged', resolve, {
        once: true,
      });
      setTimeout(resolve, VOICE_LOAD_TIMEOUT_MS);
    });
  }
  return speechSynthesis.getVoices();
}

export const speechEngine: SpeechEngine = {
  async listVoices() {
    return (await loadVoices()).map(voice => ({
      id: voice.voiceURI,
      name: voice.name,
      language: voice.lang,
      isAvailableOffline: voice.localService,
    }));
  },
  speakText: (text, { voice, rate }) =>
    new Promise((resolve, reject) => {
      const utterance = new SpeechSynthesisUtterance(text);
      utterance.voice =
        speechSynthesis
          .getVoices()
          .find(({ voiceURI }) => voiceURI === voice.id) ?? null;
      utterance.lang = voice.language;
      utterance.rate = rate;
      utterance.onend = () => resolve('finished');
      utterance.onerror = ({ error }) => {
        if (error === 'interrupted' || error === 'canceled') {
          resolve('stopped');
        } else {
          reject(new Error(`speechSynthesis failed with "${error}"`));
        }
      };
      speechSynthesis.speak(utterance);
    }),
  stopSpeaking: async () => speechSynthesis.cancel(),
};
