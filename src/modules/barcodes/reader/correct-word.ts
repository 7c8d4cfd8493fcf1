// Recognition confuses some characters in a way that the rest of their word reveals.
import { range } from 'es-toolkit/math';
import type { PageBox, PageCell } from '../scanner/reader-protocol';
import { createBrightnessReader, type Pixels } from './dense-regions';

const DOUBLED_GLYPH_PATTERN = /S(?=[58])|G(?=6)|B(?=8)|Z(?=2)|O(?=0)|(?<=0)O|(?<=5)S|(?<=6)G/;

const CORRECTIONS: [pattern: RegExp, replace: (match: string) => string][] = [
  // A J that descends below the line, in a booking code: `RHX4NE]`.
  [/^(?=(?:.*[A-Z]){2})[A-Z\d]*\][A-Z\d]*$/, (word) => word.replace(']', 'J')],
  // A time or a numeric date: `1O:O5`, `O3.O4.2027`.
  [
    /\b(?=[OolI.:/]*\d)[\dOolI]{1,4}(?:[.:/][\dOolI]{2,4}){1,2}\b/,
    (digits) => digits.replace(/o/gi, '0').replace(/[lI]/g, '1'),
  ],
  // An m that reads as two letters: `8:15prn`.
  [/(?<=\d[ap])r[mn]\b/, () => 'm'],
  // An airline's date: `O3APR27`, `100CT`.
  [/^(?:O\d|[1-3]O)(?=[A-Z]{3}(?:\d\d)?$)/, (day) => day.replace('O', '0')],
  [/(?<=^\d{0,2})0(?=[ck]t(?:[o.,]|\d*$))/i, () => 'O'],
  // An arrow, for which the models have no character.
  [/^(?:[-—–=~]+[>»›]+|[>»])$/, () => '→'],
];

export function correctWord(word: string): string {
  return CORRECTIONS.reduce((text, [pattern, replace]) => text.replace(pattern, replace), word);
}

/** Returns the number of runs of columns that have ink, between the top of `box` and its baseline. */
function countGlyphs(ink: Pixels, { left, top, width, height }: PageBox): number {
  const getBrightness = createBrightnessReader(ink);
  const rows = range(Math.max(Math.round(top), 0), Math.round(top + 0.75 * height));
  const hasInk = range(left, left + width).map((x) => rows.some((y) => getBrightness(x, y) < 128));
  return hasInk.filter((isDark, index) => isDark && !hasInk[index - 1]).length;
}

/** Tesseract may read one digit of a code as both the digit and its look-alike letter: `PXK7RS5` for `PXK7R5`. */
export function removeDoubledGlyph<Word extends PageCell>(word: Word, ink: Pixels): Word {
  const text = /^[A-Z\d]{5,}$/.test(word.text) ? word.text.replace(DOUBLED_GLYPH_PATTERN, '') : word.text;
  return text !== word.text && countGlyphs(ink, word) === text.length ? { ...word, text } : word;
}
