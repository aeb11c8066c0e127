/** A run of text with one style. */
export interface Span {
  text: string;
  isBold: boolean;
  isItalic: boolean;
  /** An http or https address, or null. */
  url: string | null;
}

export type BlockKind =
  | { type: 'heading' | 'paragraph' }
  /** `ordinal` is null in a bulleted list. `depth` is 0 in an outermost list. */
  | { type: 'listItem'; ordinal: number | null; depth: number }
  /** `quoteIndex` counts the block quotes of one body or chapter, from 0. */
  | { type: 'quote'; quoteIndex: number };

export type Block = BlockKind & { spans: Span[] };

export function getPlainText(spans: Span[]): string {
  return spans.map(span => span.text).join('');
}

/** `start` and `end` are offsets in the plain text of `spans`. */
export function sliceSpans(
  spans: Span[],
  start: number,
  end = Infinity,
): Span[] {
  let offset = 0;
  return spans.flatMap(span => {
    const text = span.text.slice(
      Math.max(0, start - offset),
      Math.max(0, end - offset),
    );
    offset += span.text.length;
    return text ? [{ ...span, text }] : [];
  });
}
