import type { TFunction } from 'i18next';
import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { spacing } from '../../constants/theme';
import { formatDate, formatTime } from '../../i18n/format';
import type { SummaryListItem } from '../../services/cache/reads';
import { getAuthor } from '../../services/markdown/plainText';
import type { DateGroup } from '../../utils/dateGroups';
import { useHasLargeText } from '../../hooks/common/useHasLargeText';
import { Badge, Text, Thumbnail } from '../common';
import { getStatusBadge } from './statusBadge';
import { SwipeToDeleteCard, type OpenCardRef } from './SwipeToDeleteCard';

interface HistoryRowProps {
  summary: SummaryListItem;
  group: DateGroup;
  isSelected: boolean;
  openCardRef: OpenCardRef;
  onOpen(summaryId: string): void;
  onDelete(summaryId: string): void;
}

function getSourceLine(
  summary: SummaryListItem,
  t: TFunction<['history', 'summary', 'common']>,
): string {
  const origin =
    summary.fileName ?? summary.siteName ?? t(`sources.${summary.sourceType}`);
  const author = getAuthor(summary);
  return author && author !== origin ? `${author} · ${origin}` : origin;
}

function formatCreationDate(createdAt: string, group: DateGroup): string {
  const date = new Date(createdAt);
  const isDayInHeader = group === 'today' || group === 'yesterday';
  return isDayInHeader ? formatTime(date) : formatDate(date);
}

export const HistoryRow = memo(function HistoryRow({
  summary,
  group,
  isSelected,
  openCardRef,
  onOpen,
  onDelete,
}: HistoryRowProps) {
  const { t } = useTranslation(['history', 'summary', 'common']);
  const hasLargeText = useHasLargeText();
  const title = summary.title || t(`summary:untitled.${summary.sourceType}`);
  const sourceLine = getSourceLine(summary, t);
  const mode = t(`common:options.mode.${summary.mode}.label`);
  const date = formatCreationDate(summary.createdAt, group);
  const badge = getStatusBadge(summary, t);

  return (
    <SwipeToDeleteCard
      itemId={summary.id}
      label={[title, sourceLine, mode, date, badge?.label]
        .filter(Boolean)
        .join(', ')}
      isSelected={isSelected}
      openCardRef={openCardRef}
      onPress={() => onOpen(summary.id)}
      onDelete={() => onDelete(summary.id)}
    >
      <View style={styles.row}>
        <Thumbnail
          id={summary.id}
          title={summary.title}
          sourceKind={summary.sourceKind}
        />
        <View style={styles.texts}>
          <Text
            variant="heading"
            numberOfLines={hasLargeText ? 4 : 2}
            style={styles.title}
          >
            {title}
          </Text>
          <Text
            variant="caption"
            color="textSecondary"
            numberOfLines={hasLargeText ? 2 : 1}
          >
            {sourceLine}
          </Text>
          <View style={styles.footer}>
            <Text variant="caption" color="textSecondary">
              {mode} · {date}
            </Text>
            {badge && <Badge {...badge} />}
          </View>
        </View>
      </View>
    </SwipeToDeleteCard>
  );
});

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 14,
    padding: spacing.md,
  },
  texts: { flex: 1 },
  title: { marginBottom: 2, fontSize: 17, lineHeight: 22 },
  // As high as a badge, so that a change of status does not move the rows below.
  footer: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    alignContent: 'center',
    justifyContent: 'space-between',
    gap: spacing.xs,
    minHeight: 24,
    marginTop: 2,
  },
});
