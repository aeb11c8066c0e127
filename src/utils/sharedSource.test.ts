import { parseIncomingLink } from './sharedSource';

const LINK = 'https://example.com/c++?a=1&b=2';

const shareText = text => `brefolio://new?text=${encodeURIComponent(text)}`;

it.each([
  `brefolio://new?url=${encodeURIComponent(LINK)}`,
  `brefolio://new/?from=reader&url=${encodeURIComponent(LINK)}`,
  shareText(LINK),
  shareText(`A fine article\n${LINK}`),
  shareText(LINK.replace('https://', '')),
])('fills the Link tab from %s', link => {
  expect(parseIncomingLink(link)).toEqual({ sourceType: 'url', value: LINK });
});

it.each([
  ['no link', 'Été: 1 + 1 & 100% more'],
  ['a name with a dot', 'Why Node.js won'],
  ['two links', 'Compare https://example.com/a with https://example.org/b'],
  ['a link among many words', `${'Many words. '.repeat(30)}${LINK}`],
])('fills the Text tab from a text with %s', (_name, value) => {
  expect(parseIncomingLink(shareText(value))).toEqual({
    sourceType: 'text',
    value,
  });
});

it('keeps a value that is not percent-encoded', () => {
  expect(parseIncomingLink('brefolio://new?text=100%+true')?.value).toBe(
    '100% true',
  );
});

it.each(['brefolio://new?url=', 'brefolio://new?context=1', shareText(' ')])(
  'ignores %s',
  link => {
    expect(parseIncomingLink(link)).toBeNull();
  },
);
