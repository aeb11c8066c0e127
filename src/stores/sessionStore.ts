import { create } from 'zustand';
import { fetchUser, updateUser } from '../api/account';
import { fetchCapabilities } from '../api/capabilities';
import type { Capabilities, User } from '../api/types';
import {
  writeStoredAccount,
  type StoredAccount,
} from '../services/accountStorage';
import { reportError } from '../utils/reportError';
import { usePreferencesStore } from './preferencesStore';

export type SessionNotice = 'expired' | 'deletedElsewhere' | 'deletedHere';

interface SessionState {
  status: 'starting' | 'signedOut' | 'signedIn';
  /** Whether the session was read from storage at launch, rather than opened by a sign-in. */
  isRestored: boolean;
  /** Null unless signed in. */
  user: User | null;
  /** Null until the server has answered once. */
  capabilities: Capabilities | null;
  /** Why the last session ended, for the Sign-in screen. */
  notice: SessionNotice | null;
}

export const useSessionStore = create<SessionState>()(() => ({
  status: 'starting',
  isRestored: false,
  user: null,
  capabilities: null,
  notice: null,
}));

// Lets `refreshUser` detect that its response is older than the stored user.
let userRevision = 0;

function updateAccount(changes: Partial<StoredAccount>): void {
  const state = useSessionStore.getState();
  if (state.user === null) {
    return;
  }
  const account = {
    user: state.user,
    capabilities: state.capabilities,
    ...changes,
  };
  useSessionStore.setState(account);
  writeStoredAccount(account).catch(reportError);
}

/** Stores the signed-in user from a server response. */
export function setUser(user: User): void {
  userRevision += 1;
  updateAccount({ user });
}

export async function refreshUser(): Promise<void> {
  const revisionAtRequest = ++userRevision;
  const user = await fetchUser();
  if (revisionAtRequest === userRevision) {
    updateAccount({ user });
  }
}

export async function refreshCapabilities(): Promise<void> {
  updateAccount({ capabilities: await fetchCapabilities() });
}

export async function setAiConsent(aiConsent: boolean): Promise<void> {
  setUser(await updateUser({ aiConsent }));
}

/** Sends this phone's interface language to the server, if it has another. */
export async function sendUiLanguage(): Promise<void> {
  const { user } = useSessionStore.getState();
  const { uiLanguage } = usePreferencesStore.getState();
  if (user !== null && user.uiLanguage !== uiLanguage) {
    setUser(await updateUser({ uiLanguage }));
  }
}

export function dismissSessionNotice(): void {
  useSessionStore.setState({ notice: null });
}
