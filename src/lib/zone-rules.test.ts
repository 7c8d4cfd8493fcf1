import allRules from 'moment-timezone/data/packed/latest.json';
import moment from 'moment-timezone/moment-timezone';
import { describeInDeviceTimeZones } from '../../test/support/device-time-zones';
import { DAY_MS } from './offset-date-time';
import { findTimeZoneName, getUtcOffsetMinutes, guessTimeZone } from './time-zone';
import { MAX_DATE, MIN_DATE } from './validation';

const [MIN_INSTANT, MAX_INSTANT] = [Date.parse(MIN_DATE) - DAY_MS, Date.parse(MAX_DATE) + 2 * DAY_MS];

test('from MIN_DATE to MAX_DATE the rules equal the package’s; scripts/generate-zone-rules.ts updates them', () => {
  const links = allRules.links.map((link) => link.split('|'));
  let checkedCount = 0;
  for (const packedZone of allRules.zones) {
    const zone = new moment.tz.Zone(packedZone);
    const instants = zone.untils
      .filter((until) => until > MIN_INSTANT && until < MAX_INSTANT)
      .flatMap((until) => [until - 1, until])
      .concat(MIN_INSTANT, MAX_INSTANT);
    const expectedOffsets = instants.map((instant) => Math.round(0 - zone.utcOffset(instant)));
    const aliases = links.filter(([target]) => target === zone.name).map(([, alias]) => alias);
    for (const name of [zone.name, ...aliases]) {
      const offsets = instants.map((instant) => getUtcOffsetMinutes(name, instant));
      expect(`${findTimeZoneName(name.toUpperCase())} ${offsets}`).toBe(`${name} ${expectedOffsets}`);
      checkedCount += 1;
    }
  }
  expect(checkedCount).toBe(allRules.zones.length + links.length);
});

describeInDeviceTimeZones((timeZone) => {
  test('the guessed zone has the offsets of the phone’s zone in every season', () => {
    const instants = [0, 90, 180, 270].map((dayCount) => Date.now() + dayCount * DAY_MS);
    const listOffsets = (name) => instants.map((instant) => getUtcOffsetMinutes(name, instant));
    expect(listOffsets(guessTimeZone())).toEqual(listOffsets(timeZone));
  });
});
