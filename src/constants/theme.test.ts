import {
  coverColors,
  darkTheme,
  fixedColors,
  lightTheme,
  tones,
} from './theme';

const MIN_CONTRAST = 4.5;

function getLuminance(color) {
  const [red, green, blue] = color.match(/\w\w/g).map(hex => {
    const channel = parseInt(hex, 16) / 255;
    return channel <= 0.04045
      ? channel / 12.92
      : ((channel + 0.055) / 1.055) ** 2.4;
  });
  return 0.2126 * red + 0.7152 * green + 0.0722 * blue;
}

function getContrast(...colors) {
  const luminances = colors.map(getLuminance);
  return (Math.max(...luminances) + 0.05) / (Math.min(...luminances) + 0.05);
}

const TEXT_COLORS = [
  'text',
  'textSecondary',
  'primary',
  'success',
  'danger',
  'warning',
];
const SURFACES = [
  'background',
  'surface',
  'surfaceMuted',
  'surfaceSelected',
  'primaryTint',
  'quoteBackground',
];
const COLOR_PAIRS = [
  ...TEXT_COLORS.flatMap(text => SURFACES.map(surface => [text, surface])),
  ...Object.values(tones).map(tone => [tone.foreground, tone.background]),
  ['onPrimary', 'primary'],
  ['onDanger', 'danger'],
];

describe.each([
  ['light', lightTheme],
  ['dark', darkTheme],
])('%s theme', (_name, { colors }) => {
  it.each(COLOR_PAIRS)('keeps %s readable on %s', (foreground, background) => {
    expect(
      getContrast(colors[foreground], colors[background]),
    ).toBeGreaterThanOrEqual(MIN_CONTRAST);
  });
});

it.each(coverColors)('keeps white text readable on cover color %s', color => {
  expect(getContrast(fixedColors.white, color)).toBeGreaterThanOrEqual(
    MIN_CONTRAST,
  );
});
