import { readFileSync } from 'node:fs';
import path from 'node:path';
import { groupBy, maxBy } from 'es-toolkit/array';
import { round, sumBy } from 'es-toolkit/math';
import moment from 'moment-timezone';
import { wrapLongitude, type Bounds } from '@/lib/geo';
import { buildNameKey } from '@/modules/places/cities/city-table-format';
import { listCountryNames } from '@/modules/places/country-name';
import type { SourceCity } from './source-cities';

const LANGUAGES = ['en', 'ru', 'de', 'es', 'fr', 'it', 'pt'];
const COUNTRIES_WITH_STATE_CODES = ['US', 'CA', 'AU', 'BR'];
const REGION_TYPE_PATTERN =
  /^(?:state|province|region|republic|canton) of |^(?:(?:автономная )?республика|провинция|штат) | (?:province|region|state|prefecture|county|district|governorate)$/i;
/** A destination is split at "and", so "Bosnia & Herzegovina" is found by its first part. */
const SECOND_NAME_PATTERN = / [&и] .*/;
/** The share of towns at each edge that a region's bounds leave out, so that remote islands do not widen them. */
const OUTLIER_SHARE = 0.02;
const BOUNDS_MARGIN_DEGREES = 0.1;
const MIN_TIME_ZONE_SHARE = 0.85;
/** A region counts for less than its main city, so that "Washington" is the capital. */
const REGION_PROMINENCE_SHARE = 0.05;

export interface SourceRegion {
  id: string;
  countryCode: string;
  code: string | null;
  names: string[];
  timeZone: string | null;
  prominence: number;
  bounds: Bounds;
}

/** Returns the names of each ISO 3166-2 subdivision by CLDR's id, such as `usny`. */
export function readSubdivisionNames(directory: string): Map<string, string[]> {
  const namesById = new Map<string, string[]>();
  for (const language of LANGUAGES) {
    const xml = readFileSync(path.join(directory, `${language}.xml`), 'utf8');
    for (const [, id = '', name = ''] of xml.matchAll(/<subdivision type="(\w+)"[^>]*>([^<²]+)/g)) {
      namesById.set(id, [...(namesById.get(id) ?? []), name, name.replace(REGION_TYPE_PATTERN, '')]);
    }
  }
  return namesById;
}

function computeRange(values: number[]): [number, number] {
  const sorted = Float64Array.from(values).sort();
  const outlierCount = Math.floor(sorted.length * OUTLIER_SHARE);
  return [
    round((sorted[outlierCount] ?? 0) - BOUNDS_MARGIN_DEGREES, 1),
    round((sorted.at(-1 - outlierCount) ?? 0) + BOUNDS_MARGIN_DEGREES, 1),
  ];
}

function describeCities(cities: SourceCity[]) {
  const mainCity = maxBy(cities, ({ prominence }) => prominence) as SourceCity;
  const [west, east] = computeRange(cities.map(({ lon }) => wrapLongitude(lon, mainCity.lon)));
  const [south, north] = computeRange(cities.map(({ lat }) => lat));
  const getOffsets = ({ timeZone }: SourceCity) =>
    [0, 6].map((month) => moment.tz.zone(timeZone)?.utcOffset(Date.UTC(2026, month))).join();
  const sumPopulation = (list: SourceCity[]) => sumBy(list, ({ population }) => population);
  const citiesInZone = cities.filter((city) => getOffsets(city) === getOffsets(mainCity));
  return {
    countryCode: mainCity.countryCode,
    timeZone:
      sumPopulation(citiesInZone) >= sumPopulation(cities) * MIN_TIME_ZONE_SHARE ? mainCity.timeZone : null,
    prominence: mainCity.prominence * REGION_PROMINENCE_SHARE,
    bounds: [west, south, east, north] as Bounds,
  };
}

/** Returns every country and every first-level division that has one of `cities`. */
export function buildRegions(
  cities: SourceCity[],
  divisionFilePath: string,
  subdivisionNames: Map<string, string[]>,
): SourceRegion[] {
  const divisions: { code: string; name: string }[] = JSON.parse(readFileSync(divisionFilePath, 'utf8'));
  const namesByRegionId = new Map(
    divisions.map(({ code, name }) => [code, [name, name.replace(REGION_TYPE_PATTERN, '')]]),
  );
  const subdivisionsByCountry = groupBy(
    [...subdivisionNames].map(([id, names]) => ({
      id: id.toUpperCase(),
      names,
      keys: names.map(buildNameKey),
    })),
    ({ id }) => id.slice(0, 2),
  );

  const countries = Object.entries(groupBy(cities, ({ countryCode }) => countryCode)).map(([id, members]) => {
    const localLanguage = new Intl.Locale(`und-${id}`).maximize().language;
    const localName = new Intl.DisplayNames([localLanguage, 'en'], { type: 'region' }).of(id) ?? '';
    return {
      ...describeCities(members),
      id,
      code: null,
      names: [...listCountryNames(id), localName].map((name) => name.replace(SECOND_NAME_PATTERN, '')),
    };
  });
  const states = Object.entries(groupBy(cities, ({ regionId }) => regionId)).map(([id, members]) => {
    const description = describeCities(members);
    const names = namesByRegionId.get(id) ?? [];
    // GeoNames and ISO number the divisions differently, except in the US, so they are joined by name.
    const nameKeys = names.map(buildNameKey);
    const subdivisions = subdivisionsByCountry[description.countryCode] ?? [];
    const subdivision =
      subdivisions.find((candidate) => `US.${candidate.id.slice(2)}` === id) ??
      subdivisions.find(({ keys }) => nameKeys.some((key) => keys.includes(key)));
    const code = COUNTRIES_WITH_STATE_CODES.includes(description.countryCode) ? subdivision?.id.slice(2) : '';
    return { ...description, id, code: code ?? '', names: [...names, ...(subdivision?.names ?? [])] };
  });
  return [...countries, ...states];
}
