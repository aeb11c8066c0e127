import { expect, type Page } from '@playwright/test';

/** Headless Chromium has no voices. This one speaks until `finishUtterance` is called. */
export async function installSpeechSynthesis(page: Page): Promise<void> {
  await page.addInitScript(() => {
    const voice = {
      voiceURI: 'test-en',
      name: 'Test voice',
      lang: 'en-US',
      localService: true,
    };
    const synthesis = {
      utterance: null,
      getVoices: () => [voice],
      speak(utterance) {
        synthesis.utterance = utterance;
      },
      cancel() {
        synthesis.takeUtterance()?.onerror({ error: 'interrupted' });
      },
      takeUtterance() {
        const { utterance } = synthesis;
        synthesis.utterance = null;
        return utterance;
      },
    };
    // The real class accepts only the browser's own voices.
    class Utterance {
      constructor(text) {
        this.text = text;
      }
    }
    Object.defineProperties(window, {
      speechSynthesis: { value: synthesis },
      SpeechSynthesisUtterance: { value: Utterance },
    });
  });
}

/** Returns null while nothing is being spoken. */
export function getSpokenText(page: Page): Promise<string | null> {
  return page.evaluate(() => speechSynthesis.utterance?.text ?? null);
}

export async function waitForSpokenText(page: Page): Promise<string> {
  await expect.poll(() => getSpokenText(page)).not.toBeNull();
  return getSpokenText(page);
}

export async function finishUtterance(page: Page): Promise<void> {
  await page.evaluate(() => speechSynthesis.takeUtterance().onend());
}
