import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import type { Chapter, SummaryQuote } from '../../api/types';
import { radius, spacing } from '../../constants/theme';
import { useScrollIntoView } from '../../hooks/summary/useScrollIntoView';
import { createThemedStyles } from '../../hooks/common/useTheme';
import type { Utterance } from '../../services/speech/utterances';
import {
  Card,
  Icon,
  Spinner,
  MAX_COMPACT_FONT_SCALE,
  Text,
  Touchable,
} from '../common';
import { Collapsible } from './Collapsible';
import { SummaryText } from './SummaryText';

export interface ChapterRowProps {
  chapter: Chapter;
  quotes: SummaryQuote[];
  isJobRunning: boolean;
  isExpanded: boolean;
  /** The sentence of this chapter that is being read aloud. */
  utterance: Utterance | null;
  onToggle(chapterIndex: number): void;
}

export function ChapterRow({
  chapter,
  quotes,
  isJobRunning,
  isExpanded,
  utterance,
  onToggle,
}: ChapterRowProps) {
  const styles = useStyles();
  const { t } = useTranslation('summary');
  const isDone = chapter.status === 'done';
  const isStreaming = !isDone && isJobRunning;
  const isMissing = !isDone && !isJobRunning;
  const isOpen = isExpanded && !isMissing;
  const titleUtterance = utterance?.blockIndex === null ? utterance : null;
  const headerRef = useScrollIntoView(titleUtterance, chapter.title.length);
  const notes = [
    chapter.coversRemainder && t('chapters.coversRemainder'),
    isMissing && t('chapters.missing'),
  ].filter(Boolean);

  return (
    <Card style={[styles.card, !!utterance && styles.spokenCard]}>
      <View ref={headerRef}>
        <Touchable
          aria-expanded={isOpen}
          aria-busy={isStreaming}
          isDisabled={isMissing}
          haptic="selection"
          onPress={() => onToggle(chapter.index)}
          style={styles.header}
        >
          <View style={[styles.number, isOpen && styles.openNumber]}>
            <Text
              maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
              variant="badge"
              color={isOpen ? 'onPrimary' : 'textSecondary'}
            >
              {chapter.index + 1}
            </Text>
          </View>
          <View style={styles.titles}>
            <Text
              variant="label"
              color={isMissing ? 'textSecondary' : 'text'}
              style={styles.title}
            >
              {chapter.title}
            </Text>
            {notes.length > 0 && (
              <Text variant="caption" color="textSecondary">
                {notes.join(' · ')}
              </Text>
            )}
          </View>
          {isStreaming && <Spinner isDecorative />}
          {isDone && (
            <Icon
              name={isOpen ? 'chevron-up' : 'chevron-down'}
              size={18}
              color="textSecondary"
            />
          )}
        </Touchable>
      </View>
      <Collapsible isExpanded={isOpen}>
        <View style={styles.body}>
          <SummaryText
            markdown={chapter.body}
            isStreaming={isStreaming}
            chapterIndex={chapter.index}
            quotes={quotes}
            utterance={utterance}
          />
        </View>
      </Collapsible>
    </Card>
  );
}

const useStyles = createThemedStyles(({ colors }) => ({
  card: { padding: 0 },
  spokenCard: { borderColor: colors.primary },
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.md,
    minHeight: 54,
    paddingHorizontal: 15,
    paddingVertical: spacing.md,
  },
  number: {
    alignItems: 'center',
    justifyContent: 'center',
    minWidth: 26,
    minHeight: 26,
    paddingHorizontal: spacing.xs,
    borderRadius: radius.pill,
    backgroundColor: colors.surfaceMuted,
  },
  openNumber: { backgroundColor: colors.primary },
  titles: { flex: 1 },
  title: { fontSize: 15, lineHeight: 21 },
  body: { paddingHorizontal: spacing.lg, paddingBottom: spacing.lg },
}));
