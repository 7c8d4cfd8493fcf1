// Writes moment-timezone's rules for the years that the app accepts, and the IANA zone of each Windows zone name.
import { writeFileSync } from 'node:fs';
import path from 'node:path';
import { chunk, orderBy, uniq } from 'es-toolkit/array';
import { mapValues } from 'es-toolkit/object';
import allRules from 'moment-timezone/data/packed/latest.json';
import moment from 'moment-timezone/moment-timezone-utils';
import { WINDOWS_TO_IANA_MAP } from 'windows-iana';
import { HOUR_MS } from '../src/lib/offset-date-time';
import { MAX_DATE, MIN_DATE } from '../src/lib/validation';

const PERIODS_PER_PART = 16;
/** CLDR's code for the whole world. */
const DEFAULT_TERRITORY = '001';

function writeTable(relativePath: string, table: object): void {
  const outputPath = path.resolve(__dirname, '..', relativePath);
  writeFileSync(outputPath, `${JSON.stringify(table)}\n`);
  console.log(`Wrote ${outputPath}`);
}

/** Groups the periods from the last one back, so zones that follow the same rules today share most of their parts. */
function formatParts({ offsets, untils }: { offsets: number[]; untils: number[] }): string[] {
  const periods = offsets.map((offset, index) => {
    const durationHours = ((untils[index] ?? Infinity) - (untils[index - 1] ?? 0)) / HOUR_MS;
    return `${Math.round(-offset)}:${durationHours}`;
  });
  return chunk(periods.reverse(), PERIODS_PER_PART)
    .map((group) => group.reverse().join(' '))
    .reverse();
}

// The first and last local dates reach into the neighbouring UTC years.
const [firstYear, lastYear] = [parseInt(MIN_DATE, 10) - 1, parseInt(MAX_DATE, 10) + 1];
const zones = allRules.zones.map((packedZone) => ({
  ...moment.tz.filterYears(moment.tz.unpack(packedZone), firstYear, lastYear),
  population: Number(packedZone.split('|')[5] ?? 0),
}));
const partsByZone = Object.fromEntries(
  orderBy(zones, ['population'], ['desc']).map((zone) => [zone.name, formatParts(zone)]),
);
const parts = uniq(Object.values(partsByZone).flat());
writeTable('src/lib/zone-rules.generated.json', {
  version: allRules.version,
  parts,
  zones: mapValues(partsByZone, (zoneParts) => zoneParts.map((part) => parts.indexOf(part))),
  aliases: Object.fromEntries(allRules.links.map((link) => link.split('|').reverse())),
});

const windowsZones = WINDOWS_TO_IANA_MAP.filter(({ territory }) => territory === DEFAULT_TERRITORY);
writeTable(
  'src/modules/ticket-import/readers/calendar/windows-zones.generated.json',
  Object.fromEntries(windowsZones.map(({ windowsName, iana }) => [windowsName, iana[0]])),
);
