import path from 'node:path';
import { SERVER_DIRECTORY, type Stack } from './environment';

/** The address of a page of the dev server's sample site. */
export function getSampleUrl(stack: Stack, pageName: string): string {
  return `${stack.apiUrl}/dev/samples/${pageName}`;
}

export function getSampleCoverPath(fileName: string): string {
  return path.join(SERVER_DIRECTORY, 'dev/sample_covers', fileName);
}
