import type { DrawingContext } from 'bwip-js/generic';
import { noop } from 'es-toolkit/function';
import { decodeBarcodePayload } from '@/lib/barcode-payload';
import type { BarcodeSymbology } from '@/lib/booking-kinds';
import { buildAztecMatrix } from './matrix/aztec-matrix';
import { encodeAztecText } from './matrix/aztec-text';
import { code128, code39, datamatrix, ean13, interleaved2of5, pdf417 } from './barcode-encoders.prebundled';
import { buildMatrixPath, type ModuleMatrix } from './matrix/module-matrix';
import { buildQrMatrix } from './matrix/qr-matrix';

/** A barcode with its quiet zone. The unit is one module, and `path` is SVG data for the even-odd fill rule. */
export interface BarcodeSymbol {
  width: number;
  height: number;
  path: string;
}

/** `text` has one character for each byte. `isDense` trades error correction for capacity. */
type Encoder = (text: string, isDense: boolean) => BarcodeSymbol;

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

/** `moduleSize` is in the units that bwip-js draws in. */
function createBwipEncoder(
  encode: typeof pdf417,
  quietZone: number,
  { moduleSize = 2, denseOptions = {} } = {},
): Encoder {
  return (text, isDense) =>
    encode(
      // At an odd scale bwip-js rounds the centre of a bar, which would shift it. An encoder's own function ignores `bcid`.
      { bcid: '', text, binarytext: true, scale: 2, ...(isDense && denseOptions) },
      createPathDrawing(moduleSize, quietZone),
    );
}

function createMatrixEncoder(
  buildMatrix: (text: string, isDense: boolean) => ModuleMatrix,
  quietZone: number,
): Encoder {
  return (text, isDense) => {
    const matrix = buildMatrix(text, isDense);
    const size = matrix.size + 2 * quietZone;
    return { width: size, height: size, path: buildMatrixPath(matrix, quietZone) };
  };
}

const ENCODERS: Record<BarcodeSymbology, Encoder> = {
  qr: createMatrixEncoder(buildQrMatrix, 4),
  aztec: createMatrixEncoder((text, isDense) => buildAztecMatrix(encodeAztecText(text), isDense ? 5 : 23), 3),
  data_matrix: createBwipEncoder(datamatrix, 3, { moduleSize: 4 }),
  pdf417: createBwipEncoder(pdf417, 4, { denseOptions: { eclevel: 0, columns: 16 } }),
  code128: createBwipEncoder(code128, 10),
  code39: createBwipEncoder(code39, 10),
  itf: createBwipEncoder(interleaved2of5, 10),
  ean13: createBwipEncoder(ean13, 11),
};

/** Encodes exactly the payload's bytes, with no ECI marker. Throws when the symbology cannot hold them. */
export function encodeBarcodeSymbol(symbology: BarcodeSymbology, payloadBase64: string): BarcodeSymbol {
  const text = decodeBarcodePayload(payloadBase64);
  if (PAYLOAD_PATTERNS[symbology]?.test(text) === false)
    throw new RangeError(`symbology ${symbology} cannot hold this payload of length ${text.length}`);
  try {
    return ENCODERS[symbology](text, false);
  } catch {
    return ENCODERS[symbology](text, true);
  }
}
