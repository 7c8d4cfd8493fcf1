import allRules from 'moment-timezone/data/packed/latest.json';
import moment from 'moment-timezone/moment-timezone';
import { DAY_MS } from './offset-date-time';
import { MAX_DATE, MIN_DATE } from './validation';
import zoneRules from './zone-rules.generated.json';

const [MIN_INSTANT, MAX_INSTANT] = [Date.parse(MIN_DATE) - DAY_MS, Date.parse(MAX_DATE) + 2 * DAY_MS];

function describeZone(packedZone) {
  const { name, untils, offsets, abbrs } = moment.tz.unpack(packedZone);
  const periods = untils.flatMap((until, index) =>
    until <= MIN_INSTANT || untils[index - 1] > MAX_INSTANT
      ? []
      : [Math.min(until, MAX_INSTANT), offsets[index], abbrs[index]],
  );
  return `${name} ${periods}`;
}

test('from MIN_DATE to MAX_DATE the rules equal the package’s; scripts/generate-zone-rules.ts updates them', () => {
  const describeRules = (rules) => ({ ...rules, zones: rules.zones.map(describeZone) });
  expect(describeRules(zoneRules)).toEqual(describeRules(allRules));
});
