// The only importer of zone rules. They are bundled so that every phone and test computes alike:
// dayjs's timezone plugin re-parses toLocaleString(), which Hermes cannot parse.
import { memoize } from 'es-toolkit/function';
import moment from 'moment-timezone/moment-timezone';
import { DAY_MS, MINUTE_MS, type OffsetDateTime } from './offset-date-time';
import type { PlainDate, PlainTime } from './plain-date';
import zoneRules from './zone-rules.generated.json';

moment.tz.load(zoneRules);

/** Returns the IANA spelling of `timeZone`, matched in any letter case, or null when it is unknown. */
export function findTimeZoneName(timeZone: string): string | null {
  return moment.tz.zone(timeZone)?.name ?? null;
}

/** moment-timezone normalises the name on each lookup, which costs more than finding the offset. */
const findZone = memoize((timeZone: string) => moment.tz.zone(timeZone));

/** Returns the offset east of UTC that `timeZone` has at `instant`. */
export function getUtcOffsetMinutes(timeZone: string, instant: number): number {
  const zone = findZone(timeZone);
  if (!zone) throw new RangeError(`timeZone ${timeZone} is not an IANA time zone`);
  return Math.round(0 - zone.utcOffset(instant));
}

/** Returns the clock reading in `timeZone` at `instant`, as milliseconds since 1970-01-01 00:00 on that clock. */
export function getWallClockMs(instant: number, timeZone: string): number {
  return instant + getUtcOffsetMinutes(timeZone, instant) * MINUTE_MS;
}

export function convertToOffsetDateTime(instant: number, timeZone: string): OffsetDateTime {
  const offsetMs = getUtcOffsetMinutes(timeZone, instant) * MINUTE_MS;
  const localDateTime = new Date(instant + offsetMs).toISOString().slice(0, 19);
  const absoluteOffset = new Date(Math.abs(offsetMs)).toISOString().slice(11, 16);
  return `${localDateTime}${offsetMs < 0 ? '-' : '+'}${absoluteOffset}`;
}

/** Interprets the wall-clock time with the offset that `timeZone` has `dayOffset` days away from it. */
function applyNearbyOffset(date: PlainDate, time: PlainTime, timeZone: string, dayOffset: number) {
  const wallClockMs = Date.parse(`${date}T${time}:00Z`);
  const offsetMinutes = getUtcOffsetMinutes(timeZone, wallClockMs + dayOffset * DAY_MS);
  return convertToOffsetDateTime(wallClockMs - offsetMinutes * MINUTE_MS, timeZone);
}

/**
 * Returns each moment at which clocks in `timeZone` read `date` and `time`, earliest first:
 * none when the clocks skip that time, and two when they repeat it.
 */
export function listLocalTimeOccurrences(
  date: PlainDate,
  time: PlainTime,
  timeZone: string,
): OffsetDateTime[] {
  const candidates = new Set([-1, 1].map((dayOffset) => applyNearbyOffset(date, time, timeZone, dayOffset)));
  return [...candidates].filter((candidate) => candidate.startsWith(`${date}T${time}`));
}

/** Returns the first occurrence of a local time. A skipped time moves forward by the length of the gap. */
export function resolveLocalTime(date: PlainDate, time: PlainTime, timeZone: string): OffsetDateTime {
  return listLocalTimeOccurrences(date, time, timeZone)[0] ?? applyNearbyOffset(date, time, timeZone, -1);
}

/** Returns the zone whose offsets best match those of the JavaScript runtime. */
export function guessTimeZone(): string {
  return moment.tz.guess(true);
}
