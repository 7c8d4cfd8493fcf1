import { memoize } from 'es-toolkit/function';
import { createKeyFilter } from './key-filter';
import type { TextRange } from './mask-ranges';

/** Whitespace, punctuation and symbols. */
const SEPARATORS = '\\s!-/:-@[-`{-~\\u00a0-\\u00bf\\u2000-\\u2bff\\u3000-\\u303f';
const SEPARATOR_PATTERN = new RegExp(`[${SEPARATORS}]+`, 'g');
const PART_PATTERN = new RegExp(`[^${SEPARATORS}]+`, 'g');
/** Most codes are one part in normal form. */
const NORMAL_CODE_PATTERN = /^[A-Z\d]+$/;
/** A shorter part counts only when it is the whole code. */
export const MIN_CODE_PART_LENGTH = 3;
/** A shorter key matches only a whole word or number, since it also occurs inside ordinary ones. */
const PREFIX_LENGTH = 5;

/** Returns the runs of letters and digits in `text`. */
export function splitCodeParts(text: string): string[] {
  return text.match(PART_PATTERN) ?? [];
}

/** A code that was typed on a Russian keyboard reads the same. */
const CYRILLIC_LOOKALIKES = 'АВЕКМНОРСТУХ';
const LOOKALIKE_PATTERN = new RegExp(`[${CYRILLIC_LOOKALIKES}]`, 'g');
const getLatinLookalike = (letter: string) => 'ABEKMHOPCTYX'.charAt(CYRILLIC_LOOKALIKES.indexOf(letter));
const foldLookalikes = (text: string) => text.toUpperCase().replace(LOOKALIKE_PATTERN, getLatinLookalike);
const normalizeCode = (text: string) => foldLookalikes(text.replace(SEPARATOR_PATTERN, ''));
const getNormalLength = memoize((character: string) => normalizeCode(character).length);

/** Returns the offset in `text` of each character of `normalizeCode(text)`. */
function listSourceOffsets(text: string): number[] {
  const offsets: number[] = [];
  for (let offset = 0; offset < text.length; offset += 1)
    for (let count = getNormalLength(text.charAt(offset)); count > 0; count -= 1) offsets.push(offset);
  return offsets;
}

/**
 * Finds codes in a text, in any letter case and grouping. One field can hold several codes (`QWE789 / RTY012`), so
 * each part of a code, and each sequence of its parts, is a key.
 */
export function createCodeIndex() {
  const shortKeys = new Set<string>();
  const longKeys = new Set<string>();
  // Trying each key on each text would be quadratic.
  const longKeyPrefixes = new Set<string>();
  const longKeyLengths = new Set<number>();
  const keyFilter = createKeyFilter(normalizeCode);

  function addKey(key: string) {
    keyFilter.addKey(key);
    if (key.length < PREFIX_LENGTH) return void shortKeys.add(key);
    longKeys.add(key);
    longKeyPrefixes.add(key.slice(0, PREFIX_LENGTH));
    longKeyLengths.add(key.length);
  }

  function addCode(code: string): void {
    if (NORMAL_CODE_PATTERN.test(code)) return addKey(code);
    const parts = splitCodeParts(foldLookalikes(code));
    for (let start = 0; start < parts.length; start += 1) {
      let key = '';
      for (let end = start; end < parts.length; end += 1) {
        key += parts[end];
        if (key.length >= MIN_CODE_PART_LENGTH || end - start === parts.length - 1) addKey(key);
      }
    }
  }

  function findLongKeys(text: string): TextRange[] {
    const normalizedText = normalizeCode(text);
    const ranges: TextRange[] = [];
    let offsets: number[] | undefined;
    for (let index = 0; index + PREFIX_LENGTH <= normalizedText.length; index += 1) {
      if (!longKeyPrefixes.has(normalizedText.slice(index, index + PREFIX_LENGTH))) continue;
      for (const length of longKeyLengths) {
        const key = normalizedText.slice(index, index + length);
        if (!longKeys.has(key)) continue;
        offsets ??= listSourceOffsets(text);
        ranges.push({
          start: offsets[index] as number,
          end: (offsets[index + key.length - 1] as number) + 1,
        });
      }
    }
    return ranges;
  }

  function findShortKeys(text: string): TextRange[] {
    const ranges: TextRange[] = [];
    const parts = [...text.matchAll(PART_PATTERN)];
    parts.forEach(({ index: start }, firstIndex) => {
      let key = '';
      for (let index = firstIndex; index < parts.length && key.length < PREFIX_LENGTH; index += 1) {
        const part = parts[index] as RegExpExecArray;
        key += foldLookalikes(part[0]);
        if (shortKeys.has(key)) ranges.push({ start, end: part.index + part[0].length });
      }
    });
    // `PIN5521`.
    for (const { 0: digits, index } of text.matchAll(/\d{3,}/g)) {
      if (shortKeys.has(digits)) ranges.push({ start: index, end: index + digits.length });
    }
    return ranges;
  }

  const findCodes = (text: string) =>
    keyFilter.mayContainKey(text) ? findLongKeys(text).concat(findShortKeys(text)) : [];
  return { addCode, findCodes };
}
