import { fireEvent, screen } from '@testing-library/react-native';
import { renderWithProviders } from '../../../test/renderWithProviders';
import { Button } from './Button';

it.each([
  [{}, 1],
  [{ isDisabled: true }, 0],
  [{ isLoading: true }, 0],
])('with props %j, calls onPress %i times', (props, callCount) => {
  const onPress = jest.fn();
  renderWithProviders(<Button label="Save" onPress={onPress} {...props} />);

  fireEvent.press(screen.getByRole('button', { name: 'Save' }));

  expect(onPress).toHaveBeenCalledTimes(callCount);
});
