import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { spacing } from '../../constants/theme';
import { truncateCodePoints } from '../../utils/codePoints';
import { Text } from '../common';

const EXCERPT_CHARACTERS = 1_000;

interface TextExcerptProps {
  text: string;
  lineCount: number;
}

/** Replaces the field for a text that a phone's input cannot lay out without freezing. */
export function TextExcerpt({ text, lineCount }: TextExcerptProps) {
  const { t } = useTranslation('home');
  const opening = truncateCodePoints(text.trimStart(), EXCERPT_CHARACTERS);
  const lines = opening.split('\n').filter(line => line.trim() !== '');
  return (
    <View style={styles.excerpt}>
      <Text numberOfLines={lineCount}>{lines.join('\n')}</Text>
      <Text variant="caption" color="textSecondary">
        {t('text.excerpt')}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  excerpt: {
    gap: spacing.sm,
    paddingHorizontal: spacing.lg,
  },
});
