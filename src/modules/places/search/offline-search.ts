import type { Language } from '@/i18n/locale';
import { splitSearchTerms } from '@/lib/text';
import type { Services } from '@/services/services';
import { searchAirports } from '../airports/airports';
import type { TableServices } from '../asset-table';
import type { PlaceInput } from '../place';
import { selectSavedPlaces, type SavedPlaceFilter } from './saved-places';
import { filterCachedResults } from './search-cache';

const MAX_TRIP_PLACE_COUNT = 20;
const MAX_SAVED_MATCH_COUNT = 5;
const MAX_CACHED_MATCH_COUNT = 8;
const PREFERRED_AIRPORT_LIMITS = { minQueryLength: 1, maxCount: 6 };
const OTHER_AIRPORT_LIMITS = { minQueryLength: 3, maxCount: 3 };

export type OfflinePlaces = Record<'saved' | 'airports' | 'cached', PlaceInput[]>;

/** Searches everything that is on the phone. With no `text`, suggests the trip's own places. */
export async function searchPlacesOffline(
  services: TableServices & Pick<Services, 'database' | 'clock'>,
  text: string,
  language: Language,
  filter: SavedPlaceFilter,
): Promise<OfflinePlaces> {
  const { database, clock } = services;
  const terms = splitSearchTerms(text);
  const hasTerms = terms.length > 0;
  const { minQueryLength, maxCount } = filter.prefersAirports
    ? PREFERRED_AIRPORT_LIMITS
    : OTHER_AIRPORT_LIMITS;
  const [saved, cached, airports] = await Promise.all([
    database.read((orm) =>
      selectSavedPlaces(orm, terms, filter, hasTerms ? MAX_SAVED_MATCH_COUNT : MAX_TRIP_PLACE_COUNT),
    ),
    hasTerms ? database.read((orm) => filterCachedResults(orm, terms, clock.getNow())) : [],
    text.length >= minQueryLength
      ? searchAirports(text, { services, language }, maxCount, !filter.prefersAirports)
      : [],
  ]);
  return { saved, cached, airports: airports.map(({ place }) => place) };
}

export interface PlaceSection {
  kind: 'saved' | 'airports' | 'online';
  places: PlaceInput[];
}

export function getPlaceKey({ iataCode, osmId, name, lat, lon }: PlaceInput): string {
  return iataCode ?? osmId ?? JSON.stringify([name, lat, lon]);
}

/** Orders the sections and lists each place once. Cached matches stand in until `onlinePlaces` arrive. */
export function buildPlaceSections(
  { saved, airports, cached }: OfflinePlaces,
  onlinePlaces: PlaceInput[] | null,
  prefersAirports = false,
): PlaceSection[] {
  const placesByKind = {
    saved,
    // A saved airport keeps its stored name and point, so that the trip's bookings share one pin.
    airports: airports.map(
      (airport) =>
        saved.find(({ iataCode, lat }) => iataCode === airport.iataCode && lat !== null) ?? airport,
    ),
    online: onlinePlaces ?? cached,
  };
  const kinds: PlaceSection['kind'][] = prefersAirports
    ? ['airports', 'saved', 'online']
    : ['saved', 'online', 'airports'];
  const listedKeys = new Set<string>();
  return kinds.map((kind) => {
    const places = placesByKind[kind].filter((place) => {
      const key = getPlaceKey(place);
      return !listedKeys.has(key) && listedKeys.add(key);
    });
    return { kind, places: kind === 'online' ? places.slice(0, MAX_CACHED_MATCH_COUNT) : places };
  });
}
