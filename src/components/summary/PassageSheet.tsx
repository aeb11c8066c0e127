import { useTranslation } from 'react-i18next';
import { Text as NativeText, View } from 'react-native';
import type { Summary, SummaryQuote } from '../../api/types';
import { spacing, typography } from '../../constants/theme';
import { useReadingStyle } from '../../hooks/summary/useReadingStyle';
import type { SheetStateProps } from '../../hooks/common/useSheet';
import { createThemedStyles } from '../../hooks/common/useTheme';
import { formatCitation } from '../../services/markdown/plainText';
import { copyText } from '../../utils/clipboard';
import { openWebUrl } from '../../utils/webUrl';
import { Button, Sheet, Text } from '../common';

/** Keeps the quote visible without scrolling on a small phone. */
const MAX_LEADING_CONTEXT_LENGTH = 160;

function trimContext(contextBefore: string): string {
  return contextBefore.length > MAX_LEADING_CONTEXT_LENGTH
    ? contextBefore.slice(-MAX_LEADING_CONTEXT_LENGTH).replace(/^\S*\s+/, '')
    : contextBefore;
}

interface PassageSheetProps extends SheetStateProps {
  summary: Summary;
  quote: SummaryQuote | null;
}

/** Shows a verified quote within the source text that surrounds it. */
export function PassageSheet({
  summary,
  quote,
  ...sheetProps
}: PassageSheetProps) {
  const styles = useStyles();
  const { t } = useTranslation('summary');
  const metrics = useReadingStyle(typography.prose);

  const { sourceUrl } = summary;
  const location = [...new Set([summary.title, quote?.sectionTitle])];

  const actions = quote && (
    <View style={styles.actions}>
      <Button
        label={t('quote.copy')}
        icon="copy-outline"
        variant="tinted"
        onPress={() =>
          copyText(formatCitation(quote, summary), t('quote.copied'))
        }
        style={styles.action}
      />
      {!!sourceUrl && (
        <Button
          label={t('quote.openPage')}
          icon="open-outline"
          variant="secondary"
          onPress={() => openWebUrl(sourceUrl)}
          style={styles.action}
        />
      )}
    </View>
  );

  return (
    <Sheet
      {...sheetProps}
      title={t('quote.passageTitle')}
      subtitle={location.filter(Boolean).join(' · ')}
      footer={actions}
    >
      {quote && (
        <Text selectable variant="prose" color="textSecondary" style={metrics}>
          {!!quote.contextBefore && `…${trimContext(quote.contextBefore)}`}
          <NativeText style={styles.quote}>{quote.text}</NativeText>
          {!!quote.contextAfter && `${quote.contextAfter.replace(/\.$/, '')}…`}
        </Text>
      )}
    </Sheet>
  );
}

const useStyles = createThemedStyles(({ colors }) => ({
  quote: { color: colors.text, backgroundColor: colors.warningTint },
  actions: { flexDirection: 'row', flexWrap: 'wrap', gap: spacing.sm },
  action: { flexGrow: 1 },
}));
