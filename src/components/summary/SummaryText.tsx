import { memo, useContext, useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import type { SummaryQuote } from '../../api/types';
import { spacing } from '../../constants/theme';
import { getPlainText } from '../../services/markdown/blocks';
import { parseMarkdown } from '../../services/markdown/parseMarkdown';
import { parsePartialMarkdown } from '../../services/markdown/parsePartialMarkdown';
import { selectQuotes } from '../../services/markdown/sections';
import type { Utterance } from '../../services/speech/utterances';
import { ProseSkeleton } from './ProseSkeleton';
import { QuoteCard } from './QuoteCard';
import { ReadingContext } from './ReadingContext';
import { TextBlock, type TextBlockProps } from './TextBlock';

interface SummaryTextProps {
  markdown: string;
  isStreaming: boolean;
  /** Null for the body of a summary that has no chapters. */
  chapterIndex: number | null;
  /** All the quotes of the summary. */
  quotes: SummaryQuote[];
  /** The sentence of this text that is being read aloud. */
  utterance: Utterance | null;
}

const BlockView = memo(
  function BlockView({
    quote,
    ...props
  }: TextBlockProps & { quote: SummaryQuote | null }) {
    const { block, highlight } = props;
    return block.type === 'quote' ? (
      <QuoteCard spans={block.spans} quote={quote} highlight={highlight} />
    ) : (
      <TextBlock {...props} />
    );
  },
  // Each delta is parsed into new objects, so a finished block is recognized by its value.
  (previous, next) => JSON.stringify(previous) === JSON.stringify(next),
);

/** Renders the Markdown of a body or of one chapter. */
export function SummaryText({
  markdown,
  isStreaming,
  chapterIndex,
  quotes,
  utterance,
}: SummaryTextProps) {
  const { format } = useContext(ReadingContext);
  const blocks = useMemo(
    () => (isStreaming ? parsePartialMarkdown : parseMarkdown)(markdown),
    [isStreaming, markdown],
  );
  const sectionQuotes = selectQuotes(quotes, chapterIndex);
  const lastBlock = blocks.at(-1);
  const hasClosingQuestion =
    format === 'philosophy' &&
    !isStreaming &&
    blocks.length > 1 &&
    lastBlock?.type === 'paragraph' &&
    getPlainText(lastBlock.spans).endsWith('?');

  return (
    <View style={format === 'keypoints' ? styles.list : styles.prose}>
      {blocks.map((block, index) => (
        <BlockView
          key={index}
          block={block}
          isFirst={index === 0}
          isClosingQuestion={hasClosingQuestion && block === lastBlock}
          highlight={utterance?.blockIndex === index ? utterance : null}
          quote={
            block.type === 'quote'
              ? (sectionQuotes[block.quoteIndex] ?? null)
              : null
          }
        />
      ))}
      {isStreaming && <ProseSkeleton lineCount={blocks.length > 0 ? 1 : 3} />}
    </View>
  );
}

const styles = StyleSheet.create({
  prose: { gap: spacing.lg },
  list: { gap: spacing.md },
});
