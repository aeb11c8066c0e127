import { Platform, type TextStyle } from 'react-native';
import { fonts } from './theme';

/**
 * iOS selects among all faces of the family by `fontStyle`, so the name alone gives the upright
 * face. Android would replace the font with the system's if `fontStyle` were italic.
 */
export const italicFont: TextStyle = {
  fontFamily: fonts.serifItalic,
  fontStyle: Platform.OS === 'ios' ? 'italic' : 'normal',
};
