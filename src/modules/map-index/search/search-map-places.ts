import { sql, type SQL } from 'drizzle-orm';
import type { Orm } from '@/db/database';
import { estimateDistanceMeters, type Coordinates } from '@/lib/geo';
import { unprojectFromWorld } from '../pipeline/index-tiles';
import type { MapPlace } from '../places/map-place';
import { PLACE_CATEGORIES, type PlaceCategory, type PlaceKind } from '../places/place-kinds';
import { buildKindKey, buildNameKey } from '../places/search-keys';
import { selectAddresses } from './addresses';
import { parseMapQuery } from './parse-map-query';
import {
  convertPlaceRow,
  matchKeyPrefix,
  matchTerms,
  selectPlaceRows,
  selectSearchArea,
  type PlaceRow,
  type SearchScope,
} from './place-queries';
import { expandAbbreviations, listQueryVariants, type SearchTerm } from './query-variants';

const MAX_RESULT_COUNT = 20;
const MIN_JOINED_PREFIX_LENGTH = 4;
/** Places of one kind and name that are closer than this are listed once. */
const DUPLICATE_METERS: Partial<Record<PlaceKind, number>> = {
  street: 4_000,
  park: 1_000,
  station: 300,
  metro: 300,
  tramStop: 300,
  busStop: 300,
};
const DEFAULT_DUPLICATE_METERS = 25;

/** Lower ranks are listed first, and the nearest place first within a rank. */
const MATCH_RANKS = { name: 0, category: 0, address: 1, words: 1, prefix: 2 };

export interface MapSearchResult {
  place: MapPlace;
  /** `name` is a whole name, `words` some of a name's words, and `prefix` the start of a word. */
  match: keyof typeof MATCH_RANKS;
  distanceMeters: number;
}

function matchKinds(kinds: PlaceKind[]): SQL {
  return sql`search_key in ${kinds.map(buildKindKey)}`;
}

/** Returns a function that tells whether a row has all terms of any of `variants` as whole words. */
function createWordClassifier(variants: SearchTerm[][]): (row: PlaceRow) => MapSearchResult['match'] {
  // "At the hotel" names no particular place.
  const nameVariants = variants.filter(
    (terms, index) =>
      index === 0 || terms.some(({ kinds, isDescriptor }) => kinds.length === 0 && !isDescriptor),
  );
  return ({ searchText, kind }) => {
    const hasTerm = ({ forms, kinds }: SearchTerm) =>
      kinds.includes(kind) || forms.some((form) => searchText.includes(` ${form} `));
    return nameVariants.some((terms) => terms.every(hasTerm)) ? 'words' : 'prefix';
  };
}

function isDuplicate(first: MapPlace, second: MapPlace): boolean {
  return (
    first.name === second.name &&
    first.kind === second.kind &&
    estimateDistanceMeters(first, second) < (DUPLICATE_METERS[first.kind] ?? DEFAULT_DUPLICATE_METERS)
  );
}

function takeDistinct<Item>(items: Item[], getPlace: (item: Item) => MapPlace): Item[] {
  const distinctItems: Item[] = [];
  for (const item of items) {
    if (distinctItems.length === MAX_RESULT_COUNT) break;
    const place = getPlace(item);
    if (!distinctItems.some((other) => isDuplicate(getPlace(other), place))) distinctItems.push(item);
  }
  return distinctItems;
}

/** Finds places, streets and addresses by any of their names, and places by a category word. */
export async function searchMapPlaces(
  orm: Orm,
  text: string,
  scope: SearchScope,
): Promise<MapSearchResult[]> {
  const { words, isRussian, namedKinds, startedKinds, addresses } = parseMapQuery(text);
  const area = words.length > 0 && (await selectSearchArea(orm, scope));
  if (!area) return [];
  const origin = unprojectFromWorld(area);
  const results: MapSearchResult[] = [];
  const addPlace = (place: MapPlace, match: MapSearchResult['match']) =>
    results.push({ place, match, distanceMeters: estimateDistanceMeters(origin, place) });
  const addRows = async (condition: SQL, getMatch: (row: PlaceRow) => MapSearchResult['match']) => {
    for (const row of await selectPlaceRows(orm, area, condition))
      addPlace(convertPlaceRow(row), getMatch(row));
  };

  const nameKey = buildNameKey(words);
  const variants = listQueryVariants(words, isRussian);
  const [typedTerms = [], ...looserVariants] = variants;
  const classifyRow = createWordClassifier(variants);
  const expandedNameKey = buildNameKey(expandAbbreviations(words).split(' '));
  await addRows(sql`search_key in ${[nameKey, expandedNameKey]}`, () => 'name');
  await addRows(matchTerms(area, typedTerms), classifyRow);
  if (nameKey.length > MIN_JOINED_PREFIX_LENGTH && results.length < MAX_RESULT_COUNT)
    await addRows(matchKeyPrefix(nameKey), () => 'prefix');
  if (namedKinds.length > 0) await addRows(matchKinds(namedKinds), () => 'category');
  if (startedKinds.length > 0) await addRows(matchKinds(startedKinds), () => 'prefix');
  for (const terms of looserVariants)
    if (results.length === 0) await addRows(matchTerms(area, terms), classifyRow);
  for (const { streetWords, houseNumber } of addresses) {
    const streetVariants = listQueryVariants(streetWords, isRussian);
    const { streets, houses } = await selectAddresses(orm, area, streetVariants, houseNumber);
    for (const house of houses) addPlace(house, 'address');
    if (houses.length > 0) break;
    // The street stands in for a house that the map lacks.
    const classifyStreet = createWordClassifier(streetVariants);
    for (const street of streets) addPlace(convertPlaceRow(street), classifyStreet(street));
  }

  results.sort(
    (first, second) =>
      MATCH_RANKS[first.match] - MATCH_RANKS[second.match] || first.distanceMeters - second.distanceMeters,
  );
  return takeDistinct(results, ({ place }) => place);
}

/** Returns the nearest places of `category`, or null when nothing around `origin` is indexed. */
export async function selectNearbyPlaces(
  orm: Orm,
  category: PlaceCategory,
  origin: Coordinates,
): Promise<MapPlace[] | null> {
  const area = await selectSearchArea(orm, { origin });
  if (!area) return null;
  const rows = await selectPlaceRows(orm, area, matchKinds(PLACE_CATEGORIES[category].kinds));
  return takeDistinct(rows.map(convertPlaceRow), (place) => place);
}
