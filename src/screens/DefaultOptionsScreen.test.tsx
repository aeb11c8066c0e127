import { fireEvent, screen } from '@testing-library/react-native';
import { renderWithProviders } from '../../test/renderWithProviders';
import { usePreferencesStore } from '../stores/preferencesStore';
import { DefaultOptionsScreen } from './DefaultOptionsScreen';

it('stores a changed option as the default', () => {
  renderWithProviders(<DefaultOptionsScreen />);

  fireEvent.press(screen.getByRole('radio', { name: /Key Points/ }));

  expect(usePreferencesStore.getState().defaultOptions.format).toBe(
    'keypoints',
  );
});

it('resets the options', () => {
  usePreferencesStore.getState().setDefaultOptions({ format: 'philosophy' });
  renderWithProviders(<DefaultOptionsScreen />);

  fireEvent.press(screen.getByRole('button', { name: 'Reset options' }));

  expect(screen.getByRole('radio', { name: /Paragraph/ })).toBeChecked();
});
