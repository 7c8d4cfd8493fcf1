// A zip entry needs this checksum, and no Expo module computes it natively. Without a JIT the cost is the number
// of array reads: these 16-bit tables need three per four bytes, about half of what zip.js needs.
import type { FileReadHandle } from '@/services/file-store';

const POLYNOMIAL = 0xedb88320;
/** Under half a frame of work without a JIT. */
const SLICE_BYTES = 256 * 1024;
/** Each read evicts the tables from the processor's cache, so it covers many slices. */
const READ_BYTES = 16 * SLICE_BYTES;
/** A first word, and then a multiple of the four that one iteration of `processBlockPair` reads. */
const BLOCK_WORD_COUNT = 1 + 4 * 1023;

const appendZeroBit = (remainder: number) => (remainder >>> 1) ^ (remainder & 1 ? POLYNOMIAL : 0);

/** Maps each 16-bit value to its remainder after `bitCount` zero bits. The map is linear over XOR. */
function buildTable(bitCount: number): Int32Array {
  // Plain arrays are twice as large, and no longer fit the cache together.
  const table = new Int32Array(0x10000);
  for (let bit = 1; bit <= 0x8000; bit *= 2) {
    let remainder = bit;
    for (let index = 0; index < bitCount; index += 1) remainder = appendZeroBit(remainder);
    for (let value = 0; value < bit; value += 1) table[bit + value] = remainder ^ (table[value] as number);
  }
  return table;
}

const TABLES = { high: buildTable(16), low: buildTable(32) };

function processWords(remainder: number, words: Int32Array): number {
  const { high, low } = TABLES;
  for (let index = 0, { length } = words; index < length; index += 1) {
    remainder ^= words[index] as number;
    remainder = (low[remainder & 0xffff] as number) ^ (high[remainder >>> 16] as number);
  }
  return remainder;
}

/** The remainder of the polynomial 1, which is the highest bit, after a block of zeros. */
const BLOCK_FACTOR = processWords(1 << 31, new Int32Array(BLOCK_WORD_COUNT));

function appendZeroBlock(remainder: number): number {
  let product = 0;
  for (let factor = BLOCK_FACTOR; remainder !== 0; remainder <<= 1, factor = appendZeroBit(factor))
    if (remainder < 0) product ^= factor;
  return product;
}

/** Processes the first two blocks of `words` side by side, so that the processor works on one while the other waits for a table. */
function processBlockPair(remainder: number, words: Int32Array): number {
  const { high, low } = TABLES;
  const nextWords = words.subarray(BLOCK_WORD_COUNT);
  let first = remainder ^ (words[0] as number);
  let next = nextWords[0] as number;
  for (let index = 0, lastIndex = BLOCK_WORD_COUNT - 1; index < lastIndex;) {
    first = (low[first & 0xffff] as number) ^ (high[first >>> 16] as number) ^ (words[++index] as number);
    next = (low[next & 0xffff] as number) ^ (high[next >>> 16] as number) ^ (nextWords[index] as number);
    first = (low[first & 0xffff] as number) ^ (high[first >>> 16] as number) ^ (words[++index] as number);
    next = (low[next & 0xffff] as number) ^ (high[next >>> 16] as number) ^ (nextWords[index] as number);
    first = (low[first & 0xffff] as number) ^ (high[first >>> 16] as number) ^ (words[++index] as number);
    next = (low[next & 0xffff] as number) ^ (high[next >>> 16] as number) ^ (nextWords[index] as number);
    first = (low[first & 0xffff] as number) ^ (high[first >>> 16] as number) ^ (words[++index] as number);
    next = (low[next & 0xffff] as number) ^ (high[next >>> 16] as number) ^ (nextWords[index] as number);
  }
  return processWords(appendZeroBlock(first), Int32Array.of(next));
}

/** Continues `previousCrc32` (0 at the start) over `bytes`. Like every phone, the platform must be little-endian. */
export function updateCrc32(previousCrc32: number, bytes: Uint8Array): number {
  const { buffer, byteOffset, length } = bytes.byteOffset % 4 === 0 ? bytes : new Uint8Array(bytes);
  let words = new Int32Array(buffer, byteOffset, length >>> 2);
  let remainder = ~previousCrc32;
  for (; words.length >= 2 * BLOCK_WORD_COUNT; words = words.subarray(2 * BLOCK_WORD_COUNT))
    remainder = processBlockPair(remainder, words);
  remainder = processWords(remainder, words);
  for (let index = length & ~3; index < length; index += 1)
    remainder =
      (TABLES.high[((remainder ^ (bytes[index] as number)) & 0xff) << 8] as number) ^ (remainder >>> 8);
  return ~remainder >>> 0;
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
