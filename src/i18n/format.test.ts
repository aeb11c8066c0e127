import {
  formatByteSize,
  formatCountdown,
  formatDate,
  formatDuration,
  formatNumber,
  formatTime,
} from './format';
import { i18n } from './index';

it.each([
  ['en', '300,001'],
  ['fr', '300\u202f001'],
])('groups digits in %s', async (language, expected) => {
  await i18n.changeLanguage(language);
  expect(formatNumber(300_001)).toBe(expected);
});

it.each([
  ['en', 512, '512\u00a0B'],
  ['en', 2048, '2\u00a0KB'],
  ['fr', 1.5 * 1024 * 1024, '1,5\u00a0Mo'],
])(
  'formats a size in %s of %i bytes',
  async (language, byteCount, expected) => {
    await i18n.changeLanguage(language);
    expect(formatByteSize(byteCount)).toBe(expected);
  },
);

it.each([
  [5, '1\u00a0min'],
  [3590, '1\u00a0h'],
  [25_500, '7\u00a0h\u00a005'],
])('rounds a duration of %i seconds to minutes', (seconds, expected) => {
  expect(formatDuration(seconds)).toBe(expected);
});

it.each([
  [-1, '0:00'],
  [64.2, '1:05'],
])('formats a countdown of %d seconds', (seconds, expected) => {
  expect(formatCountdown(seconds)).toBe(expected);
});

it.each([
  [2026, '8 janv.'],
  [2027, '8 janv. 2026'],
])(
  'shows the year of a 2026 date only if it differs from %i',
  async (year, expected) => {
    await i18n.changeLanguage('fr');
    expect(formatDate(new Date(2026, 0, 8), new Date(year, 5, 1))).toBe(
      expected,
    );
  },
);

it('uses the 24-hour clock in French', async () => {
  await i18n.changeLanguage('fr');
  expect(formatTime(new Date(2026, 0, 8, 21, 5))).toBe('21:05');
});
