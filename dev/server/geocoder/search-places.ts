import { uniqBy } from 'es-toolkit';
import type { Coordinates } from '../data/geometry';
import { loadSearchIndex, normalizeText, type SearchEntry } from './search-index';

/** Any two opposite corners. */
export type Viewbox = [longitude1: number, latitude1: number, longitude2: number, latitude2: number];

const EXACT_NAME_BONUS = 0.08;
const WHOLE_WORDS_BONUS = 0.15;
const VIEWBOX_BONUS = 0.5;

function hasWordPrefix(text: string, prefix: string): boolean {
  return text.includes(prefix) && ` ${text}`.includes(` ${prefix}`);
}

function matchesName({ searchNames }: SearchEntry, term: string): boolean {
  return searchNames.some((name) => hasWordPrefix(name, term));
}

function matchesType({ category, type }: SearchEntry, term: string): boolean {
  return category !== 'place' && type.split('_').includes(term);
}

function matchesHouseNumber({ tags }: SearchEntry, term: string): boolean {
  return tags['addr:housenumber'] === term;
}

/** Every term must match a name or the context, and at least one a name, the type or the house number. */
function matchesTerms(entry: SearchEntry, terms: string[]): boolean {
  return (
    terms.every((term) => matchesName(entry, term) || hasWordPrefix(entry.searchContext, term)) &&
    terms.some(
      (term) => matchesName(entry, term) || matchesType(entry, term) || matchesHouseNumber(entry, term),
    )
  );
}

function isInViewbox([longitude, latitude]: Coordinates, [x1, y1, x2, y2]: Viewbox): boolean {
  return (longitude - x1) * (longitude - x2) <= 0 && (latitude - y1) * (latitude - y2) <= 0;
}

function computeScore(entry: SearchEntry, query: string, viewbox?: Viewbox): number {
  return (
    entry.importance +
    (entry.searchNames.includes(query) ? EXACT_NAME_BONUS : 0) +
    (entry.searchNames.some((name) => ` ${name} `.includes(` ${query} `)) ? WHOLE_WORDS_BONUS : 0) +
    (viewbox && isInViewbox(entry.coordinates, viewbox) ? VIEWBOX_BONUS : 0)
  );
}

/** Returns up to `limit` matches, best first. `viewbox` raises the rank of matches and excludes none. */
export function searchPlaces(query: string, limit: number, viewbox?: Viewbox): SearchEntry[] {
  const normalizedQuery = normalizeText(query);
  if (!normalizedQuery) return [];
  const terms = normalizedQuery.split(' ');
  const matches = loadSearchIndex()
    .filter((entry) => matchesTerms(entry, terms))
    .map((entry) => ({ entry, score: computeScore(entry, normalizedQuery, viewbox) }))
    .sort((first, second) => second.score - first.score)
    .map(({ entry }) => entry);
  // OSM splits a street or river into many ways with the same name.
  return uniqBy(matches, ({ category, type, tags, placeId }) =>
    category === 'highway' || category === 'waterway' ? `${type}/${tags.name}` : placeId,
  ).slice(0, limit);
}
