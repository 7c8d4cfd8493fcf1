import type { CityTable, NameMatches } from './city-table';
import { MAX_NAME_WORD_COUNT, buildNameKey } from './city-table-format';
import {
  JOURNEY_WORDS,
  LOCALITY_MARKERS,
  STREET_PREFIXES,
  STREET_SUFFIXES,
  isGenericWord,
} from './place-vocabulary';
import { MAJOR_PROMINENCE } from './rank-cities';

const SEGMENT_SEPARATOR_PATTERN = /[,;:()[\]|·•&+→>–—!?\n\t]|\/(?!\d)| (?:-|and|и) /i;
/** A house number or a postcode. The group keeps it in the result of `split`. */
const NUMBER_PATTERN = /((?:^| )[^ \d]{0,3}\d[^ ]*)/;
const MIN_PHONETIC_KEY_LENGTH = 5;

/** Words between two separators or numbers. */
interface Phrase {
  words: string[];
  /** A postcode or a word such as "г." marks the phrase as a town's name. */
  isMarkedAsTown: boolean;
  hasHouseNumber: boolean;
}

/** Words of a text that name at least one city or region. */
export interface Mention extends NameMatches, Omit<Phrase, 'words'> {
  /** From `buildNameKey`. */
  key: string;
  isFirstPhrase: boolean;
  wordCount: number;
  wordsBefore: string[];
  wordsAfter: string[];
  /** Nothing but its region, its country or their codes shares its phrase. */
  isWholePhrase: boolean;
}

/** "St" also abbreviates "Saint", so it ends a street only after a house number or at the end of a phrase. */
function findStreetEnd(words: string[], followsNumber: boolean): number {
  const isStreetSuffix = (word: string, index: number) =>
    STREET_SUFFIXES.has(word) || (word === 'st' && (followsNumber || index === words.length - 1));
  return words.findIndex((word, index) => index > 0 && isStreetSuffix(word, index)) + 1;
}

function splitPhrases(text: string): Phrase[] {
  const phrases: Phrase[] = [];
  text.split(SEGMENT_SEPARATOR_PATTERN).forEach((segment) => {
    const parts = buildNameKey(segment).split(NUMBER_PATTERN);
    for (let index = 0; index < parts.length; index += 2) {
      const words = parts[index]?.match(/[^ ]+/g) ?? [];
      const numberBefore = parts[index - 1] ?? '';
      const numberAfter = parts[index + 1] ?? '';
      const hasPostcode = /\d{4}/.test(`${numberBefore} ${numberAfter}`);
      // Two numbers in a row are one postcode, as in "Tokyo 160-0022".
      const isSplitPostcode = parts[index + 2] === '' && index + 3 < parts.length;
      const hasHouseNumber = !hasPostcode && !isSplitPostcode && /^ \d{1,3}\D?$/.test(numberAfter);
      const streetEnd = findStreetEnd(words, numberBefore !== '' && !hasPostcode);
      if (streetEnd > 0)
        phrases.push({ words: words.slice(0, streetEnd), isMarkedAsTown: false, hasHouseNumber: false });
      const start = LOCALITY_MARKERS.has(words[streetEnd] ?? '') ? streetEnd + 1 : streetEnd;
      phrases.push({
        words: words.slice(start),
        isMarkedAsTown: hasPostcode || start > streetEnd,
        hasHouseNumber,
      });
    }
  });
  return phrases;
}

function isStreetName(wordsBefore: string[], wordsAfter: string[]): boolean {
  const nextWord = wordsAfter[0] ?? '';
  return (
    STREET_SUFFIXES.has(nextWord) ||
    (wordsAfter.length === 1 && (nextWord === 'st' || STREET_PREFIXES.has(nextWord))) ||
    wordsBefore.some((word) => STREET_PREFIXES.has(word) || STREET_SUFFIXES.has(word))
  );
}

const hasMatches = ({ cities, regions }: NameMatches) => cities.length + regions.length > 0;

/** Takes the longest name at each word, from left to right. */
function findNameSpans(table: CityTable, words: string[]) {
  const spans: { start: number; end: number; matches: NameMatches }[] = [];
  for (let start = 0; start < words.length; start++) {
    for (let end = Math.min(words.length, start + MAX_NAME_WORD_COUNT); end > start; end--) {
      const nameWords = words.slice(start, end);
      const matches = table.findByName(nameWords.join(' '));
      if (!hasMatches(matches) || nameWords.every(isGenericWord)) continue;
      spans.push({ start, end, matches });
      start = end - 1;
      break;
    }
  }
  const key = words.join(' ');
  if (
    spans.some(({ start, end }) => end - start === words.length) ||
    key.length < MIN_PHONETIC_KEY_LENGTH ||
    !/[а-я]/.test(key) ||
    words.some(isGenericWord)
  )
    return spans;
  const matches = table.findBySound(key);
  return hasMatches(matches) ? [{ start: 0, end: words.length, matches }] : spans;
}

const isWellKnown = ({ cities, regions }: NameMatches) =>
  regions.length > 0 || cities.some(({ prominence }) => prominence >= MAJOR_PROMINENCE);

/** The table has no British counties. One that follows a British town's name qualifies it, and names no town itself. */
function applyCounties(mentions: Mention[], text: string): Mention[] {
  if (!/shire\b/i.test(text)) return mentions;
  const textKey = buildNameKey(text);
  const countyKeys: string[] = [];
  return mentions.flatMap((mention) => {
    if (countyKeys.includes(mention.key)) return [];
    const cities = mention.cities.filter(({ countryCode }) => countryCode === 'GB');
    const countyKey = /^([a-z]+shire)\b/.exec(textKey.split(`${mention.key} `)[1] ?? '')?.[1];
    if (!countyKey || cities.length === 0) return mention;
    countyKeys.push(countyKey);
    return { ...mention, cities, isMarkedAsTown: true };
  });
}

/** Returns the cities and regions that `text` names, in its order. Those that name a street are left out. */
export function findMentions(table: CityTable, text: string): Mention[] {
  const mentions = splitPhrases(text).flatMap(({ words, ...phrase }, phraseIndex) => {
    const spans = findNameSpans(table, words);
    const isQualifier = (word: string, index: number) =>
      word.length <= 2 ||
      /^(?:nsw|qld|vic|tas|act|cedex)$/.test(word) ||
      spans.some(({ start, end, matches }) => index >= start && index < end && matches.regions.length > 0);
    // In "Nice trip to Berlin", the words before the destination describe the journey.
    const destination = spans.find(
      ({ start, matches }) =>
        JOURNEY_WORDS.has(words[start - 2] ?? '') &&
        /^(?:to|in)$/.test(words[start - 1] ?? '') &&
        isWellKnown(matches),
    );
    return spans.flatMap(({ start, end, matches }) => {
      if (destination && start < destination.start) return [];
      const wordsBefore = words.slice(0, start);
      const wordsAfter = words.slice(end);
      if (isStreetName(wordsBefore, wordsAfter)) return [];
      // A Dutch postcode ends in two letters, as in "1012 LG Amsterdam".
      const isFirst =
        start === 0 ||
        (start === 1 &&
          phrase.isMarkedAsTown &&
          words[0]?.length === 2 &&
          matches.cities.some(({ countryCode }) => countryCode === 'NL'));
      const isWholePhrase = isFirst && wordsAfter.every((word, index) => isQualifier(word, end + index));
      return {
        ...matches,
        ...phrase,
        wordsBefore,
        wordsAfter,
        isWholePhrase,
        isFirstPhrase: phraseIndex === 0,
        key: words.slice(start, end).join(' '),
        wordCount: end - start,
      };
    });
  });
  return applyCounties(mentions, text);
}

/** The code of an Italian province abbreviates its capital, as in "Milan MI". The table has no such codes. */
function isProvinceCode(code: string, { key, cities }: Mention): boolean {
  return (
    key.startsWith(code.toLowerCase()) &&
    cities.some(({ countryCode, prominence }) => countryCode === 'IT' && prominence >= MAJOR_PROMINENCE)
  );
}

/** Returns what may be state or country codes, as in "Portland, ME 04101". `mentions` are those of `text`. */
export function findRegionCodes(text: string, mentions: Mention[]): string[] {
  const matches = text.toUpperCase().match(/[ ,(][A-Z]{2,3}(?=[ .]*(?:$|[,;)\r\n]|\d{4}|[A-Z]\d))/g) ?? [];
  return matches
    .map((match) => match.slice(1))
    .map((code) => (mentions.some((mention) => isProvinceCode(code, mention)) ? 'IT' : code));
}
