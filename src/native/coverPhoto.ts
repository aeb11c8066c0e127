export const MAX_PHOTO_PIXELS = 1024;
export const JPEG_QUALITY = 0.8;
