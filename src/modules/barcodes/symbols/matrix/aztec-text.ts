// Uses three of Aztec's five modes. Punctuation is reached by a shift, and every other character is sent as a byte.
import { formatBits, type Bits } from './aztec-words';

const MODES = ['upper', 'lower', 'digit'] as const;
type Mode = (typeof MODES)[number];

const LETTERS = ' ABCDEFGHIJKLMNOPQRSTUVWXYZ';
const PUNCTUATION = '!"#$%&\'()*+,-./:;<=>?[]{}';
const BYTE_SHIFT = '11111';
const MAX_SHORT_RUN_LENGTH = 31;
const MAX_RUN_LENGTH = 2078;

function listCodes(characters: string, { firstValue = 1, bitCount = 5, shift = '' } = {}) {
  return [...characters].map(
    (character, index) => [character, shift + formatBits(firstValue + index, bitCount)] as const,
  );
}

const listPunctuationCodes = (shift: Bits) => listCodes(PUNCTUATION, { firstValue: 6, shift });

/** The bits of each character in each mode. A mode's own code replaces a shifted one. */
const CODES: Record<Mode, Map<string, Bits>> = {
  upper: new Map([...listPunctuationCodes('00000'), ...listCodes(LETTERS)]),
  lower: new Map([
    ...listPunctuationCodes('00000'),
    ...listCodes(LETTERS, { shift: '11100' }),
    ...listCodes(LETTERS.toLowerCase()),
  ]),
  digit: new Map([
    ...listPunctuationCodes('0000'),
    ...listCodes(LETTERS, { shift: '1111' }),
    ...listCodes(' 0123456789,.', { bitCount: 4 }),
  ]),
};

/** The bits that lead from one mode to another. */
const LATCHES: Record<Mode, Record<Mode, Bits>> = {
  upper: { upper: '', lower: '11100', digit: '11110' },
  lower: { upper: '111101110', lower: '', digit: '11110' },
  digit: { upper: '1110', lower: '111011100', digit: '' },
};

/** An encoding of the text so far: that of `previous`, then `bits`, then the run `bytes`. */
interface Encoding {
  previous?: Encoding;
  mode: Mode;
  bits: Bits;
  bytes: string;
  bitCount: number;
}

function countRunBits(length: number): number {
  return length && BYTE_SHIFT.length + (length > MAX_SHORT_RUN_LENGTH ? 16 : 5) + 8 * length;
}

function encodeRun(bytes: string): Bits {
  const { length } = bytes;
  if (length === 0) return '';
  const lengthBits =
    length > MAX_SHORT_RUN_LENGTH ? formatBits(length - MAX_SHORT_RUN_LENGTH, 16) : formatBits(length, 5);
  return BYTE_SHIFT + lengthBits + Array.from(bytes, (byte) => formatBits(byte.charCodeAt(0), 8)).join('');
}

function appendCode(previous: Encoding, mode: Mode, code: Bits): Encoding {
  const bits = LATCHES[previous.mode][mode] + code;
  return { previous, mode, bits, bytes: '', bitCount: previous.bitCount + bits.length };
}

function appendByte(encoding: Encoding, byte: string): Encoding {
  const { previous, mode, bits, bytes, bitCount } = encoding;
  // Digit mode has no byte shift.
  if (mode === 'digit') return appendByte(appendCode(encoding, 'upper', ''), byte);
  if (bytes.length === MAX_RUN_LENGTH) return appendByte(appendCode(encoding, mode, ''), byte);
  const addedCount = countRunBits(bytes.length + 1) - countRunBits(bytes.length);
  return { previous, mode, bits, bytes: bytes + byte, bitCount: bitCount + addedCount };
}

/** Keeps the shortest encoding that ends in each mode, with and without an open run of bytes. */
function appendCharacter(encodings: Encoding[], character: string): Encoding[] {
  const shortestByState: Encoding[] = [];
  function addCandidate(candidate: Encoding) {
    const state = MODES.indexOf(candidate.mode) + (candidate.bytes ? MODES.length : 0);
    if (candidate.bitCount < (shortestByState[state]?.bitCount ?? Infinity))
      shortestByState[state] = candidate;
  }
  encodings.forEach((encoding) => addCandidate(appendByte(encoding, character)));
  MODES.forEach((mode) => {
    const code = CODES[mode].get(character);
    if (code) encodings.forEach((encoding) => addCandidate(appendCode(encoding, mode, code)));
  });
  return shortestByState.filter(Boolean);
}

/** Returns the data bits of `text`, which has one character for each byte. */
export function encodeAztecText(text: string): Bits {
  const start: Encoding = { mode: 'upper', bits: '', bytes: '', bitCount: 0 };
  const encodings = [...text].reduce(appendCharacter, [start]);
  const [shortest] = encodings.sort((first, second) => first.bitCount - second.bitCount);
  const parts: Bits[] = [];
  for (let encoding = shortest; encoding; encoding = encoding.previous)
    parts.push(encoding.bits + encodeRun(encoding.bytes));
  return parts.reverse().join('');
}
