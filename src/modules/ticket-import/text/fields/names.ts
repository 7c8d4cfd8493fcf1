import { findValue } from '@/lib/find-value';
import { MAX_FIELD_LENGTH } from '../../../bookings/booking';
import { listFoldedWords } from '../languages/fold-letters';
import { isLabelWord } from '../languages/label-roles';
import { NAME_CONCEPTS, type Concept } from '../languages/language-table';
import { hasConcept, type Vocabulary, type Word } from '../languages/vocabulary';
import type { Passage } from '../tokens/token';

const MAX_NAME_WORD_COUNT = 10;
const QUOTED_NAME_PATTERN = /^[«"“„]([^»"”“]+)/;

const isFunctionWord = (word: Word | undefined) =>
  hasConcept(word, 'filler', 'origin', 'destination', 'limit', 'clock');

export const removeNameSuffix = (text: string) => text.replace(/(?:,| [-–] ).*/, '');

/** Removes the punctuation around `text`, and a parenthesis that has no partner. */
export function trimPunctuation(text: string): string {
  return text
    .replace(text.includes('(') ? /\([^)]*$/ : /\).*/, '')
    .replace(/^[\s,;:.!)→–-]+|[\s,;:.!?→–-]+$/g, '');
}

/** Returns `text` if it fits a booking's field and has no misdecoded letter. */
export function readFreeText(text: string | undefined): string | undefined {
  const trimmedText = trimPunctuation(text ?? '');
  return trimmedText && trimmedText.length <= MAX_FIELD_LENGTH && !trimmedText.includes('\ufffd')
    ? trimmedText
    : undefined;
}

function splitName(text: string, { splitWords }: Vocabulary) {
  const words = splitWords(text);
  const isUpperCase = text === text.toUpperCase();
  const isLeading = (word: Word) =>
    isUpperCase
      ? isFunctionWord(word) && !hasConcept(word, 'nameConnector')
      : !word.isCapitalized && isLabelWord(word);
  const startIndex = words.findIndex((word) => !isLeading(word));
  const endsName = (word: Word, index: number) => {
    const isAttached =
      /[^ (]/.test(text.charAt(word.start - 1)) ||
      (text[word.end] === '-' && !word.phraseConcepts.includes('prose'));
    // As in "Terminals 2 and 3".
    const joinsNumbers =
      hasConcept(word, 'filler') && words[index - 1]?.isNumber && /^ \d$/.test(text.slice(word.end));
    if (index < startIndex || word.isNumber || isAttached || joinsNumbers) return false;
    if (
      index === startIndex
        ? hasConcept(word, 'action')
        : word.text.length > 1 &&
          isFunctionWord(word) &&
          words[index + 1]?.isNumber &&
          !words[index - 1]?.isNumber
    )
      return true;
    if (hasConcept(word, ...NAME_CONCEPTS)) return index === startIndex && !word.isCapitalized;
    return (
      !word.isCapitalized ||
      (hasConcept(word, 'prose') && !(word.text.length === 2 && text[word.start - 2] === ','))
    );
  };
  const endIndex = words.findIndex(endsName);
  const nameWords = startIndex < 0 ? [] : words.slice(startIndex, endIndex < 0 ? undefined : endIndex);
  const isTrailing = (word: Word | undefined) =>
    word !== undefined &&
    (isUpperCase || !word.isCapitalized || /^[A-Z]{2}/.test(text.slice(word.start))) &&
    text[word.start - 1] === ' ' &&
    text[word.start - 2] !== ',' &&
    (isFunctionWord(word) || hasConcept(word, 'nameConnector'));
  while (isTrailing(nameWords.at(-1))) nameWords.pop();
  const wordsAfter = words.slice(startIndex + nameWords.length);
  const isName =
    nameWords.length <= MAX_NAME_WORD_COUNT &&
    nameWords.some((word) => word.text.length > 1 && !word.isNumber && !isLabelWord(word));
  const start = startIndex === 0 ? 0 : nameWords[0]?.start;
  return { name: isName ? readFreeText(text.slice(start, wordsAfter[0]?.start)) : undefined, wordsAfter };
}

/** Returns the proper name that `text` starts with, after any prepositions. */
export function readLeadingName(text: string, vocabulary: Vocabulary): string | undefined {
  return readFreeText(QUOTED_NAME_PATTERN.exec(text)?.[1]) ?? splitName(text, vocabulary).name;
}

/** Returns `text` if it is a proper name and nothing else. */
export function readWholeName(text: string, vocabulary: Vocabulary): string | undefined {
  const { name, wordsAfter } = splitName(text, vocabulary);
  return wordsAfter.every(isFunctionWord) ? name : undefined;
}

/** Returns the proper name that `text` ends with. */
export function readTrailingName(text: string, vocabulary: Vocabulary): string | undefined {
  const words = vocabulary.splitWords(text).slice(-MAX_NAME_WORD_COUNT);
  const starts = words.filter(
    (word) => word.isCapitalized && !isLabelWord(word) && text[word.start - 1] === ' ',
  );
  // As in "Train Leeds - York".
  const startsWithVehicle = hasConcept(words[0], 'service') && words[1]?.concepts.length === 0;
  return findValue(startsWithVehicle ? starts : [{ start: 0 }, ...starts], ({ start }) =>
    readWholeName(text.slice(start), vocabulary),
  );
}

/** Whether one name has all the words of the other. */
export function isSameName(first: string, second: string): boolean {
  const [firstWords, secondWords] = [listFoldedWords(first), listFoldedWords(second)];
  return (
    firstWords.every((word) => secondWords.includes(word)) ||
    secondWords.every((word) => firstWords.includes(word))
  );
}

/** Returns the name after each phrase with `concept`. Only a title runs on past a comma or a dash. */
export function listNamesAfter({ cells, vocabulary }: Passage, concept: Concept): string[] {
  const texts = cells.flatMap(({ text, words, tokens, below }) =>
    words.flatMap(({ end, endingConcepts }, index) => {
      if (!endingConcepts.includes(concept) || hasConcept(words[index + 1], concept)) return [];
      // A large heading wraps before the name.
      if (end === text.length) return below?.tokens[0]?.kind === 'text' ? below.tokens[0].text : [];
      const token = tokens.find((other) => other.end > end + 1 && other.kind !== 'label');
      return token?.kind === 'text' ? text.slice(end + 1, token.end).trim() : [];
    }),
  );
  return texts.flatMap(
    (text) => readLeadingName(concept === 'beforeTitle' ? text : removeNameSuffix(text), vocabulary) ?? [],
  );
}

/** Returns the text that leads up to each phrase with `concept`. */
export function listTextsBefore({ cells }: Passage, concept: Concept): string[] {
  return cells.flatMap(({ text, words, tokens }) => {
    const word = words.find(({ concepts }) => concepts.includes(concept));
    const token = word && tokens.findLast(({ start }) => start < word.start);
    return token?.kind === 'text' ? trimPunctuation(text.slice(token.start, word?.start)) : [];
  });
}
