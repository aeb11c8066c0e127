import { sendRequest } from './client';
import type { Schemas, SessionResponse } from './types';

export function requestCode(body: Schemas['CodeRequest']): Promise<void> {
  return sendRequest('post', '/auth/code/request', { body });
}

export function verifyCode(
  body: Schemas['CodeVerification'],
): Promise<SessionResponse> {
  return sendRequest('post', '/auth/code/verify', { body });
}

export function revokeSession(): Promise<void> {
  return sendRequest('delete', '/auth/session', {});
}
