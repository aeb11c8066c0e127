import { getServices } from '../services/registry';
import type { LocalFile } from '../services/types';
import { sendRequest } from './client';
import { isTransientError } from './errors';
import type { Asset } from './types';

// Enough for the largest file at 0.6 Mbit/s.
const UPLOAD_TIMEOUT_MS = 300_000;

interface UploadOptions {
  signal?: AbortSignal;
  /** `progress` is between 0 and 1. */
  onProgress?(progress: number): void;
}

async function sendFile(
  file: LocalFile,
  { signal, onProgress }: UploadOptions,
): Promise<Asset> {
  const body = new FormData();
  await getServices().fileSystem.appendToFormData(body, 'file', file);
  onProgress?.(0);
  return sendRequest('post', '/assets', {
    body,
    signal,
    timeoutMs: UPLOAD_TIMEOUT_MS,
    onUploadProgress: ({ progress = 0 }) => onProgress?.(progress),
  });
}

/** Retries once after a network or server failure. */
export async function uploadAsset(
  file: LocalFile,
  options: UploadOptions = {},
): Promise<Asset> {
  try {
    return await sendFile(file, options);
  } catch (error) {
    if (!isTransientError(error)) {
      throw error;
    }
    return sendFile(file, options);
  }
}

export function deleteAsset(assetId: string): Promise<void> {
  return sendRequest('delete', '/assets/{asset_id}', {
    path: { asset_id: assetId },
  });
}
