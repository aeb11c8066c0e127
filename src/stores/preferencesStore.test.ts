import { i18n } from '../i18n';
import { getServices } from '../services/registry';
import { loadPreferences, usePreferencesStore } from './preferencesStore';

function storePreferences(state) {
  const value = JSON.stringify({ state, version: 1 });
  return getServices().keyValueStorage.setItem('preferences', value);
}

it.each([
  [['fr-CA', 'en-US'], 'fr'],
  [['de-DE', 'fr-FR'], 'fr'],
  [['ja-JP'], 'en'],
])('defaults the language of a %j device to %s', async (tags, expected) => {
  getServices().device.getPreferredLanguages.mockReturnValue(tags);

  await loadPreferences();

  expect(i18n.language).toBe(expected);
});

it('prefers the stored language to the device language', async () => {
  await storePreferences({ uiLanguage: 'fr' });

  await loadPreferences();

  expect(usePreferencesStore.getState().uiLanguage).toBe('fr');
});

it('stores a changed default option with the other options', async () => {
  usePreferencesStore.getState().setDefaultOptions({ length: 'long' });

  const stored = await getServices().keyValueStorage.getItem('preferences');

  expect(JSON.parse(stored).state.defaultOptions).toMatchObject({
    length: 'long',
    format: 'paragraph',
  });
});

it('reports unreadable preferences and keeps the defaults', async () => {
  await getServices().keyValueStorage.setItem('preferences', '{');

  await loadPreferences();

  expect(getServices().crashReporter.reportError).toHaveBeenCalled();
  expect(usePreferencesStore.getState().theme).toBe('system');
});
