import { once } from 'es-toolkit/function';
import { delay } from 'es-toolkit/promise';
import type { Language } from '@/i18n/locale';
import type { AirportMatcher } from './airport-matcher';
import type { Airport } from './airport-table';

export type { Airport };

/** Looks up an IATA code in any letter case. The table loads on first use. */
export async function findAirport(iataCode: string, language: Language): Promise<Airport | null> {
  return (await import('./airport-search')).getAirport(iataCode, language);
}

/** Finds airports by code, name or city in English or Russian, best match first. */
export async function searchAirports(
  query: string,
  language: Language,
  limit: number,
  skipsWeakMatches = false,
): Promise<Airport[]> {
  return (await import('./airport-search')).rankAirports(query, language, limit, skipsWeakMatches);
}

/** Loads the index that matches many printed names and codes synchronously. */
export const loadAirportMatcher = once(async (): Promise<AirportMatcher> => {
  // Parsing the table takes a time slice of its own.
  await delay(0);
  const { buildAirportMatcher } = await import('./airport-search');
  await delay(0);
  return buildAirportMatcher();
});

/** Returns the airport that a name on a ticket stands for, or null when it could be several or none. */
export async function identifyAirport(printedName: string, language: Language): Promise<Airport | null> {
  const matcher = await loadAirportMatcher();
  const { record } = matcher.matchName(printedName);
  return record ? matcher.buildAirport(record, language) : null;
}
