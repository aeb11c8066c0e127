import { sendRequest } from './client';
import type { SourcePreview } from './types';

// The server downloads and parses the source, which can be a whole book.
const PREVIEW_TIMEOUT_MS = 60_000;

export function previewSource(
  url: string,
  signal?: AbortSignal,
): Promise<SourcePreview> {
  return sendRequest('post', '/sources/preview', {
    body: { url },
    signal,
    timeoutMs: PREVIEW_TIMEOUT_MS,
  });
}
