// Writes moment-timezone's rules for the years that the app accepts. The package's own table runs to 2499.
import { writeFileSync } from 'node:fs';
import path from 'node:path';
import allRules from 'moment-timezone/data/packed/latest.json';
import moment from 'moment-timezone/moment-timezone-utils';
import { MAX_DATE, MIN_DATE } from '../src/lib/validation';

const OUTPUT_PATH = path.resolve(__dirname, '../src/lib/zone-rules.generated.json');

// The first and last local dates reach into the neighbouring UTC years.
const [firstYear, lastYear] = [parseInt(MIN_DATE, 10) - 1, parseInt(MAX_DATE, 10) + 1];
const zones = allRules.zones.map((packedZone) =>
  moment.tz.pack(moment.tz.filterYears(moment.tz.unpack(packedZone), firstYear, lastYear)),
);
writeFileSync(OUTPUT_PATH, `${JSON.stringify({ ...allRules, zones })}\n`);
console.log(`Wrote ${zones.length} zones of version ${allRules.version} to ${OUTPUT_PATH}`);
