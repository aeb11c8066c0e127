import { coverColors } from '../constants/theme';
import { getCoverColor } from './coverColor';

it.each([
  ['0', 0],
  ['5', 5],
  ['ab', 3],
])('gives id %j the color at index %i', (id, index) => {
  expect(getCoverColor(id)).toBe(coverColors[index]);
});
