// A zip entry needs this checksum, and no Expo module computes it natively. Without a JIT the cost is the number
// of array reads: these 16-bit tables need three per four bytes, about half of what zip.js needs.
import type { FileReadHandle } from '@/services/file-store';

const POLYNOMIAL = 0xedb88320;
/** Under half a frame of work without a JIT. */
const SLICE_BYTES = 256 * 1024;
/** Each read evicts the tables from the processor's cache, so it covers many slices. */
const READ_BYTES = 16 * SLICE_BYTES;

/** Maps each 16-bit value to its remainder after `bitCount` zero bits. The map is linear over XOR. */
function buildTable(bitCount: number): Int32Array {
  // Plain arrays are twice as large, and no longer fit the cache together.
  const table = new Int32Array(0x10000);
  for (let bit = 1; bit <= 0x8000; bit *= 2) {
    let remainder = bit;
    for (let index = 0; index < bitCount; index += 1)
      remainder = (remainder >>> 1) ^ (remainder & 1 ? POLYNOMIAL : 0);
    for (let value = 0; value < bit; value += 1) table[bit + value] = remainder ^ (table[value] as number);
  }
  return table;
}

const TABLES = { high: buildTable(16), low: buildTable(32) };

/** Continues `previousCrc32` (0 at the start) over `bytes`. Like every phone, the platform must be little-endian. */
export function updateCrc32(previousCrc32: number, bytes: Uint8Array): number {
  const { high, low } = TABLES;
  const { buffer, byteOffset, length } = bytes.byteOffset % 4 === 0 ? bytes : new Uint8Array(bytes);
  const wordCount = (length >>> 5) * 8;
  const words = new Int32Array(buffer, byteOffset, wordCount);
  let crc = ~previousCrc32;
  // Eight words per iteration, since an interpreter would spend a sixth of the time on the loop itself.
  for (let index = -1, lastIndex = wordCount - 1; index < lastIndex;) {
    crc ^= words[++index] as number;
    crc = (low[crc & 0xffff] as number) ^ (high[crc >>> 16] as number) ^ (words[++index] as number);
    crc = (low[crc & 0xffff] as number) ^ (high[crc >>> 16] as number) ^ (words[++index] as number);
    crc = (low[crc & 0xffff] as number) ^ (high[crc >>> 16] as number) ^ (words[++index] as number);
    crc = (low[crc & 0xffff] as number) ^ (high[crc >>> 16] as number) ^ (words[++index] as number);
    crc = (low[crc & 0xffff] as number) ^ (high[crc >>> 16] as number) ^ (words[++index] as number);
    crc = (low[crc & 0xffff] as number) ^ (high[crc >>> 16] as number) ^ (words[++index] as number);
    crc = (low[crc & 0xffff] as number) ^ (high[crc >>> 16] as number) ^ (words[++index] as number);
    crc = (low[crc & 0xffff] as number) ^ (high[crc >>> 16] as number);
  }
  for (let index = wordCount * 4; index < length; index += 1)
    crc = (high[((crc ^ (bytes[index] as number)) & 0xff) << 8] as number) ^ (crc >>> 8);
  return ~crc >>> 0;
}

/** Awaits `yieldControl` between slices, so that the interface stays responsive. */
export async function computeCrc32(
  source: Pick<FileReadHandle, 'sizeBytes' | 'read'>,
  yieldControl: () => Promise<void>,
): Promise<number> {
  let crc32 = 0;
  for (let offset = 0; offset < source.sizeBytes; offset += READ_BYTES) {
    const bytes = await source.read(offset, Math.min(READ_BYTES, source.sizeBytes - offset));
    for (let start = 0; start < bytes.length; start += SLICE_BYTES) {
      if (offset + start > 0) await yieldControl();
      crc32 = updateCrc32(crc32, bytes.subarray(start, start + SLICE_BYTES));
    }
  }
  return crc32;
}
