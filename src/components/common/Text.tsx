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
import { useTheme } from '../../hooks/useTheme';

export const MAX_FONT_SCALE = 2;
/** Large headings grow less, so that one long word still fits a small phone. */
const MAX_HEADING_FONT_SCALE = 1.4;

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
  const isLargeHeading =
    typography[variant].fontSize >= typography.title.fontSize;
  return (
    <NativeText
      maxFontSizeMultiplier={
        isLargeHeading ? MAX_HEADING_FONT_SCALE : MAX_FONT_SCALE
      }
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
