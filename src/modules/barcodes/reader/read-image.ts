import type { ScannedPage } from '../scanner/reader-protocol';
import { MAX_CANVAS_PIXEL_COUNT, MAX_IMAGE_PIXEL_COUNT } from '../scanner/scan-limits';
import { fitScale, withCanvas } from './canvas';
import { findBarcodes } from './find-barcodes';
import type { WordRecognizer } from './recognition-engine';
import { recognizePage } from './recognize-page';

/** Gives a picture that is cropped to its barcode a quiet zone. */
const MARGIN = 32;
/** A picture below this size may have modules of one pixel, and is enlarged without smoothing. */
const SMALL_IMAGE_PIXEL_COUNT = 500_000;
/** Some phones append their own data to a screenshot. */
const MAX_TRAILER_BYTES = 65_536;

/** The browser reads only the header here, and decodes the pixels when the image is drawn. */
function loadImage(bytes: Uint8Array<ArrayBuffer>): Promise<HTMLImageElement | null> {
  const url = URL.createObjectURL(new Blob([bytes]));
  return new Promise<HTMLImageElement | null>((resolve) => {
    const image = new Image();
    image.onload = () => resolve(image);
    image.onerror = () => resolve(null);
    image.src = url;
  }).finally(() => URL.revokeObjectURL(url));
}

/** A browser draws what there is of a PNG with no `IEND` chunk. Other formats are encoded anew when they are staged. */
export function isPngTruncated(bytes: Uint8Array): boolean {
  const decoder = new TextDecoder('latin1');
  return (
    decoder.decode(bytes.subarray(1, 4)) === 'PNG' &&
    !decoder.decode(bytes.subarray(-MAX_TRAILER_BYTES)).includes('IEND')
  );
}

/** Resolves to null when the picture cannot be decoded. Without `recognizeWords`, it reads only the barcodes. */
export async function readImage(
  bytes: Uint8Array<ArrayBuffer>,
  recognizeWords?: WordRecognizer,
): Promise<ScannedPage | null> {
  const image = await loadImage(bytes);
  if (!image) return null;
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
    const barcodes = await findBarcodes(context.canvas);
    return {
      text: '',
      cells: [],
      barcodes,
      ...(recognizeWords && (await recognizePage(context.canvas, recognizeWords, MARGIN * scale))),
    };
  });
}
