import { DAY_MS, HOUR_MS, MINUTE_MS, getInstant } from '@/lib/offset-date-time';
import type { PlainDate } from '@/lib/plain-date';
import type { PlanDay } from '../plan/day-plan';
import { isAnyTimeRow, isPlacedRow, isTimedRow, type PlanRow } from '../plan/plan-rows';
import { createBookingEdit, getValuesOnDate, type BookingEdit } from './plan-edits';

/** The distance from its neighbour of an item at either end of a day. */
const EDGE_STEP_MS = 30 * MINUTE_MS;

/** Returns `count` ascending instants between two rows. A missing bound is the start or the end of the day. */
export function spreadInstants(count: number, dayStart: number, lower?: number, upper?: number): number[] {
  const getEdgeStep = (spanMs: number) => Math.max(1_000, Math.min(EDGE_STEP_MS, spanMs / (count + 1)));
  const listInstants = (first: number, step: number) =>
    Array.from({ length: count }, (_, index) => first + step * (index + 1));
  if (upper === undefined) {
    // From noon, so that a morning tour or a dinner that is added later falls on the expected side.
    const first = lower ?? dayStart + 12 * HOUR_MS;
    return listInstants(first, getEdgeStep(dayStart + DAY_MS - first));
  }
  if (lower === undefined) {
    const step = getEdgeStep(upper - dayStart);
    return listInstants(upper - step * (count + 1), step);
  }
  return listInstants(lower, Math.max(upper - lower, 1) / (count + 1));
}

/**
 * Returns the edits that give the day `date` the order of `rows`. Only `movedRows` and rows with no position yet are
 * written, so that the moves of two phones merge. Timed rows must be in time order.
 */
export function arrangeRows(date: PlainDate, rows: PlanRow[], movedRows: PlanRow[]): BookingEdit[] {
  const edits: BookingEdit[] = [];
  let previousRow: PlanRow | undefined;
  let run: PlanRow[] = [];
  for (const row of [...rows, undefined]) {
    if (row && (!isPlacedRow(row) || movedRows.includes(row))) {
      if (isAnyTimeRow(row)) run.push(row);
      continue;
    }
    const [lower, upper] = [previousRow?.effectiveInstant, row?.effectiveInstant];
    const isCrowded = run.length > 0 && (upper ?? Infinity) - (lower ?? -Infinity) <= run.length;
    if (isCrowded && [previousRow, row].some((bound) => bound && !isTimedRow(bound)))
      return arrangeRows(date, rows, rows.filter(isAnyTimeRow));

    let instants: number[] | undefined;
    for (const [index, { booking, date: oldDate }] of run.entries()) {
      const values = oldDate === date ? { startAt: booking.startAt } : getValuesOnDate(booking, date);
      const dayStart = getInstant(values.startAt);
      instants ??= spreadInstants(run.length, dayStart, lower, upper);
      edits.push(
        createBookingEdit(booking, { ...values, dayPosition: (instants[index] ?? dayStart) - dayStart }),
      );
    }
    previousRow = row;
    run = [];
  }
  return edits;
}

/** Returns the edits that put the any-time `row` before `day.rows[rowIndex]`, or none if it is there already. */
export function moveRow(row: PlanRow, day: Pick<PlanDay, 'date' | 'rows'>, rowIndex: number): BookingEdit[] {
  const isOtherRow = ({ booking }: PlanRow) => booking.id !== row.booking.id;
  const rows = [
    ...day.rows.slice(0, rowIndex).filter(isOtherRow),
    row,
    ...day.rows.slice(rowIndex).filter(isOtherRow),
  ];
  const isUnchanged = rows.every(({ booking }, index) => booking.id === day.rows[index]?.booking.id);
  return isUnchanged ? [] : arrangeRows(day.date, rows, [row]);
}
