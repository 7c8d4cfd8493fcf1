// This file holds the whole table. Code that runs at launch reaches it through ./airports.
import { uniq } from 'es-toolkit/array';
import { memoize, once } from 'es-toolkit/function';
import type { Language } from '@/i18n/locale';
import type { Coordinates } from '@/lib/geo';
import { mapInSlices, type YieldIfDue } from '@/lib/time-slices';
import { getCountryName } from '../country-name';
import type { PlaceInput } from '../place';
import airportRows from './airports.generated.json';

export interface Airport {
  place: PlaceInput & Coordinates & { iataCode: string; city: string };
  timeZone: string;
}

/** Only major airports have the last three cells. */
type AirportRow = [
  iataCode: string,
  countryCode: string,
  lat: string,
  lon: string,
  timeZone: string,
  name: string,
  city: string,
  russianName?: string,
  russianCity?: string,
  searchTerms?: string,
];

function parseAirportRow(row: string) {
  // Array destructuring runs the iterator protocol, which is slow without a JIT.
  const cells = row.split('|') as AirportRow;
  return {
    iataCode: cells[0],
    countryCode: cells[1],
    lat: Number(cells[2]),
    lon: Number(cells[3]),
    timeZone: cells[4],
    name: cells[5],
    city: cells[6],
    russianName: cells[7] ?? '',
    russianCity: cells[8] ?? '',
    searchTerms: cells[9] ?? '',
    isMajor: cells[7] !== undefined,
  };
}

export type AirportRecord = ReturnType<typeof parseAirportRow>;

const getAirportRecord = memoize(parseAirportRow);

/** Major airports come first, then international ones. */
export const listAirportRecords = once(() => airportRows.map((row) => getAirportRecord(row)));

/** Like `listAirportRecords`, without blocking on first use. */
export function loadAirportRecords(yieldIfDue: YieldIfDue): Promise<AirportRecord[]> {
  return mapInSlices(airportRows, (row) => getAirportRecord(row), yieldIfDue, 500);
}

export function getAirportCity(record: AirportRecord, language: Language): string {
  return (language === 'ru' && record.russianCity) || record.city;
}

export function buildAirport(record: AirportRecord, language: Language): Airport {
  const { iataCode, lat, lon, timeZone } = record;
  const name = (language === 'ru' && record.russianName) || record.name;
  const city = getAirportCity(record, language);
  const address = `${city}, ${getCountryName(record.countryCode, language)}`;
  return { place: { name, address, city, iataCode, lat, lon, source: 'search', osmId: null }, timeZone };
}

export function getAirport(iataCode: string, language: Language): Airport | null {
  const normalizedCode = iataCode.trim().toUpperCase();
  const record = listAirportRecords().find((candidate) => candidate.iataCode === normalizedCode);
  return record ? buildAirport(record, language) : null;
}

const getTimeZoneRanks = once(
  () =>
    new Map(
      uniq(listAirportRecords().map(({ timeZone }) => timeZone)).map((timeZone, rank) => [timeZone, rank]),
    ),
);

/** Ranks a zone by its largest airport, from 0. A zone with no airport ranks last. */
export function getTimeZoneRank(timeZone: string): number {
  return getTimeZoneRanks().get(timeZone) ?? listAirportRecords().length;
}
