import type { TextStyle, ViewStyle } from 'react-native';

const lightColors = {
  background: '#F6F7FB',
  surface: '#FFFFFF',
  surfaceMuted: '#ECEEF6',
  surfaceSelected: '#FFFFFF',
  border: '#E1E5F0',
  text: '#1B2033',
  textSecondary: '#5B6478',
  primary: '#4F46E5',
  onPrimary: '#FFFFFF',
  primaryTint: '#ECEBFE',
  success: '#047857',
  successTint: '#DDF7EC',
  danger: '#C81742',
  onDanger: '#FFFFFF',
  dangerTint: '#FFE8EC',
  warning: '#92500A',
  warningTint: '#FDF0D5',
  quoteBackground: '#FAF5E9',
};

export type ColorName = keyof typeof lightColors;

const darkColors: Record<ColorName, string> = {
  background: '#0E1020',
  surface: '#191C30',
  surfaceMuted: '#23273F',
  surfaceSelected: '#31365A',
  border: '#2C3150',
  text: '#ECEEF8',
  textSecondary: '#A3AAC3',
  primary: '#9B9EFF',
  onPrimary: '#12132A',
  primaryTint: '#272A55',
  success: '#5EDBA8',
  successTint: '#12362E',
  danger: '#FF8BA3',
  onDanger: '#12132A',
  dangerTint: '#3F1A2A',
  warning: '#F5C26B',
  warningTint: '#3A2D16',
  quoteBackground: '#24222E',
};

/** Colors that are the same in both themes: the logo, covers and the camera. */
export const fixedColors = {
  brand: '#4F46E5',
  brandAccent: '#FCD34D',
  white: '#FFFFFF',
  black: '#000000',
  scrim: 'rgba(0, 0, 0, 0.5)',
  coverSpine: 'rgba(0, 0, 0, 0.2)',
  coverHighlight: 'rgba(255, 255, 255, 0.13)',
} as const;

/** The server uses the same colors in the same order for public pages. */
export const coverColors = [
  '#1F6F5C',
  '#9A3B26',
  '#27549C',
  '#6B3FA0',
  '#8A5A12',
  '#9C2F5A',
] as const;

/** A foreground color and the tint behind it, for badges, banners and icon tiles. */
export const tones = {
  neutral: { foreground: 'textSecondary', background: 'surfaceMuted' },
  primary: { foreground: 'primary', background: 'primaryTint' },
  success: { foreground: 'success', background: 'successTint' },
  warning: { foreground: 'warning', background: 'warningTint' },
  danger: { foreground: 'danger', background: 'dangerTint' },
} as const satisfies Record<string, Record<string, ColorName>>;

export type Tone = keyof typeof tones;

/** One family per face: Android falls back to the system font when a weight is set. */
export const fonts = {
  sans: 'Inter-Regular',
  sansMedium: 'Inter-Medium',
  sansSemiBold: 'Inter-SemiBold',
  serif: 'Literata-Regular',
  serifItalic: 'Literata-Italic',
  serifSemiBold: 'Literata-SemiBold',
} as const;

export const typography = {
  hero: { fontFamily: fonts.serifSemiBold, fontSize: 32, lineHeight: 38 },
  display: { fontFamily: fonts.serifSemiBold, fontSize: 28, lineHeight: 34 },
  title: { fontFamily: fonts.serifSemiBold, fontSize: 22, lineHeight: 28 },
  heading: { fontFamily: fonts.serifSemiBold, fontSize: 18, lineHeight: 24 },
  prose: { fontFamily: fonts.serif, fontSize: 17, lineHeight: 28 },
  quote: { fontFamily: fonts.serifItalic, fontSize: 19, lineHeight: 29 },
  body: { fontFamily: fonts.sans, fontSize: 16, lineHeight: 22 },
  bodyMedium: { fontFamily: fonts.sansMedium, fontSize: 16, lineHeight: 22 },
  label: { fontFamily: fonts.sansSemiBold, fontSize: 16, lineHeight: 22 },
  bodySmall: { fontFamily: fonts.sans, fontSize: 14, lineHeight: 20 },
  labelSmall: { fontFamily: fonts.sansSemiBold, fontSize: 14, lineHeight: 20 },
  caption: { fontFamily: fonts.sans, fontSize: 13, lineHeight: 18 },
  captionStrong: {
    fontFamily: fonts.sansSemiBold,
    fontSize: 13,
    lineHeight: 18,
  },
  badge: { fontFamily: fonts.sansSemiBold, fontSize: 12, lineHeight: 16 },
} as const satisfies Record<string, TextStyle>;

export type TextVariant = keyof typeof typography;

/** Multipliers of the summary's text for each text size preference. */
export const textSizeScales = {
  small: 0.9,
  medium: 1,
  large: 1.15,
  extraLarge: 1.3,
} as const;

export const spacing = {
  xs: 4,
  sm: 8,
  md: 12,
  lg: 16,
  xl: 24,
  xxl: 32,
  xxxl: 48,
} as const;

export const radius = {
  tile: 10,
  field: 12,
  button: 14,
  card: 16,
  sheet: 24,
  pill: 999,
} as const;

export const sizes = {
  touchTarget: 44,
  button: 52,
  railWidth: 88,
  formMaxWidth: 480,
  sheetMaxWidth: 560,
  proseMaxWidth: 680,
} as const;

/** The smallest window width of each breakpoint above compact. */
export const breakpoints = { medium: 600, expanded: 840 } as const;

/** A shorter window, such as a phone in landscape, gets neither two panes nor pinned actions. */
export const MIN_REGULAR_HEIGHT = 480;

export const durationsMs = { fast: 150, normal: 200, slow: 250 } as const;

export const shadows = {
  card: '0 4px 14px rgba(27, 32, 51, 0.06)',
  control: '0 1px 3px rgba(27, 32, 51, 0.16)',
  floating: '0 10px 28px rgba(14, 16, 32, 0.22)',
} as const;

export interface Theme {
  isDark: boolean;
  colors: Record<ColorName, string>;
  /** Separates a card from the background: a shadow in light, a border in dark. */
  cardEdge: ViewStyle;
}

export const lightTheme: Theme = {
  isDark: false,
  colors: lightColors,
  cardEdge: {
    borderWidth: 1,
    borderColor: lightColors.surface,
    boxShadow: shadows.card,
  },
};

export const darkTheme: Theme = {
  isDark: true,
  colors: darkColors,
  cardEdge: { borderWidth: 1, borderColor: darkColors.border },
};
