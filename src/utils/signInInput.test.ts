import { isPlausibleEmail, parseCodeInput } from './signInInput';

it.each([
  ['first.last+tag@mail.example.com', true],
  ['élise@example.com', true],
  ['', false],
  ['reader@example', false],
  ['two words@example.com', false],
])('isPlausibleEmail(%j) is %s', (email, expected) => {
  expect(isPlausibleEmail(email)).toBe(expected);
});

it.each([
  ['481', '48', '481'],
  ['4', '48', '4'],
  ['481 203', '', '481203'],
  ['Code: 481203, valid for 10 minutes', '', '481203'],
  ['99481203', '99', '481203'],
  ['4812037', '481203', '481203'],
])('parses %j after %j as %j', (text, previousCode, expected) => {
  expect(parseCodeInput(text, previousCode)).toBe(expected);
});
