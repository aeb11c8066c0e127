import { screen } from '@testing-library/react-native';
import { renderWithProviders } from '../../../test/renderWithProviders';
import { ProgressBar } from './ProgressBar';

it.each([
  [0.25, 25],
  [1.5, 100],
  [NaN, 0],
])('exposes progress %d as %i percent', (progress, now) => {
  renderWithProviders(<ProgressBar label="Chapters" progress={progress} />);

  expect(screen.getByRole('progressbar')).toHaveAccessibilityValue({ now });
});
