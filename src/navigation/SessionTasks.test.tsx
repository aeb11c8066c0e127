import { act, fireEvent, screen } from '@testing-library/react-native';
import { buildUser } from '../../test/builders';
import { FAKE_TRANSACTION } from '../../test/createFakeServices';
import { buildNetworkFailure, fakeApi } from '../../test/fakeApi';
import { renderWithProviders } from '../../test/renderWithProviders';
import { signInTestUser } from '../../test/signInTestUser';
import { getServices } from '../services/registry';
import { signInWithPasskey } from '../stores/passkeySignIn';
import { signOut } from '../stores/sessionActions';
import { useSessionStore } from '../stores/sessionStore';
import { SessionTasks } from './SessionTasks';

const VERIFY_ROUTE = 'POST /purchases/verify';
const OFFER_TITLE = 'Skip the code next time';

async function renderTasks() {
  const view = renderWithProviders(<SessionTasks />);
  await act(async () => {});
  return view;
}

describe('purchase recovery', () => {
  function addUnfinishedTransaction() {
    getServices().billing.getStatus.mockResolvedValue({
      price: '€2.00',
      unfinishedTransactions: [FAKE_TRANSACTION],
    });
  }

  beforeEach(() => fakeApi.on(VERIFY_ROUTE, buildUser({ lifetime: true })));

  it('sends an unfinished transaction when the session starts', async () => {
    addUnfinishedTransaction();
    await signInTestUser();

    await renderTasks();

    expect(await screen.findByText(/Lifetime unlocked/)).toBeOnTheScreen();
    expect(fakeApi.getRequests(VERIFY_ROUTE)[0].body).toEqual(FAKE_TRANSACTION);
  });

  it('sends it again on reconnection', async () => {
    addUnfinishedTransaction();
    fakeApi.on(VERIFY_ROUTE, buildNetworkFailure());
    await signInTestUser();
    await renderTasks();
    act(() => getServices().networkStatus.emit(false));
    fakeApi.on(VERIFY_ROUTE, buildUser({ lifetime: true }));

    await act(async () => getServices().networkStatus.emit(true));

    expect(useSessionStore.getState().user.lifetime).toBe(true);
  });

  it('sends a purchase as soon as the store approves it', async () => {
    await signInTestUser();
    await renderTasks();

    await act(async () => getServices().billing.emit(FAKE_TRANSACTION));

    expect(useSessionStore.getState().user.lifetime).toBe(true);
  });

  it('finishes the transaction of an unlocked account without a toast', async () => {
    addUnfinishedTransaction();
    await signInTestUser({ user: { lifetime: true } });

    await renderTasks();

    expect(getServices().billing.finishTransaction).toHaveBeenCalled();
    expect(screen.queryByText(/Lifetime unlocked/)).toBeNull();
  });
});

describe('passkey offer', () => {
  async function signInFromSignInScreen() {
    useSessionStore.setState({ status: 'signedOut' });
    await signInTestUser();
  }

  beforeEach(() => fakeApi.on('GET /me/passkeys', []));

  it('adds a passkey after the first code sign-in', async () => {
    fakeApi.on('POST /auth/passkey/register/options', { challenge: 'abc' });
    fakeApi.on('POST /auth/passkey/register', { id: 'passkey-1' });
    getServices().passkeys.createPasskey.mockResolvedValue({ id: 'key' });
    await signInFromSignInScreen();
    await renderTasks();

    fireEvent.press(await screen.findByRole('button', { name: /Add a/ }));

    expect(await screen.findByText('Passkey added')).toBeOnTheScreen();
  });

  it('is not repeated after the next sign-in', async () => {
    await signInFromSignInScreen();
    const { unmount } = await renderTasks();
    expect(screen.getByText(OFFER_TITLE)).toBeOnTheScreen();
    unmount();
    await signOut();

    await signInFromSignInScreen();
    await renderTasks();

    expect(screen.queryByText(OFFER_TITLE)).toBeNull();
  });

  it('is not made for a session restored at launch', async () => {
    await signInTestUser();

    await renderTasks();

    expect(screen.queryByText(OFFER_TITLE)).toBeNull();
  });

  it('is not made on a phone without passkeys', async () => {
    getServices().passkeys.isSupported.mockReturnValue(false);
    await signInFromSignInScreen();

    await renderTasks();

    expect(screen.queryByText(OFFER_TITLE)).toBeNull();
  });

  it('is not made after a passkey sign-in', async () => {
    fakeApi.on('POST /auth/passkey/assert/options', { challenge: 'abc' });
    fakeApi.on('POST /auth/passkey/assert', { token: 't', user: buildUser() });
    getServices().passkeys.getPasskey.mockResolvedValue({ id: 'key' });
    useSessionStore.setState({ status: 'signedOut' });
    await signInWithPasskey();

    await renderTasks();

    expect(screen.queryByText(OFFER_TITLE)).toBeNull();
  });
});

it('deletes the files of an earlier launch, and none of this launch', async () => {
  await signInTestUser();
  const { unmount } = await renderTasks();
  unmount();

  await renderTasks();

  expect(getServices().fileSystem.deleteAllFiles).toHaveBeenCalledTimes(1);
});
