/**
 * A larger image is downsampled. This keeps every pixel of a 12-megapixel photo and of a 1080 × 14,800 screenshot, and
 * is the size at which images are searched for barcodes. The bitmap takes 64 MB.
 */
export const MAX_ENCODED_PIXEL_COUNT = 16_000_000;
/** High enough to keep a photographed barcode readable. */
export const JPEG_QUALITY = 0.9;

export class ImageDecodeError extends Error {
  override name = 'ImageDecodeError';
}

/**
 * Writes the image at `uri` upright, without metadata and within `MAX_ENCODED_PIXEL_COUNT` to a new cache file, and
 * returns that file's URI. Rejects with `ImageDecodeError` when the image is damaged or its format is unsupported.
 */
export type ImageEncoder = (uri: string, extension: 'jpg' | 'png') => Promise<string>;
