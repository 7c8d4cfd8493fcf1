import type { Language } from '@/i18n/locale';
import { estimateDistanceMeters } from '@/lib/geo';
import type { Services } from '@/services/services';
import { convertToPlaceInput, getPlaceName } from '../map-index/places/map-place';
import { STOP_KINDS, matchPlaceName } from '../map-index/search/match-place-name';
import type { MapSearchResult } from '../map-index/search/search-map-places';
import type { PinSource } from './look-up-pins';
import type { MatchDoubt } from './pin-match';

/** Two places of one kind and name that are further apart than this are branches of a chain. */
const MIN_BRANCH_METERS = 200;

export function findDoubt(
  { place, match }: MapSearchResult,
  results: MapSearchResult[],
): MatchDoubt | undefined {
  if (match !== 'name' || place.kind === 'street' || STOP_KINDS.includes(place.kind))
    return { kind: 'approximate' };
  const hasBranch = results.some(
    (other) =>
      other.place.kind === place.kind && estimateDistanceMeters(other.place, place) > MIN_BRANCH_METERS,
  );
  return hasBranch ? { kind: 'ambiguous' } : undefined;
}

/** Looks in the offline maps. If their index cannot be read, it finds nothing and the next source is asked. */
export function createMapPinSource(
  { database, reportError }: Pick<Services, 'database' | 'reportError'>,
  language: Language,
): PinSource {
  return {
    isRemote: false,
    async searchPlaces(query, { tripId, near }) {
      const results = await database
        .read((orm) => matchPlaceName(orm, query, { tripId, origin: near }))
        .catch(reportError);
      return (results ?? []).map((result, _index, allResults) => {
        const name = getPlaceName(result.place, language) ?? query;
        const city = result.place.kind === 'locality' ? name : null;
        return { ...convertToPlaceInput(result.place, name), city, doubt: findDoubt(result, allResults) };
      });
    },
  };
}
