import { sendRequest } from './client';
import type { Schemas } from './types';

export type PrivacyStatement = Schemas['PrivacyStatement'];

export function fetchPrivacyStatement(
  language: Schemas['UiLanguage'],
  signal: AbortSignal,
): Promise<PrivacyStatement> {
  return sendRequest('get', '/privacy/statement', {
    query: { language },
    signal,
  });
}
