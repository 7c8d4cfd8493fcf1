import { uniqBy } from 'es-toolkit/array';
import { memoize, once } from 'es-toolkit/function';
import { LANGUAGES, type Language } from '@/i18n/locale';
import type { PlainDate } from '@/lib/plain-date';
import { foldSearchText } from '@/lib/text';
import { createTimeSlicer, mapInSlices } from '@/lib/time-slices';
import { resolveLocalTime } from '@/lib/time-zone';
import { filterAirportRecords } from '../airports/airport-search';
import { getAirportCity, loadAirportTable } from '../airports/airport-table';
import type { AirportContext } from '../airports/airports';
import { getCountryName, listCountryNames } from '../country-name';
import { createNameIndex } from '../name-index';
import { TIME_ZONES_BY_ABBREVIATION } from './time-zone-abbreviations';
import { formatUtcOffset, getTimeZoneCity } from './time-zone-label';
import { getTimeZoneTable } from './time-zone-table';

const MAX_AIRPORT_CITY_COUNT = 30;
/** "UTC+5", "gmt -3", "+05:30". */
const OFFSET_PATTERN = /^(?:utc|gmt)? ?([+-]) ?(\d\d??)(?::?(\d\d))?$/;

export interface TimeZoneOption {
  timeZone: string;
  /** The city that matched, which may not be the one that the zone is named after. */
  city: string;
  country: string | null;
}

export function buildTimeZoneOption(timeZone: string, language: Language): TimeZoneOption {
  const countryCode = getTimeZoneTable().get(timeZone)?.[2];
  return {
    timeZone,
    city: getTimeZoneCity(timeZone, language),
    country: countryCode ? getCountryName(countryCode, language) : null,
  };
}

/** Returns the offset that `timeZone` has at noon on `date`, such as "UTC+2". */
export function formatOffsetOnDate(timeZone: string, date: PlainDate): string {
  return formatUtcOffset(resolveLocalTime(date, '12:00', timeZone));
}

const listTimeZones = once(() => [
  ...[...getTimeZoneTable()].flatMap(([timeZone, [, , countryCode]]) => (countryCode ? timeZone : [])),
  'UTC',
]);

/** Returns the zone's city and country in every language. */
function listTimeZoneNames(timeZone: string): string[] {
  const countryCode = getTimeZoneTable().get(timeZone)?.[2] ?? '';
  return [
    ...LANGUAGES.map((language) => getTimeZoneCity(timeZone, language)),
    ...listCountryNames(countryCode),
  ];
}

const getTimeZoneIndex = once(() =>
  createNameIndex(listTimeZones(), (timeZone) => [timeZone, ...listTimeZoneNames(timeZone)].join(' ')),
);

/** Returns every zone, in alphabetical order of its city. */
export const listTimeZoneOptions = memoize((language: Language): TimeZoneOption[] =>
  listTimeZones()
    .map((timeZone) => buildTimeZoneOption(timeZone, language))
    .map((option) => ({ option, sortKey: option.country ? foldSearchText(option.city) : '\uffff' }))
    .sort((first, second) => (first.sortKey < second.sortKey ? -1 : 1))
    .map(({ option }) => option),
);

/** Finds zones by city, country, IANA name, abbreviation or offset on `date`. Every city with an airport is known. */
export async function searchTimeZones(
  query: string,
  { services, language }: AirportContext,
  date: PlainDate,
): Promise<TimeZoneOption[]> {
  const foldedQuery = foldSearchText(query);
  const [, sign, hours, minutes = '00'] = OFFSET_PATTERN.exec(foldedQuery) ?? [];
  if (hours) {
    const offset = formatUtcOffset(`${sign}${hours.padStart(2, '0')}:${minutes}`);
    const options = listTimeZoneOptions(language);
    const offsets = await mapInSlices(
      options,
      ({ timeZone }) => formatOffsetOnDate(timeZone, date),
      createTimeSlicer(),
    );
    return options.filter((_option, index) => offsets[index] === offset);
  }

  const { ranksByTimeZone } = await loadAirportTable(services);
  const getTimeZoneRank = (timeZone: string) => ranksByTimeZone.get(timeZone) ?? ranksByTimeZone.size;
  const airports = (await filterAirportRecords(services, query)).slice(0, MAX_AIRPORT_CITY_COUNT);
  const listCityOptions = (isMajor: boolean) =>
    airports
      .filter((record) => record.isMajor === isMajor)
      .map((record) => ({
        timeZone: record.timeZone,
        city: getAirportCity(record, language),
        country: getCountryName(record.countryCode, language),
      }));

  const zoneOptions = (await getTimeZoneIndex()(query))
    .sort((first, second) => getTimeZoneRank(first) - getTimeZoneRank(second))
    .map((timeZone) => buildTimeZoneOption(timeZone, language));
  const exactOptions = zoneOptions.filter(({ timeZone }) =>
    listTimeZoneNames(timeZone).some((name) => foldSearchText(name) === foldedQuery),
  );
  const abbreviatedOptions = (TIME_ZONES_BY_ABBREVIATION.get(foldedQuery) ?? []).map((timeZone) =>
    buildTimeZoneOption(timeZone, language),
  );
  // Most abbreviations are also the code of a minor airport in another zone.
  const minorOptions = abbreviatedOptions.length > 0 ? [] : listCityOptions(false);
  return uniqBy(
    [...abbreviatedOptions, ...exactOptions, ...listCityOptions(true), ...zoneOptions, ...minorOptions],
    ({ timeZone, city }) => `${timeZone} ${foldSearchText(city)}`,
  );
}
