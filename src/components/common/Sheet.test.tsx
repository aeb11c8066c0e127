import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { Modal } from 'react-native';
import { renderWithProviders } from '../../../test/renderWithProviders';
import { useSheet } from '../../hooks/common/useSheet';
import { showSuccessToast } from '../../utils/toast';
import { Button } from './Button';
import { Sheet } from './Sheet';

function SheetExample({ onShare, isDismissible }) {
  const sheet = useSheet();
  return (
    <>
      <Button label="Open" onPress={sheet.open} />
      <Sheet {...sheet.props} title="Actions" isDismissible={isDismissible}>
        <Button label="Share" onPress={() => sheet.closeThen(onShare)} />
      </Sheet>
    </>
  );
}

const pressButton = name =>
  fireEvent.press(screen.getByRole('button', { name }));
const pressAndroidBack = () =>
  fireEvent(screen.UNSAFE_getByType(Modal), 'requestClose');
const finishAnimations = () => act(() => jest.advanceTimersByTimeAsync(1000));

function openSheet(props = {}) {
  renderWithProviders(<SheetExample {...props} />);
  pressButton('Open');
}

it.each([
  ['the backdrop', () => pressButton('Close')],
  ["Android's back button", pressAndroidBack],
])('closes on %s', async (_name, dismissSheet) => {
  openSheet();

  dismissSheet();
  await finishAnimations();

  expect(screen.queryByText('Actions')).toBeNull();
});

it('stays open when it is not dismissible', async () => {
  openSheet({ isDismissible: false });

  pressAndroidBack();
  await finishAnimations();

  expect(screen.getByText('Actions')).toBeOnTheScreen();
});

it('runs the action of closeThen after it has left the screen', async () => {
  const onShare = jest.fn(() => screen.queryByText('Actions'));
  openSheet({ onShare });

  pressButton('Share');

  await waitFor(() => expect(onShare).toHaveReturnedWith(null));
});

it('shows again when it is opened while closing', async () => {
  openSheet();

  pressButton('Close');
  pressButton('Open');
  await finishAnimations();

  expect(screen.getByText('Actions')).toBeOnTheScreen();
});

it('keeps a toast on the screen after closing', async () => {
  openSheet();
  act(() => showSuccessToast('Link copied'));

  pressButton('Close');
  await finishAnimations();

  expect(screen.getByText('Link copied')).toBeOnTheScreen();
});
