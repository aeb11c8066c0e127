import { assertPasskey, fetchAssertionOptions } from '../api/passkeys';
import { getServices } from '../services/registry';
import { completeSignIn } from './sessionActions';
import { useSessionStore } from './sessionStore';

/** Set once this phone has been offered a passkey or has used one. It outlives the session. */
const OFFER_HANDLED_KEY = 'passkeyOfferHandled';

function markOfferHandled(): Promise<void> {
  return getServices().keyValueStorage.setItem(OFFER_HANDLED_KEY, 'true');
}

/** Resolves to true once, after the first code sign-in on a phone that supports passkeys. */
export async function claimPasskeyOffer(): Promise<boolean> {
  const { passkeys, keyValueStorage } = getServices();
  if (useSessionStore.getState().isRestored || !passkeys.isSupported()) {
    return false;
  }
  if ((await keyValueStorage.getItem(OFFER_HANDLED_KEY)) !== null) {
    return false;
  }
  await markOfferHandled();
  return true;
}

/** Resolves to false if the user cancels or the phone has no passkey. */
export async function signInWithPasskey(): Promise<boolean> {
  const options = await fetchAssertionOptions();
  const credential = await getServices().passkeys.getPasskey(options);
  if (credential === null) {
    return false;
  }
  const session = await assertPasskey(credential);
  await markOfferHandled();
  await completeSignIn(session);
  return true;
}
