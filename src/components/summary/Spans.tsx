import { Text as NativeText } from 'react-native';
import { italicFont } from '../../constants/italicFont';
import { fonts } from '../../constants/theme';
import { createThemedStyles } from '../../hooks/common/useTheme';
import { sliceSpans, type Span } from '../../services/markdown/blocks';
import type { TextRange } from '../../services/speech/sentences';
import { openWebUrl } from '../../utils/webUrl';

interface SpansProps {
  spans: Span[];
  /** The sentence being read aloud. */
  highlight: TextRange | null;
}

/** Inline content for a Text, whose size and color it inherits. */
export function Spans({ spans, highlight }: SpansProps) {
  const styles = useStyles();

  const renderSpans = (start: number, end?: number) =>
    sliceSpans(spans, start, end).map(
      ({ text, isBold, isItalic, url }, index) => (
        <NativeText
          key={index}
          role={url ? 'link' : undefined}
          onPress={url ? () => openWebUrl(url) : undefined}
          style={[
            isItalic && styles.italic,
            isBold && styles.bold,
            !!url && styles.link,
          ]}
        >
          {text}
        </NativeText>
      ),
    );

  if (!highlight) {
    return renderSpans(0);
  }
  return (
    <>
      {renderSpans(0, highlight.start)}
      <NativeText testID="spoken-sentence" style={styles.highlight}>
        {renderSpans(highlight.start, highlight.end)}
      </NativeText>
      {renderSpans(highlight.end)}
    </>
  );
}

const useStyles = createThemedStyles(({ colors, isDark }) => ({
  italic: italicFont,
  bold: { fontFamily: fonts.serifSemiBold, fontStyle: 'normal' },
  link: { color: colors.primary, textDecorationLine: 'underline' },
  highlight: {
    backgroundColor: isDark ? colors.surfaceSelected : colors.primaryTint,
  },
}));
