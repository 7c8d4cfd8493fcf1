import ICAL from 'ical.js';
import { maxBy } from 'es-toolkit/array';
import { memoize } from 'es-toolkit/function';
import { range } from 'es-toolkit/math';
import { findValue } from '@/lib/find-value';
import type { PlainDate, PlainTime } from '@/lib/plain-date';
import { findTimeZoneName, resolveLocalTime } from '@/lib/time-zone';
import type { ExtractedEndpoint } from '../../extracted-booking';
import { UTC, parseIsoDateTime } from '../../localize-booking';
import { removeWhiteSpace } from './repair-lines';
import WINDOWS_ZONES from './windows-zones.generated.json';

/** Gives a local time the zone that a TZID parameter names. */
export type ZoneResolver = (zoneId: string, date: PlainDate, time: PlainTime) => ExtractedEndpoint;

const ZONE_REGIONS = ['Europe', 'America', 'Asia', 'Australia', 'Africa', 'Pacific'];
/** Between them, these have every offset in use that no `Etc/GMT` zone has. */
const FRACTIONAL_OFFSET_ZONES = [
  'Asia/Kolkata',
  'Asia/Tehran',
  'Asia/Kabul',
  'Asia/Kathmandu',
  'Asia/Yangon',
  'Australia/Darwin',
  'Australia/Adelaide',
  'America/St_Johns',
];
/** The only kind of rule that a zone needs. Expanding any other may not terminate. */
const YEARLY_RULE_PATTERN = /^FREQ=YEARLY(?!.*BY(?:HOUR|MINUTE|SECOND)=\d+,)(?=.*BYMONTH=\d+(?:;|$))/;

/** Reads the value as written, since ical.js throws on decoding a malformed one. */
export function readText(component: ICAL.Component | null | undefined, name: string): string {
  return String(component?.getFirstProperty(name)?.jCal[3] ?? '').trim();
}

/** `repairLines` removes a space of the name when a fold follows it. */
const isSameZoneId = (first: string, second: string) => removeWhiteSpace(first) === removeWhiteSpace(second);

/** Recognises an IANA name, also after a vendor's prefix, a Windows name, and Outlook's list of cities. */
function findIanaZone(zoneId: string): string | undefined {
  const segments = zoneId.split('/');
  const cities = /^\((?:UTC|GMT).*?\)(.*)/.exec(zoneId)?.[1]?.split(',') ?? [];
  const candidates = [
    ...[3, 2].map((count) => segments.slice(-count).join('/')),
    ...Object.entries(WINDOWS_ZONES).flatMap(([name, iana]) => (isSameZoneId(name, zoneId) ? iana : [])),
    ...cities.flatMap((city) =>
      ZONE_REGIONS.map((region) => `${region}/${city.trim().replaceAll(' ', '_')}`),
    ),
  ];
  const timeZone = findValue(candidates, (name) => findTimeZoneName(name) ?? undefined);
  return /^(?:Etc\/)?(?:UTC|GMT)$/.test(timeZone ?? '') ? UTC : timeZone;
}

/**
 * Returns the local times at which `observance` takes effect in and just before `year`, or null for a rule that is
 * not yearly. Outlook's rules start in 1601, and ical.js would expand every year since.
 */
function listOnsets(observance: ICAL.Component, year: number): string[] | null {
  const start = readText(observance, 'dtstart');
  const onsets = [
    start,
    ...observance.getAllProperties('rdate').flatMap(({ jCal }) => jCal.slice(3).map(String)),
  ];
  const rule = observance.getFirstPropertyValue('rrule');
  if (!(rule instanceof ICAL.Recur)) return onsets;
  if (!YEARLY_RULE_PATTERN.test(String(rule))) return null;
  const startYear = parseInt(start, 10);
  const lastYear = Math.min(year, rule.until?.year ?? year, startYear + (rule.count ?? Infinity) - 1);
  const firstYear = Math.max(startYear, lastYear - 1);
  const iterator = rule.iterator(
    ICAL.Time.fromDateTimeString(`${String(firstYear).padStart(4, '0')}-01-01${start.slice(10)}`),
  );
  return [...onsets, ...range(firstYear, lastYear + 1).map(() => iterator.next()?.toString() ?? start)];
}

function listTransitions(definition: ICAL.Component, year: number) {
  const transitions: { wallClockMs: number; offset: string }[] = [];
  for (const observance of definition.getAllSubcomponents()) {
    const onsets = listOnsets(observance, year);
    if (!onsets) return [];
    const offset = readText(observance, 'tzoffsetto').slice(0, 6);
    for (const onset of onsets)
      transitions.push({ wallClockMs: Date.parse(`${onset.slice(0, 19)}Z`), offset });
  }
  return transitions;
}

/** Keeps the local time under a zone that has `offset` then. If there is none, it returns the instant in UTC. */
function applyOffset(date: PlainDate, time: PlainTime, offset: string): ExtractedEndpoint {
  const instant = parseIsoDateTime(`${date}T${time}${offset}`, UTC);
  if (!instant.date) return { date, time };
  // The signs in these names are inverted.
  const fixedZone = findTimeZoneName(
    `Etc/GMT${offset.startsWith('+') ? '-' : '+'}${Number(offset.slice(1, 3))}`,
  );
  const timeZone = [fixedZone ?? UTC, ...FRACTIONAL_OFFSET_ZONES].find((candidate) =>
    resolveLocalTime(date, time, candidate).endsWith(offset),
  );
  return timeZone ? { date, time, timeZone } : instant;
}

/** Does the work for each zone and year of `calendar` once. */
export function createZoneResolver(calendar: ICAL.Component): ZoneResolver {
  const loadZone = memoize((zoneId: string) => {
    const definition = calendar
      .getAllSubcomponents('vtimezone')
      .find((zone) => isSameZoneId(readText(zone, 'tzid'), zoneId));
    return {
      timeZone: findValue([zoneId.trim(), readText(definition, 'x-lic-location')], findIanaZone),
      getTransitions: memoize((year: number) => (definition ? listTransitions(definition, year) : [])),
    };
  });
  return (zoneId, date, time) => {
    const { timeZone, getTransitions } = loadZone(zoneId);
    if (timeZone) return { date, time, timeZone };
    const eventMs = Date.parse(`${date}T${time}:00Z`);
    const pastTransitions = getTransitions(parseInt(date, 10)).filter(
      ({ wallClockMs }) => wallClockMs <= eventMs,
    );
    const offset = maxBy(pastTransitions, ({ wallClockMs }) => wallClockMs)?.offset;
    return offset ? applyOffset(date, time, offset) : { date, time };
  };
}
