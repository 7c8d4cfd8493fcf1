import { sortBy, uniq, uniqBy } from 'es-toolkit/array';
import type { Orm } from '@/db/database';
import { estimateDistanceMeters, type Coordinates } from '@/lib/geo';
import { getPlaceKey } from '../places/map-place';
import { PLACE_CATEGORIES, type PlaceKind } from '../places/place-kinds';
import { parseMapQuery } from './parse-map-query';
import type { SearchScope } from './place-queries';
import { searchMapPlaces, type MapSearchResult } from './search-map-places';

/** These are often named after the sight beside them. */
export const STOP_KINDS: PlaceKind[] = ['busStop', 'tramStop', 'metro', 'taxi'];
const NAMESAKE_KINDS: PlaceKind[] = [...STOP_KINDS, 'station', 'street', 'other'];
const LANDMARK_KINDS: PlaceKind[] = [...PLACE_CATEGORIES.sights.kinds, 'worship', 'theatre'];
const SAME_PLACE_METERS = 150;
/** A place that is further from the stated address is a namesake or another branch. */
const MAX_ADDRESS_OFFSET_METERS = 400;
/** In descending order of certainty. */
const ACCEPTED_MATCHES: MapSearchResult['match'][] = ['name', 'address', 'words'];

const isLocalityName = ({ match, place }: MapSearchResult) => match === 'name' && place.kind === 'locality';

/** Drops a last or a first word that names a town or a district of the map, as in "Hofkirche Innsbruck". */
async function omitLocality(orm: Orm, text: string, scope: SearchScope): Promise<string | null> {
  const words = text.split(' ');
  for (const index of words.length > 1 ? [words.length - 1, 0] : []) {
    if ((await searchMapPlaces(orm, words[index] ?? '', scope)).some(isLocalityName))
      return words.filter((_word, otherIndex) => otherIndex !== index).join(' ');
  }
  return null;
}

function chooseBestResults(results: MapSearchResult[]): MapSearchResult[] {
  const hasAddress = results.some(({ match }) => match === 'address');
  // An address may start with its town or its street.
  const candidates = results.filter(
    ({ place }) => !hasAddress || !['locality', 'street'].includes(place.kind),
  );
  const bestMatch = ACCEPTED_MATCHES.find((accepted) => candidates.some(({ match }) => match === accepted));
  const bestResults = candidates.filter(({ match }) => match === bestMatch);
  // "Baiterek" means the tower "Astana-Baiterek" rather than the stop that has exactly that name.
  const landmarks = bestResults.every(
    ({ place }) => place.kind === 'other' || STOP_KINDS.includes(place.kind),
  )
    ? candidates.filter(({ match, place }) => match === 'words' && LANDMARK_KINDS.includes(place.kind))
    : [];
  return landmarks.length > 0 ? landmarks : bestResults;
}

/**
 * Finds the places that a finished name or address can mean, best first. All results have the same `match`, and
 * only `name` is certain enough to use unchecked. "The Hofburg, Innsbruck" is also tried as "Hofburg". A bare
 * category word or the start of a word matches nothing.
 */
export async function matchPlaceName(orm: Orm, name: string, scope: SearchScope): Promise<MapSearchResult[]> {
  const firstPart = (name.split(/[,(\n]| [-–—] /)[0] ?? name).trim();
  const shortName = firstPart.replace(/^the\s/i, '');
  const results: MapSearchResult[] = [];
  const hasMatch = (expected: MapSearchResult['match']) => results.some(({ match }) => match === expected);
  async function addResults(text: string | null) {
    if (!text || parseMapQuery(text).namedKinds.length > 0) return;
    const textResults = await searchMapPlaces(orm, text, scope);
    const houses = results.filter(({ match }) => match === 'address');
    const isAtAddress = ({ place }: MapSearchResult) =>
      houses.some((house) => estimateDistanceMeters(house.place, place) <= MAX_ADDRESS_OFFSET_METERS);
    if (houses.length === 0) results.push(...textResults);
    // A town before an address does not mean the station or the hotel of that name.
    else if (!textResults.some(isLocalityName)) results.push(...textResults.filter(isAtAddress));
  }
  for (const text of uniq([name, firstPart, shortName])) if (!hasMatch('name')) await addResults(text);
  if (!hasMatch('name') && !hasMatch('address')) await addResults(await omitLocality(orm, shortName, scope));
  return sortBy(
    uniqBy(chooseBestResults(results), ({ place }) => getPlaceKey(place)),
    [({ place }) => Number(NAMESAKE_KINDS.includes(place.kind)), 'distanceMeters'],
  );
}

/** Returns the local name of the map's place that has the whole name of `place` and stands at its pin. */
export async function selectLocalName(
  orm: Orm,
  place: Coordinates & { name: string },
): Promise<string | null> {
  const results = await matchPlaceName(orm, place.name, { origin: place });
  const result = results.find(
    ({ match, distanceMeters }) => match === 'name' && distanceMeters <= SAME_PLACE_METERS,
  );
  return result?.place.name ?? null;
}
