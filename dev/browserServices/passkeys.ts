import type { Passkeys, WebAuthnJson } from '../../src/services/types';

async function serializeCredential(
  request: Promise<Credential | null>,
): Promise<WebAuthnJson | null> {
  try {
    const credential = await request;
    return credential instanceof PublicKeyCredential
      ? credential.toJSON()
      : null;
  } catch (error) {
    // WebAuthn reports both a cancellation and a missing passkey as NotAllowedError.
    if (error instanceof DOMException && error.name === 'NotAllowedError') {
      return null;
    }
    throw error;
  }
}

// The casts are safe because each parse function validates its argument.
export const passkeys: Passkeys = {
  isSupported: () =>
    typeof window.PublicKeyCredential?.parseCreationOptionsFromJSON ===
    'function',
  async createPasskey(options) {
    const publicKey = PublicKeyCredential.parseCreationOptionsFromJSON(
      options as unknown as PublicKeyCredentialCreationOptionsJSON,
    );
    return serializeCredential(navigator.credentials.create({ publicKey }));
  },
  async getPasskey(options) {
    const publicKey = PublicKeyCredential.parseRequestOptionsFromJSON(
      options as unknown as PublicKeyCredentialRequestOptionsJSON,
    );
    return serializeCredential(navigator.credentials.get({ publicKey }));
  },
};
