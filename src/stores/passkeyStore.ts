import { create } from 'zustand';
import {
  ignoreNotFound,
  isInterruption,
  reportUnexpectedError,
} from '../api/errors';
import {
  deletePasskey,
  fetchPasskeys,
  fetchRegistrationOptions,
  registerPasskey,
  type Passkey,
} from '../api/passkeys';
import { getServices } from '../services/registry';

interface PasskeyState {
  /** Null until the server has answered in this session. */
  passkeys: Passkey[] | null;
  /** The failure of the latest load, or null. */
  loadError: unknown;
}

export const usePasskeyStore = create<PasskeyState>()(() => ({
  passkeys: null,
  loadError: null,
}));

/** Never rejects: a failure is stored as `loadError`. */
export async function loadPasskeys(): Promise<void> {
  const passkeysAtRequest = usePasskeyStore.getState().passkeys;
  usePasskeyStore.setState({ loadError: null });
  try {
    const passkeys = await fetchPasskeys();
    // A passkey that was added or removed meanwhile makes this response stale.
    if (usePasskeyStore.getState().passkeys === passkeysAtRequest) {
      usePasskeyStore.setState({ passkeys });
    }
  } catch (loadError) {
    reportUnexpectedError(loadError);
    if (!isInterruption(loadError)) {
      usePasskeyStore.setState({ loadError });
    }
  }
}

/** Resolves to false if the user cancels. */
export async function addPasskey(): Promise<boolean> {
  const options = await fetchRegistrationOptions();
  const credential = await getServices().passkeys.createPasskey(options);
  if (credential === null) {
    return false;
  }
  const passkey = await registerPasskey(credential);
  usePasskeyStore.setState(({ passkeys }) => ({
    passkeys: passkeys && [
      ...passkeys.filter(({ id }) => id !== passkey.id),
      passkey,
    ],
  }));
  return true;
}

export async function removePasskey(passkeyId: string): Promise<void> {
  await deletePasskey(passkeyId).catch(ignoreNotFound);
  usePasskeyStore.setState(({ passkeys }) => ({
    passkeys: passkeys && passkeys.filter(({ id }) => id !== passkeyId),
  }));
}
