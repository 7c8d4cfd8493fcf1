import { memoize } from 'es-toolkit/function';
import { removeTrailingTitle } from '@/lib/passenger-titles';
import { listNameWords } from '../passenger-names';
import type { TextRange } from './mask-ranges';

const LETTERS = '[A-Za-z\\u00c0-\\u00d6\\u00d8-\\u00f6\\u00f8-\\u1fff]+';
/** Chinese, Japanese and Korean names are not set off by spaces, so each of their characters is a word. */
const WORD_PATTERN = new RegExp(`[\\u3040-\\ud7af]|${LETTERS}(?:['’]${LETTERS})*`, 'g');
const NAME_SEPARATOR = /^[\s,./_-]*$/;
const RUSSIAN_CASE_ENDING = /(?:[ое](?:го|му|[ймю])|[ыи](?:ми?|х)|[аяуюеиы])$/i;
/** A boarding pass's barcode holds `SURNAME/GIVEN` in 20 characters, so the given name may be cut off. */
const TRUNCATED_NAME_LENGTH = 20;
const MAX_PARTICLE_LENGTH = 3;
const MIN_FRAGMENT_LENGTH = 3;
/** A shorter name also occurs inside ordinary words: Mara in "marathon", Li Ma in "Lima". */
const MIN_EMBEDDED_KEY_LENGTH = 7;

const isCapitalized = (word: string) => word.charAt(0) !== word.charAt(0).toLowerCase();
const isInitial = (word: string) => word.length === 1 && word.toLowerCase() !== word.toUpperCase();
const getStem = (key: string) => key.replace(/[aeiou]+$/, '');

/** "de" and "la" in "Ana de la Cruz", or "and" in "Mara and Tom". */
function isParticle(word: string, followingWords: string[]): boolean {
  const isLowerCase = word !== word.toUpperCase() && !isCapitalized(word);
  return isLowerCase && word.length <= MAX_PARTICLE_LENGTH && followingWords.some(isCapitalized);
}

/** Splits `MaraLindqvist`, `Mara’s` and `d’Anna`. */
function splitCompoundWord(word: string): string[] {
  return word.replace(/([a-zß-ÿа-яё])([A-ZÀ-ÞА-ЯЁ])/g, "$1'$2").split(/['’]/);
}

/**
 * Finds every part of a name in a text, in any letter case, word order and script, also where the word means something
 * else. All names must be added before the first search.
 */
export function createNameIndex() {
  const names = new Set<string>();
  const keys = new Set<string>();
  const keyPrefixes = new Set<string>();
  const stems = new Set<string>();
  const particleKeys = new Set<string>();
  const embeddedKeys = new Set<string>();
  const truncatedKeys = new Set<string>();
  /** The spelling that transliterations share. Empty for a title such as "Mrs". */
  const getKey = memoize((word: string) => listNameWords(word).join(''));

  function addWords(words: string[]): string[] {
    const nameKeys: string[] = [];
    words.forEach((word, index) => {
      const key = getKey(word);
      if (!key || isInitial(word)) return;
      if (index > 0 && isParticle(word, words.slice(index + 1))) return void particleKeys.add(key);
      nameKeys.push(key);
      keys.add(key);
      for (let end = 0; end <= key.length; end += 1) keyPrefixes.add(key.slice(0, end));
      if (getStem(key).length > 1) stems.add(getStem(key));
    });
    for (const key of [...nameKeys, nameKeys.join(''), [...nameKeys].reverse().join('')]) {
      if (key.length >= MIN_EMBEDDED_KEY_LENGTH) embeddedKeys.add(key);
    }
    return nameKeys;
  }

  function addName(name: string): void {
    if (names.has(name)) return;
    names.add(name);
    const lastKey = addWords(name.match(WORD_PATTERN) ?? []).at(-1) ?? '';
    if (!name.includes('/')) return;
    // A barcode appends the title to the given name.
    addWords(removeTrailingTitle(name).match(WORD_PATTERN) ?? []);
    if (name.length === TRUNCATED_NAME_LENGTH && lastKey.length >= MIN_FRAGMENT_LENGTH)
      truncatedKeys.add(lastKey);
  }

  function containsName(key: string): boolean {
    for (let end = MIN_FRAGMENT_LENGTH; end <= key.length; end += 1) {
      if (truncatedKeys.has(key.slice(0, end))) return true;
      for (let start = 0; start + MIN_EMBEDDED_KEY_LENGTH <= end; start += 1) {
        if (embeddedKeys.has(key.slice(start, end))) return true;
      }
    }
    return false;
  }

  /** Accepts an English plural, a German genitive and a Russian case ending too. */
  function isNameForm(word: string): boolean {
    const key = getKey(word);
    return (
      keys.has(key) ||
      (key.length > MIN_FRAGMENT_LENGTH && key.endsWith('s') && keys.has(key.slice(0, -1))) ||
      (RUSSIAN_CASE_ENDING.test(word) && stems.has(getStem(getKey(word.replace(RUSSIAN_CASE_ENDING, '')))))
    );
  }

  const isNameWord = memoize(
    (word: string) =>
      isNameForm(word) || containsName(getKey(word)) || splitCompoundWord(word).some(isNameForm),
  );
  /** A barcode runs given names together: `ANNAMARIA`. */
  const isJoinedName = (first: string | undefined, second: string | undefined) =>
    Boolean(first && second && keys.has(getKey(first) + getKey(second)));

  /** Whether `word` belongs to the name beside it: an initial, a title or a particle. */
  function isNameAffix(word: string, nextCharacter: string): boolean {
    if (isInitial(word) && isCapitalized(word)) return nextCharacter === '.';
    return !getKey(word) || particleKeys.has(getKey(word));
  }

  const startsName = (word: string, index: number, words: string[]) =>
    isNameWord(word) || isJoinedName(word, words[index + 1]);
  /** The words that `startsName` rejects whatever follows them. Most texts have no other. */
  const ordinaryWords = new Set<string>();
  const isKnownOrdinaryWord = ordinaryWords.has.bind(ordinaryWords);

  function isOrdinaryWord(word: string): boolean {
    if (!isNameWord(word) && !keyPrefixes.has(getKey(word))) ordinaryWords.add(word);
    return ordinaryWords.has(word);
  }

  function findNames(text: string): TextRange[] {
    const words = keys.size > 0 ? (text.match(WORD_PATTERN) ?? []) : [];
    if (words.every(isKnownOrdinaryWord) || words.every(isOrdinaryWord)) return [];

    const runs: (TextRange & { hasName: boolean })[] = [];
    [...text.matchAll(WORD_PATTERN)].forEach(({ 0: word, index: start }, index) => {
      const end = start + word.length;
      const hasName = startsName(word, index, words) || isJoinedName(words[index - 1], word);
      if (!hasName && !isNameAffix(word, text.charAt(end))) return;
      const run = runs.at(-1);
      if (!run || !NAME_SEPARATOR.test(text.slice(run.end, start))) runs.push({ start, end, hasName });
      else Object.assign(run, { end, hasName: run.hasName || hasName });
    });
    return runs.filter(({ hasName }) => hasName);
  }

  return { addName, findNames };
}
