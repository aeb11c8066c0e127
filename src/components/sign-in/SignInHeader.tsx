import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { spacing } from '../../constants/theme';
import { usePreferencesStore } from '../../stores/preferencesStore';
import { Logo, SegmentedControl, Text } from '../common';

// Each language is named in itself, so that a reader of either one can find it.
const LANGUAGE_OPTIONS = [
  { value: 'fr', label: 'FR', accessibilityLabel: 'Français' },
  { value: 'en', label: 'EN', accessibilityLabel: 'English' },
] as const;

export function SignInHeader() {
  const { t } = useTranslation(['signIn', 'common']);
  const uiLanguage = usePreferencesStore(state => state.uiLanguage);
  const setUiLanguage = usePreferencesStore(state => state.setUiLanguage);
  return (
    <View style={styles.header}>
      <Logo size={32} />
      <Text variant="title" numberOfLines={1} style={styles.name}>
        {t('common:appName')}
      </Text>
      <SegmentedControl
        label={t('language')}
        options={LANGUAGE_OPTIONS}
        value={uiLanguage}
        onChange={setUiLanguage}
        style={styles.toggle}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 10,
    paddingTop: spacing.sm,
  },
  name: { flex: 1 },
  toggle: { minWidth: 104 },
});
