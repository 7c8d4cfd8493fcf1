import { compact, countBy, uniqBy } from 'es-toolkit/array';
import type { City, Region } from '@/lib/city';
import { createTimeSlicer, mapInSlices } from '@/lib/time-slices';
import { defineTableLoader } from '../asset-table';
import { openCityTable, type CityCandidate, type CityTable } from './city-table';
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
  /** Resolves the places of one trip, each of which is context for the others. It yields to the event loop. */
  resolvePlaces(places: PlaceDescription[], context?: CityContext): Promise<(City | null)[]>;
}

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
