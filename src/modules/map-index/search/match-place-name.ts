import { sortBy, uniq, uniqBy } from 'es-toolkit/array';
import type { Orm } from '@/db/database';
import type { Coordinates } from '@/lib/geo';
import { getPlaceKey } from '../places/map-place';
import type { PlaceKind } from '../places/place-kinds';
import { parseMapQuery } from './parse-map-query';
import type { SearchScope } from './place-queries';
import { searchMapPlaces, type MapSearchResult } from './search-map-places';

/** These are often named after the sight beside them. */
const NAMESAKE_KINDS: PlaceKind[] = ['busStop', 'tramStop', 'metro', 'station', 'taxi', 'street', 'other'];
const SAME_PLACE_METERS = 150;
/** In descending order of certainty. */
const ACCEPTED_MATCHES: MapSearchResult['match'][] = ['name', 'address', 'words'];

/** Drops a last word that names a town or a district of the map, as in "Hofkirche Innsbruck". */
async function omitLocality(orm: Orm, text: string, scope: SearchScope): Promise<string> {
  const index = text.lastIndexOf(' ');
  const results = index > 0 ? await searchMapPlaces(orm, text.slice(index), scope) : [];
  return results.some(({ match, place }) => match === 'name' && place.kind === 'locality')
    ? text.slice(0, index)
    : text;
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
  for (const text of uniq([name, firstPart, shortName, await omitLocality(orm, shortName, scope)])) {
    if (parseMapQuery(text).namedKinds.length === 0)
      results.push(...(await searchMapPlaces(orm, text, scope)));
    if (results.some(({ match }) => match === 'name' || match === 'address')) break;
  }
  const bestMatch = ACCEPTED_MATCHES.find((accepted) => results.some(({ match }) => match === accepted));
  return sortBy(
    uniqBy(
      results.filter(({ match }) => match === bestMatch),
      ({ place }) => getPlaceKey(place),
    ),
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
