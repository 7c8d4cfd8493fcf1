import { differenceBy, windowed } from 'es-toolkit/array';
import { sumBy } from 'es-toolkit/math';
import { estimateDistanceMeters, type Coordinates } from '@/lib/geo';
import { MINUTE_MS, getLocalTime } from '@/lib/offset-date-time';
import { createProgressReporter } from '@/lib/transfer-progress';
import { getPlacePosition, hasCoordinates, type Place } from '../places/place';
import type { PlanDay } from '../plan/day-plan';
import { isAnyTimeRow, isTimedRow, type PlanRow } from '../plan/plan-rows';
import { computeWalkDurationMs } from '../routing/walk';
import type { WalkRouter } from '../routing/walk-router';
import { arrangeRows } from './arrange-day';
import { getRowPlaces, getStayPlace } from './day-stops';
import { measureRoutes, optimizeRoutes, type Route } from './optimize-routes';
import type { BookingEdit } from './plan-edits';

/** The walks between all pairs of stops are routed. */
export const MAX_ORDERED_STOP_COUNT = 60;
/** No stop is moved into a shorter interval between two timed rows. */
const MIN_GAP_MS = 30 * MINUTE_MS;
/** No stop is moved before a row that starts earlier, or after one that starts later. */
const DAYTIME = { start: '08:00', end: '21:00' };
/** Nor after a dinner or a show that starts this late, since sights have closed when it ends. */
const EVENING_ACTIVITY_TIME = '18:00';
const MIN_SAVING_METERS = 1;

/** The rows between two fixed points of a day. */
interface Gap {
  previousRow?: PlanRow;
  nextRow?: PlanRow;
  rows: PlanRow[];
}

export interface ShortestOrder {
  bookingEdits: BookingEdit[];
  /** Null unless every walk that changes has a route. */
  savedDurationMs: number | null;
  /** Along straight lines. */
  savedMeters: number;
}

/** A visited stop, and one with no pin, stay where they are. */
export function isOrderableRow(row: PlanRow): boolean {
  return isAnyTimeRow(row) && !row.booking.isVisited && hasCoordinates(row.booking.place);
}

/** A city's centre tells the ends of a journey apart, but says nothing about a walk. */
function locatePlace(place: Place | null, row?: PlanRow): Coordinates | null {
  return hasCoordinates(place) || row?.category === 'transport' ? getPlacePosition(place) : null;
}

function splitIntoGaps(rows: PlanRow[]): Gap[] {
  let gap: Gap = { rows: [] };
  const gaps = [gap];
  for (const row of rows) {
    if (isOrderableRow(row) || !(row.category === 'transport' || getRowPlaces(row).some(hasCoordinates))) {
      gap.rows.push(row);
      continue;
    }
    gap.nextRow = row;
    gap = { previousRow: row, rows: [] };
    gaps.push(gap);
  }
  return gaps;
}

function canTakeStops({ previousRow, nextRow, rows }: Gap, day: PlanDay, now: number): boolean {
  if (rows.some(isOrderableRow)) return true;
  const latestTime = previousRow?.category === 'activity' ? EVENING_ACTIVITY_TIME : DAYTIME.end;
  if (previousRow && getLocalTime(previousRow.dateTime) >= latestTime) return false;
  if (!nextRow) return day.night?.kind !== 'transit' || previousRow?.booking !== day.night.booking;
  const isOnBoard = nextRow.category === 'transport' && nextRow.kind === 'end';
  const isPast =
    nextRow.effectiveInstant < now ||
    day.rows.slice(day.rows.indexOf(nextRow)).some(({ booking }) => booking.isVisited);
  if (isOnBoard || isPast || !isTimedRow(nextRow)) return false;
  if (getLocalTime(nextRow.dateTime) <= DAYTIME.start) return false;
  // Before a first check-in, nothing says that the traveller has arrived.
  if (!previousRow) return nextRow.category !== 'stay';
  if (!isTimedRow(previousRow)) return true;
  return (
    nextRow.effectiveInstant - (previousRow.effectiveEndInstant ?? previousRow.effectiveInstant) >= MIN_GAP_MS
  );
}

/** Groups the gaps between which stops may move. None crosses a journey that has an unknown end. */
function groupOpenGaps(gaps: Gap[], day: PlanDay, now: number): Gap[][] {
  const groups: Gap[][] = [[]];
  for (const gap of gaps) {
    const { previousRow } = gap;
    if (previousRow?.category === 'transport' && !getRowPlaces(previousRow).every(getPlacePosition))
      groups.push([]);
    if (canTakeStops(gap, day, now)) groups.at(-1)?.push(gap);
  }
  return groups;
}

/** Gives the gap `stops`. Each of its other rows keeps the number of stops before it. */
function replaceStops({ rows }: Gap, stops: PlanRow[]): PlanRow[] {
  const remainingStops = [...stops];
  return rows
    .flatMap((row) => (isOrderableRow(row) ? remainingStops.splice(0, 1) : row))
    .concat(remainingStops);
}

/**
 * Orders the any-time stops of `day`, from the stay of `previousDay` to its own, around its timed rows. Resolves to
 * null when no order is shorter than the current one. No stop is moved before a row that started before `now`.
 */
export async function findShortestOrder(
  { computeWalkMatrix }: Pick<WalkRouter, 'computeWalkMatrix'>,
  day: PlanDay,
  previousDay: PlanDay | undefined,
  { signal, now = -Infinity }: { signal?: AbortSignal; now?: number } = {},
): Promise<ShortestOrder | null> {
  const stops = day.rows.filter(isOrderableRow);
  const gaps = splitIntoGaps(day.rows);
  const points: Coordinates[] = stops.map(({ booking }) => booking.place).filter(hasCoordinates);
  // Node 0 is an unknown position, at no distance from any other. Node n is `points[n - 1]`.
  function addEndNode(row: PlanRow | undefined, side: 0 | 1, stayDay: PlanDay | undefined): number {
    const point = locatePlace(row ? getRowPlaces(row)[side] : getStayPlace(stayDay), row);
    return point ? points.push(point) : 0;
  }
  const groups = groupOpenGaps(gaps, day, now).map((openGaps) => ({
    openGaps,
    routes: openGaps.map(({ previousRow, nextRow, rows }) => [
      addEndNode(previousRow, 1, previousDay),
      ...rows.filter(isOrderableRow).map((row) => stops.indexOf(row) + 1),
      addEndNode(nextRow, 0, day),
    ]),
  }));

  const { distancesMeters, isRouted } = await computeWalkMatrix(points, { signal });
  const addUnknownNode = (table: number[][]) => [points.map(() => 0), ...table].map((row) => [0, ...row]);
  const matrix = addUnknownNode(distancesMeters);
  const yieldIfDue = createProgressReporter({ signal });
  const oldRoutes = groups.flatMap(({ routes }) => routes);
  const newRoutes: Route[] = [];
  for (const { openGaps, routes } of groups) {
    const optimizedRoutes = await optimizeRoutes(matrix, routes, yieldIfDue);
    newRoutes.push(...optimizedRoutes);
    for (const [index, gap] of openGaps.entries())
      gap.rows = replaceStops(gap, optimizedRoutes[index]?.flatMap((node) => stops[node - 1] ?? []) ?? []);
  }

  const measureSaving = (table: number[][]) =>
    measureRoutes(table, oldRoutes) - measureRoutes(table, newRoutes);
  if (measureSaving(matrix) < MIN_SAVING_METERS) return null;
  const listWalks = (routes: Route[]) => routes.flatMap((route) => windowed(route, 2));
  const countUnroutedChanges = ([routes = [], otherRoutes = []]: Route[][]) =>
    differenceBy(listWalks(routes), listWalks(otherRoutes), String).filter(
      ([from = 0, to = 0]) => isRouted[from - 1]?.[to - 1] === false,
    ).length;
  const isWalkable =
    sumBy(
      [
        [oldRoutes, newRoutes],
        [newRoutes, oldRoutes],
      ],
      countUnroutedChanges,
    ) === 0;
  const straightMeters = points.map((from) => points.map((to) => estimateDistanceMeters(from, to)));
  return {
    bookingEdits: arrangeRows(
      day.date,
      gaps.flatMap(({ rows, nextRow }) => rows.concat(nextRow ?? [])),
      stops,
    ),
    savedDurationMs: isWalkable ? computeWalkDurationMs(measureSaving(matrix)) : null,
    savedMeters: measureSaving(addUnknownNode(straightMeters)),
  };
}
