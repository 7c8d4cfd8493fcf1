import { countBy, uniq } from 'es-toolkit/array';
import { memoize } from 'es-toolkit/function';
import { clamp } from 'es-toolkit/math';
import { foldLetters, WORD_PATTERN } from './fold-letters';
import { DOCUMENT_LANGUAGES, findKeywords, matchesWord, type Keyword } from './keyword-index';
import { NAME_CONCEPTS, type Concept } from './language-table';
import type { DocumentLanguage } from './language-tables';

export interface Word {
  /** Folded. */
  text: string;
  start: number;
  end: number;
  isCapitalized: boolean;
  isNumber: boolean;
  /** The concepts of every phrase that covers the word. */
  concepts: Concept[];
  /** Those of `concepts` whose phrase ends with this word. */
  endingConcepts: Concept[];
  /** Those of `concepts` that come from a phrase of several words. */
  phraseConcepts: Concept[];
  month?: number;
  weekdays: number[];
}

/** The keywords of one document's languages. */
export interface Vocabulary {
  /** The document's languages other than English. */
  languages: DocumentLanguage[];
  splitWords(text: string): Word[];
}

/** An English e-mail has a few foreign words too, in names and addresses. */
const MIN_LANGUAGE_SHARE = 0.3;
const SUFFICIENT_WORD_COUNT = 5;
const MIN_EVIDENCE_WORD_LENGTH = 3;
const OPENING_WORD_COUNT = 12;

const isNameKeyword = ({ concept }: Keyword) => NAME_CONCEPTS.some((other) => other === concept);

/** The engine's hottest function. Most words have no concept, and then it allocates no closure. */
const hasCommonConcept = (wordConcepts: Concept[], concepts: Concept[]) =>
  wordConcepts.length > 0 && wordConcepts.some((concept) => concepts.includes(concept));

export const hasConcept = (word: Pick<Word, 'concepts'> | undefined, ...concepts: Concept[]): boolean =>
  word !== undefined && hasCommonConcept(word.concepts, concepts);

export const isUnknownWord = ({ concepts }: Word) => concepts.length === 0;

export const includesConcept = (words: Word[], ...concepts: Concept[]): boolean =>
  words.some((word) => hasCommonConcept(word.concepts, concepts));

/** Returns the numbers that a word with `concept` follows, as in "3 nights". */
export const listCounts = (words: Word[], concept: Concept): Word[] =>
  words.filter(({ isNumber, end }, index) => {
    const next = words[index + 1];
    return isNumber && next && next.start <= end + 1 && hasConcept(next, concept);
  });

/** Returns the languages that the folded `word` is evidence for. English claims the words that it shares. */
export function listWordLanguages(word: string): DocumentLanguage[] {
  if (word.length < MIN_EVIDENCE_WORD_LENGTH) return [];
  const keywords = findKeywords(word).filter(({ words }) => words.length === 1);
  // So short a word of prose also occurs in names: "Paris Est".
  if (
    keywords.some(
      (keyword) =>
        isNameKeyword(keyword) ||
        (keyword.concept === 'prose' &&
          keyword.language !== 'en' &&
          word.length === MIN_EVIDENCE_WORD_LENGTH),
    )
  )
    return [];
  const languages = uniq(keywords.map(({ language }) => language));
  return languages.includes('en') ? ['en'] : languages;
}

/** A language counts only the words that no likelier one has. */
function rankLanguages(evidence: DocumentLanguage[][], minWordCount: number): DocumentLanguage[] {
  const languages: DocumentLanguage[] = [];
  let minCount = minWordCount;
  for (let remaining = evidence; ;) {
    const counts = countBy(remaining.flat(), (language) => language);
    const maxCount = Math.max(...Object.values(counts));
    const language = DOCUMENT_LANGUAGES.find((candidate) => counts[candidate] === maxCount);
    if (!language || maxCount < minCount) return languages;
    if (languages.length === 0)
      minCount = clamp(maxCount * MIN_LANGUAGE_SHARE, minCount, SUFFICIENT_WORD_COUNT);
    languages.push(language);
    remaining = remaining.filter((candidates) => !candidates.includes(language));
  }
}

/** `evidence` holds `listWordLanguages` of each distinct word. A long footer in another language cannot outvote the opening. */
export function detectLanguages(evidence: DocumentLanguage[][]): DocumentLanguage[] {
  const openingEvidence = evidence.filter(({ length }) => length > 0).slice(0, OPENING_WORD_COUNT);
  const languages = [...rankLanguages(openingEvidence, 2), ...rankLanguages(evidence, 1)];
  return uniq(languages).filter((language) => language !== 'en');
}

/** English labels occur in tickets of every language, and Russian words cannot be mistaken for others. */
export function createVocabulary(languages: DocumentLanguage[]): Vocabulary {
  const activeLanguages = ['en', 'ru', ...languages];
  const findActiveKeywords = memoize((word: string) => {
    const keywords = findKeywords(word).filter(
      (keyword) =>
        activeLanguages.includes(keyword.language) ||
        isNameKeyword(keyword) ||
        (keyword.month !== undefined && word.length > 3),
    );
    // The Swedish "är" is not the English abbreviation of "arrives".
    const isForeignProse = keywords.some(
      ({ language, concept, words }) => language !== 'en' && concept === 'prose' && words.length === 1,
    );
    return isForeignProse ? keywords.filter(({ language }) => language !== 'en') : keywords;
  });

  function applyKeywords(word: Word, index: number, words: Word[]) {
    if (word.isNumber) return;
    findActiveKeywords(word.text).forEach(({ words: patterns, concept, month, weekday }) => {
      // 0 marks an abbreviation that fits two months.
      if (month) word.month = (word.month ?? month) === month ? month : 0;
      if (weekday !== undefined) word.weekdays.push(weekday);
      if (
        !concept ||
        !patterns.every((pattern, offset) => matchesWord(pattern, words[index + offset]?.text ?? ''))
      )
        return;
      words.slice(index, index + patterns.length).forEach((covered) => {
        covered.concepts.push(concept);
        if (patterns.length > 1) covered.phraseConcepts.push(concept);
      });
      words[index + patterns.length - 1]?.endingConcepts.push(concept);
    });
  }

  function splitWords(text: string): Word[] {
    const foldedText = foldLetters(text);
    let end = 0;
    const words = (foldedText.match(WORD_PATTERN) ?? []).map((word): Word => {
      const start = foldedText.indexOf(word, end);
      const initial = text.charAt(start);
      end = start + word.length;
      return {
        text: word,
        start,
        end,
        isCapitalized: initial !== initial.toLowerCase(),
        isNumber: initial >= '0' && initial <= '9',
        concepts: [],
        endingConcepts: [],
        phraseConcepts: [],
        weekdays: [],
      };
    });
    words.forEach(applyKeywords);
    return words;
  }

  return { languages, splitWords: memoize(splitWords) };
}
