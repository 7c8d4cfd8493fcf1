import type { Language } from '@/i18n/locale';
import { defineTableLoader, type TableServices } from '../asset-table';
import { buildAirportMatcher } from './airport-matcher';
import { rankAirportRecords } from './airport-search';
import { buildAirport, loadAirportTable, type Airport } from './airport-table';

export type { Airport };

export interface AirportContext {
  services: TableServices;
  /** The language of airport names. */
  language: Language;
}

/** Looks up an IATA code in any letter case. */
export async function findAirport(
  iataCode: string,
  { services, language }: AirportContext,
): Promise<Airport | null> {
  const record = (await loadAirportTable(services)).recordsByCode.get(iataCode.trim().toUpperCase());
  return record ? buildAirport(record, language) : null;
}

/** Finds airports by code, name or city in English or Russian, best match first. */
export async function searchAirports(
  query: string,
  { services, language }: AirportContext,
  limit: number,
  skipsWeakMatches = false,
): Promise<Airport[]> {
  const records = await rankAirportRecords(services, query, limit, skipsWeakMatches);
  return records.map((record) => buildAirport(record, language));
}

/** Loads the index that matches many printed names and codes synchronously. */
export const loadAirportMatcher = defineTableLoader('airport-matcher', async (services) =>
  buildAirportMatcher(await loadAirportTable(services)),
);

/** Returns the airport that a name on a ticket stands for, or null when it could be several or none. */
export async function identifyAirport(
  printedName: string,
  { services, language }: AirportContext,
): Promise<Airport | null> {
  const { record } = (await loadAirportMatcher(services)).matchName(printedName);
  return record ? buildAirport(record, language) : null;
}
