import { deleteUser } from '../api/account';
import { revokeSession } from '../api/auth';
import { reportUnexpectedError } from '../api/errors';
import {
  getSessionSignal,
  setCredentials,
  type SessionEndCode,
} from '../api/session';
import type { SessionResponse } from '../api/types';
import {
  readStoredAccount,
  writeStoredAccount,
  type StoredAccount,
} from '../services/accountStorage';
import { readCursor } from '../services/cache/reads';
import { getServices } from '../services/registry';
import { reportError } from '../utils/reportError';
import { createTaskQueue } from '../utils/taskQueue';
import { flushDeletions } from './deletionStore';
import { eraseLocalData, resetSessionStores } from './localData';
import { useNetworkStore } from './networkStore';
import { useSessionStore, type SessionNotice } from './sessionStore';
import { loadFromCache } from './summaryStore';
import { useSyncStore } from './syncStore';

// A sign-in must wait until the previous session's data has been erased.
const enqueueStorageTask = createTaskQueue();

function closeSession(notice: SessionNotice | null): void {
  setCredentials(null);
  useSessionStore.setState({
    status: 'signedOut',
    user: null,
    capabilities: null,
    notice,
  });
  resetSessionStores();
}

function closeSessionAndErase(notice: SessionNotice | null): Promise<void> {
  closeSession(notice);
  return enqueueStorageTask(eraseLocalData).catch(reportError);
}

function handleRejectedToken(code: SessionEndCode): void {
  if (code === 'account_deleted') {
    void closeSessionAndErase('deletedElsewhere');
    return;
  }
  // The cache and the pending deletions stay, for when the same user signs in again.
  closeSession('expired');
  const { tokenStorage } = getServices();
  enqueueStorageTask(() => tokenStorage.deleteToken()).catch(reportError);
}

async function loadCacheState(): Promise<void> {
  const [cursor] = await Promise.all([readCursor(), loadFromCache()]);
  useSyncStore.setState({ hasSynced: cursor !== null });
}

/** Opens a session whose token and account are stored already. Sends no request. */
export async function openSession(
  token: string,
  account: StoredAccount,
): Promise<void> {
  setCredentials({ token, onRejected: handleRejectedToken });
  resetSessionStores();
  await loadCacheState().catch(reportError);
  useSessionStore.setState(({ status }) => ({
    ...account,
    status: 'signedIn',
    isRestored: status === 'starting',
    notice: null,
  }));
}

/** Resolves `status` from local storage alone. Never rejects. */
export function restoreSession(): Promise<void> {
  return enqueueStorageTask(async () => {
    // Android can recreate the activity, and so `App`, while the stores keep their state.
    if (useSessionStore.getState().status !== 'starting') {
      return;
    }
    const [token, account] = await Promise.all([
      getServices().tokenStorage.readToken(),
      readStoredAccount(),
    ]);
    if (token !== null && account !== null) {
      await openSession(token, account);
      return;
    }
    if (account === null) {
      // The iOS keychain outlives the app, so a token can remain from an earlier installation.
      await eraseLocalData();
    }
    closeSession(account === null ? null : 'expired');
  }).catch(error => {
    reportError(error);
    closeSession(null);
  });
}

export function completeSignIn({
  token,
  user,
}: SessionResponse): Promise<void> {
  return enqueueStorageTask(async () => {
    const previousAccount = await readStoredAccount();
    if (previousAccount?.user.id !== user.id) {
      await eraseLocalData();
    }
    const account = {
      user,
      capabilities: previousAccount?.capabilities ?? null,
    };
    await writeStoredAccount(account);
    await getServices().tokenStorage.writeToken(token);
    await openSession(token, account);
  });
}

/**
 * Rejects and stays signed in if a pending deletion cannot be sent, unless
 * `canDiscardDeletions` is set. A failure to revoke the token does not prevent signing out.
 */
export async function signOut({
  canDiscardDeletions = false,
} = {}): Promise<void> {
  const sessionSignal = getSessionSignal();
  const { isOnline } = useNetworkStore.getState();
  if (!canDiscardDeletions) {
    await flushDeletions();
  } else if (isOnline) {
    await flushDeletions().catch(reportUnexpectedError);
  }
  if (isOnline && !sessionSignal.aborted) {
    await revokeSession().catch(reportUnexpectedError);
  }
  const hasNewSession =
    sessionSignal.aborted && useSessionStore.getState().status === 'signedIn';
  if (!hasNewSession) {
    await closeSessionAndErase(null);
  }
}

export async function deleteAccount(): Promise<void> {
  try {
    await deleteUser();
  } catch (error) {
    // A concurrent or repeated request can get `account_deleted` before this one succeeds.
    if (useSessionStore.getState().notice !== 'deletedElsewhere') {
      throw error;
    }
  }
  await closeSessionAndErase('deletedHere');
}
