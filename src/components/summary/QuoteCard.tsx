import { useContext } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import type { SummaryQuote } from '../../api/types';
import { radius, spacing, typography } from '../../constants/theme';
import { useReadingStyle } from '../../hooks/summary/useReadingStyle';
import { useScrollIntoView } from '../../hooks/summary/useScrollIntoView';
import { createThemedStyles } from '../../hooks/common/useTheme';
import { getPlainText, type Span } from '../../services/markdown/blocks';
import { getQuotationMarks } from '../../services/markdown/plainText';
import type { TextRange } from '../../services/speech/sentences';
import { Icon, Text, Touchable } from '../common';
import { ReadingContext } from './ReadingContext';
import { Spans } from './Spans';

const TRANSLATION_METRICS = { fontSize: 16, lineHeight: 25 };

interface QuoteCardProps {
  spans: Span[];
  /** Null while the text streams, since the details come with the finished summary. */
  quote: SummaryQuote | null;
  /** A range of the translation if there is one, since that is what is read aloud. */
  highlight: TextRange | null;
}

export function QuoteCard({ spans, quote, highlight }: QuoteCardProps) {
  const styles = useStyles();
  const { t } = useTranslation('summary');
  const { mode, quoteLanguage, openPassage } = useContext(ReadingContext);
  const quoteMetrics = useReadingStyle(typography.quote);
  const translationMetrics = useReadingStyle(TRANSLATION_METRICS);
  const text = getPlainText(spans);
  const translation = quote?.translation;
  const viewRef = useScrollIntoView(highlight, (translation || text).length);
  const [openingMark, closingMark] = getQuotationMarks(text, quoteLanguage);
  const isAttributed = quote
    ? quote.verification === 'attributed'
    : mode === 'bookscan';
  const hasPassage = quote?.verification === 'verified';
  const statusColor = isAttributed ? 'warning' : 'success';

  const content = (
    <>
      <Text variant="quote" selectable={!hasPassage} style={quoteMetrics}>
        {openingMark}
        <Spans spans={spans} highlight={translation ? null : highlight} />
        {closingMark}
      </Text>
      {!!translation && (
        <View style={styles.translation}>
          <Text variant="badge" color="textSecondary">
            {t('quote.translation')}
          </Text>
          <Text variant="prose" style={translationMetrics}>
            <Spans
              spans={[
                {
                  text: translation,
                  isBold: false,
                  isItalic: false,
                  url: null,
                },
              ]}
              highlight={highlight}
            />
          </Text>
        </View>
      )}
      <View style={styles.footer}>
        <View style={styles.label}>
          <Icon
            name={isAttributed ? 'help-circle' : 'checkmark-circle'}
            size={15}
            color={statusColor}
          />
          <Text variant="captionStrong" color={statusColor}>
            {isAttributed ? t('quote.attributed') : t('quote.verified')}
          </Text>
        </View>
        {hasPassage && (
          <View style={styles.label}>
            <Text variant="caption" color="textSecondary">
              {t('quote.seePassage')}
            </Text>
            <Icon name="chevron-forward" size={13} color="textSecondary" />
          </View>
        )}
      </View>
    </>
  );

  return (
    <View ref={viewRef}>
      {hasPassage ? (
        <Touchable onPress={() => openPassage(quote)} style={styles.card}>
          {content}
        </Touchable>
      ) : (
        <View style={styles.card}>{content}</View>
      )}
    </View>
  );
}

const useStyles = createThemedStyles(({ colors }) => ({
  card: {
    gap: 10,
    paddingHorizontal: spacing.lg,
    paddingVertical: 14,
    borderRadius: radius.card,
    backgroundColor: colors.quoteBackground,
  },
  translation: {
    gap: 2,
    paddingTop: 10,
    borderTopWidth: 1,
    borderTopColor: colors.border,
  },
  footer: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    columnGap: spacing.md,
    rowGap: spacing.xs,
  },
  label: { flexDirection: 'row', alignItems: 'center', gap: 5 },
}));
