// Hermes has no Intl.PluralRules, and i18next's fallback gets French zero wrong.
import 'intl-pluralrules';
import { createInstance } from 'i18next';
import { initReactI18next } from 'react-i18next';
import { en } from './en';
import { fr } from './fr';

export const UI_LANGUAGES = ['fr', 'en'] as const;
export type UiLanguage = (typeof UI_LANGUAGES)[number];

export const i18n = createInstance();

i18n.use(initReactI18next).init({
  resources: { en, fr },
  lng: 'en',
  fallbackLng: 'en',
  defaultNS: 'common',
  initAsync: false,
  // Strings are rendered as React text, never as HTML.
  interpolation: { escapeValue: false },
});

/** Returns the first supported language among BCP 47 `languageTags`, or English. */
export function selectUiLanguage(languageTags: string[]): UiLanguage {
  for (const tag of languageTags) {
    const language = UI_LANGUAGES.find(code => code === tag.split('-')[0]);
    if (language) {
      return language;
    }
  }
  return 'en';
}
