import { fireEvent, screen } from '@testing-library/react-native';
import Swipeable from 'react-native-gesture-handler/ReanimatedSwipeable';
import { renderWithProviders } from '../../../test/renderWithProviders';
import { SwipeToDeleteCard } from './SwipeToDeleteCard';

function renderSwipedCard() {
  const props = {
    itemId: 'first',
    label: 'Walden',
    isSelected: false,
    openCardRef: { current: null },
    onPress: jest.fn(),
    onDelete: jest.fn(),
  };
  renderWithProviders(<SwipeToDeleteCard {...props} />);
  fireEvent(screen.UNSAFE_getByType(Swipeable), 'swipeableOpenStartDrag');
  return props;
}

it('reveals Delete on a swipe', () => {
  renderSwipedCard();

  expect(screen.getByRole('button', { name: 'Delete' })).toBeOnTheScreen();
});

it('ignores the press that ends a swipe', () => {
  const { onPress } = renderSwipedCard();

  fireEvent.press(screen.getByRole('button', { name: 'Walden' }));

  expect(onPress).not.toHaveBeenCalled();
});

it('closes when it is recycled for another item', () => {
  const props = renderSwipedCard();
  const reset = jest.spyOn(props.openCardRef.current, 'reset');

  screen.rerender(<SwipeToDeleteCard {...props} itemId="second" />);

  expect(reset).toHaveBeenCalled();
  expect(screen.queryByRole('button', { name: 'Delete' })).toBeNull();
});
