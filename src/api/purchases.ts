import { sendRequest } from './client';
import type { Schemas, User } from './types';

export function verifyPurchase(
  body: Schemas['PurchaseVerification'],
): Promise<User> {
  return sendRequest('post', '/purchases/verify', { body });
}
