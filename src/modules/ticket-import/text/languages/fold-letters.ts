import { memoize } from 'es-toolkit/function';
import { deburr } from 'es-toolkit/string';

const foldLetter = memoize((letter: string) => (/ё/i.test(letter) ? 'е' : (deburr(letter)[0] ?? letter)));

/** Matches the words and numbers of a folded text. */
export const WORD_PATTERN = /[a-zа-я\u00c0-\u024f\u0370-\u04ff]+|\d+|[#№]/g;

/** Folds case and accents. Unlike `foldSearchText`, it keeps every character at its offset. */
export function foldLetters(text: string): string {
  return text.replace(/[\u00c0-\u024fёЁ]/g, (letter) => foldLetter(letter)).toLowerCase();
}

export function listFoldedWords(text: string): string[] {
  return foldLetters(text).match(WORD_PATTERN) ?? [];
}
