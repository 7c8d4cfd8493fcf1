import { once } from 'es-toolkit/function';
import { escapeRegExp } from 'es-toolkit/string';
import { foldLetters } from '../text/languages/fold-letters';
import { normalizeCharacters } from '../text/layout/clean-text';
import type { DateContext } from '../text/tokens/resolve-dates';
import { tokenizeShortText } from '../text/tokens/tokenize';
import { CHANGE_PHRASES, type ChangePhrases } from './change-phrases';

export type PhraseKind = keyof ChangePhrases;

/** A phrase or a value in a message. `identifier` is a short code such as a gate. */
export interface Mark {
  kind: PhraseKind | 'date' | 'time' | 'number' | 'identifier';
  /** The normalised date or time, a duration in minutes, or else the text. */
  value: string;
  start: number;
  end: number;
  sentenceIndex: number;
}

const LETTER = '[a-zа-я]';
/** A full stop after an abbreviation such as `г.` or `Dep.` is not followed by a capital. */
const SENTENCE_END_PATTERN = /[.!?](?= [A-ZА-Я])|\n/g;
/** Runs of spaces, and a line break inside a wrapped sentence. */
const SOFT_BREAK_PATTERN = /[ \t]*\n[ \t]*(?=[a-zа-я])|[ \t]+/g;
const BOUNDARY = { before: '(?<![A-Za-zА-Яа-я\\d])', after: '(?![A-Za-zА-Яа-я\\d])' };
/** With a digit in the designator, a shorter number would read a gate such as `B28` as a flight. */
const NUMBER_PATTERN = new RegExp(
  `${BOUNDARY.before}(?!EUR|USD|GBP|RUB|UTC|GMT|PIN|(?:EU|EC|UK) ?261)(?:[A-ZА-Я]{2,3}[ -]?\\d{1,5}|(?:[A-ZА-Я]\\d|\\d[A-ZА-Я])(?:[ -]\\d{2,4}|\\d{3,4}))${BOUNDARY.after}`,
  'gi',
);
const IDENTIFIER_PATTERN = new RegExp(
  `${BOUNDARY.before}(?:[A-ZА-Яa-z]?\\d{1,5}[A-ZА-Яa-z]?|[A-Z])${BOUNDARY.after}`,
  'g',
);
const UNIT_MINUTES: Partial<Record<Mark['kind'], number>> = { hours: 60, minutes: 1 };
const PHRASE_MINUTES: typeof UNIT_MINUTES = { ninetyMinutes: 90, halfHour: 30, oneHour: 60 };
const SERVICE_KINDS: Mark['kind'][] = ['flight', 'train', 'bus'];

const listPhrasePatterns = once(() =>
  (Object.keys(CHANGE_PHRASES[0] ?? {}) as PhraseKind[]).map((kind) => {
    const phrases = CHANGE_PHRASES.flatMap((table) => table[kind].split(', '));
    const sources = phrases.map((phrase) => escapeRegExp(phrase).replace(/\\\*/g, `${LETTER}*`));
    const prefix = kind in UNIT_MINUTES ? '(\\d{1,3}(?:[.,]5)?) ?' : `(?<!${LETTER})`;
    return { kind, pattern: new RegExp(`${prefix}(?:${sources.join('|')})(?!${LETTER})`, 'g') };
  }),
);

export const isOfKind = (mark: Mark | undefined, kinds: readonly Mark['kind'][]) =>
  mark !== undefined && kinds.includes(mark.kind);

/** Returns `first` and those of `marks` that continue it as a list, as in `2 hours and 30 minutes`. */
export function listAdjacentMarks(first: Mark | undefined, marks: Mark[]): Mark[] {
  if (!first) return [];
  const next = marks.find(
    ({ start, sentenceIndex }) =>
      sentenceIndex === first.sentenceIndex && start >= first.end && start <= first.end + ' and '.length,
  );
  return [first, ...listAdjacentMarks(next, marks)];
}

/** Much cheaper than `scanMessage`. */
export function hasPhrase(text: string, kinds: readonly PhraseKind[]): boolean {
  const foldedText = foldLetters(normalizeCharacters(text)).replace(/\s+/g, ' ');
  return listPhrasePatterns().some(
    ({ kind, pattern }) => kinds.includes(kind) && foldedText.search(pattern) >= 0,
  );
}

/** Returns the normalised text and its marks, in order. Phrases may overlap each other, but values never do. */
export function scanMessage(sourceText: string, context: DateContext): { text: string; marks: Mark[] } {
  const { cells } = tokenizeShortText(
    normalizeCharacters(sourceText).replace(SOFT_BREAK_PATTERN, ' '),
    context,
  );
  const text = cells.map((cell) => cell.text).join('\n');
  const sentenceEnds = Array.from(text.matchAll(SENTENCE_END_PATTERN), ({ index }) => index);
  const values: Mark[] = [];
  const phrases: Mark[] = [];
  function addMark(
    list: Mark[],
    kind: Mark['kind'],
    start: number,
    length: number,
    value = text.substring(start, start + length),
  ) {
    const end = start + length;
    if (values.some((other) => other.start < end && start < other.end)) return;
    list.push({
      kind,
      value,
      start,
      end,
      sentenceIndex: sentenceEnds.filter((offset) => offset < start).length,
    });
  }

  let cellOffset = 0;
  for (const cell of cells) {
    for (const { kind, start, end, value = '' } of cell.tokens) {
      if (kind === 'date' || kind === 'time') addMark(values, kind, cellOffset + start, end - start, value);
    }
    cellOffset += cell.text.length + 1;
  }
  const foldedText = foldLetters(text).replace(/’/g, "'");
  for (const { kind, pattern } of listPhrasePatterns()) {
    for (const { 0: phrase, 1: count = '1', index } of foldedText.matchAll(pattern)) {
      const unitMinutes = UNIT_MINUTES[kind] ?? PHRASE_MINUTES[kind];
      if (unitMinutes)
        addMark(
          values,
          'minutes',
          index,
          phrase.length,
          String(Number(count.replace(',', '.')) * unitMinutes),
        );
      else addMark(phrases, kind, index, phrase.length);
    }
  }
  const followsService = (index: number) =>
    phrases.some(
      ({ kind, end }) =>
        SERVICE_KINDS.includes(kind) && end <= index && /^(?:[ :№#]|no\.?)*$/i.test(text.slice(end, index)),
    );
  for (const { 0: number, index } of text.matchAll(NUMBER_PATTERN)) {
    // `ba502` is a flight, but `in 20` is not.
    const value = number.toUpperCase();
    if (value === number || /^\w+\d\d$/.test(number)) addMark(values, 'number', index, number.length, value);
  }
  for (const { 0: identifier, index } of text.matchAll(IDENTIFIER_PATTERN)) {
    const kind = followsService(index) && /\d/.test(identifier) ? 'number' : 'identifier';
    addMark(values, kind, index, identifier.length, identifier.toUpperCase());
  }
  return { text, marks: [...phrases, ...values].sort((first, second) => first.start - second.start) };
}
