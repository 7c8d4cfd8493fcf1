// The rules are bundled so that every phone and test computes alike: dayjs's timezone plugin re-parses
// toLocaleString(), which Hermes cannot parse. scripts/generate-zone-rules.ts writes the table.
import { memoize } from 'es-toolkit/function';
import { HOUR_MS } from './offset-date-time';
import table from './zone-rules.generated.json';

/**
 * A zone lists indices into `table.parts`. A part lists periods as `offsetMinutes:durationHours`, and a zone's first
 * duration counts from the epoch.
 */
const ZONES: Record<string, number[]> = table.zones;
const ALIASES: Record<string, string> = table.aliases;

/** The most populous zone comes first. Aliases are not included. */
export const TIME_ZONE_NAMES = Object.keys(ZONES);

const normalizeName = (timeZone: string) => timeZone.toLowerCase().replaceAll('/', '_');
const NAMES_BY_KEY = new Map(
  [...TIME_ZONE_NAMES, ...Object.keys(ALIASES)].map((name) => [normalizeName(name), name]),
);

/** Returns the IANA spelling of `timeZone`, matched in any letter case, or null when it is unknown. */
export function findTimeZoneName(timeZone: string): string | null {
  return NAMES_BY_KEY.get(normalizeName(timeZone)) ?? null;
}

const listPeriods = memoize((timeZone: string) => {
  const name = findTimeZoneName(timeZone) ?? '';
  const partIndices = ZONES[ALIASES[name] ?? name];
  if (!partIndices) throw new RangeError(`timeZone ${timeZone} is not an IANA time zone`);
  let endInstant = 0;
  return partIndices
    .map((index) => table.parts[index])
    .join(' ')
    .split(' ')
    .map((period) => {
      const [offsetMinutes, durationHours] = period.split(':');
      endInstant += Math.round(Number(durationHours) * HOUR_MS);
      return { offsetMinutes: Number(offsetMinutes), endInstant };
    });
});

/** Returns the offset east of UTC that `timeZone` has at `instant`. */
export function getUtcOffsetMinutes(timeZone: string, instant: number): number {
  const periods = listPeriods(timeZone);
  let low = 0;
  let high = periods.length - 1;
  while (low < high) {
    const middle = (low + high) >> 1;
    if (instant < (periods[middle]?.endInstant ?? Infinity)) high = middle;
    else low = middle + 1;
  }
  return periods[low]?.offsetMinutes ?? NaN;
}
