import { range } from 'es-toolkit/math';
import { DAY_MS, MINUTE_MS, type OffsetDateTime } from './offset-date-time';
import type { PlainDate, PlainTime } from './plain-date';
import { TIME_ZONE_NAMES, getUtcOffsetMinutes } from './zone-rules';

export { findTimeZoneName, getUtcOffsetMinutes } from './zone-rules';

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

/** Returns the most populous zone that has the JavaScript runtime's offsets for the next year, or else right now. */
export function guessTimeZone(): string {
  const now = Date.now();
  const findMatchingZone = (instants: number[]) =>
    TIME_ZONE_NAMES.find((name) =>
      instants.every(
        (instant) => getUtcOffsetMinutes(name, instant) === -new Date(instant).getTimezoneOffset(),
      ),
    );
  return findMatchingZone(range(now, now + 365 * DAY_MS, 7 * DAY_MS)) ?? findMatchingZone([now]) ?? 'UTC';
}
