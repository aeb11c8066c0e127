import type { SummaryQuote } from '../../api/types';
import { i18n } from '../../i18n';
import { getPlainText, type Block, type Span } from '../markdown/blocks';
import { getQuotationMarks } from '../markdown/plainText';
import { escapeHtml } from './escapeHtml';

const LIST_INDENT_POINTS = 21;

/** A link keeps only its text, as on the public page. */
function renderSpan({ text, isBold, isItalic }: Span): string {
  const plain = escapeHtml(text);
  const emphasized = isItalic ? `<em>${plain}</em>` : plain;
  return isBold ? `<strong>${emphasized}</strong>` : emphasized;
}

function renderQuoteDetails(quote: SummaryQuote): string {
  const { verification, sectionTitle, translation } = quote;
  const translationHtml = translation
    ? `<p class="translation">${escapeHtml(i18n.t('summary:quote.labelledTranslation', { translation }))}</p>`
    : '';
  const label = escapeHtml(i18n.t(`summary:quote.${verification}`));
  const origin = sectionTitle ? ` · ${escapeHtml(sectionTitle)}` : '';
  return `${translationHtml}<p class="label"><strong class="${escapeHtml(verification)}">${label}</strong>${origin}</p>`;
}

/** `quotes` are those of the block's section. `quoteLanguage` selects the quotation marks. */
export function renderBlock(
  block: Block,
  quotes: SummaryQuote[],
  quoteLanguage: string | null,
): string {
  const content = block.spans.map(renderSpan).join('');
  switch (block.type) {
    case 'heading':
      return `<h3>${content}</h3>`;
    case 'paragraph':
      return `<p>${content}</p>`;
    case 'listItem': {
      const marker = block.ordinal === null ? '•' : `${block.ordinal}.`;
      return `<p class="item" style="margin-left: ${block.depth * LIST_INDENT_POINTS}pt"><span class="marker">${marker}</span> ${content}</p>`;
    }
    case 'quote': {
      const quote = quotes[block.quoteIndex];
      const text = getPlainText(block.spans);
      const [opening, closing] = getQuotationMarks(text, quoteLanguage);
      const details = quote ? renderQuoteDetails(quote) : '';
      return `<blockquote><p class="quotation">${opening}${content}${closing}</p>${details}</blockquote>`;
    }
  }
}
