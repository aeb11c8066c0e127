import { Platform } from 'react-native';
import { buildChapter, buildQuote, buildSummary } from '../../../test/builders';
import { getCoverColor } from '../../utils/coverColor';
import { renderSummaryHtml } from './renderSummaryHtml';

const MARKUP = '<script src="x">&amp;</script>';

const renderHtml = overrides => renderSummaryHtml(buildSummary(overrides), []);
const renderQuote = overrides =>
  renderHtml({
    body: '> Keep the light.',
    quotes: [buildQuote(overrides)],
  });

afterEach(() => jest.restoreAllMocks());

it('puts the title, author and options in a block of the cover color', () => {
  const summary = buildSummary({ author: 'The Keeper' });

  const html = renderSummaryHtml(summary, ['Short']);

  expect(html).toMatch(/<header>.*Lighthouse.*Keeper.*Short.*<\/header>/s);
  expect(html).toContain(getCoverColor(summary.id));
});

it('has a heading for each of 40 chapters', () => {
  const chapters = Array.from({ length: 40 }, (_, index) =>
    buildChapter({ index, title: `Night ${index}` }),
  );

  const html = renderHtml({ mode: 'chapters', chapters });

  expect(html.match(/Night \d+(?=<\/h2>)/g)).toEqual(
    chapters.map(chapter => chapter.title),
  );
});

it('keeps emphasis and list numbers', () => {
  const html = renderHtml({ body: '3. **Oil** is *scarce*' });

  expect(html).toContain(
    '3.</span> <strong>Oil</strong> is <em>scarce</em></p>',
  );
});

it.each([
  ['Found in the text', {}],
  ['Attributed', { verification: 'attributed' }],
  ['Translation: La lampe.', { translation: 'La lampe.' }],
])('shows %s in the quote card', (label, overrides) => {
  const [card] = renderQuote(overrides).match(/<blockquote>.*<\/blockquote>/);

  expect(card).toContain(label);
});

it('omits the passage around a quote', () => {
  const html = renderQuote({ contextBefore: 'A private sentence.' });

  expect(html).not.toContain('A private sentence.');
});

it('says that a book scan does not come from the text', () => {
  expect(renderHtml({ mode: 'bookscan' })).toContain('not from its text');
});

it('escapes every text', () => {
  const summary = buildSummary({
    mode: 'chapters',
    title: MARKUP,
    author: MARKUP,
    siteName: MARKUP,
    outputLanguage: MARKUP,
    chapters: [0, 1].map(index =>
      buildChapter({
        index,
        title: MARKUP,
        body: `# ${MARKUP}\n\n${MARKUP}\n\n- ${MARKUP}\n\n> ${MARKUP}`,
      }),
    ),
    quotes: [
      buildQuote({
        chapterIndex: 0,
        sectionTitle: MARKUP,
        translation: MARKUP,
      }),
    ],
  });

  const html = renderSummaryHtml(summary, [MARKUP]);

  expect(html).not.toMatch(/<\/?script|src="/);
  expect(html).toContain('&#60;script src=&#34;x&#34;&#62;&#38;amp;');
});

it('refers to no remote resource and no source address', () => {
  const html = renderHtml({
    sourceUrl: 'https://example.com/secret',
    body: '![Map](https://example.com/map.png) [Log](https://example.com/log)',
  });

  expect(html).not.toMatch(/https?:|url\(|@import/);
});

it.each([
  ['ios', /@page \{ margin: 0; \}/],
  ['android', /@page \{[^}]*margin: 48pt/],
])('sets the page margin for %s', (platform, rule) => {
  jest.replaceProperty(Platform, 'OS', platform);

  expect(renderHtml()).toMatch(rule);
});
