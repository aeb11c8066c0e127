import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { Modal } from 'react-native';
import { advanceTimers, pressButton } from '../../../test/interactions';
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

const pressAndroidBack = () =>
  fireEvent(screen.UNSAFE_getByType(Modal), 'requestClose');

async function openSheet(props = {}) {
  renderWithProviders(<SheetExample {...props} />);
  await pressButton('Open');
}

it.each([
  ['the backdrop', () => pressButton('Close')],
  ["Android's back button", pressAndroidBack],
])('closes on %s', async (_name, dismissSheet) => {
  await openSheet();

  await dismissSheet();
  await advanceTimers();

  expect(screen.queryByText('Actions')).toBeNull();
});

it('stays open when it is not dismissible', async () => {
  await openSheet({ isDismissible: false });

  pressAndroidBack();
  await advanceTimers();

  expect(screen.getByText('Actions')).toBeOnTheScreen();
});

it('runs the action of closeThen after it has left the screen', async () => {
  const onShare = jest.fn(() => screen.queryByText('Actions'));
  await openSheet({ onShare });

  await pressButton('Share');

  await waitFor(() => expect(onShare).toHaveReturnedWith(null));
});

it('shows again when it is opened while closing', async () => {
  await openSheet();

  await pressButton('Close');
  await pressButton('Open');
  await advanceTimers();

  expect(screen.getByText('Actions')).toBeOnTheScreen();
});

it('keeps a toast on the screen after closing', async () => {
  await openSheet();
  act(() => showSuccessToast('Link copied'));

  await pressButton('Close');
  await advanceTimers();

  expect(screen.getByText('Link copied')).toBeOnTheScreen();
});
