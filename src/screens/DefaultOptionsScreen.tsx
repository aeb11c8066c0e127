import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { shallow } from 'zustand/shallow';
import { Button, Screen, Text } from '../components/common';
import { OptionControls } from '../components/summary-form/OptionControls';
import { INITIAL_SUMMARY_OPTIONS } from '../constants/summaryOptions';
import { spacing } from '../constants/theme';
import { usePreferencesStore } from '../stores/preferencesStore';

export function DefaultOptionsScreen() {
  const { t } = useTranslation('settings');
  const navigation = useNavigation();
  const { defaultOptions, setDefaultOptions } = usePreferencesStore();

  return (
    <Screen title={t('defaultOptions.title')} onBack={navigation.goBack}>
      <Text color="textSecondary" style={styles.message}>
        {t('defaultOptions.message')}
      </Text>
      <OptionControls
        layout="list"
        options={defaultOptions}
        onChange={setDefaultOptions}
      />
      {!shallow(defaultOptions, INITIAL_SUMMARY_OPTIONS) && (
        <Button
          label={t('defaultOptions.reset')}
          variant="plain"
          icon="refresh"
          haptic="selection"
          onPress={() => setDefaultOptions(INITIAL_SUMMARY_OPTIONS)}
          style={styles.reset}
        />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  message: { marginHorizontal: spacing.xs },
  reset: { marginTop: spacing.xl },
});
