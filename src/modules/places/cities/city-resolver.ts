import { compact, countBy, uniqBy } from 'es-toolkit/array';
import type { City, Region } from '@/lib/city';
import { createTimeSlicer, mapInSlices } from '@/lib/time-slices';
import { defineTableLoader } from '../asset-table';
import { openCityTable, type CityCandidate, type CityTable } from './city-table';
import { findMentions } from './find-mentions';
import { matchDestination } from './match-destination';
import { createPlaceMatcher, type PlaceDescription } from './match-place';
import type { CityContext } from './rank-cities';

export type { CityContext, PlaceDescription };

export interface Destination {
  cities: City[];
  regions: Region[];
}

/** Works offline. A text that could mean several cities resolves to none. */
export interface CityResolver {
  resolveDestination(text: string, context?: CityContext): Destination;
  resolvePlace(place: PlaceDescription, context?: CityContext): City | null;
  /** Whether `text` is a town's name or starts with a large one's, even if several towns have that name. */
  startsWithCity(text: string): boolean;
  /** Resolves the places of one trip, each of which is context for the others. It yields to the event loop. */
  resolvePlaces(places: PlaceDescription[], context?: CityContext): Promise<(City | null)[]>;
}

const MIN_LARGE_TOWN_POPULATION = 50_000;
const EMPTY_CONTEXT: CityContext = { cities: [], regions: [] };

function createCityResolver(table: CityTable): CityResolver {
  const readCity = (candidate: CityCandidate | null) => candidate && table.readCity(candidate);
  return {
    resolveDestination(text, context = EMPTY_CONTEXT) {
      const { cities, regions } = matchDestination(table, text, context);
      return {
        cities: cities.map(table.readCity),
        regions: regions.map(({ countryCode, bounds, timeZone }) => ({ countryCode, bounds, timeZone })),
      };
    },
    resolvePlace: (place, context = EMPTY_CONTEXT) => readCity(createPlaceMatcher(table, place)(context)),
    startsWithCity: (text) =>
      findMentions(table, text).some(
        ({ cities, isFirstPhrase, isWholePhrase, wordsBefore }) =>
          isFirstPhrase &&
          wordsBefore.length === 0 &&
          cities.some(({ population }) => isWholePhrase || population >= MIN_LARGE_TOWN_POPULATION),
      ),
    async resolvePlaces(places, context = EMPTY_CONTEXT) {
      const yieldIfDue = createTimeSlicer();
      const matchers = await mapInSlices(places, (place) => createPlaceMatcher(table, place), yieldIfDue);
      const firstMatches = await mapInSlices(matchers, (matchCity) => matchCity(context), yieldIfDue);
      const firstCities = compact(firstMatches);
      const placeCountByCityId = countBy(firstCities, ({ id }) => id);
      const distinctCities = uniqBy(firstCities, ({ id }) => id);
      function matchAgain(matchCity: (typeof matchers)[number], index: number) {
        // A place's own first match is no evidence for it.
        const otherCities = distinctCities.filter(
          ({ id }) => id !== firstMatches[index]?.id || placeCountByCityId[id] !== 1,
        );
        return readCity(matchCity({ ...context, cities: context.cities.concat(otherCities) }));
      }
      return mapInSlices(matchers, matchAgain, yieldIfDue);
    },
  };
}

export const loadCityResolver = defineTableLoader('cities', async ({ assets }) =>
  createCityResolver(openCityTable((await assets.readAsset('cities.bin')).buffer)),
);
