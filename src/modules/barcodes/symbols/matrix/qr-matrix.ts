import { create as createQrSymbol, type QRCodeSegment } from 'qrcode';
import type { ModuleMatrix } from './module-matrix';

/** Scoring the eight masks takes most of the time to encode. A reader decodes any, and on a large symbol they differ little. */
const MAX_SCORED_LENGTH = 200;

/** `text` has one character for each byte. `isDense` trades error correction and speed for capacity. */
export function buildQrMatrix(text: string, isDense: boolean): ModuleMatrix {
  const isAscii = /^[\0-\x7f]+$/.test(text);
  // The encoder would convert any other string to UTF-8. With no `mode`, it takes a single byte for a number.
  const segment: QRCodeSegment = isAscii
    ? { data: text }
    : { mode: 'byte', data: Uint8Array.from(text, (byte) => byte.charCodeAt(0)) };
  // Given a bare string, it searches for the shortest mix of modes.
  return createQrSymbol(isDense && isAscii ? text : [segment], {
    errorCorrectionLevel: isDense ? 'L' : 'M',
    maskPattern: text.length > MAX_SCORED_LENGTH ? 0 : undefined,
  }).modules;
}
