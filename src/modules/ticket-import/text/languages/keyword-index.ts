import { memoize, once } from 'es-toolkit/function';
import { mapInSlices, type YieldIfDue } from '@/lib/time-slices';
import calendarNames from './calendar-names.generated.json';
import { foldLetters } from './fold-letters';
import type { Concept } from './language-table';
import { LANGUAGE_TABLES, type DocumentLanguage } from './language-tables';

export interface Keyword {
  /** Each may start or end with `*`. */
  words: string[];
  language: DocumentLanguage;
  concept?: Concept;
  month?: number;
  /** 0 is Sunday. */
  weekday?: number;
}

/** Keywords are filed under this many letters, so no stem may be shorter. */
const KEY_LENGTH = 4;

export const DOCUMENT_LANGUAGES = Object.keys(LANGUAGE_TABLES) as DocumentLanguage[];

export function matchesWord(pattern: string, word: string): boolean {
  if (pattern[0] === '*') return word.endsWith(pattern.slice(1));
  return pattern[pattern.length - 1] === '*' ? word.startsWith(pattern.slice(0, -1)) : pattern === word;
}

/** Tickets also cut a name to three letters, and English ones a weekday to four or five. */
function listCalendarKeywords(language: DocumentLanguage): Keyword[] {
  const listSpellings = (names: string, lengths: number[]) => [
    ...new Set(
      foldLetters(names)
        .split(' ')
        .flatMap((name) => lengths.map((length) => name.slice(0, length))),
    ),
  ];
  const { months, weekdays } = calendarNames[language];
  const weekdayLengths = language === 'en' ? [Infinity, 4, 5] : [Infinity];
  return [
    ...months.flatMap((names, index) =>
      listSpellings(names, [Infinity, 3]).map((name) => ({ words: [name], language, month: index + 1 })),
    ),
    ...weekdays.flatMap((names, weekday) =>
      listSpellings(names, weekdayLengths).map((name) => ({ words: [name], language, weekday })),
    ),
  ];
}

function listTableKeywords(language: DocumentLanguage): Keyword[] {
  return Object.entries(LANGUAGE_TABLES[language].keywords).flatMap(([concept, phrases]) =>
    foldLetters(phrases)
      .replace(/[-'.&]/g, ' ')
      .split(',')
      .map((phrase) => ({ words: phrase.trim().split(' '), language, concept: concept as Concept })),
  );
}

const keywordsByKey = new Map<string, Keyword[]>();

const indexLanguage = memoize((language: DocumentLanguage) => {
  for (const keyword of listTableKeywords(language).concat(listCalendarKeywords(language))) {
    const word = keyword.words[0] ?? '';
    const key = word[0] === '*' ? `*${word.slice(-KEY_LENGTH)}` : word.slice(0, KEY_LENGTH);
    const keywords = keywordsByKey.get(key) ?? [];
    keywords.push(keyword);
    keywordsByKey.set(key, keywords);
  }
});
const indexAllLanguages = once(() => DOCUMENT_LANGUAGES.forEach((language) => indexLanguage(language)));

/** Builds the index in slices. Otherwise the first `findKeywords` builds it in one block. */
export async function prepareKeywordIndex(yieldIfDue: YieldIfDue): Promise<void> {
  await mapInSlices(DOCUMENT_LANGUAGES, (language) => indexLanguage(language), yieldIfDue, 1);
}

/** Returns the keywords of all languages whose first word matches the folded `word`. */
export function findKeywords(word: string): Keyword[] {
  indexAllLanguages();
  return (keywordsByKey.get(word.slice(0, KEY_LENGTH)) ?? [])
    .concat(keywordsByKey.get(`*${word.slice(-KEY_LENGTH)}`) ?? [])
    .filter(({ words }) => matchesWord(words[0] ?? '', word));
}
