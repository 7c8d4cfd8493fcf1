import { union, uniq } from 'es-toolkit/array';
import { once } from 'es-toolkit/function';
import { normalizeInput } from '@/lib/normalize-input';
import { PLACE_CATEGORIES, PLACE_KINDS, type PlaceKind } from '../places/place-kinds';
import { foldName, splitWords } from '../places/search-keys';

const MAX_MAP_QUERY_LENGTH = 200;
const MIN_CATEGORY_PREFIX_LENGTH = 3;

// These patterns match folded text, in which Cyrillic is romanised.
/** "12", "12a", "12 a", "12/1", "12-14" or "12k1". */
const HOUSE_NUMBER = String.raw`\d{1,5}(?:[/-]\d{1,4})?(?: ?[a-z])?(?:[ks]\d{1,2})?`;
const NUMBER_LAST_PATTERN = new RegExp(
  `(?:^|,)([^,]+?)[ ,.]+(?:(?:d|dom|no|nr)[. ]*)?(${HOUSE_NUMBER}) ?(?=,|$)`,
  'g',
);
const NUMBER_FIRST_PATTERN = new RegExp(`(?:^|,) ?(${HOUSE_NUMBER})[ ,]+([^,]+)`, 'g');
/** A flat, an office, an entrance or a floor. */
const UNIT_PATTERN =
  /\b(?:kv|kvartira|ofis|podieezd|etazh|flat|apt|apartment|unit|suite|floor|top)[. ]*\d+[a-z]?|, ?\d+ (?:podieezd|etazh)\b/g;
/** "12, корп. 1" and "12 стр. 1", which maps write as "12к1" and "12с1". */
const BUILDING_PATTERN = /(\d[a-z]?)[, ]*(?:(k)(?:orp|orpus)?|(s)(?:tr|troenie)?)[. ]*(?=\d)/g;
const MAX_ADDRESS_COUNT = 3;

/** Results are nearest first anyway, so "nearest pharmacy" and "аптека рядом" mean the category. */
const PROXIMITY_PATTERN = /^(?:nearest|closest|blizha\w+) | (?:near|near me|nearby|r[iy]adom|poblizosti)$/g;

export interface AddressQuery {
  streetWords: string[];
  houseNumber: string;
}

export interface MapQuery {
  words: string[];
  /** The query has Cyrillic letters, so its words may be inflected. */
  isRussian: boolean;
  /** The kinds that the whole query names, as "pharmacy" does. */
  namedKinds: PlaceKind[];
  /** The kinds whose word the query starts, as "pharm" does. */
  startedKinds: PlaceKind[];
  /** Each part of the query that may be a street and a house number. */
  addresses: AddressQuery[];
}

const getKindsByCategoryWord = once(() => {
  const kindsByWord = new Map<string, PlaceKind[]>();
  for (const { words, kinds } of [
    ...Object.values(PLACE_CATEGORIES),
    ...Object.entries(PLACE_KINDS).map(([kind, { words }]) => ({ words, kinds: [kind as PlaceKind] })),
  ]) {
    for (const word of words?.split(',').map(foldName) ?? [])
      kindsByWord.set(word, union(kindsByWord.get(word) ?? [], kinds));
  }
  return kindsByWord;
});

export function findNamedKinds(foldedText: string): PlaceKind[] {
  return getKindsByCategoryWord().get(foldedText) ?? [];
}

function findStartedKinds(prefix: string): PlaceKind[] {
  const words = [...getKindsByCategoryWord().keys()].filter((word) => word.startsWith(prefix));
  return uniq(words.flatMap(findNamedKinds));
}

function parseAddresses(foldedText: string): AddressQuery[] {
  if (!/\d/.test(foldedText)) return [];
  const text = foldedText.replace(UNIT_PATTERN, ',').replace(BUILDING_PATTERN, '$1$2$3');
  return [
    ...Array.from(text.matchAll(NUMBER_LAST_PATTERN), ([, street, houseNumber]) => [street, houseNumber]),
    ...Array.from(text.matchAll(NUMBER_FIRST_PATTERN), ([, houseNumber, street]) => [street, houseNumber]),
  ]
    .map(([street = '', houseNumber = '']) => ({ streetWords: splitWords(street), houseNumber }))
    .filter(({ streetWords }) => streetWords.length > 0)
    .slice(0, MAX_ADDRESS_COUNT);
}

export function parseMapQuery(input: string): MapQuery {
  const text = normalizeInput(input.slice(0, MAX_MAP_QUERY_LENGTH));
  const foldedText = foldName(text);
  const words = splitWords(foldedText);
  const phrase = words.join(' ');
  const namedKinds = findNamedKinds(phrase.replace(PROXIMITY_PATTERN, ''));
  const isPrefix = namedKinds.length === 0 && phrase.length >= MIN_CATEGORY_PREFIX_LENGTH;
  const startedKinds = isPrefix ? findStartedKinds(phrase) : [];
  const isRussian = /[а-я]/i.test(text);
  return { words, isRussian, namedKinds, startedKinds, addresses: parseAddresses(foldedText) };
}
