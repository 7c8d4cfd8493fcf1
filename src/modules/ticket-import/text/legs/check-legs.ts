import { measureDistanceMeters } from '@/lib/geo';
import { addDays, countDaysBetween } from '@/lib/plain-date';
import { getUtcOffsetMinutes } from '@/lib/time-zone';
import { countMinutes, countMinutesBetween, DAY_MINUTE_COUNT, type Side } from './fact';
import { compareLegs, isConnection } from './merge-legs';
import type { Leg } from './read-mention';

/** A slow aircraft that makes a stop on the way, and a fast one in a jet stream. */
const MIN_METERS_PER_MINUTE = 7_500;
const MAX_METERS_PER_MINUTE = 21_000;
const MAX_GROUND_MINUTE_COUNT = 240;
const MAX_LEG_DAY_COUNT = 8;

/** Returns how far the destination's clock is ahead. Without airports, both ends are taken to be in one zone. */
function measureClockShiftMinutes({ start, end }: Leg): number {
  const [origin, destination] = [start.stop?.airport, end.stop?.airport];
  if (!origin || !destination) return 0;
  const instant = Date.parse(`${start.date}T${start.time}:00Z`);
  return getUtcOffsetMinutes(destination.timeZone, instant) - getUtcOffsetMinutes(origin.timeZone, instant);
}

/** Returns the shortest duration that the two times allow. */
function measureDurationMinutes(leg: Leg): number | undefined {
  const { start, end } = leg;
  if (!start.date || !start.time || !end.time) return undefined;
  return (
    (countMinutesBetween(start.time, end.time) - measureClockShiftMinutes(leg) + 2 * DAY_MINUTE_COUNT) %
    DAY_MINUTE_COUNT
  );
}

function findArrivalDate(leg: Leg): string | undefined {
  const { start, end } = leg;
  const minuteCount = measureDurationMinutes(leg);
  if (end.date || !start.date || minuteCount === undefined) return end.date;
  return addDays(
    start.date,
    Math.floor((countMinutes(start.time) + minuteCount + measureClockShiftMinutes(leg)) / DAY_MINUTE_COUNT),
  );
}

/** A connection with no date of its own leaves at the first opportunity after the leg before it arrives. */
function completeDates(leg: Leg, previous: Leg | undefined): void {
  const { start, end, dayOffset } = leg;
  const startsJourney = leg.mentions[0]?.some(({ kind }) => kind === 'date' || kind === 'heading');
  const arrivalDate =
    previous && !startsJourney && isConnection(previous, leg) ? findArrivalDate(previous) : undefined;
  if (!start.date && start.time && arrivalDate && previous?.end.time) {
    start.date = addDays(arrivalDate, start.time < previous.end.time ? 1 : 0);
    // The way back may be on any later day.
    leg.isDoubtful ||= isConnection(leg, previous);
  }
  if (start.date && dayOffset) end.date ??= addDays(start.date, dayOffset);
  const dayCount = start.date && end.date ? countDaysBetween(start.date, end.date) : 0;
  if (dayCount < -1 || dayCount > MAX_LEG_DAY_COUNT) end.date = undefined;
}

/** Returns whether a flight's duration suits its distance, or undefined when either is unknown. */
function fitsDistance(leg: Leg): boolean | undefined {
  const [origin, destination] = [leg.start.stop?.airport, leg.end.stop?.airport];
  const minuteCount = origin && destination && measureDurationMinutes(leg);
  if (!origin || !destination || minuteCount === undefined) return undefined;
  const meters = measureDistanceMeters(origin, destination);
  return (
    minuteCount >= meters / MAX_METERS_PER_MINUTE &&
    minuteCount <= meters / MIN_METERS_PER_MINUTE + MAX_GROUND_MINUTE_COUNT
  );
}

/** Of several airports with one name, as in Birmingham, takes the only one, or only domestic one, that the duration allows. */
function resolveNamesakes(leg: Leg, side: Side): void {
  const { stop } = leg[side];
  if (!stop?.isNameExact || stop.airport) return;
  const stops = stop.candidates
    .map((airport) => ({ ...stop, airport }))
    .filter((other) => fitsDistance({ ...leg, [side]: { ...leg[side], stop: other } }));
  const { countryCode } = leg[side === 'start' ? 'end' : 'start'].stop?.airport ?? {};
  const domesticStops = stops.filter(({ airport }) => airport.countryCode === countryCode);
  leg[side].stop = [stops, domesticStops].find(({ length }) => length === 1)?.[0] ?? stop;
}

/** Blanks the times of a flight that its distance rules out, except a departure that is labelled as one. */
function checkDuration(leg: Leg): void {
  if (fitsDistance(leg) !== false) return;
  if (!leg.mentions.flat().some(({ kind, side }) => kind === 'time' && side === 'start'))
    leg.start.time = undefined;
  leg.end.time = undefined;
  leg.isDoubtful = true;
}

/** Completes the dates of `leg`, and marks it if it contradicts its distance or an earlier one of `legs`. */
export function checkLeg(leg: Leg, index: number, legs: Leg[]): void {
  completeDates(leg, legs[index - 1]);
  resolveNamesakes(leg, 'start');
  resolveNamesakes(leg, 'end');
  checkDuration(leg);
  // Nobody takes one route twice in a day, so one of the two is an alternative.
  const alternative = legs.slice(0, index).find((other) => {
    const { origin, destination, date } = compareLegs(leg, other);
    return origin && destination && date;
  });
  if (alternative) leg.isDoubtful = alternative.isDoubtful = true;
  // Beside legs that have a number, one without may be a suggestion.
  leg.isDoubtful ||= !leg.number && legs.some(({ number }) => number);
}
