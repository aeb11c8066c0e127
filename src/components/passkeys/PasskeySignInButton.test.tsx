import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { buildUser } from '../../../test/builders';
import {
  buildApiFailure,
  buildNetworkFailure,
  fakeApi,
} from '../../../test/fakeApi';
import { renderWithProviders } from '../../../test/renderWithProviders';
import { getServices } from '../../services/registry';
import { useSessionStore } from '../../stores/sessionStore';
import { PasskeySignInButton } from './PasskeySignInButton';

const ASSERT_ROUTE = 'POST /auth/passkey/assert';
const CREDENTIAL = { id: 'credential-1' };

async function pressPasskeyButton() {
  renderWithProviders(<PasskeySignInButton />);
  const button = screen.getByRole('button', { name: 'Use a passkey' });
  await act(async () => fireEvent.press(button));
}

beforeEach(() => {
  fakeApi.on('POST /auth/passkey/assert/options', { challenge: 'abc' });
  getServices().passkeys.getPasskey.mockResolvedValue(CREDENTIAL);
});

it('signs in with the credential alone', async () => {
  fakeApi.on(ASSERT_ROUTE, { token: 'token', user: buildUser() });

  await pressPasskeyButton();

  await waitFor(() =>
    expect(useSessionStore.getState().status).toBe('signedIn'),
  );
  expect(fakeApi.getRequests(ASSERT_ROUTE)[0].body).toEqual(CREDENTIAL);
});

it('suggests the code after a cancellation', async () => {
  getServices().passkeys.getPasskey.mockResolvedValue(null);

  await pressPasskeyButton();

  expect(screen.getByText(/No passkey was used.*code/)).toBeOnTheScreen();
});

it('suggests the code when the system fails', async () => {
  getServices().passkeys.getPasskey.mockRejectedValue(new Error('Failed'));

  await pressPasskeyButton();

  expect(screen.getByRole('alert')).toHaveTextContent(/didn’t work.*code/);
});

it.each([
  [/no longer linked.*code/, buildApiFailure('passkey_unknown')],
  [/didn’t work.*code/, buildApiFailure('passkey_invalid')],
  [/Can’t reach Brefolio/, buildNetworkFailure()],
])('explains a failed request with %s', async (message, failure) => {
  fakeApi.on(ASSERT_ROUTE, failure);

  await pressPasskeyButton();

  expect(screen.getByRole('alert')).toHaveTextContent(message);
});

it('is absent on a phone without passkeys', () => {
  getServices().passkeys.isSupported.mockReturnValue(false);

  renderWithProviders(<PasskeySignInButton />);

  expect(screen.queryByRole('button')).toBeNull();
});
