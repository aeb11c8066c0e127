import type Token from 'markdown-it/lib/token';
import { MarkdownIt } from 'react-native-markdown-display';
import { isWebUrl } from '../../utils/webUrl';
import type { Block, BlockKind, Span } from './blocks';

// While text streams, `lheading` would turn a paragraph into a heading when a list's first dash
// arrives. `code` would show the markup of an indented line.
const parser = new MarkdownIt({ html: false }).disable(['lheading', 'code']);

function parseSpans(tokens: Token[]): Span[] {
  const spans: Span[] = [];
  let boldDepth = 0;
  let italicDepth = 0;
  let url: string | null = null;

  for (const token of tokens) {
    if (token.tag === 'strong') {
      boldDepth += token.nesting;
    } else if (token.tag === 'em') {
      italicDepth += token.nesting;
    } else if (token.tag === 'a') {
      const href = token.attrGet('href');
      url = href && isWebUrl(href) ? href : null;
    } else if (token.tag !== 'img') {
      const text = token.tag === 'br' ? ' ' : token.content;
      spans.push({
        text,
        isBold: boldDepth > 0,
        isItalic: italicDepth > 0,
        url,
      });
    }
  }
  return spans.filter(span => span.text);
}

/** Flattens `markdown` into blocks. Images are dropped, and HTML stays text. */
export function parseMarkdown(markdown: string): Block[] {
  const blocks: Block[] = [];
  /** For each open list, whether it is numbered and the number of its next item. */
  const lists: { isOrdered: boolean; nextOrdinal: number }[] = [];
  let kind: BlockKind = { type: 'paragraph' };
  let quoteCount = 0;
  let quoteDepth = 0;
  let quoteSpans: Span[] = [];

  for (const token of parser.parse(markdown, {})) {
    const spans = parseSpans(
      token.type === 'fence' ? [token] : (token.children ?? []),
    );
    const list = lists.at(-1);

    if (token.tag === 'blockquote') {
      quoteDepth += token.nesting;
      if (quoteDepth === 0) {
        const quoteIndex = quoteCount++;
        blocks.push({ type: 'quote', quoteIndex, spans: quoteSpans });
        quoteSpans = [];
      }
    } else if (quoteDepth > 0) {
      const separator = quoteSpans.length > 0 && spans[0];
      quoteSpans.push(...(separator ? [{ ...separator, text: ' ' }] : []));
      quoteSpans.push(...spans);
    } else if (token.type.endsWith('list_open')) {
      const nextOrdinal = Number(token.attrGet('start') ?? 1);
      lists.push({ isOrdered: token.tag === 'ol', nextOrdinal });
    } else if (token.type.endsWith('list_close')) {
      lists.pop();
      kind = { type: 'paragraph' };
    } else if (token.type === 'list_item_open' && list) {
      const ordinal = list.isOrdered ? list.nextOrdinal++ : null;
      kind = { type: 'listItem', ordinal, depth: lists.length - 1 };
    } else if (token.type === 'heading_open') {
      kind = { type: 'heading' };
    } else if (token.type === 'inline' || token.type === 'fence') {
      blocks.push({ ...kind, spans });
      kind = { type: 'paragraph' };
    }
  }
  return blocks.filter(block => block.spans.length > 0);
}
