import { fromByteArray, toByteArray } from 'base64-js';
import { uniqBy } from 'es-toolkit/array';
import { delay } from 'es-toolkit/promise';
import { prepareZXingModule, readBarcodes, type ReaderOptions } from 'zxing-wasm/reader';
import type { BarcodeSymbology } from '@/lib/booking-kinds';
import type { ScannedPage } from '../scanner/reader-protocol';
import { capturePixels, fitScale, type Box } from './canvas';
import { computeBoundingBox, expandBox, findDenseRegions } from './dense-regions';
import { estimateSkew } from './estimate-skew';
import { ZXING_WASM_BASE64 } from './reader-assets.prebundled';

// By default the module is fetched from a CDN.
prepareZXingModule({ overrides: { wasmBinary: toByteArray(ZXING_WASM_BASE64).buffer as ArrayBuffer } });

const SYMBOLOGIES: Partial<Record<string, BarcodeSymbology>> = {
  QRCode: 'qr',
  Aztec: 'aztec',
  PDF417: 'pdf417',
  DataMatrix: 'data_matrix',
  Code128: 'code128',
  Code39: 'code39',
  ITF: 'itf',
  EANUPC: 'ean13',
};
/**
 * Leaves out Aztec runes and the micro variants, which no ticket uses and noise can imitate, and the extensions of
 * Code 39, which would give other characters than the bars hold.
 */
const FORMATS: ReaderOptions['formats'] = [
  'QRCodeModel2',
  'AztecCode',
  'PDF417',
  'DataMatrix',
  'Code128',
  'Code39Std',
  'ITF',
  'EAN13',
];
/** Code 39 and ITF need no check digit, so a few table rules or letters can decode as a short one. */
const MIN_PAYLOAD_LENGTHS: Partial<Record<BarcodeSymbology, number>> = { code39: 4, itf: 8 };

/** An A4 page at 200 dpi. */
const OVERVIEW_PIXEL_COUNT = 4_000_000;
const REGION_PIXEL_COUNT = 2_000_000;
const MAX_REGION_SCALE = 2;
const MAX_REGION_COUNT = 12;
const MIN_SKEW_RADIANS = 0.01;

type LocatedBarcode = ScannedPage['barcodes'][number] & { box: Box };

async function decodePixels(pixels: ImageData, options?: ReaderOptions): Promise<LocatedBarcode[]> {
  // Lets the page handle events between two long computations.
  await delay(0);
  const results = await readBarcodes(pixels, { formats: FORMATS, ...options });
  return results.flatMap(({ bytes, position, sequenceSize, ...result }) => {
    const symbology = SYMBOLOGIES[result.symbology];
    // One part of a message that spans several symbols cannot be redrawn from its bytes.
    if (!symbology || bytes.length < (MIN_PAYLOAD_LENGTHS[symbology] ?? 1) || sequenceSize > 1) return [];
    return {
      symbology,
      payloadBase64: fromByteArray(bytes),
      box: computeBoundingBox(Object.values(position)),
    };
  });
}

/** Enlarges `region` for small or dense symbols, and straightens it for PDF417 and Code 128, which need that. */
async function decodeRegion(source: HTMLCanvasElement, region: Box): Promise<LocatedBarcode[]> {
  const box = expandBox(region, 24 + 0.1 * Math.max(region.width, region.height));
  const scale = fitScale(box, REGION_PIXEL_COUNT, MAX_REGION_SCALE);
  const pixels = await capturePixels(source, box, scale);
  let barcodes = await decodePixels(pixels);
  const skew = barcodes.length > 0 ? 0 : estimateSkew(pixels);
  if (Math.abs(skew) >= MIN_SKEW_RADIANS)
    barcodes = await decodePixels(await capturePixels(source, box, scale, skew));
  return barcodes.map((barcode) => ({ ...barcode, box: region }));
}

function eraseBox({ data, width, height }: ImageData, box: Box): void {
  const [left, right] = [Math.max(box.x, 0), Math.min(box.x + box.width, width)];
  for (let y = Math.max(box.y, 0); y < Math.min(box.y + box.height, height); y += 1) {
    data.fill(255, (y * width + left) * 4, (y * width + right) * 4);
  }
}

function compareReadingOrder({ box: first }: LocatedBarcode, { box: second }: LocatedBarcode): number {
  const isSameRow = Math.abs(first.y - second.y) < Math.min(first.height, second.height) / 2;
  return isSameRow ? first.x - second.x : first.y - second.y;
}

/** A scan line that leaves a skewed ITF symbol early can still decode. */
function isPartialReading(part: LocatedBarcode, whole: LocatedBarcode): boolean {
  if (part.symbology !== 'itf' || whole.symbology !== 'itf' || part.payloadBase64 === whole.payloadBase64)
    return false;
  return atob(whole.payloadBase64).includes(atob(part.payloadBase64));
}

/** Returns the distinct barcodes on `source` in reading order. */
export async function findBarcodes(source: HTMLCanvasElement): Promise<ScannedPage['barcodes']> {
  const scale = fitScale(source, OVERVIEW_PIXEL_COUNT, 1);
  const toSourceBox = ({ x, y, width, height }: Box): Box => ({
    x: x / scale,
    y: y / scale,
    width: width / scale,
    height: height / scale,
  });
  const overview = await capturePixels(
    source,
    { x: 0, y: 0, width: source.width, height: source.height },
    scale,
  );
  const barcodes: LocatedBarcode[] = [];
  for (const barcode of await decodePixels(overview)) {
    eraseBox(overview, barcode.box);
    barcodes.push({ ...barcode, box: toSourceBox(barcode.box) });
  }
  for (const region of findDenseRegions(overview).slice(0, MAX_REGION_COUNT)) {
    barcodes.push(...(await decodeRegion(source, toSourceBox(region))));
  }
  return uniqBy(barcodes, ({ symbology, payloadBase64 }) => `${symbology}:${payloadBase64}`)
    .filter((barcode) => !barcodes.some((other) => isPartialReading(barcode, other)))
    .sort(compareReadingOrder)
    .map(({ symbology, payloadBase64 }) => ({ symbology, payloadBase64 }));
}
