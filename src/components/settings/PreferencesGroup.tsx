import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { useAvailableOptions } from '../../hooks/summary-form/useAvailableOptions';
import { useSheet } from '../../hooks/common/useSheet';
import { UI_LANGUAGES } from '../../i18n';
import { usePreferencesStore } from '../../stores/preferencesStore';
import { OptionSheet } from '../common';
import { SettingsGroup } from './SettingsGroup';

const THEMES = [
  { value: 'system', icon: 'phone-portrait-outline' },
  { value: 'light', icon: 'sunny-outline' },
  { value: 'dark', icon: 'moon-outline' },
] as const;

export function PreferencesGroup() {
  const { t } = useTranslation(['settings', 'common']);
  const navigation = useNavigation();
  const { theme, setTheme, uiLanguage, setUiLanguage, defaultOptions } =
    usePreferencesStore();
  const { length, language } = useAvailableOptions(defaultOptions);
  const themeSheet = useSheet();
  const languageSheet = useSheet();

  return (
    <>
      <SettingsGroup
        title={t('sections.preferences')}
        tone="primary"
        rows={[
          {
            icon: 'contrast',
            title: t('theme.title'),
            value: t(`theme.${theme}`),
            onPress: themeSheet.open,
          },
          {
            icon: 'language-outline',
            title: t('language.title'),
            value: t(`language.${uiLanguage}`),
            onPress: languageSheet.open,
          },
          {
            icon: 'options-outline',
            title: t('defaultOptions.title'),
            value: [
              t(`common:options.length.${length}.label`),
              t(`common:options.language.${language}.label`),
            ].join(' · '),
            onPress: () => navigation.navigate('DefaultOptions'),
          },
        ]}
      />
      <OptionSheet
        {...themeSheet.props}
        title={t('theme.title')}
        options={THEMES.map(option => ({
          ...option,
          label: t(`theme.${option.value}`),
        }))}
        value={theme}
        onSelect={setTheme}
      />
      <OptionSheet
        {...languageSheet.props}
        title={t('language.title')}
        subtitle={t('language.subtitle')}
        options={UI_LANGUAGES.map(value => ({
          value,
          label: t(`language.${value}`),
        }))}
        value={uiLanguage}
        onSelect={setUiLanguage}
      />
    </>
  );
}
