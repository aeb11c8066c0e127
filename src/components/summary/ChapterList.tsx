import { memo, useCallback, useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { shallow } from 'zustand/shallow';
import type { Summary } from '../../api/types';
import { spacing } from '../../constants/theme';
import { selectQuotes } from '../../services/markdown/sections';
import type { Utterance } from '../../services/speech/utterances';
import { ProgressBar, Text, Touchable } from '../common';
import { ChapterRow, type ChapterRowProps } from './ChapterRow';

/** Each sync replaces `quotes`, although a finished chapter keeps its own. */
function getComparedProps({ quotes, ...props }: ChapterRowProps) {
  const quoteCount = selectQuotes(quotes, props.chapter.index).length;
  return { ...props, quoteCount };
}

const MemoizedChapterRow = memo(ChapterRow, (previous, next) =>
  shallow(getComparedProps(previous), getComparedProps(next)),
);

interface Expansion {
  /** Applies to every row without an override, including rows that have not arrived yet. */
  isExpandedByDefault: boolean;
  overrides: Record<number, boolean>;
}

function isRowExpanded(expansion: Expansion, chapterIndex: number): boolean {
  return expansion.overrides[chapterIndex] ?? expansion.isExpandedByDefault;
}

interface ChapterListProps {
  summary: Summary;
  isJobRunning: boolean;
  utterance: Utterance | null;
}

export function ChapterList({
  summary,
  isJobRunning,
  utterance,
}: ChapterListProps) {
  const { t } = useTranslation('summary');
  const [expansion, setExpansion] = useState<Expansion>({
    isExpandedByDefault: false,
    overrides: { 0: true },
  });
  const { chapters } = summary;
  const spokenChapterIndex = utterance?.chapterIndex ?? null;

  /** Inverts the row's state unless `isExpanded` is given. */
  const toggleRow = useCallback((index: number, isExpanded?: boolean) => {
    setExpansion(current => ({
      ...current,
      overrides: {
        ...current.overrides,
        [index]: isExpanded ?? !isRowExpanded(current, index),
      },
    }));
  }, []);

  useEffect(() => {
    if (spokenChapterIndex !== null) {
      toggleRow(spokenChapterIndex, true);
    }
  }, [spokenChapterIndex, toggleRow]);

  const total = Math.max(summary.chapterCount, chapters.length);
  const doneCount = chapters.filter(({ status }) => status === 'done').length;
  // The lone first row is expanded from the start, which does not mean "all".
  const areAllExpanded =
    (expansion.isExpandedByDefault || chapters.length === total) &&
    chapters.every(({ index }) => isRowExpanded(expansion, index));

  function describeProgress(): string {
    if (isJobRunning) {
      const number = Math.min(doneCount + 1, total);
      return t('chapters.summarizing', { number, total });
    }
    return doneCount < total
      ? t('chapters.finished', { count: doneCount, total })
      : t('chapters.count', { count: total });
  }

  return (
    <View style={styles.list}>
      <View style={styles.overview}>
        <View style={styles.labels}>
          <Text variant="labelSmall" style={styles.progressLabel}>
            {describeProgress()}
          </Text>
          <Touchable
            onPress={() =>
              setExpansion({
                isExpandedByDefault: !areAllExpanded,
                overrides: {},
              })
            }
            style={styles.toggleAll}
          >
            <Text variant="labelSmall" color="primary">
              {areAllExpanded
                ? t('chapters.collapseAll')
                : t('chapters.expandAll')}
            </Text>
          </Touchable>
        </View>
        {doneCount < total && (
          <ProgressBar
            label={t('chapters.progress')}
            progress={doneCount / total}
            style={styles.progress}
          />
        )}
      </View>
      {chapters.map(chapter => (
        <MemoizedChapterRow
          key={chapter.index}
          chapter={chapter}
          quotes={summary.quotes}
          isJobRunning={isJobRunning}
          isExpanded={isRowExpanded(expansion, chapter.index)}
          utterance={chapter.index === spokenChapterIndex ? utterance : null}
          onToggle={toggleRow}
        />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  list: { gap: 10 },
  // Offsets the padding of the 44-point toggle.
  overview: { marginTop: -spacing.md, marginBottom: -spacing.sm },
  labels: { flexDirection: 'row', alignItems: 'center', gap: spacing.md },
  progressLabel: { flex: 1 },
  toggleAll: { justifyContent: 'center' },
  progress: { marginTop: -spacing.xs, marginBottom: spacing.lg },
});
