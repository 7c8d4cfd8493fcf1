import type { Language } from '@/i18n/locale';
import type { Coordinates } from '@/lib/geo';
import { createTimeSlicer } from '@/lib/time-slices';
import { defineTableLoader } from '../asset-table';
import { getCountryName } from '../country-name';
import type { PlaceInput } from '../place';

const LINE_FEED = 0x0a;
/** The bytes that are decoded at a time. The phone's `TextDecoder` is JavaScript. */
const CHUNK_SIZE = 8_192;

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

export interface AirportTable {
  /** Major airports come first, then international ones. */
  records: AirportRecord[];
  recordsByCode: Map<string, AirportRecord>;
  /** Ranks each zone by its largest airport, from 0. */
  ranksByTimeZone: Map<string, number>;
}

/** airports.bin is UTF-8 text: one `|`-separated row a line, each ending in a line feed. */
export const loadAirportTable = defineTableLoader('airports', async ({ assets }) => {
  const bytes = await assets.readAsset('airports.bin');
  const table: AirportTable = { records: [], recordsByCode: new Map(), ranksByTimeZone: new Map() };
  const { records, recordsByCode, ranksByTimeZone } = table;
  function addRow(row: string) {
    const record = parseAirportRow(row);
    records.push(record);
    recordsByCode.set(record.iataCode, record);
    if (!ranksByTimeZone.has(record.timeZone)) ranksByTimeZone.set(record.timeZone, ranksByTimeZone.size);
  }

  const decoder = new TextDecoder();
  const yieldIfDue = createTimeSlicer();
  for (let start = 0; start < bytes.length;) {
    const lineEnd = bytes.indexOf(LINE_FEED, start + CHUNK_SIZE);
    const end = lineEnd < 0 ? bytes.length - 1 : lineEnd;
    decoder.decode(bytes.subarray(start, end)).split('\n').forEach(addRow);
    start = end + 1;
    await yieldIfDue();
  }
  return table;
});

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
