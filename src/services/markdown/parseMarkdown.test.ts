import { getPlainText } from './blocks';
import { parseMarkdown } from './parseMarkdown';

function describeBlocks(markdown) {
  return parseMarkdown(markdown).map(({ spans, ...kind }) => ({
    ...kind,
    text: getPlainText(spans),
  }));
}

it('parses headings, paragraphs and quotes in order', () => {
  expect(describeBlocks('## Tides\n\nThe sea\nrises.\n\n> It falls.')).toEqual([
    { type: 'heading', text: 'Tides' },
    { type: 'paragraph', text: 'The sea rises.' },
    { type: 'quote', quoteIndex: 0, text: 'It falls.' },
  ]);
});

it('gives list items their ordinal and depth', () => {
  expect(describeBlocks('3. Oil\n   - Wick\n4. Glass')).toEqual([
    { type: 'listItem', ordinal: 3, depth: 0, text: 'Oil' },
    { type: 'listItem', ordinal: null, depth: 1, text: 'Wick' },
    { type: 'listItem', ordinal: 4, depth: 0, text: 'Glass' },
  ]);
});

it('counts a quote of several paragraphs once', () => {
  expect(describeBlocks('> One.\n>\n> Two.\n\nText.\n\n> Three.')).toEqual([
    { type: 'quote', quoteIndex: 0, text: 'One. Two.' },
    { type: 'paragraph', text: 'Text.' },
    { type: 'quote', quoteIndex: 1, text: 'Three.' },
  ]);
});

it('marks bold and italic spans', () => {
  const [{ spans }] = parseMarkdown('**Oil.** It *burns*');

  expect(spans).toMatchObject([
    { text: 'Oil.', isBold: true, isItalic: false },
    { text: ' It ', isBold: false, isItalic: false },
    { text: 'burns', isBold: false, isItalic: true },
  ]);
});

it.each([
  ['https://example.com/a', 'https://example.com/a'],
  ['http://example.com', 'http://example.com'],
  ['tel:123', null],
  ['brefolio://new?text=a', null],
  ['/relative', null],
])('gives a link to %s the url %s', (href, expectedUrl) => {
  const [{ spans }] = parseMarkdown(`[link](${href})`);

  expect(spans).toMatchObject([{ text: 'link', url: expectedUrl }]);
});

it.each([
  ['drops an image', 'A![lamp](https://example.com/a.png)B', 'AB'],
  ['keeps HTML as text', '<b>A</b>', '<b>A</b>'],
  ['removes escapes', '2 \\* 3 \\> 5', '2 * 3 > 5'],
  ['keeps the text of code', 'Run `ls`', 'Run ls'],
])('%s', (_name, markdown, text) => {
  expect(describeBlocks(markdown)).toEqual([{ type: 'paragraph', text }]);
});
