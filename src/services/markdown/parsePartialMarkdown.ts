import { getPlainText, sliceSpans, type Block } from './blocks';
import { parseMarkdown } from './parseMarkdown';

const BLOCK_MARKERS_ONLY = /^[\s\d.)*+#>_-]*$/;

const UNFINISHED_INLINE_MARKUP = new RegExp(
  [
    // An emphasis or code delimiter that the parser could not pair.
    /(?<![\p{L}\p{N}])[*_`](?!\s)/u,
    // A link or an image, unless the brackets turned out to be ordinary text.
    /!?\[(?![^\][]*\][^(])/u,
    // The start of a delimiter, an escape or an entity.
    /(?:[*\\]|&#?\w*)$/u,
  ]
    .map(pattern => pattern.source)
    .join('|'),
  'u',
);

/** Parses a text that is still streaming, and withholds its end from the first unfinished markup. */
export function parsePartialMarkdown(markdown: string): Block[] {
  const lastLineStart = markdown.lastIndexOf('\n') + 1;
  const hasUndecidedLine = BLOCK_MARKERS_ONLY.test(
    markdown.slice(lastLineStart),
  );
  const blocks = parseMarkdown(
    hasUndecidedLine ? markdown.slice(0, lastLineStart) : markdown,
  );

  const lastBlock = blocks.at(-1);
  // The server sends each quote whole, with its markup characters escaped.
  if (!lastBlock || lastBlock.type === 'quote') {
    return blocks;
  }
  const end = getPlainText(lastBlock.spans).search(UNFINISHED_INLINE_MARKUP);
  if (end === -1) {
    return blocks;
  }
  const spans = sliceSpans(lastBlock.spans, 0, end);
  return [
    ...blocks.slice(0, -1),
    ...(end > 0 ? [{ ...lastBlock, spans }] : []),
  ];
}
