import { sendRequest } from './client';
import type { Capabilities } from './types';

export function fetchCapabilities(): Promise<Capabilities> {
  return sendRequest('get', '/capabilities', {});
}
