import { useContext } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { italicFont } from '../../constants/italicFont';
import { spacing, typography } from '../../constants/theme';
import {
  useReadingStyle,
  type TextMetrics,
} from '../../hooks/summary/useReadingStyle';
import { useScrollIntoView } from '../../hooks/summary/useScrollIntoView';
import { createThemedStyles } from '../../hooks/common/useTheme';
import { getPlainText, type Block } from '../../services/markdown/blocks';
import type { TextRange } from '../../services/speech/sentences';
import { Text } from '../common';
import { MAX_FONT_SCALE } from '../common/Text';
import { ReadingContext, type ReadingSettings } from './ReadingContext';
import { Spans } from './Spans';

const LEAD_METRICS = { fontSize: 19, lineHeight: 31 };
const HEADING_METRICS = { fontSize: 19, lineHeight: 26 };
const LIST_METRICS = { fontSize: 17, lineHeight: 26 };
const BULLET_SIZE = 6;

export interface TextBlockProps {
  block: Block;
  isFirst: boolean;
  /** The question to reflect on that ends a Philosophy summary. */
  isClosingQuestion: boolean;
  highlight: TextRange | null;
}

function selectMetrics(
  { block, isFirst }: TextBlockProps,
  { format, mode }: ReadingSettings,
): TextMetrics {
  if (block.type === 'heading') {
    return HEADING_METRICS;
  }
  if (block.type === 'listItem') {
    return LIST_METRICS;
  }
  const isLead = isFirst && format === 'paragraph' && mode !== 'chapters';
  return isLead ? LEAD_METRICS : typography.prose;
}

/** A heading, a paragraph or a list item. */
export function TextBlock(props: TextBlockProps) {
  const { block, isFirst, isClosingQuestion, highlight } = props;
  const styles = useStyles();
  const metrics = useReadingStyle(
    selectMetrics(props, useContext(ReadingContext)),
  );
  const viewRef = useScrollIntoView(
    highlight,
    getPlainText(block.spans).length,
  );
  const isHeading = block.type === 'heading';

  return (
    <View
      ref={viewRef}
      style={[
        styles.block,
        isHeading && styles.heading,
        isHeading && isFirst && styles.firstHeading,
        isClosingQuestion && styles.closingQuestion,
        block.type === 'listItem' && { marginLeft: block.depth * spacing.lg },
      ]}
    >
      {block.type === 'listItem' && (
        <ListMarker ordinal={block.ordinal} metrics={metrics} />
      )}
      <Text
        selectable
        role={isHeading ? 'heading' : undefined}
        variant={isHeading ? 'heading' : 'prose'}
        style={[styles.text, metrics, isClosingQuestion && italicFont]}
      >
        <Spans spans={block.spans} highlight={highlight} />
      </Text>
    </View>
  );
}

interface ListMarkerProps {
  ordinal: number | null;
  metrics: TextMetrics;
}

function ListMarker({ ordinal, metrics }: ListMarkerProps) {
  const styles = useStyles();
  const fontScale = Math.min(useWindowDimensions().fontScale, MAX_FONT_SCALE);
  if (ordinal === null) {
    const marginTop = (metrics.lineHeight * fontScale - BULLET_SIZE) / 2;
    return <View style={[styles.bullet, { marginTop }]} />;
  }
  return (
    <Text variant="heading" color="primary" style={metrics}>
      {ordinal}.
    </Text>
  );
}

const useStyles = createThemedStyles(({ colors }) => ({
  block: { flexDirection: 'row', gap: spacing.md },
  text: { flex: 1 },
  // A heading sits closer to its text than to the previous block.
  heading: { marginTop: spacing.sm, marginBottom: -spacing.sm },
  firstHeading: { marginTop: 0 },
  closingQuestion: {
    marginTop: spacing.sm,
    paddingTop: spacing.lg,
    borderTopWidth: 1,
    borderTopColor: colors.border,
  },
  bullet: {
    width: BULLET_SIZE,
    height: BULLET_SIZE,
    borderRadius: BULLET_SIZE / 2,
    backgroundColor: colors.primary,
  },
}));
