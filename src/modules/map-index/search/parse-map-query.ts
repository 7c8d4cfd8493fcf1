import { uniq } from 'es-toolkit/array';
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
  `(?:^|,)([^,]+?)[ ,]+(?:(?:d|dom|no|nr)[. ]*)?(${HOUSE_NUMBER}) ?(?=,|$)`,
  'g',
);
const NUMBER_FIRST_PATTERN = new RegExp(`(?:^|,) ?(${HOUSE_NUMBER})[ ,]+([^,]+)`, 'g');
/** A flat, an office, an entrance or a floor. */
const UNIT_PATTERN =
  /\b(?:kv|kvartira|ofis|podieezd|etazh|flat|apt|apartment|unit|suite|floor|top)[. ]*\d+[a-z]?|, ?\d+ (?:podieezd|etazh)\b/g;
/** "12, корп. 1" and "12 стр. 1", which maps write as "12к1" and "12с1". */
const BUILDING_PATTERN = /(\d[a-z]?)[, ]*(?:(k)(?:orp|orpus)?|(s)(?:tr|troenie)?)[. ]*(?=\d)/g;
const MAX_ADDRESS_COUNT = 3;

/** Words that people add to a name and that the map's name may lack. */
const getDescriptorWords = once(
  () =>
    new Set(
      splitWords(`street st road rd avenue ave av boulevard blvd улица ул проспект просп пр-т пр-кт бульвар б-р переулок
        пер tower monument mall restaurant cafe башня монумент торговый центр тц трц бц жк ресторан кафе`),
    ),
);

/** Results are nearest first anyway, so "nearest pharmacy" and "аптека рядом" mean the category. */
const PROXIMITY_PATTERN = /^(?:nearest|closest|blizha\w+) | (?:near|near me|nearby|r[iy]adom|poblizosti)$/g;

export interface AddressQuery {
  streetWords: string[];
  houseNumber: string;
}

export interface MapQuery {
  words: string[];
  /** The kinds that the whole query names, as "pharmacy" does. */
  namedKinds: PlaceKind[];
  /** The kinds whose word the query starts, as "pharm" does. */
  startedKinds: PlaceKind[];
  /** Each part of the query that may be a street and a house number. */
  addresses: AddressQuery[];
}

const listCategoryWords = once(() =>
  [
    ...Object.values(PLACE_CATEGORIES),
    ...Object.entries(PLACE_KINDS).map(([kind, { words }]) => ({ words, kinds: [kind as PlaceKind] })),
  ].flatMap(({ words, kinds }) => words?.split(',').map((text) => ({ text: foldName(text), kinds })) ?? []),
);

function findKinds(matchesText: (text: string) => boolean): PlaceKind[] {
  const entries = listCategoryWords().filter(({ text }) => matchesText(text));
  return uniq(entries.flatMap(({ kinds }) => kinds));
}

export function findNamedKinds(foldedText: string): PlaceKind[] {
  return findKinds((text) => text === foldedText);
}

/** Returns `words`, and then `words` without their descriptors if that leaves another query. */
export function listWordVariants(words: string[]): string[][] {
  const nameWords = words.filter((word) => !getDescriptorWords().has(word));
  return nameWords.length > 0 && nameWords.length < words.length ? [words, nameWords] : [words];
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
  const foldedText = foldName(normalizeInput(input.slice(0, MAX_MAP_QUERY_LENGTH)));
  const words = splitWords(foldedText);
  const phrase = words.join(' ');
  const namedKinds = findNamedKinds(phrase.replace(PROXIMITY_PATTERN, ''));
  const isPrefix = namedKinds.length === 0 && phrase.length >= MIN_CATEGORY_PREFIX_LENGTH;
  const startedKinds = isPrefix ? findKinds((text) => text.startsWith(phrase)) : [];
  return { words, namedKinds, startedKinds, addresses: parseAddresses(foldedText) };
}
