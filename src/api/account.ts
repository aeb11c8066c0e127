import { sendRequest } from './client';
import type { Schemas, User } from './types';

export function fetchUser(): Promise<User> {
  return sendRequest('get', '/me', {});
}

export function updateUser(body: Schemas['UserUpdate']): Promise<User> {
  return sendRequest('patch', '/me', { body });
}

export function deleteUser(): Promise<void> {
  return sendRequest('delete', '/me', {});
}
