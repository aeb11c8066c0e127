import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useSheet } from '../../hooks/common/useSheet';
import { formatNumber } from '../../i18n/format';
import { usePreferencesStore } from '../../stores/preferencesStore';
import { OptionSheet, Text, Touchable } from '../common';

const SPEECH_RATES = [0.75, 1, 1.25, 1.5, 2];

const formatRate = (rate: number): string => `${formatNumber(rate, 2)}×`;

export function SpeedButton() {
  const { t } = useTranslation('player');
  const sheet = useSheet();
  const rate = usePreferencesStore(state => state.speechRate);
  const setRate = usePreferencesStore(state => state.setSpeechRate);
  return (
    <>
      <Touchable
        aria-label={t('speed.label', { rate: formatRate(rate) })}
        onPress={sheet.open}
        style={styles.button}
      >
        <Text variant="labelSmall" color="primary">
          {formatRate(rate)}
        </Text>
      </Touchable>
      <OptionSheet
        {...sheet.props}
        title={t('speed.title')}
        options={SPEECH_RATES.map(value => ({
          value,
          label: formatRate(value),
        }))}
        value={rate}
        onSelect={setRate}
      />
    </>
  );
}

const styles = StyleSheet.create({
  button: { alignItems: 'center', justifyContent: 'center' },
});
