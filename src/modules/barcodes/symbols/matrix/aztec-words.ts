import { memoize } from 'es-toolkit/function';

/** A sequence of bits, as the characters 0 and 1. */
export type Bits = string;

/** The primitive polynomial of the Galois field for each word size. */
const FIELD_POLYNOMIALS = { 4: 0x13, 6: 0x43, 8: 0x12d, 10: 0x409, 12: 0x1069 };
export type WordSize = keyof typeof FIELD_POLYNOMIALS;

export function formatBits(value: number, bitCount: number): Bits {
  return value.toString(2).padStart(bitCount, '0');
}

/** Splits `bits` into words, padded with ones. A word whose bits would all be equal ends in an inserted opposite bit. */
export function splitIntoWords(bits: Bits, wordSize: WordSize): number[] {
  const words: number[] = [];
  const paddedBits = bits + '1'.repeat(wordSize);
  const headMask = (1 << wordSize) - 2;
  for (let offset = 0; offset < bits.length;) {
    const word = parseInt(paddedBits.slice(offset, offset + wordSize), 2);
    const head = word & headMask;
    const needsStuffing = head === 0 || head === headMask;
    words.push(needsStuffing ? head || 1 : word);
    offset += needsStuffing ? wordSize - 1 : wordSize;
  }
  return words;
}

/** A product is `powers[logs[first] + logs[second]]`. The logarithm of 0 leads to the zeros at the end of `powers`. */
const getField = memoize((wordSize: WordSize) => {
  const order = (1 << wordSize) - 1;
  const powers = new Uint16Array(4 * order + 1);
  const logs = new Uint16Array(order + 1).fill(2 * order);
  for (let exponent = 0, value = 1; exponent < order; exponent += 1) {
    powers[exponent] = powers[exponent + order] = value;
    logs[value] = exponent;
    value <<= 1;
    if (value > order) value ^= FIELD_POLYNOMIALS[wordSize];
  }
  return { powers, logs };
});

/** Returns the bits of `words`, followed by as many Reed–Solomon check words as make `totalCount`. */
export function appendCheckWords(words: number[], wordSize: WordSize, totalCount: number): Bits {
  const { powers, logs } = getField(wordSize);
  const getLog = (value = 0) => logs[value] as number;

  /** Adds a multiple of a polynomial to `target`. The factor and the coefficients are given as logarithms. */
  function addProduct(target: Uint16Array, coefficientLogs: Uint16Array, factorLog: number) {
    for (let index = coefficientLogs.length - 1; index >= 0; index -= 1)
      (target[index] as number) ^= powers[(coefficientLogs[index] as number) + factorLog] as number;
  }

  // Polynomials list their highest coefficient first.
  const generator = new Uint16Array(totalCount - words.length + 1).fill(1, 0, 1);
  for (let degree = 1; degree < generator.length; degree += 1)
    addProduct(generator.subarray(1), generator.subarray(0, degree).map(getLog), degree);
  const generatorLogs = generator.map(getLog);
  const remainder = new Uint16Array(totalCount);
  remainder.set(words);
  words.forEach((_, index) => addProduct(remainder.subarray(index), generatorLogs, getLog(remainder[index])));
  remainder.set(words);
  return Array.from(remainder, (word) => formatBits(word, wordSize)).join('');
}
