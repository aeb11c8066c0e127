import {
  Passkey,
  type PasskeyCreateRequest,
  type PasskeyCreateResult,
  type PasskeyError,
  type PasskeyGetRequest,
  type PasskeyGetResult,
} from 'react-native-passkey';

import type { Passkeys, WebAuthnJson } from '../services/types';

const NO_CREDENTIAL_ERRORS = ['UserCancelled', 'NoCredentials'];

/** The library rejects with plain objects, not with `Error` instances. */
function isPasskeyError(error: unknown): error is PasskeyError {
  return typeof error === 'object' && error !== null && 'error' in error;
}

async function normalizeCredential(
  ceremony: Promise<PasskeyCreateResult | PasskeyGetResult>,
): Promise<WebAuthnJson | null> {
  try {
    const credential = await ceremony;
    // The server requires both fields, which are optional in the library's results.
    return {
      ...credential,
      rawId: credential.rawId ?? credential.id,
      type: 'public-key',
    };
  } catch (error) {
    if (!isPasskeyError(error)) {
      throw error;
    }
    if (NO_CREDENTIAL_ERRORS.includes(error.error)) {
      return null;
    }
    throw new Error(`Passkey request failed: ${error.error}: ${error.message}`);
  }
}

/** `domain` is the one associated with this build; the system refuses every request without it. */
export function createPasskeys(domain: string): Passkeys {
  // The casts name the WebAuthn JSON that the server generated and the platform validates.
  return {
    isSupported: () => domain !== '' && Passkey.isSupported(),
    createPasskey: options =>
      normalizeCredential(
        Passkey.createPlatformKey(options as unknown as PasskeyCreateRequest),
      ),
    getPasskey: options =>
      normalizeCredential(
        Passkey.getPlatformKey(options as unknown as PasskeyGetRequest),
      ),
  };
}
