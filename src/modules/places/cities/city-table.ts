import { maxBy, minBy } from 'es-toolkit/array';
import { memoize } from 'es-toolkit/function';
import { estimateCityRadiusMeters, type City, type Region } from '@/lib/city';
import { estimateDistanceMeters, type Coordinates } from '@/lib/geo';
import { buildPhoneticKey } from '../name-index';
import {
  BAND_HEIGHT,
  LINE_BLOCK_SIZE,
  computeCellKey,
  decodeKeyEntry,
  decodePosition,
  decodeProminence,
  decodeSections,
  encodePosition,
  hashNameKey,
  type RegionRow,
} from './city-table-format';

/** A foreign or former name is weaker evidence than a city's own. */
const ALIAS_FACTOR = 0.25;
const SEARCH_RADIUS_DEGREES = 0.3;
const MAX_CITY_STATE_DEGREES = 1;
const MAX_CITY_DISTANCE_METERS = 30_000;
/** A town inside a city that is this many times as populous is one of its districts. */
const DISTRICT_POPULATION_RATIO = 3;

/** A city without its names, which are decoded only for the one that is chosen. */
export interface CityCandidate extends Coordinates {
  id: number;
  population: number;
  /** Grows with the population and with the number of languages that have a name for the city. */
  prominence: number;
  countryCode: string;
  regionIndex: number;
  regionCode: string | null;
}

export interface RegionCandidate extends Region {
  index: number;
  isCountry: boolean;
  prominence: number;
}

export interface NameMatches {
  cities: CityCandidate[];
  regions: RegionCandidate[];
}

export interface CityTable {
  /** `key` comes from `buildNameKey`. */
  findByName(key: string): NameMatches;
  /** Finds the cities whose Latin name sounds like the Cyrillic `key`. */
  findBySound(key: string): NameMatches;
  /** Returns the city that `point` lies in or near. */
  findByPosition(point: Coordinates): CityCandidate | null;
  /** Returns at least the cities within `radiusDegrees` of latitude around `point`. */
  listNearbyCities(point: Coordinates, radiusDegrees: number): CityCandidate[];
  readCity(candidate: CityCandidate): City;
}

export function isInRegion(city: CityCandidate, region: RegionCandidate): boolean {
  return region.isCountry ? city.countryCode === region.countryCode : city.regionIndex === region.index;
}

/** True when `country` is hardly more than `city`, as Singapore and Monaco are. */
export function isCityOfState(city: CityCandidate, country: RegionCandidate): boolean {
  const [west, south, east, north] = country.bounds;
  return isInRegion(city, country) && Math.max(east - west, north - south) <= MAX_CITY_STATE_DEGREES;
}

export function isInCity(point: Coordinates, city: CityCandidate): boolean {
  return estimateDistanceMeters(point, city) <= estimateCityRadiusMeters(city);
}

/** Returns the first index below `length` whose value is at least `target`, or `length`. */
function findLowerBound(length: number, target: number, getValue: (index: number) => number): number {
  let low = 0;
  let high = length;
  while (low < high) {
    const middle = (low + high) >>> 1;
    if (getValue(middle) < target) low = middle + 1;
    else high = middle;
  }
  return low;
}

/** Every lookup is a binary search in `buffer`. Opening it parses and indexes nothing. */
export function openCityTable(buffer: ArrayBuffer): CityTable {
  const sections = decodeSections(buffer);
  const { latitudes, longitudes, keyHashes, keyEntries, lineBlockOffsets } = sections;
  const decoder = new TextDecoder();

  function readLine(index: number): string {
    const blockIndex = Math.floor(index / LINE_BLOCK_SIZE);
    const block = sections.lines.subarray(lineBlockOffsets[blockIndex], lineBlockOffsets[blockIndex + 1]);
    return decoder.decode(block).split('\n')[index % LINE_BLOCK_SIZE] ?? '';
  }
  const getLine = memoize(readLine);
  const getRegionRow = memoize((index: number): RegionRow => JSON.parse(readLine(latitudes.length + index)));

  function readCandidate(id: number, prominenceFactor = 1): CityCandidate {
    const regionIndex = sections.regionIndexes[id] ?? 0;
    const region = getRegionRow(regionIndex);
    const { lat, lon } = decodePosition(latitudes[id] ?? 0, longitudes[id] ?? 0);
    return {
      id,
      lat,
      lon,
      population: (sections.populationRoots[id] ?? 0) ** 2,
      prominence: decodeProminence(sections.prominences[id] ?? 0) * prominenceFactor,
      countryCode: region[0],
      regionIndex,
      regionCode: region[1],
    };
  }

  function readRegion(index: number): RegionCandidate {
    const [countryCode, code, timeZone, prominence, bounds] = getRegionRow(index);
    return {
      index,
      countryCode,
      bounds,
      timeZone,
      isCountry: code === null,
      prominence: decodeProminence(prominence),
    };
  }

  function findByKey(key: string, includesPhonetic: boolean): NameMatches {
    const { hash, checksum } = hashNameKey(key);
    const matches: NameMatches = { cities: [], regions: [] };
    const firstIndex = findLowerBound(keyHashes.length, hash, (index) => keyHashes[index] ?? 0);
    for (let index = firstIndex; keyHashes[index] === hash; index++) {
      const entry = decodeKeyEntry(keyEntries[index] ?? 0);
      if (entry.checksum !== checksum || (entry.kind === 'phonetic' && !includesPhonetic)) continue;
      if (entry.kind === 'region') matches.regions.push(readRegion(entry.row));
      else matches.cities.push(readCandidate(entry.row, entry.kind === 'alias' ? ALIAS_FACTOR : 1));
    }
    return matches;
  }

  function listNearbyCities({ lat, lon }: Coordinates, radiusDegrees: number): CityCandidate[] {
    const lonRadius = radiusDegrees / Math.max(0.1, Math.cos((lat * Math.PI) / 180));
    const [south, west] = encodePosition({
      lat: lat - radiusDegrees,
      lon: Math.max(-180, lon - lonRadius),
    });
    const [north, east] = encodePosition({
      lat: lat + radiusDegrees,
      lon: Math.min(180, lon + lonRadius),
    });
    const getCellKey = (row: number) => computeCellKey(latitudes[row] ?? 0, longitudes[row] ?? 0);
    const cities: CityCandidate[] = [];
    for (let latitude = south - (south % BAND_HEIGHT); latitude <= north; latitude += BAND_HEIGHT) {
      const startRow = findLowerBound(latitudes.length, computeCellKey(latitude, west), getCellKey);
      const endRow = findLowerBound(latitudes.length, computeCellKey(latitude, east) + 1, getCellKey);
      for (let row = startRow; row < endRow; row++) cities.push(readCandidate(row));
    }
    return cities;
  }

  return {
    findByName: (key) => findByKey(key, false),
    findBySound: (key) => findByKey(buildPhoneticKey(key), true),
    listNearbyCities,
    findByPosition(point) {
      const cities = listNearbyCities(point, SEARCH_RADIUS_DEGREES).filter(
        (city) => estimateDistanceMeters(point, city) <= MAX_CITY_DISTANCE_METERS,
      );
      const nearest = minBy(
        cities,
        (city) => estimateDistanceMeters(point, city) / estimateCityRadiusMeters(city),
      );
      if (!nearest) return null;
      const enclosingCities = cities.filter(
        (city) =>
          city.regionIndex === nearest.regionIndex &&
          city.population >= nearest.population * DISTRICT_POPULATION_RATIO &&
          isInCity(point, city),
      );
      return maxBy(enclosingCities, ({ population }) => population) ?? nearest;
    },
    readCity({ id, countryCode, lat, lon, population }) {
      const [en = '', ru = en] = getLine(id).split('|');
      const timeZone = getLine(latitudes.length + (sections.timeZoneIndexes[id] ?? 0));
      return { id, name: { en, ru }, countryCode, lat, lon, timeZone, population };
    },
  };
}
