// Aztec Code, ISO/IEC 24778. bwip-js takes 0.35 s for a rail ticket without a JIT, so it serves only as the tests' reference.
import { range } from 'es-toolkit/math';
import type { ModuleMatrix } from './module-matrix';
import { appendCheckWords, splitIntoWords, type Bits, type WordSize } from './aztec-words';

const MIN_CHECK_WORD_COUNT = 3;
const GRID_SPACING = 16;

/** `coreRadius` is that of the ring around the bullseye, which holds the mode message at `modeOffsets` on each side. */
const COMPACT = {
  hasGrid: false,
  coreRadius: 5,
  coreSize: 11,
  modeOffsets: range(-3, 4),
  modeWordCount: 2,
  lengthBitCount: 6,
};
const FULL = {
  hasGrid: true,
  coreRadius: 7,
  coreSize: 14,
  modeOffsets: range(-5, 6).filter(Boolean),
  modeWordCount: 4,
  lengthBitCount: 11,
};

function createFormat(family: typeof COMPACT, layerCount: number) {
  const wordSize: WordSize = layerCount <= 2 ? 6 : layerCount <= 8 ? 8 : layerCount <= 22 ? 10 : 12;
  // Sizes leave out the lines of the reference grid.
  const dataSize = family.coreSize + 4 * layerCount;
  const bitCount = dataSize ** 2 - family.coreSize ** 2;
  return { ...family, layerCount, wordSize, dataSize, bitCount, wordCount: Math.floor(bitCount / wordSize) };
}

type Format = ReturnType<typeof createFormat>;

/** Smallest first. A full symbol of up to three layers holds less than the compact one of its size. */
const FORMATS = [
  ...range(1, 5).map((layerCount) => createFormat(COMPACT, layerCount)),
  ...range(4, 33).map((layerCount) => createFormat(FULL, layerCount)),
];

/** Returns the offsets from the centre of the rows that hold data, in ascending order. */
function listDataOffsets({ hasGrid, dataSize }: Format): number[] {
  const rowCount = Math.floor(dataSize / 2);
  const radius = rowCount + (hasGrid ? Math.floor((rowCount - 1) / (GRID_SPACING - 1)) : 0);
  return range(-radius, radius + 1).filter((offset) => !hasGrid || offset % GRID_SPACING !== 0);
}

function encodeModeMessage(format: Format, dataWordCount: number): Bits {
  const { layerCount, lengthBitCount, modeWordCount, modeOffsets } = format;
  const value = ((layerCount - 1) << lengthBitCount) | (dataWordCount - 1);
  const words = range(modeWordCount).map((index) => (value >> (4 * index)) & 0xf);
  return appendCheckWords(words.reverse(), 4, modeOffsets.length);
}

function placeModules(format: Format, words: number[]): ModuleMatrix {
  const { hasGrid, coreRadius, modeOffsets, layerCount, wordSize, wordCount, bitCount } = format;
  const dataOffsets = listDataOffsets(format);
  const radius = Math.max(...dataOffsets);
  const size = 2 * radius + 1;
  const data = new Uint8Array(size * size);
  /** Each sets a dark module at an offset from the centre, after 0, 1, 2 or 3 clockwise quarter turns. */
  const createSetter = (xStride: number, yStride: number) => (x: number, y: number) =>
    (data[radius * (size + 1) + x * xStride + y * yStride] = 1);
  const setters = [
    createSetter(1, size),
    createSetter(size, -1),
    createSetter(-1, -size),
    createSetter(-size, 1),
  ];

  const modeBits = encodeModeMessage(format, words.length);
  setters.forEach((setDark, turn) => {
    for (const ring of range(0, coreRadius, 2)) for (const x of range(-ring, ring + 1)) setDark(x, -ring);
    for (const y of hasGrid ? range(0, radius, GRID_SPACING) : [])
      for (const x of range((radius % 2) - radius, radius + 1, 2)) setDark(x, y);
    modeOffsets.forEach((x, index) => {
      if (modeBits[turn * modeOffsets.length + index] === '1') setDark(x, -coreRadius);
    });
    // The orientation marks at the ring's corners have 3, 2, 1 and 0 dark modules.
    if (turn < 2) setDark(-coreRadius, -coreRadius);
    if (turn < 2) setDark(1 - coreRadius, -coreRadius);
    if (turn % 2 === 0) setDark(-coreRadius, 1 - coreRadius);
  });

  // The data runs counter-clockwise from the top left corner, in layers of two modules from the outside in.
  const bits = appendCheckWords(words, wordSize, wordCount).padStart(bitCount, '0');
  let bitIndex = 0;
  for (const inset of range(0, 2 * layerCount, 2)) {
    const sideOffsets = dataOffsets.slice(inset, -inset - 2);
    const [outerX = 0, innerX = 0] = sideOffsets;
    for (const turn of [0, 3, 2, 1]) {
      sideOffsets.forEach((y) => {
        if (bits[bitIndex++] === '1') setters[turn]?.(outerX, y);
        if (bits[bitIndex++] === '1') setters[turn]?.(innerX, y);
      });
    }
  }
  return { size, data };
}

/** Returns the smallest symbol for `bits` in which check words make up at least `checkPercent`, plus three. */
export function buildAztecMatrix(bits: Bits, checkPercent: number): ModuleMatrix {
  for (const format of FORMATS) {
    const { wordSize, wordCount, lengthBitCount } = format;
    const checkWordCount = Math.ceil((wordCount * checkPercent) / 100) + MIN_CHECK_WORD_COUNT;
    const maxDataWordCount = Math.min(wordCount - checkWordCount, 1 << lengthBitCount);
    if (bits.length > maxDataWordCount * wordSize) continue;
    const words = splitIntoWords(bits, wordSize);
    if (words.length <= maxDataWordCount) return placeModules(format, words);
  }
  throw new RangeError(`no Aztec symbol holds ${bits.length} bits with checkPercent ${checkPercent}`);
}
