import {
  CachesDirectoryPath,
  exists,
  mkdir,
  moveFile,
  readDir,
  stat,
  TemporaryDirectoryPath,
  unlink,
} from '@dr.pogodin/react-native-fs';

import type { FileSystem, LocalFile } from '../services/types';

// Each file has its own subdirectory, so that it can keep a name that another file also has.
const FILES_DIRECTORY = `${CachesDirectoryPath}/files`;
const FILE_SCHEME = 'file://';
// 60 code points of up to 4 bytes, plus an extension, fit the 255-byte limit of a file name.
const MAX_BASE_NAME_LENGTH = 60;

/** What the pickers, the camera and the PDF writer leave behind when they are interrupted. */
const TEMPORARY_FILE_PATTERNS = [
  /^[\da-f]{8}(-[\da-f]{4}){3}-[\da-f]{12}(\.\w+)?$/i,
  /^(rn_image_picker_lib_temp_|nitro_image_)/,
  /(\.pdf|-Inbox)$/,
];

let importCount = 0;

export function convertUriToPath(uri: string): string {
  return decodeURIComponent(uri.slice(FILE_SCHEME.length));
}

export function getParentDirectory(path: string): string {
  return path.slice(0, path.lastIndexOf('/'));
}

/** Keeps the characters that are valid on both file systems and in the apps that receive a share. */
function sanitizeFileName(name: string): string {
  const extension = /\.\w{1,10}$/.exec(name)?.[0] ?? '';
  const baseName = name
    .slice(0, name.length - extension.length)
    .replace(/[^\p{L}\p{M}\p{N}'’(),_-]+/gu, ' ')
    .trim();
  const truncated = [...baseName].slice(0, MAX_BASE_NAME_LENGTH).join('');
  return (truncated || 'Brefolio') + extension;
}

/** Moves the file at `sourcePath` to where `deleteFile` and `deleteAllFiles` find it. */
export async function importFile(
  sourcePath: string,
  { name, mimeType }: Pick<LocalFile, 'name' | 'mimeType'>,
): Promise<LocalFile> {
  importCount += 1;
  const directory = `${FILES_DIRECTORY}/${Date.now()}-${importCount}`;
  const path = `${directory}/${sanitizeFileName(name)}`;
  await mkdir(directory);
  await moveFile(sourcePath, path);
  const { size } = await stat(path);
  return {
    uri: FILE_SCHEME + encodeURI(path),
    name,
    mimeType,
    byteCount: size,
  };
}

async function deletePath(path: string): Promise<void> {
  if (await exists(path)) {
    await unlink(path);
  }
}

async function deleteTemporaryFiles(directory: string): Promise<void> {
  for (const { name, path } of await readDir(directory)) {
    if (TEMPORARY_FILE_PATTERNS.some(pattern => pattern.test(name))) {
      await deletePath(path);
    }
  }
}

export const fileSystem: FileSystem = {
  async appendToFormData(formData, fieldName, { uri, name, mimeType }) {
    // dev/ is type-checked with the DOM's FormData, which lacks React Native's file part.
    const body: { append(name: string, part: unknown): void } = formData;
    body.append(fieldName, { uri, name, type: mimeType });
  },

  async deleteFile({ uri }) {
    // Any other URI is the user's own document, which the picker did not copy.
    if (uri.startsWith(`${FILE_SCHEME}${encodeURI(FILES_DIRECTORY)}/`)) {
      await deletePath(getParentDirectory(convertUriToPath(uri)));
    }
  },

  async deleteAllFiles() {
    await deletePath(FILES_DIRECTORY);
    await deleteTemporaryFiles(CachesDirectoryPath);
    await deleteTemporaryFiles(TemporaryDirectoryPath);
  },
};
