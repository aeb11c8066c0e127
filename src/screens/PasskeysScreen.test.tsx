import { act, screen, waitFor } from '@testing-library/react-native';
import {
  buildApiFailure,
  buildNetworkFailure,
  fakeApi,
} from '../../test/fakeApi';
import { pressButton } from '../../test/interactions';
import { renderWithProviders } from '../../test/renderWithProviders';
import { signInTestUser } from '../../test/signInTestUser';
import { Text } from '../components/common';
import { usePasskeys } from '../hooks/passkeys/usePasskeys';
import { getServices } from '../services/registry';
import { usePasskeyStore } from '../stores/passkeyStore';
import { signOut } from '../stores/sessionActions';
import { PasskeysScreen } from './PasskeysScreen';

const LIST_ROUTE = 'GET /me/passkeys';
const REGISTER_ROUTE = 'POST /auth/passkey/register';
const DELETE_ROUTE = 'DELETE /me/passkeys/{id}';
const PASSKEY = {
  id: 'passkey-1',
  createdAt: '2025-03-10T12:00:00Z',
  lastUsedAt: '2025-04-15T12:00:00Z',
};

function PasskeyCount() {
  return <Text>Count: {usePasskeys().passkeys?.length}</Text>;
}

async function renderScreen(response) {
  fakeApi.on(LIST_ROUTE, response);
  const view = renderWithProviders(
    <>
      <PasskeyCount />
      <PasskeysScreen navigation={{}} />
    </>,
  );
  await act(async () => {});
  return view;
}

async function confirmRemoval() {
  await pressButton(/Remove the passkey added Mar 10/);
  await pressButton('Remove passkey');
}

beforeEach(async () => {
  await signInTestUser();
  fakeApi.on('POST /auth/passkey/register/options', { challenge: 'abc' });
  fakeApi.on(REGISTER_ROUTE, { ...PASSKEY, id: 'passkey-2', lastUsedAt: null });
});

it('shows a skeleton while the list loads', async () => {
  await renderScreen(new Promise(() => {}));

  expect(
    screen.getByRole('progressbar', { name: 'Loading' }),
  ).toBeOnTheScreen();
});

it('shows when each passkey was added and last used', async () => {
  await renderScreen([PASSKEY]);

  expect(screen.getByText(/^Added Mar 10, 2025/)).toBeOnTheScreen();
  expect(screen.getByText('Last used Apr 15, 2025')).toBeOnTheScreen();
});

it('loads the list again after a failure', async () => {
  await renderScreen(buildNetworkFailure());
  fakeApi.on(LIST_ROUTE, []);

  await pressButton('Try again');

  expect(screen.getByText('No passkeys yet')).toBeOnTheScreen();
});

it('loads the list on reconnection', async () => {
  getServices().networkStatus.emit(false);
  await renderScreen([PASSKEY]);
  expect(screen.getByText('You’re offline')).toBeOnTheScreen();

  await act(async () => getServices().networkStatus.emit(true));

  expect(screen.getByText(/^Added Mar 10/)).toBeOnTheScreen();
});

it('disables adding and removing offline', async () => {
  await renderScreen([PASSKEY]);

  act(() => getServices().networkStatus.emit(false));

  expect(screen.getByRole('button', { name: 'Add a passkey' })).toBeDisabled();
  expect(screen.getByRole('button', { name: /Remove the/ })).toBeDisabled();
});

it('lists and counts an added passkey', async () => {
  getServices().passkeys.createPasskey.mockResolvedValue({ id: 'key' });
  await renderScreen([]);

  await pressButton('Add a passkey');

  expect(screen.getByText('Not used yet')).toBeOnTheScreen();
  expect(screen.getByText('Count: 1')).toBeOnTheScreen();
});

it('registers nothing when the system prompt is cancelled', async () => {
  await renderScreen([]);

  await pressButton('Add a passkey');

  expect(fakeApi.getRequests(REGISTER_ROUTE)).toEqual([]);
  expect(screen.queryByRole('alert')).toBeNull();
});

it.each([
  [/Try again/, []],
  [/may already have one/, [PASSKEY]],
])('explains a refusal by the system with %s', async (message, passkeys) => {
  getServices().passkeys.createPasskey.mockRejectedValue(new Error('Refused'));
  await renderScreen(passkeys);

  await pressButton('Add a passkey');

  expect(screen.getByRole('alert')).toHaveTextContent(message);
});

it('replaces Add with an explanation on a phone without passkeys', async () => {
  getServices().passkeys.isSupported.mockReturnValue(false);

  await renderScreen([PASSKEY]);

  expect(screen.getByText(/can’t use passkeys/)).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: 'Add a passkey' })).toBeNull();
});

it.each([
  ['the server deletes it', undefined],
  ['another device has deleted it', buildApiFailure('not_found')],
])('removes a passkey when %s', async (_name, response) => {
  fakeApi.on(DELETE_ROUTE, response);
  await renderScreen([PASSKEY]);

  await confirmRemoval();

  await waitFor(() => expect(screen.getByText('Count: 0')).toBeOnTheScreen());
  expect(fakeApi.getRequests(DELETE_ROUTE)[0].path).toMatch(/passkey-1$/);
});

it('shows a failed removal in the sheet', async () => {
  fakeApi.on(DELETE_ROUTE, buildNetworkFailure());
  await renderScreen([PASSKEY]);

  await confirmRemoval();

  expect(screen.getByRole('alert')).toHaveTextContent(/Can’t reach Brefolio/);
});

it('forgets the list at sign-out', async () => {
  const { unmount } = await renderScreen([PASSKEY]);
  unmount();

  await signOut();

  expect(usePasskeyStore.getState().passkeys).toBeNull();
});
