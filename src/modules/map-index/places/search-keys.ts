// The stored index depends on these functions, so a change needs a new format in place-index-builder.ts.
import { foldSearchText } from '@/lib/text';
import { transliterateCyrillic } from '@/lib/transliteration';
import type { PlaceKind } from './place-kinds';

/** Chinese and Japanese are written without spaces, so each of their characters counts as a word. */
const WORD_PATTERN = /[\u3041-\u30fa\u3400-\u9fff]|[a-z\d\u00df-\u1fff\ua000-\ud7ff]+/g;
/** Letters of other Cyrillic alphabets, as a Russian keyboard types them. */
const RUSSIAN_LETTERS: Record<string, string> = Object.fromEntries(
  'әа ғг қк ңн өо ұу үу һх іи єе ґг'.split(' ').map(([letter, replacement]) => [letter, replacement]),
);

/** Folds case and accents and romanises Cyrillic, so that "Бәйтерек" and "baiterek" give the same word. */
export function foldName(text: string): string {
  const foldedText = foldSearchText(text);
  if (!/[\u0400-\u04ff]/.test(foldedText)) return foldedText;
  return transliterateCyrillic(
    foldedText.replace(/[\u0452-\u04ff]/g, (letter) => RUSSIAN_LETTERS[letter] ?? letter),
  );
}

export function splitWords(text: string): string[] {
  return foldName(text).match(WORD_PATTERN) ?? [];
}

/** Omits the spaces, so that "Stadt-Apotheke" and "Stadtapotheke" are one name. */
export function buildNameKey(words: string[]): string {
  return `=${words.join('')}`;
}

export function buildKindKey(kind: PlaceKind): string {
  return `#${kind}`;
}

export function buildHouseNumberKey(houseNumber: string): string {
  return `@${foldName(houseNumber).replaceAll(' ', '')}`;
}
