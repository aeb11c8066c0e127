import {
  Text as NativeText,
  type TextProps as NativeTextProps,
} from 'react-native';
import { italicFont } from '../../constants/italicFont';
import {
  typography,
  type ColorName,
  type TextVariant,
} from '../../constants/theme';
import { useTheme } from '../../hooks/common/useTheme';

export const MAX_FONT_SCALE = 2;
/** Keeps the labels of a bar or of a fixed-size control on one line. */
export const MAX_COMPACT_FONT_SCALE = 1.3;
/** Large headings grow less, so that one long word still fits a small phone. */
const MAX_HEADING_FONT_SCALES: Partial<Record<TextVariant, number>> = {
  hero: 1.4,
  display: 1.4,
  title: 1.6,
};

export interface TextProps extends NativeTextProps {
  variant?: TextVariant;
  color?: ColorName;
  align?: 'left' | 'center' | 'right';
}

export function Text({
  variant = 'body',
  color = 'text',
  align,
  style,
  ...props
}: TextProps) {
  const { colors } = useTheme();

  return (
    <NativeText
      maxFontSizeMultiplier={MAX_HEADING_FONT_SCALES[variant] ?? MAX_FONT_SCALE}
      style={[
        typography[variant],
        variant === 'quote' && italicFont,
        { color: colors[color], textAlign: align },
        style,
      ]}
      {...props}
    />
  );
}
