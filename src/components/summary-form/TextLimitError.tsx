import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { MAX_PASTED_CHARACTERS } from '../../constants/limits';
import { spacing } from '../../constants/theme';
import { formatNumber } from '../../i18n/format';
import { setText } from '../../stores/draftStore';
import { announceMessage } from '../../utils/announce';
import { truncateCodePoints } from '../../utils/codePoints';
import { Button, Text } from '../common';

interface TextLimitErrorProps {
  text: string;
  characterCount: number;
}

export function TextLimitError({ text, characterCount }: TextLimitErrorProps) {
  const { t } = useTranslation('home');
  const count = characterCount - MAX_PASTED_CHARACTERS;
  const message = t('text.tooLong', { count, excess: formatNumber(count) });

  useEffect(() => announceMessage(message), [message]);

  return (
    <View style={styles.container}>
      <Text
        role="alert"
        variant="caption"
        color="danger"
        style={styles.message}
      >
        {message}
      </Text>
      <Button
        label={t('text.truncate', {
          limit: formatNumber(MAX_PASTED_CHARACTERS),
        })}
        icon="cut-outline"
        variant="secondary"
        size="small"
        onPress={() => setText(truncateCodePoints(text, MAX_PASTED_CHARACTERS))}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  container: { gap: spacing.sm },
  message: { marginHorizontal: spacing.xs },
});
