import { findLink } from './findLink';

it.each([
  ['https://example.com/a', 'https://example.com/a'],
  ['example.com:8443/a', 'https://example.com:8443/a'],
  ['  \u200bhttps://example.com/a\n', 'https://example.com/a'],
  ['HTTPS://EXAMPLE.COM./Path', 'HTTPS://EXAMPLE.COM./Path'],
  ['bücher.example/été', 'https://bücher.example/été'],
  ['https://example.com/@reader/post', 'https://example.com/@reader/post'],
  ['Read this: https://example.com/a. So good!', 'https://example.com/a'],
  ['Tides (https://example.com/Tide_(sea))', 'https://example.com/Tide_(sea)'],
  ['« https://example.com/a »', 'https://example.com/a'],
  ['Why Node.js won\nexample.com/post', 'https://example.com/post'],
  ['https://example.com/Acme_Inc.', 'https://example.com/Acme_Inc.'],
  [
    'example.com/https://example.org',
    'https://example.com/https://example.org',
  ],
  ['https://example.com/𝄞', 'https://example.com/𝄞'],
  ['http://localhost:8000/a', 'http://localhost:8000/a'],
  ['http://[2001:db8::1]:8000/a', 'http://[2001:db8::1]:8000/a'],
])('finds the link in %j', (pasted, expected) => {
  expect(findLink(pasted)).toBe(expected);
});

it.each([
  '',
  'no link here',
  '3.14',
  'reader@example.com',
  'ftp://example.com/a',
  'javascript:alert(1)',
  'https://',
  'https:///a',
  'https://a..example.com/',
  'https://user:secret@example.com/',
  'https://user@example.com/',
  'https://example.com:99999/',
  'https://example.com/\u0000',
  'https://example.com/\ud800',
  'https://example.com/a\udc00',
])('finds no link in %j', pasted => {
  expect(findLink(pasted)).toBeNull();
});

it.each([
  ['as typed', 'a'.repeat(2_048)],
  ['once encoded', 'é'.repeat(400)],
])('refuses a link that is too long %s', (_name, path) => {
  expect(findLink(`https://example.com/${path}`)).toBeNull();
});
