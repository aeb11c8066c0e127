import { coverColors } from '../constants/theme';

/** The server applies the same rule, so a summary has one color everywhere. */
export function getCoverColor(id: string): string {
  const codeSum = id
    .split('')
    .reduce((sum, character) => sum + character.charCodeAt(0), 0);
  return coverColors[codeSum % coverColors.length] ?? coverColors[0];
}
