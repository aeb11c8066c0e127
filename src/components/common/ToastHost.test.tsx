import { act, fireEvent, screen } from '@testing-library/react-native';
import { renderWithProviders } from '../../../test/renderWithProviders';
import { showErrorToast, showSuccessToast } from '../../utils/toast';

beforeEach(() => {
  renderWithProviders(null);
});

it('hides a toast after its duration', () => {
  act(() => showErrorToast('Not saved', { durationMs: 6000 }));

  act(() => jest.advanceTimersByTime(5999));
  expect(screen.getByRole('alert')).toHaveTextContent('Not saved');

  act(() => jest.advanceTimersByTime(1));
  expect(screen.queryByRole('alert')).toBeNull();
});

it('runs the action and hides the toast', () => {
  const onPress = jest.fn();
  act(() =>
    showSuccessToast('Deleted', { action: { label: 'Undo', onPress } }),
  );

  fireEvent.press(screen.getByRole('button', { name: 'Undo' }));

  expect(onPress).toHaveBeenCalledTimes(1);
  expect(screen.queryByText('Deleted')).toBeNull();
});
