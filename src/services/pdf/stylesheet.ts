import { Platform } from 'react-native';
import { fixedColors, lightTheme } from '../../constants/theme';

const { colors } = lightTheme;

// System fonts only: the PDF writer prints as soon as the page loads, before a web font would.
const SERIF = `Charter, 'Iowan Old Style', 'Noto Serif', Georgia, serif`;
const SANS = `-apple-system, Roboto, 'Helvetica Neue', Arial, sans-serif`;

/** The iOS PDF writer adds its own 48-point padding, so a page margin there would double it. */
function createPageRule(): string {
  if (Platform.OS === 'ios') {
    return '@page { margin: 0; }';
  }
  return `@page {
  size: A4;
  margin: 48pt 48pt 56pt;
  @bottom-center {
    content: counter(page) ' / ' counter(pages);
    font: 8.5pt ${SANS};
    color: ${colors.textSecondary};
  }
}`;
}

export function createStylesheet(coverColor: string): string {
  return `${createPageRule()}
* { box-sizing: border-box; margin: 0; padding: 0; }
html { -webkit-print-color-adjust: exact; print-color-adjust: exact; -webkit-text-size-adjust: none; }
body { font: 11.5pt/1.6 ${SERIF}; color: ${colors.text}; overflow-wrap: break-word; orphans: 3; widows: 3; }
header, blockquote, nav li, .item, .notice, footer { break-inside: avoid; page-break-inside: avoid; }
h2, h3, .remainder { break-inside: avoid; break-after: avoid; page-break-after: avoid; }
/* WebKit ignores break-after. This invisible extension keeps a heading off the end of a page. */
main h2::after, main h3::after { content: ''; display: block; height: 48pt; margin-bottom: -48pt; }
main, nav, .notice, footer { margin: 0 24pt; }

header {
  margin-bottom: 24pt; padding: 28pt 24pt 24pt; border-radius: 4pt 14pt 14pt 4pt;
  color: ${fixedColors.white};
  background: linear-gradient(90deg, ${fixedColors.coverSpine} 7pt, transparent 7pt) ${coverColor};
}
.kicker, nav h2 { font: 600 8.5pt ${SANS}; letter-spacing: 1.2pt; text-transform: uppercase; }
h1 { margin-top: 10pt; font-size: 28pt; line-height: 1.18; }
h1.long { font-size: 20pt; line-height: 1.25; }
.byline { margin-top: 6pt; font: 12pt/1.4 ${SANS}; }
.options { margin-top: 18pt; list-style: none; }
.options li {
  display: inline-block; margin: 4pt 5pt 0 0; padding: 3.5pt 9pt; border-radius: 10pt;
  font: 600 8.5pt ${SANS}; background: ${fixedColors.coverSpine};
}
.notice {
  margin-bottom: 18pt; padding: 9pt 12pt; border-radius: 8pt; font: 9.5pt/1.45 ${SANS};
  color: ${colors.warning}; background: ${colors.warningTint};
}

nav h2 { margin-bottom: 8pt; color: ${colors.textSecondary}; }
nav ol { columns: 2; column-gap: 24pt; list-style: none; }
nav a { display: block; padding: 2.5pt 0; border-top: 0.5pt solid ${colors.border}; font-size: 10.5pt; line-height: 1.35; color: inherit; text-decoration: none; }

.chapter { margin-top: 22pt; }
nav + main .chapter:first-child h2 { border-top: 0; padding-top: 6pt; }
.chapter h2 { color: ${coverColor}; margin-bottom: 10pt; padding-top: 16pt; border-top: 0.75pt solid ${colors.border}; font-size: 16pt; line-height: 1.3; }
.remainder { margin-bottom: 8pt; font: 9.5pt ${SANS}; color: ${colors.textSecondary}; }
h3 { margin: 16pt 0 5pt; font-size: 13pt; line-height: 1.3; }
main p { margin-bottom: 9pt; }
main .item { position: relative; margin-bottom: 6pt; padding-left: 21pt; }
.marker { position: absolute; left: 0; font-weight: 700; color: ${coverColor}; }

blockquote { margin: 12pt 0 14pt; padding: 13pt 16pt 5pt; border-radius: 10pt; background: ${colors.quoteBackground}; }
.quotation { font-size: 12.5pt; font-style: italic; line-height: 1.5; }
.translation { font-size: 10.5pt; line-height: 1.5; color: ${colors.textSecondary}; }
.label { font: 8.5pt/1.4 ${SANS}; color: ${colors.textSecondary}; }
.verified { color: ${colors.success}; }
.attributed { color: ${colors.warning}; }

footer {
  margin-top: 22pt; padding-top: 9pt; border-top: 0.75pt solid ${colors.border};
  break-before: avoid; font: 8.5pt ${SANS}; color: ${colors.textSecondary};
}`;
}
