import { readFileSync } from 'node:fs';
import moment from 'moment-timezone';

const MIN_POPULATION = 1_000;
/** A smaller village with this many names, such as Hallstatt, is a destination too. */
const MIN_VILLAGE_NAME_COUNT = 14;
/** Districts of a city, and historical, abandoned or destroyed places. */
const EXCLUDED_FEATURE_CODES = ['PPLX', 'PPLH', 'PPLQ', 'PPLW', 'PPLCH'];

export type SourceCity = ReturnType<typeof parseCityRow>;

/** The columns are those of https://download.geonames.org/export/dump/readme.txt. */
function parseCityRow(row: string) {
  const cells = row.split('\t');
  const getCell = (index: number) => cells[index] ?? '';
  const alternateNames = getCell(3).split(',').filter(Boolean);
  const countryCode = getCell(8);
  const population = Number(getCell(14));
  // Tickets use Beijing time throughout China.
  const timeZone = countryCode === 'CN' ? 'Asia/Shanghai' : moment.tz.zone(getCell(17))?.name;
  if (!timeZone) throw new RangeError(`city ${getCell(0)} has the unknown time zone ${getCell(17)}`);
  return {
    name: getCell(1),
    asciiName: getCell(2),
    alternateNames,
    lat: Number(getCell(4)),
    lon: Number(getCell(5)),
    featureCode: getCell(7),
    countryCode,
    regionId: `${countryCode}.${getCell(10)}`,
    population,
    prominence: Math.max(population, MIN_POPULATION) * (alternateNames.length + 3) ** 2,
    timeZone,
  };
}

export function readSourceCities(filePath: string): SourceCity[] {
  return readFileSync(filePath, 'utf8')
    .trim()
    .split('\n')
    .map(parseCityRow)
    .filter(
      ({ featureCode, population, alternateNames, name }) =>
        !EXCLUDED_FEATURE_CODES.includes(featureCode) &&
        // Numbered districts, such as "Paris 04".
        !/\d/.test(name) &&
        (population >= MIN_POPULATION || alternateNames.length >= MIN_VILLAGE_NAME_COUNT),
    );
}
