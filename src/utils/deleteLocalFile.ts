import { getServices } from '../services/registry';
import type { LocalFile } from '../services/types';
import { reportError } from './reportError';

/** Deletes in the background. A file that remains is in the cache, which sign-out empties. */
export function deleteLocalFile(file: LocalFile): void {
  getServices().fileSystem.deleteFile(file).catch(reportError);
}
