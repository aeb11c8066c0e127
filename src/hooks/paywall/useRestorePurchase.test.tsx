import { fireEvent, screen } from '@testing-library/react-native';
import { buildUser } from '../../../test/builders';
import { FAKE_TRANSACTION } from '../../../test/createFakeServices';
import { fakeApi } from '../../../test/fakeApi';
import { renderWithProviders } from '../../../test/renderWithProviders';
import { signInTestUser } from '../../../test/signInTestUser';
import { Button } from '../../components/common';
import { getServices } from '../../services/registry';
import { useRestorePurchase } from './useRestorePurchase';

function RestoreButton() {
  const { restorePurchase } = useRestorePurchase();
  return <Button label="Restore" onPress={restorePurchase} />;
}

it.each([
  [/Purchase restored/, () => Promise.resolve(FAKE_TRANSACTION)],
  [/No purchase found/, () => Promise.resolve(null)],
  [/store isn’t available/, () => Promise.reject(new Error('No store'))],
])('shows the toast %s', async (message, restorePurchase) => {
  await signInTestUser();
  fakeApi.on('POST /purchases/verify', buildUser({ lifetime: true }));
  getServices().billing.restorePurchase.mockImplementation(restorePurchase);
  renderWithProviders(<RestoreButton />);

  fireEvent.press(screen.getByRole('button', { name: 'Restore' }));

  expect(await screen.findByText(message)).toBeOnTheScreen();
});
