import { getPlainText } from './blocks';
import { parseMarkdown } from './parseMarkdown';
import { parsePartialMarkdown } from './parsePartialMarkdown';

const MARKDOWN = [
  '## The *long* watch',
  'A keeper [sic] reads [the log](https://example.com/log) &amp; waits.\n- **Oil first.** It costs 2 \\* 3 coins.\n- __Then wicks.__ See `log_book`.',
  '1. ***Trim*** the lamp.\n2. Sleep.',
  '*What is a light for?*',
].join('\n\n');

const prefixes = Array.from(MARKDOWN, (_character, index) =>
  MARKDOWN.slice(0, index + 1),
);

function describeBlocks(blocks) {
  return blocks
    .map(block => `${block.type}: ${getPlainText(block.spans).trimEnd()}`)
    .join('\n');
}

it('shows only the beginning of the final text, wherever the stream is cut', () => {
  const finalText = describeBlocks(parseMarkdown(MARKDOWN));

  const mismatches = prefixes
    .map(prefix => describeBlocks(parsePartialMarkdown(prefix)))
    .filter(text => !finalText.startsWith(text));

  expect(mismatches).toEqual([]);
});

it('never removes text that it has shown', () => {
  const lengths = prefixes.map(
    prefix => describeBlocks(parsePartialMarkdown(prefix)).length,
  );

  expect(lengths).toEqual([...lengths].sort((a, b) => a - b));
});

it.each([
  ['A keeper wai', 'paragraph: A keeper wai'],
  ['A keeper **wai', 'paragraph: A keeper'],
  ['See log_book and', 'paragraph: See log_book and'],
  ['> A \\*marked\\* line', 'quote: A *marked* line'],
])('shows %j as %j', (markdown, expectedText) => {
  expect(describeBlocks(parsePartialMarkdown(markdown))).toBe(expectedText);
});
