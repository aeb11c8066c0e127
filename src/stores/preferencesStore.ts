import { create } from 'zustand';
import { createJSONStorage, persist } from 'zustand/middleware';
import {
  INITIAL_SUMMARY_OPTIONS,
  type SummaryOptions,
} from '../constants/summaryOptions';
import type { textSizeScales } from '../constants/theme';
import { i18n, selectUiLanguage, type UiLanguage } from '../i18n';
import { getServices } from '../services/registry';
import { reportError } from '../utils/reportError';

type ThemePreference = 'system' | 'light' | 'dark';
export type TextSize = keyof typeof textSizeScales;

export interface Preferences {
  theme: ThemePreference;
  uiLanguage: UiLanguage;
  textSize: TextSize;
  defaultOptions: SummaryOptions;
  /** The chosen voice for each two-letter language code. */
  voiceIds: Record<string, string>;
  /** A multiple of the normal speed. */
  speechRate: number;
}

interface PreferencesState extends Preferences {
  setTheme(theme: ThemePreference): void;
  setUiLanguage(uiLanguage: UiLanguage): void;
  setTextSize(textSize: TextSize): void;
  setDefaultOptions(changes: Partial<SummaryOptions>): void;
  setVoiceId(language: string, voiceId: string): void;
  setSpeechRate(speechRate: number): void;
}

export const usePreferencesStore = create<PreferencesState>()(
  persist(
    set => ({
      theme: 'system',
      uiLanguage: 'en',
      textSize: 'medium',
      defaultOptions: INITIAL_SUMMARY_OPTIONS,
      voiceIds: {},
      speechRate: 1,
      setTheme: theme => set({ theme }),
      setUiLanguage: uiLanguage => set({ uiLanguage }),
      setTextSize: textSize => set({ textSize }),
      setDefaultOptions: changes =>
        set(state => ({
          defaultOptions: { ...state.defaultOptions, ...changes },
        })),
      setVoiceId: (language, voiceId) =>
        set(state => ({
          voiceIds: { ...state.voiceIds, [language]: voiceId },
        })),
      setSpeechRate: speechRate => set({ speechRate }),
    }),
    {
      name: 'preferences',
      version: 1,
      // Services are not registered yet when this module loads.
      skipHydration: true,
      storage: createJSONStorage<Partial<Preferences>>(() => ({
        getItem: key => getServices().keyValueStorage.getItem(key),
        setItem: (key, value) =>
          getServices().keyValueStorage.setItem(key, value).catch(reportError),
        removeItem: key => getServices().keyValueStorage.removeItem(key),
      })),
      merge: (stored, current) => ({
        ...current,
        uiLanguage: selectUiLanguage(
          getServices().device.getPreferredLanguages(),
        ),
        ...(typeof stored === 'object' ? stored : null),
      }),
      onRehydrateStorage: () => (_state, error) => {
        if (error) {
          reportError(error);
        }
      },
    },
  ),
);

usePreferencesStore.subscribe(({ uiLanguage }) => {
  if (uiLanguage !== i18n.language) {
    i18n.changeLanguage(uiLanguage).catch(reportError);
  }
});

/** Reads the stored preferences. Never rejects: unreadable storage leaves the defaults. */
export async function loadPreferences(): Promise<void> {
  await usePreferencesStore.persist.rehydrate();
}
