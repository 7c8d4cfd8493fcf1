import { uniq } from 'es-toolkit/array';
import { once } from 'es-toolkit/function';
import { PLACE_CATEGORIES, PLACE_KINDS, type PlaceKind } from '../places/place-kinds';
import { foldName, splitWords } from '../places/search-keys';

const MAX_MAP_QUERY_LENGTH = 200;
const MIN_CATEGORY_PREFIX_LENGTH = 3;
/** "12", "12a", "12 a", "12/1" or "12-14". */
const HOUSE_NUMBER = String.raw`\d{1,5}(?:[/-]\d{1,4})?(?: ?[a-z])?`;
/** What follows a comma is a postcode or a town. */
const NUMBER_LAST_PATTERN = new RegExp(`^([^,]+?)[ ,]+(?:(?:d|dom|no|nr)[. ]+)?(${HOUSE_NUMBER}) ?(?:,|$)`);
const NUMBER_FIRST_PATTERN = new RegExp(`^(${HOUSE_NUMBER})[ ,]+([^,]+)`);

/** Results are nearest first anyway, so "nearest pharmacy" and "аптека рядом" mean the category. Matches folded text. */
const PROXIMITY_PATTERN = /^(?:nearest|closest|blizha\w+) | (?:near|near me|nearby|r[iy]adom|poblizosti)$/g;

export interface MapQuery {
  words: string[];
  /** The kinds that the whole query names, as "pharmacy" does. */
  namedKinds: PlaceKind[];
  /** The kinds whose word the query starts, as "pharm" does. */
  startedKinds: PlaceKind[];
  address: { streetWords: string[]; houseNumber: string } | null;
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

function parseAddress(foldedText: string): MapQuery['address'] {
  const [street, houseNumber] =
    NUMBER_LAST_PATTERN.exec(foldedText)?.slice(1) ??
    NUMBER_FIRST_PATTERN.exec(foldedText)?.slice(1).reverse() ??
    [];
  const streetWords = splitWords(street ?? '');
  return houseNumber && streetWords.length > 0 ? { streetWords, houseNumber } : null;
}

export function parseMapQuery(input: string): MapQuery {
  const foldedText = foldName(input.slice(0, MAX_MAP_QUERY_LENGTH));
  const words = splitWords(foldedText);
  const phrase = words.join(' ');
  const namedKinds = findNamedKinds(phrase.replace(PROXIMITY_PATTERN, ''));
  const isPrefix = namedKinds.length === 0 && phrase.length >= MIN_CATEGORY_PREFIX_LENGTH;
  const startedKinds = isPrefix ? findKinds((text) => text.startsWith(phrase)) : [];
  return { words, namedKinds, startedKinds, address: parseAddress(foldedText) };
}
