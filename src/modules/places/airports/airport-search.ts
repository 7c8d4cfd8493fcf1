import { foldSearchText } from '@/lib/text';
import { defineTableLoader, type TableServices } from '../asset-table';
import { buildWordKey, createNameIndex } from '../name-index';
import { getCountryKey } from './airport-matcher';
import { loadAirportTable, type AirportRecord } from './airport-table';

/** These words fit any airport, so they neither select nor exclude one. */
const GENERIC_WORDS = ['airport', 'international', 'terminal', 'аэропорт', 'международный', 'терминал'].map(
  foldSearchText,
);
/** Bounds the ranking work for a short query. Matches are in table order, so the minor ones are dropped. */
const MAX_CANDIDATE_COUNT = 100;
const MAX_COUNTRY_WORD_COUNT = 3;

const loadNameIndex = defineTableLoader('airport-names', async (services) =>
  createNameIndex(
    (await loadAirportTable(services)).records,
    ({ iataCode, name, city, russianName, russianCity, searchTerms }) =>
      `${iataCode} ${name} ${city} ${russianName} ${russianCity} ${searchTerms}`.replace(
        /Airport|International|Аэропорт/g,
        '',
      ),
  ),
);

/** After the first word, a generic word is dropped even while it is half typed. */
function removeGenericWords(query: string): string {
  return buildWordKey(query)
    .replace(/ (?:(?:terminal|терминал) \S{1,2}|t\d)$/, '')
    .trim()
    .split(' ')
    .filter(
      (word, index) =>
        !GENERIC_WORDS.some((generic) => (index > 0 ? generic.startsWith(word) : generic === word)),
    )
    .join(' ');
}

/** Returns the matching records in table order. The query may end with a country, as in "Paris, France". */
export async function filterAirportRecords(services: TableServices, query: string): Promise<AirportRecord[]> {
  const filterByName = await loadNameIndex(services);
  const words = removeGenericWords(query).split(' ');
  for (
    let wordCount = words.length;
    wordCount >= Math.max(1, words.length - MAX_COUNTRY_WORD_COUNT);
    wordCount--
  ) {
    const countryPrefix = ` ${words.slice(wordCount).join(' ')}`;
    const records = (await filterByName(words.slice(0, wordCount).join(' '))).filter(
      ({ countryCode }) => wordCount === words.length || getCountryKey(countryCode).includes(countryPrefix),
    );
    if (records.length > 0) return records;
  }
  return [];
}

/**
 * Ranks the airport with that code first, then major airports, then those whose city is the whole query.
 * `skipsWeakMatches` leaves out the rest.
 */
export async function rankAirportRecords(
  services: TableServices,
  query: string,
  limit: number,
  skipsWeakMatches: boolean,
): Promise<AirportRecord[]> {
  const words = removeGenericWords(query);
  const iataCode = words.toUpperCase();
  function computeScore(record: AirportRecord): number {
    const isCityMatch = [record.city, record.russianCity].some((city) => buildWordKey(city).trim() === words);
    return (record.iataCode === iataCode ? 4 : 0) + (record.isMajor ? 2 : 0) + (isCityMatch ? 1 : 0);
  }
  return (await filterAirportRecords(services, query))
    .filter((record, index) => index < MAX_CANDIDATE_COUNT || record.iataCode === iataCode)
    .map((record, index) => ({ record, index, score: computeScore(record) }))
    .filter(({ score }) => score > 0 || !skipsWeakMatches)
    .sort((first, second) => second.score - first.score || first.index - second.index)
    .slice(0, limit)
    .map(({ record }) => record);
}
