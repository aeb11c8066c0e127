import { waitFor } from '@testing-library/react-native';
import { buildChanges, buildSummary, buildUser } from '../../test/builders';
import {
  buildApiFailure,
  buildNetworkFailure,
  fakeApi,
} from '../../test/fakeApi';
import { signInTestUser } from '../../test/signInTestUser';
import { readStoredAccount } from '../services/accountStorage';
import { readAllIds, readPendingDeletionIds } from '../services/cache/reads';
import { getServices } from '../services/registry';
import { deleteSummary } from './deletionStore';
import {
  completeSignIn,
  deleteAccount,
  restoreSession,
  signOut,
} from './sessionActions';
import { refreshUser, setUser, useSessionStore } from './sessionStore';
import { syncSummaries } from './syncStore';

const summary = buildSummary();
const OTHER_SESSION = {
  token: 'other-token',
  user: buildUser({ id: 'user-2' }),
};

const getSession = () => useSessionStore.getState();

async function failRequest(failure) {
  fakeApi.on('GET /me', failure);
  await expect(refreshUser()).rejects.toThrow();
}

async function expectErasedData() {
  expect(await getServices().tokenStorage.readToken()).toBeNull();
  expect(await readStoredAccount()).toBeNull();
  expect(await readAllIds()).toEqual([]);
  expect(getServices().fileSystem.deleteAllFiles).toHaveBeenCalled();
}

it('discards a token left by an earlier installation', async () => {
  await getServices().tokenStorage.writeToken('old-token');

  await restoreSession();

  expect(getSession().status).toBe('signedOut');
  await expectErasedData();
});

it('starts signed out when the keychain fails', async () => {
  getServices().tokenStorage.readToken.mockRejectedValue(new Error('locked'));

  await restoreSession();

  expect(getSession().status).toBe('signedOut');
});

describe('with a session', () => {
  beforeEach(() => signInTestUser({ summaries: [summary] }));

  it('restores the user and capabilities without a request', async () => {
    useSessionStore.setState(useSessionStore.getInitialState());

    await restoreSession();

    expect(getSession()).toMatchObject({
      status: 'signedIn',
      user: fakeApi.user,
      capabilities: fakeApi.capabilities,
    });
    expect(fakeApi.getRequests()).toEqual([]);
  });

  it('stays signed in after a network failure', async () => {
    await failRequest(buildNetworkFailure());

    expect(getSession().status).toBe('signedIn');
  });

  it('keeps a stored user over an earlier refresh', async () => {
    const refresh = refreshUser();

    setUser(buildUser({ lifetime: true }));
    await refresh;

    expect(getSession().user.lifetime).toBe(true);
  });

  it('signs out with a notice when the session has expired', async () => {
    await failRequest(buildApiFailure('session_expired'));

    expect(getSession()).toMatchObject({
      status: 'signedOut',
      notice: 'expired',
    });
  });

  it.each([
    ['keeps them for the same user', 'user-1', [summary.id]],
    ['erases them for another user', 'user-2', []],
  ])(
    'after expiry with a cache and a pending deletion, %s',
    async (_name, id, expectedIds) => {
      await deleteSummary(summary.id);
      await failRequest(buildApiFailure('session_expired'));

      await completeSignIn({ token: 'new-token', user: buildUser({ id }) });

      expect(await readAllIds()).toEqual(expectedIds);
      expect(await readPendingDeletionIds()).toEqual(expectedIds);
    },
  );

  it('erases everything when the account was deleted elsewhere', async () => {
    await failRequest(buildApiFailure('account_deleted'));

    expect(getSession().notice).toBe('deletedElsewhere');
    await waitFor(expectErasedData);
  });

  it("stores nothing from the previous user's late response", async () => {
    const respond = fakeApi.defer('GET /summaries/changes');
    const sync = syncSummaries();
    await signOut();
    await completeSignIn(OTHER_SESSION);

    respond(buildChanges({ summaries: [summary], cursor: 9 }));
    await sync;

    expect(await readAllIds()).toEqual([]);
  });

  it('keeps a new session when an earlier sign-out completes late', async () => {
    const respond = fakeApi.defer('DELETE /auth/session');
    const signOutResult = signOut();
    await failRequest(buildApiFailure('session_expired'));
    await completeSignIn(OTHER_SESSION);

    respond();
    await signOutResult;

    expect(getSession().status).toBe('signedIn');
  });

  it('sends pending deletions before it revokes the session', async () => {
    await deleteSummary(summary.id);

    await signOut();

    expect(fakeApi.getRequests().map(({ path }) => path)).toEqual([
      `/summaries/${summary.id}`,
      '/auth/session',
    ]);
  });

  it('refuses to sign out when a pending deletion cannot be sent', async () => {
    fakeApi.on('DELETE /summaries/{id}', buildNetworkFailure());
    await deleteSummary(summary.id);

    await expect(signOut()).rejects.toMatchObject({ code: 'network_error' });

    expect(getSession().status).toBe('signedIn');
  });

  it('erases everything on an offline sign-out that discards deletions', async () => {
    getServices().networkStatus.emit(false);
    await deleteSummary(summary.id);

    await signOut({ canDiscardDeletions: true });

    await expectErasedData();
  });

  it.each([
    ['succeeds', undefined],
    ['has succeeded before', buildApiFailure('account_deleted')],
  ])(
    'confirms the account deletion when the request %s',
    async (_name, response) => {
      fakeApi.on('DELETE /me', response);

      await deleteAccount();

      expect(getSession().notice).toBe('deletedHere');
      await expectErasedData();
    },
  );

  it('keeps the cache when the account deletion fails', async () => {
    fakeApi.on('DELETE /me', buildNetworkFailure());

    await expect(deleteAccount()).rejects.toThrow();

    expect(await readAllIds()).toEqual([summary.id]);
  });
});
