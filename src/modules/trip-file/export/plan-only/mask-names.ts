import { memoize } from 'es-toolkit/function';
import { removeTrailingTitle } from '@/lib/passenger-titles';
import { foldSearchText } from '@/lib/text';
import { listNameWords } from '../../../bookings/passenger-names';
import {
  NAME_PARTICLES,
  ORDINARY_WORDS,
  PERSON_PREFIXES,
  PLACE_PREFIXES,
  PLACE_SUFFIXES,
} from './name-vocabulary';

const NAME_MASK = '•••';
const LETTERS = '[A-Za-z\\u00c0-\\u00d6\\u00d8-\\u00f6\\u00f8-\\u1fff]+';
/** Chinese, Japanese and Korean names are not set off by spaces, so each of their characters is a word. */
const WORD_PATTERN = new RegExp(`[\\u3040-\\ud7af]|${LETTERS}(?:['’]${LETTERS})*`, 'g');
const NAME_SEPARATOR = /^[\s,./_-]*$/;
const POSSESSIVE_ENDING = /['’]s$/i;
const RUSSIAN_CASE_ENDING = /(?:[ое](?:го|му|[ймю])|[ыи](?:ми?|х)|[аяуюеиы])$/i;
const MIN_FRAGMENT_LENGTH = 3;
const MIN_JOINED_NAME_LENGTH = 10;
/** A boarding pass's barcode holds `SURNAME/GIVEN` in 20 characters, so the last word may be cut off. */
const TRUNCATED_NAME_PATTERN = /^(?=.*\/).{20}$/;

/** `geocoded` text is a geocoder's, `place` text was typed as a place's name, and a `title` may say anything. */
export type TextContext = { kind: 'geocoded' | 'place' } | { kind: 'title'; placeNames: string[] };

interface Word {
  text: string;
  start: number;
  end: number;
  folded: string;
  /** The spelling that transliterations share, without a possessive ending. Empty for a title such as "Mrs". */
  key: string;
  /** The stem of a capitalised word that has a Russian case ending. */
  stem: string | null;
}

interface Person {
  keys: string[];
  isTruncated: boolean;
}

const isCapitalized = (text: string) => text.charAt(0) !== text.charAt(0).toLowerCase();
const getNameKey = (text: string) => listNameWords(text).join('');
const getStem = (key: string) => key.replace(/[aeiou]+$/, '');

function createWordSplitter(): (text: string) => Word[] {
  const foldWord = memoize((text: string) => ({
    text,
    folded: foldSearchText(text),
    key: getNameKey(text.replace(POSSESSIVE_ENDING, '')),
    stem:
      isCapitalized(text) && RUSSIAN_CASE_ENDING.test(text) && text.length > 2
        ? getStem(getNameKey(text.replace(RUSSIAN_CASE_ENDING, '')))
        : null,
  }));
  return (text) =>
    [...text.matchAll(WORD_PATTERN)].map(({ 0: word, index }) => ({
      ...foldWord(word),
      start: index,
      end: index + word.length,
    }));
}

const isInitial = ({ text }: Word) => text.length === 1 && text.toLowerCase() !== text.toUpperCase();
const isDistinctive = (word: Word) => !isInitial(word) && !NAME_PARTICLES.has(word.folded);

function isNameWord({ key, stem }: Word, { keys }: Person): boolean {
  return keys.some((nameKey) => nameKey === key || getStem(nameKey) === stem);
}

/** A barcode runs given names together and cuts them off: `ANNAMARIA`, `ALEKSA`. */
function isNameFragment({ text, key }: Word, { keys, isTruncated }: Person): boolean {
  if (!isCapitalized(text) || key.length < MIN_FRAGMENT_LENGTH) return false;
  return (
    (isTruncated && key.startsWith(keys.at(-1) ?? '')) ||
    keys.some((nameKey) => nameKey.length >= key.length + MIN_FRAGMENT_LENGTH && nameKey.includes(key))
  );
}

/** Returns the words around `words[index]` that are `person`'s name too: other parts, initials and a title. */
function expandName(text: string, words: Word[], index: number, person: Person): Word[] {
  function collectWords(fromIndex: number, step: 1 | -1): Word[] {
    const [word, neighbor] = [words[fromIndex], words[fromIndex + step]];
    if (!word || !neighbor) return [];
    const gap = step > 0 ? text.slice(word.end, neighbor.start) : text.slice(neighbor.end, word.start);
    const isPart = isInitial(neighbor)
      ? isCapitalized(neighbor.text) && text[neighbor.end] === '.'
      : (step < 0 && !neighbor.key) || isNameWord(neighbor, person) || isNameFragment(neighbor, person);
    return isPart && NAME_SEPARATOR.test(gap) ? [neighbor, ...collectWords(fromIndex + step, step)] : [];
  }
  return words.slice(index - collectWords(index, -1).length, index + 1 + collectWords(index, 1).length);
}

/**
 * Returns a function that masks `names` in a text, in any letter case, word order and script. Two parts of a name
 * together are always masked, and one part alone unless it reads as a place or an ordinary word there. The result is
 * never longer than the text.
 */
export function createNameMasker(names: string[]): (text: string, context: TextContext) => string {
  const splitWords = createWordSplitter();
  const peopleByStem = new Map<string | null, Person[]>();
  const joinedKeys = new Set<string>();
  for (const name of new Set(names)) {
    // A barcode appends the title to the given name.
    const words = splitWords(name.includes('/') ? removeTrailingTitle(name) : name);
    const keys = words.filter((word) => word.key && !isInitial(word)).map(({ key }) => key);
    const person = { keys, isTruncated: TRUNCATED_NAME_PATTERN.test(name) };
    for (const key of keys) {
      peopleByStem.set(getStem(key), [...(peopleByStem.get(getStem(key)) ?? []), person]);
    }
    if (keys.length > 1) joinedKeys.add(keys.join('')).add([...keys].reverse().join(''));
  }

  const listPeople = ({ key, stem }: Word) =>
    [getStem(key), stem].flatMap((value) => peopleByStem.get(value) ?? []);
  const mayBeName = memoize((text: string) =>
    splitWords(text).some((word) => joinedKeys.has(word.key) || listPeople(word).length > 0),
  );

  /** Judges one part of a name by the text that comes `before` and `after` it. */
  function refersToPerson(word: Word, person: Person, before: string, after: string, context: TextContext) {
    if (context.kind === 'geocoded') return false;
    const previousWord = foldSearchText(/([^\s.,(-]+)[.-]?\s*$/.exec(before)?.[1] ?? '');
    const [, nextText = '', laterText] = /^\s+([^\s.,:)]+)(\s)?/.exec(after) ?? [];
    const isInflected = POSSESSIVE_ENDING.test(word.text) || !person.keys.includes(word.key);
    // "Victoria station", but not "Mara station pickup".
    const hasPlaceSuffix =
      PLACE_SUFFIXES.has(foldSearchText(nextText)) && (isCapitalized(nextText) || !laterText);
    if (PLACE_PREFIXES.has(previousWord) || (hasPlaceSuffix && !isInflected)) return false;

    // "Tickets for Park Güell", "Shoes for long walks".
    const startsPhrase = isCapitalized(word.text)
      ? isCapitalized(nextText) || /^\d/.test(nextText)
      : nextText;
    if (PERSON_PREFIXES.has(previousWord) && !startsPhrase) return true;
    const placeWords = context.kind === 'title' ? splitWords(context.placeNames.join(' ')) : [];
    if (placeWords.some(({ folded }) => folded === word.folded)) return false;
    if (isInflected || (before.endsWith('(') && after.startsWith(')'))) return true;
    if (ORDINARY_WORDS.has(word.folded)) return false;
    // "Hotel Adler" is a place's own name, whereas "Casa Azul, Adler" has a person's appended.
    return context.kind === 'title' || (/[,:/–—-]\s$/.test(before) && !nextText);
  }

  /** Returns the range of the name that `words[index]` is a part of, or null. */
  function findName(text: string, words: Word[], index: number, context: TextContext) {
    const word = words[index] as Word;
    // "AnnaBerg" and "maralindqvist" are names, whereas "Lima" is not that of Li Ma.
    const mayBeJoinedName = /.[A-Z]/.test(word.text) || word.key.length >= MIN_JOINED_NAME_LENGTH;
    if (mayBeJoinedName && joinedKeys.has(word.key)) return word;
    for (const person of listPeople(word)) {
      if (!isDistinctive(word) || !isNameWord(word, person)) continue;
      const nameWords = expandName(text, words, index, person);
      const [{ start }, { end }] = [nameWords[0] ?? word, nameWords.at(-1) ?? word];
      const isFullName = nameWords.some(({ key, folded }) => key !== word.key && !NAME_PARTICLES.has(folded));
      if (isFullName || refersToPerson(word, person, text.slice(0, start), text.slice(end), context)) {
        return { start, end };
      }
    }
    return null;
  }

  return (text, context) => {
    if (!text.match(WORD_PATTERN)?.some((word) => mayBeName(word))) return text;
    const words = splitWords(text);
    let maskedText = '';
    let offset = 0;
    for (const [index, word] of words.entries()) {
      const range = word.start >= offset && findName(text, words, index, context);
      if (!range) continue;
      const start = Math.max(range.start, offset);
      maskedText += text.slice(offset, start) + NAME_MASK.slice(0, range.end - start);
      offset = range.end;
    }
    return maskedText + text.slice(offset);
  };
}
