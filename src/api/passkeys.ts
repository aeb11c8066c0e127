import type { WebAuthnJson } from '../services/types';
import { sendRequest } from './client';
import type { Schemas, SessionResponse } from './types';

export type Passkey = Schemas['PasskeyResponse'];

export function fetchPasskeys(): Promise<Passkey[]> {
  return sendRequest('get', '/me/passkeys', {});
}

export function deletePasskey(passkeyId: string): Promise<void> {
  return sendRequest('delete', '/me/passkeys/{passkey_id}', {
    path: { passkey_id: passkeyId },
  });
}

export function fetchRegistrationOptions(): Promise<WebAuthnJson> {
  return sendRequest('post', '/auth/passkey/register/options', {});
}

export function registerPasskey(credential: WebAuthnJson): Promise<Passkey> {
  return sendRequest('post', '/auth/passkey/register', { body: credential });
}

export function fetchAssertionOptions(): Promise<WebAuthnJson> {
  return sendRequest('post', '/auth/passkey/assert/options', {});
}

export function assertPasskey(
  credential: WebAuthnJson,
): Promise<SessionResponse> {
  return sendRequest('post', '/auth/passkey/assert', { body: credential });
}
