// The search also matches prefixes and sounds, which suits typing but is no proof of identity. This matches whole words.
import { uniq } from 'es-toolkit/array';
import { memoize } from 'es-toolkit/function';

import { createTimeSlicer, mapInSlices } from '@/lib/time-slices';
import { listCountryNames } from '../country-name';
import { buildWordKey } from '../name-index';
import { buildAirport, type AirportRecord, type AirportTable } from './airport-table';

export interface AirportMatch {
  /** The airports that have the most words of the name. */
  candidates: AirportRecord[];
  /** Whether the name says nothing that `candidates` lack, or has several of their words. */
  isReliable: boolean;
  /** The airport that the name identifies: the only candidate, or the only major one. */
  record?: AirportRecord;
}

export type AirportMatcher = Awaited<ReturnType<typeof buildAirportMatcher>>;

const listWords = (text: string): string[] => buildWordKey(text).match(/[^ ]{3,}/g) ?? [];

const GENERIC_WORDS = new Set(
  listWords(`airport international intl int apt terminal аэропорт международный flughafen aéroport aeropuerto aeroporto
    internacional internazionale havalimanı havaalanı luchthaven flygplats lotnisko letiště del the`),
);
/** A country or state code, as in "Paris, FR" or "Portland, ME". */
const REGION_CODE_PATTERN = /, ?([A-Z]{2})(?![^ ,)])/;
const COUNTRIES_WITH_STATE_CODES = ['US', 'CA', 'BR'];
/** Each of these names has a second busy airport in another city, which the table does not rank as major. */
const AMBIGUOUS_CITIES = ['birmingham', 'cordoba', 'portland', 'san jose', 'santiago'];
/** A word that more airports share, such as "regional", selects none. */
const MAX_WORD_RECORD_COUNT = 60;

export const getCountryKey = memoize((countryCode: string) =>
  buildWordKey(listCountryNames(countryCode).join(' ')),
);

function chooseRecord(
  candidates: AirportRecord[],
  query: string,
  regionCode?: string,
): AirportRecord | undefined {
  if (!regionCode && AMBIGUOUS_CITIES.includes(buildWordKey(query).trim())) return undefined;
  const records = candidates.filter(
    ({ countryCode }) => !regionCode || [regionCode, ...COUNTRIES_WITH_STATE_CODES].includes(countryCode),
  );
  // The table has no states, so it cannot tell Portland, OR from Portland, ME.
  const isOneCity = records.every(({ lon }) => Math.abs(lon - (records[0]?.lon ?? lon)) < 1);
  const majorRecords = records.filter(
    ({ isMajor, countryCode }) => isMajor && (!regionCode || regionCode === countryCode || isOneCity),
  );
  const namedRecords = records.filter(({ name, city }) =>
    [name, city].map(buildWordKey).includes(buildWordKey(query)),
  );
  return [records, majorRecords, namedRecords].find(({ length }) => length === 1)?.[0];
}

export async function buildAirportMatcher(table: AirportTable) {
  const recordsByWord = new Map<string, AirportRecord[]>();
  const wordsByRecord = new Map<AirportRecord, string[]>();
  function indexRecord(record: AirportRecord) {
    const { name, city, russianName, russianCity, searchTerms } = record;
    const words = listWords(`${name} ${city} ${russianName} ${russianCity} ${searchTerms}`).filter(
      (word) => !GENERIC_WORDS.has(word),
    );
    wordsByRecord.set(record, words);
    words.forEach((word) => {
      const records = recordsByWord.get(word);
      if (!records) recordsByWord.set(word, [record]);
      else if (records.at(-1) !== record) records.push(record);
    });
  }

  await mapInSlices(table.records, indexRecord, createTimeSlicer(), 200);

  function matchName(printedName: string): AirportMatch {
    const query = printedName.replace(REGION_CODE_PATTERN, ' ');
    const words = uniq(listWords(query)).filter((word) => !GENERIC_WORDS.has(word));
    const records = words.flatMap((word) => {
      const wordRecords = recordsByWord.get(word) ?? [];
      return wordRecords.length > MAX_WORD_RECORD_COUNT ? [] : wordRecords;
    });
    const matches = uniq(records).map((record) => {
      // A narrow column cuts the last word short.
      const otherWords = words.filter(
        (word, index) =>
          word !== record.iataCode.toLowerCase() &&
          !wordsByRecord.get(record)?.some((own) => own === word || (index > 0 && own.startsWith(word))),
      );
      const unknownWords = otherWords.filter(
        (word) => !`${getCountryKey(record.countryCode)} `.includes(` ${word} `),
      );
      return { record, matchCount: words.length - otherWords.length, unknownCount: unknownWords.length };
    });
    const minUnknownCount = Math.min(...matches.map(({ unknownCount }) => unknownCount));
    const bestMatches = matches.filter(({ unknownCount }) => unknownCount === minUnknownCount);
    const candidates = bestMatches.map(({ record }) => record);
    const isReliable =
      minUnknownCount === 0 ||
      (bestMatches.length === 1 && (bestMatches[0]?.matchCount ?? 0) > minUnknownCount);
    const regionCode = REGION_CODE_PATTERN.exec(printedName)?.[1];
    return {
      candidates,
      isReliable,
      record: isReliable ? chooseRecord(candidates, query, regionCode) : undefined,
    };
  }

  return {
    matchName,
    buildAirport,
    findRecord: (iataCode: string) => table.recordsByCode.get(iataCode),
    /** Returns the folded words of the airport's names and city. */
    listRecordWords: (record: AirportRecord) => wordsByRecord.get(record) ?? [],
  };
}
