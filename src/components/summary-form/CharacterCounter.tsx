import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { MAX_PASTED_CHARACTERS } from '../../constants/limits';
import { spacing } from '../../constants/theme';
import { formatNumber } from '../../i18n/format';
import { Text } from '../common';

export function CharacterCounter({ count }: { count: number }) {
  const { t } = useTranslation('home');
  const isOverLimit = count > MAX_PASTED_CHARACTERS;
  const used = formatNumber(count);
  const limit = formatNumber(MAX_PASTED_CHARACTERS);
  return (
    <Text
      accessibilityLabel={t('text.counterLabel', { used, limit })}
      variant={isOverLimit ? 'captionStrong' : 'caption'}
      color={isOverLimit ? 'danger' : 'textSecondary'}
      style={styles.counter}
    >
      {`${used} / ${limit}`}
    </Text>
  );
}

const styles = StyleSheet.create({
  counter: {
    marginLeft: 'auto',
    paddingVertical: spacing.xs,
    fontVariant: ['tabular-nums'],
  },
});
