import type { Chapter, Summary, SummaryQuote } from '../../api/types';
import type { Block } from './blocks';
import { parseMarkdown } from './parseMarkdown';

/** The body of a summary, or one of its chapters. */
export interface Section {
  chapter: Chapter | null;
  blocks: Block[];
  /** A quote block's details are `quotes[block.quoteIndex]`. */
  quotes: SummaryQuote[];
}

/** Returns the entries of one chapter, or of the body if `chapterIndex` is null, in text order. */
export function selectQuotes(
  quotes: SummaryQuote[],
  chapterIndex: number | null,
): SummaryQuote[] {
  return quotes.filter(quote => quote.chapterIndex === chapterIndex);
}

/** Returns one section for each finished chapter, or a single one for the body. */
export function parseSections(summary: Summary): Section[] {
  const chapters =
    summary.mode === 'chapters'
      ? summary.chapters.filter(chapter => chapter.status === 'done')
      : [null];
  return chapters.map(chapter => ({
    chapter,
    blocks: parseMarkdown(chapter?.body ?? summary.body ?? ''),
    quotes: selectQuotes(summary.quotes, chapter?.index ?? null),
  }));
}
