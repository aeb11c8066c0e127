import type { Summary } from '../../api/types';
import { i18n } from '../../i18n';
import { getCoverColor } from '../../utils/coverColor';
import { getAuthor, getQuoteLanguage } from '../markdown/plainText';
import { parseSections, type Section } from '../markdown/sections';
import { escapeHtml } from './escapeHtml';
import { renderBlock } from './renderBlock';
import { createStylesheet } from './stylesheet';

const LONG_TITLE_LENGTH = 70;

/** The Android PDF writer enables JavaScript and file access. */
const CONTENT_SECURITY_POLICY = "default-src 'none'; style-src 'unsafe-inline'";

/** Returns an empty string if there is no `text`. */
function renderParagraph(className: string, text: string | false): string {
  return text ? `<p class="${className}">${escapeHtml(text)}</p>` : '';
}

// The source is named but not linked, since its address can itself grant access.
function renderTitleBlock(summary: Summary, optionLabels: string[]): string {
  const byline = [getAuthor(summary), summary.siteName].filter(Boolean);
  const options = optionLabels.map(label => `<li>${escapeHtml(label)}</li>`);
  const titleClass = summary.title.length > LONG_TITLE_LENGTH ? 'long' : '';
  return `<header>
${renderParagraph('kicker', i18n.t('sharing:pdf.kicker'))}
<h1 class="${titleClass}">${escapeHtml(summary.title)}</h1>
${renderParagraph('byline', byline.join(' · '))}
<ul class="options">${options.join('')}</ul>
</header>`;
}

function renderContents(sections: Section[]): string {
  const items = sections.flatMap(({ chapter }) =>
    chapter
      ? `<li><a href="#chapter-${chapter.index}">${escapeHtml(chapter.title)}</a></li>`
      : [],
  );
  if (items.length < 2) {
    return '';
  }
  const heading = escapeHtml(i18n.t('sharing:pdf.contents'));
  return `<nav><h2>${heading}</h2><ol>${items.join('')}</ol></nav>`;
}

function renderSection(section: Section, quoteLanguage: string | null): string {
  const { chapter, blocks, quotes } = section;
  const body = blocks
    .map(block => renderBlock(block, quotes, quoteLanguage))
    .join('\n');
  if (!chapter) {
    return body;
  }
  return `<section class="chapter" id="chapter-${chapter.index}">
<h2>${escapeHtml(chapter.title)}</h2>
${renderParagraph('remainder', chapter.coversRemainder && i18n.t('summary:chapters.coversRemainder'))}
${body}
</section>`;
}

function renderCredit(summary: Summary): string {
  const date = new Date(summary.finishedAt ?? summary.createdAt);
  const credit = i18n.t('sharing:pdf.credit', {
    date: date.toLocaleDateString(i18n.language, {
      day: 'numeric',
      month: 'long',
      year: 'numeric',
    }),
  });
  return `<footer>${escapeHtml(credit)}</footer>`;
}

/** Returns a self-contained page to print. Its labels are in the interface language. */
export function renderSummaryHtml(
  summary: Summary,
  optionLabels: string[],
): string {
  const sections = parseSections(summary);
  const quoteLanguage = getQuoteLanguage(summary);
  return `<!DOCTYPE html>
<html lang="${escapeHtml(summary.outputLanguage ?? i18n.language)}">
<head>
<meta charset="utf-8">
<meta http-equiv="Content-Security-Policy" content="${CONTENT_SECURITY_POLICY}">
<title>${escapeHtml(summary.title)}</title>
<style>${createStylesheet(getCoverColor(summary.id))}</style>
</head>
<body>
${renderTitleBlock(summary, optionLabels)}
${renderParagraph('notice', summary.mode === 'bookscan' && i18n.t('summary:bookScanNotice'))}
${renderContents(sections)}
<main>${sections.map(section => renderSection(section, quoteLanguage)).join('\n')}</main>
${renderCredit(summary)}
</body>
</html>`;
}
