import { unlink } from '@dr.pogodin/react-native-fs';
import {
  errorCodes,
  isErrorWithCode,
  keepLocalCopy,
  pick,
  types,
  type DocumentPickerResponse,
} from '@react-native-documents/picker';
import { Platform } from 'react-native';
import { launchImageLibrary } from 'react-native-image-picker';

import type { LocalFile, Pickers } from '../services/types';
import { JPEG_QUALITY, MAX_PHOTO_PIXELS } from './coverPhoto';
import { convertUriToPath, getParentDirectory, importFile } from './fileSystem';

// Android's multipart encoder refuses a part with an empty type.
const UNKNOWN_MIME_TYPE = 'application/octet-stream';
// Well above the upload limit, so that every acceptable file is copied.
const MAX_COPY_BYTES = 50_000_000;

async function showDocumentPicker(): Promise<DocumentPickerResponse | null> {
  // Info.plist declares the iOS type. Android providers label Markdown with either of the others.
  const markdownTypes =
    Platform.OS === 'ios'
      ? ['net.daringfireball.markdown']
      : ['text/*', UNKNOWN_MIME_TYPE];
  try {
    const [document] = await pick({
      type: [types.pdf, types.docx, types.plainText, ...markdownTypes],
    });
    return document;
  } catch (error) {
    if (
      isErrorWithCode(error) &&
      error.code === errorCodes.OPERATION_CANCELED
    ) {
      return null;
    }
    throw error;
  }
}

async function copyDocument({
  uri,
  name,
  type,
  size,
}: DocumentPickerResponse): Promise<LocalFile> {
  const metadata = {
    name: name ?? 'document',
    mimeType: type || UNKNOWN_MIME_TYPE,
  };
  // The form refuses both by their size. Android cannot copy an empty file, and would spend
  // minutes on a very large one; iOS has already copied it and only moves it.
  if (
    Platform.OS === 'android' &&
    size !== null &&
    (size === 0 || size > MAX_COPY_BYTES)
  ) {
    return { ...metadata, uri, byteCount: size };
  }

  const [copy] = await keepLocalCopy({
    files: [{ uri, fileName: 'document' }],
    destination: 'cachesDirectory',
  });
  if (copy.status === 'error') {
    throw new Error(`keepLocalCopy failed: ${copy.copyError}`);
  }
  const copyPath = convertUriToPath(copy.localUri);
  const file = await importFile(copyPath, metadata);
  // keepLocalCopy creates a directory for each call.
  await unlink(getParentDirectory(copyPath));
  return file;
}

export const pickers: Pickers = {
  async pickDocument() {
    const document = await showDocumentPicker();
    return document && copyDocument(document);
  },

  async pickPhoto() {
    const response = await launchImageLibrary({
      mediaType: 'photo',
      maxWidth: MAX_PHOTO_PIXELS,
      maxHeight: MAX_PHOTO_PIXELS,
      quality: JPEG_QUALITY,
      assetRepresentationMode: 'compatible',
    });
    if (response.didCancel) {
      return null;
    }
    const photo = response.assets?.[0];
    if (!photo?.uri) {
      throw new Error(
        `launchImageLibrary returned no photo: errorCode=${response.errorCode}`,
      );
    }
    // Name and type are hints: the server detects the format from the bytes.
    return importFile(convertUriToPath(photo.uri), {
      name: photo.fileName ?? 'cover.jpg',
      mimeType: photo.type || 'image/jpeg',
    });
  },
};
