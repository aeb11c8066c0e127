import type { FileSystem, LocalFile } from '../../src/services/types';

const MAX_PHOTO_SIDE = 1024;
const JPEG_QUALITY = 0.8;

const blobsByUri = new Map<string, Blob>();

export function storeFile(blob: Blob, name: string): LocalFile {
  const uri = URL.createObjectURL(blob);
  blobsByUri.set(uri, blob);
  const mimeType = blob.type || 'application/octet-stream';
  return { uri, name, mimeType, byteCount: blob.size };
}

export function readFile(file: LocalFile): Blob {
  const blob = blobsByUri.get(file.uri);
  if (blob === undefined) {
    throw new Error(`No file exists at uri ${file.uri}`);
  }
  return blob;
}

/** Stores `source` as an upright JPEG, resized as the phone's adapters resize it. */
export async function storePhoto(
  source: ImageBitmapSource,
): Promise<LocalFile> {
  const bitmap = await createImageBitmap(source);
  const scale = Math.min(
    1,
    MAX_PHOTO_SIDE / Math.max(bitmap.width, bitmap.height),
  );
  const canvas = new OffscreenCanvas(
    Math.round(bitmap.width * scale),
    Math.round(bitmap.height * scale),
  );
  canvas.getContext('2d')?.drawImage(bitmap, 0, 0, canvas.width, canvas.height);
  const jpeg = await canvas.convertToBlob({
    type: 'image/jpeg',
    quality: JPEG_QUALITY,
  });
  return storeFile(jpeg, 'cover.jpg');
}

function deleteBlob(uri: string): void {
  URL.revokeObjectURL(uri);
  blobsByUri.delete(uri);
}

export const fileSystem: FileSystem = {
  appendToFormData: async (formData, fieldName, file) =>
    formData.append(fieldName, readFile(file), file.name),
  deleteFile: async file => deleteBlob(file.uri),
  deleteAllFiles: async () => [...blobsByUri.keys()].forEach(deleteBlob),
};
