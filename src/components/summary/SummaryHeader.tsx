import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { Summary } from '../../api/types';
import { spacing } from '../../constants/theme';
import { useBreakpoint } from '../../hooks/common/useBreakpoint';
import { useIsNarrow } from '../../hooks/common/useIsNarrow';
import { useOptionsRecap } from '../../hooks/summary/useOptionsRecap';
import { getAuthor } from '../../services/markdown/plainText';
import { Badge, Text, Thumbnail } from '../common';

/** A longer title would take more than two lines in the display size. */
const MAX_DISPLAY_TITLE_LENGTH = 28;

export function SummaryHeader({ summary }: { summary: Summary }) {
  const { t } = useTranslation('summary');
  const isNarrow = useIsNarrow();
  const isCompact = useBreakpoint() === 'compact';
  // A detected language becomes known late, and its badge would wrap and move the text.
  const optionLabels = useOptionsRecap(summary, {
    omitsDetectedLanguage: isCompact,
  });
  const title = summary.title || t(`untitled.${summary.sourceType}`);
  const isLarge = !isNarrow && title.length <= MAX_DISPLAY_TITLE_LENGTH;
  const byline = [
    ...new Set([getAuthor(summary), summary.siteName ?? summary.fileName]),
  ].filter(part => part && part !== title);
  const options = (
    <View style={styles.options}>
      {optionLabels.map(label => (
        <Badge key={label} label={label} />
      ))}
    </View>
  );

  return (
    <View style={styles.header}>
      <View style={styles.identity}>
        <Thumbnail
          id={summary.id}
          title={summary.title}
          sourceKind={summary.sourceKind}
          width={isNarrow ? 48 : 60}
        />
        <View style={styles.texts}>
          <Text
            role="heading"
            selectable
            variant={isLarge ? 'display' : 'title'}
            color={summary.title ? 'text' : 'textSecondary'}
          >
            {title}
          </Text>
          {byline.length > 0 && (
            <Text variant="bodySmall" color="textSecondary" numberOfLines={2}>
              {byline.join(isNarrow ? '\n' : ' · ')}
            </Text>
          )}
          {!isCompact && options}
        </View>
      </View>
      {isCompact && options}
    </View>
  );
}

const styles = StyleSheet.create({
  header: { gap: 6 },
  identity: { flexDirection: 'row', gap: spacing.lg },
  texts: { flex: 1, justifyContent: 'center', gap: 2 },
  options: { flexDirection: 'row', flexWrap: 'wrap', gap: 6, marginTop: 6 },
});
