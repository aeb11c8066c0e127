import { useMemo, useState } from 'react';
import { ScrollView, View } from 'react-native';
import type { Summary, SummaryQuote } from '../../api/types';
import { sizes, spacing } from '../../constants/theme';
import { useBreakpoint } from '../../hooks/common/useBreakpoint';
import { useIsNarrow } from '../../hooks/common/useIsNarrow';
import { useReadAloud } from '../../hooks/player/useReadAloud';
import {
  RevealRangeContext,
  useScrollController,
} from '../../hooks/summary/useScrollController';
import { useSheet } from '../../hooks/common/useSheet';
import { createThemedStyles } from '../../hooks/common/useTheme';
import type { LiveContent } from '../../services/liveContent';
import { getQuoteLanguage } from '../../services/markdown/plainText';
import { Screen } from '../common';
import { PassageSheet } from './PassageSheet';
import { ProgressFooter } from './ProgressFooter';
import { ReadingContext, type ReadingSettings } from './ReadingContext';
import { RecoveryActions } from './RecoveryActions';
import { SummaryContent } from './SummaryContent';
import { SummaryHeader } from './SummaryHeader';
import { SummaryMenu } from './SummaryMenu';
import { SummaryToolbar } from './SummaryToolbar';

interface SummaryReaderProps {
  storedSummary: Summary;
  live: LiveContent | null;
  isReconnecting: boolean;
  onBack?(): void;
  onDelete(): void;
}

function mergeLiveContent(summary: Summary, live: LiveContent): Summary {
  const { title, body, chapters, chapterCount } = live;
  return {
    ...summary,
    title: title ?? summary.title,
    body,
    chapters,
    chapterCount,
  };
}

/** One tree serves a job in progress and its result, so finishing keeps the reading position. */
export function SummaryReader({
  storedSummary,
  live,
  isReconnecting,
  onBack,
  onDelete,
}: SummaryReaderProps) {
  const summary = live ? mergeLiveContent(storedSummary, live) : storedSummary;
  const stage = live?.stage ?? null;
  const styles = useStyles();
  const player = useReadAloud(storedSummary);
  const { scrollProps, contentRef, revealRange, isTitleHidden } =
    useScrollController();
  const passageSheet = useSheet();
  const [passageQuote, setPassageQuote] = useState<SummaryQuote | null>(null);
  const isNarrow = useIsNarrow();
  const isCompact = useBreakpoint() === 'compact';

  const { format, mode } = summary;
  const quoteLanguage = getQuoteLanguage(summary);
  const openPassageSheet = passageSheet.open;
  const readingSettings = useMemo<ReadingSettings>(
    () => ({
      format,
      mode,
      quoteLanguage,
      openPassage(quote) {
        setPassageQuote(quote);
        openPassageSheet();
      },
    }),
    [format, mode, quoteLanguage, openPassageSheet],
  );

  const hasChapterRows = summary.chapters.length > 0;
  const phoneGutter = mode === 'chapters' || isNarrow ? spacing.lg : spacing.xl;
  const gutter = isCompact ? phoneGutter : spacing.xxl;

  return (
    <Screen
      isScrollable={false}
      maxWidth="100%"
      background={hasChapterRows ? 'background' : 'surface'}
      caption={isTitleHidden ? summary.title : undefined}
      onBack={onBack}
      actions={<SummaryMenu summary={summary} onDelete={onDelete} />}
    >
      <ScrollView
        {...scrollProps}
        style={[styles.scroll, isTitleHidden && styles.scrolled]}
      >
        <View
          ref={contentRef}
          collapsable={false}
          style={[styles.content, { paddingHorizontal: gutter }]}
        >
          <View style={styles.column}>
            <SummaryHeader summary={summary} />
            <ReadingContext value={readingSettings}>
              <RevealRangeContext value={revealRange}>
                <SummaryContent
                  summary={summary}
                  stage={stage}
                  utterance={player.currentUtterance}
                />
              </RevealRangeContext>
            </ReadingContext>
          </View>
        </View>
      </ScrollView>
      {summary.status === 'done' ? (
        <SummaryToolbar summary={summary} player={player} onDelete={onDelete} />
      ) : (
        <View style={[styles.footer, { paddingHorizontal: gutter }]}>
          <View style={[styles.column, styles.footerColumn]}>
            {live ? (
              <ProgressFooter
                summaryId={summary.id}
                isReconnecting={isReconnecting}
              />
            ) : (
              <RecoveryActions summary={summary} />
            )}
          </View>
        </View>
      )}
      <PassageSheet
        {...passageSheet.props}
        summary={summary}
        quote={passageQuote}
      />
    </Screen>
  );
}

const useStyles = createThemedStyles(({ colors }) => ({
  scroll: { flex: 1, borderTopWidth: 1, borderTopColor: 'transparent' },
  scrolled: { borderTopColor: colors.border },
  content: { paddingBottom: spacing.xxl },
  column: {
    width: '100%',
    maxWidth: sizes.proseMaxWidth,
    alignSelf: 'center',
    gap: spacing.xl,
  },
  footer: {
    paddingVertical: spacing.md,
    borderTopWidth: 1,
    borderTopColor: colors.border,
  },
  footerColumn: { gap: spacing.sm },
}));
