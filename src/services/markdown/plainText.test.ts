import { buildChapter, buildQuote, buildSummary } from '../../../test/builders';
import { formatCitation, formatSummaryText } from './plainText';

it('formats a summary without Markdown, under its title and author', () => {
  const summary = buildSummary({
    author: 'The Keeper',
    body: '## Duty\n\n- **Oil.** It runs low.\n\n> Keep the light.',
  });

  expect(formatSummaryText(summary)).toBe(
    'The Lighthouse\nThe Keeper\n\nDuty\n\n• Oil. It runs low.\n\n“Keep the light.”',
  );
});

it('pairs the quotes of each chapter with their own translations', () => {
  const summary = buildSummary({
    mode: 'chapters',
    detectedLanguage: 'de',
    chapters: [
      buildChapter({ index: 0, title: 'I', body: '> Eins.' }),
      buildChapter({ index: 1, title: 'II', body: '> Zwei.' }),
    ],
    quotes: [
      buildQuote({ chapterIndex: 0, translation: 'One.' }),
      buildQuote({ chapterIndex: 1, translation: 'Two.' }),
    ],
  });

  expect(formatSummaryText(summary)).toContain(
    'I\n\n„Eins.“\nTranslation: One.\n\nII\n\n„Zwei.“\nTranslation: Two.',
  );
});

it('labels the quotes of a book scan as attributed', () => {
  const summary = buildSummary({
    mode: 'bookscan',
    body: '> Keep the light.',
    quotes: [buildQuote({ verification: 'attributed' })],
  });

  expect(formatSummaryText(summary)).toContain('light.”\n(Attributed)');
});

it.each([
  [{ author: 'The Keeper' }, 'Winter', 'The Keeper, The Lighthouse, Winter'],
  [{}, null, 'The Lighthouse'],
  [{}, 'The Lighthouse', 'The Lighthouse'],
])('cites a quote of %j in section %s', (fields, sectionTitle, reference) => {
  expect(
    formatCitation(buildQuote({ sectionTitle }), buildSummary(fields)),
  ).toBe(`“Keep the light.”\n— ${reference}`);
});
