import type { ScannedPage } from '../scanner/reader-protocol';
import { MAX_CANVAS_PIXEL_COUNT, MAX_IMAGE_PIXEL_COUNT } from '../scanner/scan-limits';
import { fitScale, withCanvas } from './canvas';
import { findBarcodes } from './find-barcodes';

/** Gives a picture that is cropped to its barcode a quiet zone. */
const MARGIN = 32;
/** A picture below this size may have modules of one pixel, and is enlarged without smoothing. */
const SMALL_IMAGE_PIXEL_COUNT = 500_000;

/** The browser reads only the header here, and decodes the pixels when the image is drawn. */
function loadImage(bytes: Uint8Array<ArrayBuffer>): Promise<HTMLImageElement> {
  const url = URL.createObjectURL(new Blob([bytes]));
  return new Promise<HTMLImageElement>((resolve, reject) => {
    const image = new Image();
    image.onload = () => resolve(image);
    image.onerror = () => reject(new TypeError('the image cannot be decoded'));
    image.src = url;
  }).finally(() => URL.revokeObjectURL(url));
}

export async function readImage(bytes: Uint8Array<ArrayBuffer>): Promise<ScannedPage> {
  const image = await loadImage(bytes);
  const pixelCount = image.width * image.height;
  if (pixelCount > MAX_IMAGE_PIXEL_COUNT) {
    throw new RangeError(`pixelCount ${pixelCount} exceeds MAX_IMAGE_PIXEL_COUNT ${MAX_IMAGE_PIXEL_COUNT}`);
  }
  const size = { width: image.width + 2 * MARGIN, height: image.height + 2 * MARGIN };
  const scale = fitScale(size, MAX_CANVAS_PIXEL_COUNT, pixelCount < SMALL_IMAGE_PIXEL_COUNT ? 2 : 1);
  return withCanvas({ width: size.width * scale, height: size.height * scale }, async (context) => {
    context.imageSmoothingEnabled = scale < 1;
    context.scale(scale, scale);
    context.drawImage(image, MARGIN, MARGIN);
    return { text: '', cells: [], barcodes: await findBarcodes(context.canvas) };
  });
}
