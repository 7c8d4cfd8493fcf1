import type { DrawingContext } from 'bwip-js/generic';
import { noop } from 'es-toolkit/function';
import { decodeBarcodePayload } from '@/lib/barcode-payload';
import type { BarcodeSymbology } from '@/lib/booking-kinds';
import {
  azteccode,
  code128,
  code39,
  datamatrix,
  ean13,
  interleaved2of5,
  pdf417,
  qrcode,
} from './barcode-encoders.prebundled';

/** A barcode with its quiet zone. The unit is one module, and `path` is SVG data for the even-odd fill rule. */
export interface BarcodeSymbol {
  width: number;
  height: number;
  path: string;
}

/** `moduleSize` is in the units that bwip-js draws in. `denseOptions` trade error correction for capacity. */
const ENCODINGS = {
  qr: { encode: qrcode, moduleSize: 4, quietZone: 4, denseOptions: { eclevel: 'L' } },
  aztec: { encode: azteccode, moduleSize: 4, quietZone: 3, denseOptions: { eclevel: 5 } },
  data_matrix: { encode: datamatrix, moduleSize: 4, quietZone: 3, denseOptions: {} },
  pdf417: { encode: pdf417, moduleSize: 2, quietZone: 4, denseOptions: { eclevel: 0, columns: 16 } },
  code128: { encode: code128, moduleSize: 2, quietZone: 10, denseOptions: {} },
  code39: { encode: code39, moduleSize: 2, quietZone: 10, denseOptions: {} },
  itf: { encode: interleaved2of5, moduleSize: 2, quietZone: 10, denseOptions: {} },
  ean13: { encode: ean13, moduleSize: 2, quietZone: 11, denseOptions: {} },
} satisfies Record<BarcodeSymbology, unknown>;

/** bwip-js would complete any other payload with a leading zero or a check digit. */
const PAYLOAD_PATTERNS: Partial<Record<BarcodeSymbology, RegExp>> = { itf: /^(?:\d\d)+$/, ean13: /^\d{13}$/ };

function createPathDrawing(moduleSize: number, quietZone: number): DrawingContext<BarcodeSymbol> {
  const symbol = { width: 0, height: 0, path: '' };
  const toModules = (coordinate: number) => Math.round(coordinate / moduleSize) + quietZone;
  function polygon(points: [number, number][]) {
    symbol.path += `M${points.map(([x, y]) => `${toModules(x)} ${toModules(y)}`).join('L')}Z`;
  }
  return {
    init(width, height) {
      symbol.width = toModules(width) + quietZone;
      symbol.height = toModules(height) + quietZone;
    },
    polygon,
    // The only lines are the vertical bars of linear symbols.
    line(x, top, _x, bottom, width) {
      const [left, right] = [x - width / 2, x + width / 2];
      polygon([
        [left, top],
        [right, top],
        [right, bottom],
        [left, bottom],
      ]);
    },
    end: () => symbol,
    scale: () => null,
    measure: () => ({ width: 0, ascent: 0, descent: 0 }),
    fill: noop,
    hexagon: noop,
    ellipse: noop,
    text: noop,
  };
}

/** Encodes exactly the payload's bytes, with no ECI marker. Throws when the symbology cannot hold them. */
export function encodeBarcodeSymbol(symbology: BarcodeSymbology, payloadBase64: string): BarcodeSymbol {
  const { encode, moduleSize, quietZone, denseOptions } = ENCODINGS[symbology];
  const text = decodeBarcodePayload(payloadBase64);
  if (PAYLOAD_PATTERNS[symbology]?.test(text) === false)
    throw new RangeError(`symbology ${symbology} cannot hold this payload of length ${text.length}`);
  // At an odd scale bwip-js rounds the centre of a bar, which would shift it.
  const options = { bcid: symbology, text, binarytext: true, scale: 2 };
  try {
    return encode(options, createPathDrawing(moduleSize, quietZone));
  } catch {
    return encode({ ...options, ...denseOptions }, createPathDrawing(moduleSize, quietZone));
  }
}
