import { MAX_FILE_BYTES } from '../constants/limits';
import type { LocalFile } from '../services/types';

type DocumentType = 'pdf' | 'docx' | 'txt' | 'md';
export type FileRefusal = 'unsupported' | 'empty' | 'tooLarge' | 'unreadable';

const TYPES_BY_EXTENSION = new Map<string, DocumentType>([
  ['pdf', 'pdf'],
  ['docx', 'docx'],
  ['txt', 'txt'],
  ['md', 'md'],
  ['markdown', 'md'],
]);

const TYPES_BY_MIME_TYPE = new Map<string, DocumentType>([
  ['application/pdf', 'pdf'],
  [
    'application/vnd.openxmlformats-officedocument.wordprocessingml.document',
    'docx',
  ],
  ['text/plain', 'txt'],
  ['text/markdown', 'md'],
]);

/** Cloud providers may name a file without an extension, so the MIME type also counts. */
export function getDocumentType(file: LocalFile): DocumentType | null {
  const extension = /\.(\w+)$/.exec(file.name)?.[1]?.toLowerCase() ?? '';
  return (
    TYPES_BY_EXTENSION.get(extension) ??
    TYPES_BY_MIME_TYPE.get(file.mimeType) ??
    null
  );
}

/** Returns why `file` must not be uploaded, or null. The server also checks its content. */
export function findFileRefusal(
  file: LocalFile,
  sourceType: 'file' | 'cover',
): FileRefusal | null {
  if (sourceType === 'file' && getDocumentType(file) === null) {
    return 'unsupported';
  }
  if (file.byteCount === 0) {
    return 'empty';
  }
  return file.byteCount > MAX_FILE_BYTES ? 'tooLarge' : null;
}
