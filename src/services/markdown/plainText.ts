import type { Summary, SummaryQuote } from '../../api/types';
import { i18n } from '../../i18n';
import { getPlainText, type Block } from './blocks';
import { parseSections, type Section } from './sections';

const QUOTATION_MARKS_BY_LANGUAGE: Record<string, [string, string]> = {
  fr: ['«\u202f', '\u202f»'],
  de: ['„', '“'],
  es: ['«', '»'],
  it: ['«', '»'],
};

/** Returns the opening and closing marks for `text`, which are empty if it has its own. */
export function getQuotationMarks(
  text: string,
  language: string | null,
): [string, string] {
  if (/^["“«„]/.test(text)) {
    return ['', ''];
  }
  return QUOTATION_MARKS_BY_LANGUAGE[language ?? ''] ?? ['“', '”'];
}

/** A quote stays in the language of the source, whatever the language of the summary. */
export function getQuoteLanguage(summary: Summary): string | null {
  return summary.detectedLanguage ?? summary.outputLanguage;
}

export function getAuthor(
  summary: Pick<Summary, 'author' | 'bookAuthor'>,
): string | null {
  return summary.bookAuthor ?? summary.author;
}

function addQuotationMarks(text: string, summary: Summary): string {
  const [opening, closing] = getQuotationMarks(text, getQuoteLanguage(summary));
  return opening + text + closing;
}

function formatBlock(block: Block, section: Section, summary: Summary): string {
  const text = getPlainText(block.spans);
  if (block.type === 'listItem') {
    const marker = block.ordinal === null ? '•' : `${block.ordinal}.`;
    return `${'  '.repeat(block.depth)}${marker} ${text}`;
  }
  if (block.type !== 'quote') {
    return text;
  }
  const quote = section.quotes[block.quoteIndex];
  const translation = quote?.translation;
  return [
    addQuotationMarks(text, summary),
    translation && i18n.t('summary:quote.labelledTranslation', { translation }),
    quote?.verification === 'attributed' &&
      `(${i18n.t('summary:quote.attributed')})`,
  ]
    .filter(Boolean)
    .join('\n');
}

/** The whole summary without Markdown, under its title and author. */
export function formatSummaryText(summary: Summary): string {
  return [
    [summary.title, getAuthor(summary)].filter(Boolean).join('\n'),
    summary.mode === 'bookscan' && i18n.t('summary:bookScanNotice'),
    ...parseSections(summary).flatMap(section => [
      section.chapter?.title,
      ...section.blocks.map(block => formatBlock(block, section, summary)),
    ]),
  ]
    .filter(Boolean)
    .join('\n\n');
}

/** The quote, followed by its author, title and section. */
export function formatCitation(quote: SummaryQuote, summary: Summary): string {
  const origin = new Set([
    getAuthor(summary),
    summary.title,
    quote.sectionTitle,
  ]);
  const reference = [...origin].filter(Boolean).join(', ');
  return `${addQuotationMarks(quote.text, summary)}\n— ${reference}`;
}
