import { countCodePoints, truncateCodePoints } from './codePoints';

it.each([
  ['', 0],
  ['été', 3],
  ['a𝄞b', 3],
  ['\ud800a', 2],
])('counts the code points of %j as %d', (text, expected) => {
  expect(countCodePoints(text)).toBe(expected);
});

it.each([
  [2, 'a𝄞'],
  [9, 'a𝄞b'],
])('keeps at most %d whole code points', (maxCount, expected) => {
  expect(truncateCodePoints('a𝄞b', maxCount)).toBe(expected);
});
