import { compact, minBy } from 'es-toolkit/array';
import { estimateDistanceMeters, type Coordinates } from '@/lib/geo';
import { getLocalTime } from '@/lib/offset-date-time';
import type { PlainDate } from '@/lib/plain-date';
import { getPlacePosition, hasCoordinates, type Place } from '../places/place';
import type { PlanDay } from '../plan/day-plan';
import { isAnyTimeRow, isDepartureRow, isTimedRow, type PlanRow } from '../plan/plan-rows';

const ON_THE_WAY_METERS = 1_000;
/** Every day passes its hotel, so a stop that is at most this much further away decides. */
const STAY_PENALTY_METERS = 2_000;
const MAX_SUGGESTION_METERS = 50_000;
const EVENING_TIME = '17:00';

export interface DaySuggestion {
  date: PlainDate;
  isOnTheWay: boolean;
}

/** Returns where the traveller sleeps after `day`. */
export function getStayPlace(day: PlanDay | undefined): Place | null {
  return day?.night?.kind === 'stay' ? day.night.booking.place : null;
}

/** Returns where the traveller is when `row` starts, and when it is over. */
export function getRowPlaces({ kind, category, booking }: PlanRow): [Place | null, Place | null] {
  const endPlace = category === 'transport' ? booking.toPlace : (booking.toPlace ?? booking.place);
  if (kind === 'end') return [endPlace, endPlace];
  return [booking.place, category === 'rental' ? booking.place : endPlace];
}

/** The distance to the nearest stop, or half the detour from the way between two stops if that is less. */
function measurePassingMeters({ rows }: PlanDay, point: Coordinates): number {
  let minMeters = Infinity;
  let previousStop: Coordinates | undefined;
  for (const row of rows) {
    if (row.category === 'transport') previousStop = undefined;
    if (row.category !== 'activity') continue;
    for (const stop of getRowPlaces(row).filter(hasCoordinates)) {
      const meters = estimateDistanceMeters(point, stop);
      const from = previousStop ?? stop;
      const detourMeters = estimateDistanceMeters(from, point) + meters - estimateDistanceMeters(from, stop);
      minMeters = Math.min(minMeters, meters, detourMeters / 2);
      previousStop = stop;
    }
  }
  return minMeters;
}

function measureNearestMeters(point: Coordinates, places: (Place | null)[]): number {
  return Math.min(
    ...compact(places.map(getPlacePosition)).map((other) => estimateDistanceMeters(point, other)),
  );
}

/** Returns the day, from `today` on, whose stops pass closest to `place`. */
export function suggestDay(days: PlanDay[], place: Place | null, today: PlainDate): DaySuggestion | null {
  if (!hasCoordinates(place)) return null;
  const candidates = days.flatMap((day, index) => {
    if (day.date < today) return [];
    const stayMeters = measureNearestMeters(place, [getStayPlace(days[index - 1]), getStayPlace(day)]);
    // Among the days at one hotel, the emptiest wins.
    const meters = Math.min(
      measurePassingMeters(day, place),
      stayMeters + STAY_PENALTY_METERS + day.rows.length,
    );
    return meters <= MAX_SUGGESTION_METERS ? { date: day.date, meters } : [];
  });
  const best = minBy(candidates, ({ meters }) => meters);
  return best ? { date: best.date, isOnTheWay: best.meters <= ON_THE_WAY_METERS } : null;
}

/**
 * Returns where a new any-time item goes in `day.rows`: on the side of each journey that is nearer to `place`, after
 * the other any-time items there, or else before the evening.
 */
export function findInsertionIndex(
  { rows }: Pick<PlanDay, 'rows'>,
  place: Place | null,
  isLastDay: boolean,
): number {
  const sections = [{ startIndex: 0, rows: [] as PlanRow[], places: [] as (Place | null)[] }];
  for (const [index, row] of rows.entries()) {
    const [startPlace, endPlace] = getRowPlaces(row);
    sections.at(-1)?.places.push(startPlace);
    if (isDepartureRow(row) && isTimedRow(row))
      sections.push({ startIndex: index + 1, rows: [], places: [endPlace] });
    else sections.at(-1)?.rows.push(row);
  }
  const point = getPlacePosition(place);
  // With no positions, the traveller has time after the day's journeys, except on the way home.
  const candidates = isLastDay ? sections : sections.reverse();
  const section = minBy(candidates, ({ places }) =>
    Math.min(point ? measureNearestMeters(point, places) : 0, Number.MAX_VALUE),
  );
  if (!section) return rows.length;
  const lastStopIndex = section.rows.findLastIndex(isAnyTimeRow);
  if (lastStopIndex >= 0) return section.startIndex + lastStopIndex + 1;
  const eveningIndex = section.rows.findIndex(
    ({ category, dateTime }) => category === 'activity' && getLocalTime(dateTime) >= EVENING_TIME,
  );
  return section.startIndex + (eveningIndex < 0 ? section.rows.length : eveningIndex);
}
