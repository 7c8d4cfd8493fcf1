import type { PlainDate } from '@/lib/plain-date';
import type { DayPlan, PlanDay } from '@/modules/plan/day-plan';
import type { PlanNight } from '@/modules/plan/plan-nights';
import { getRowKey, isAnyTimeRow, isPlacedRow, isTimedRow, type PlanRow } from '@/modules/plan/plan-rows';

export type PlanListItem =
  | PlanRow
  | { kind: 'day-heading'; date: PlainDate; dayNumber: number }
  | { kind: 'free-day'; date: PlainDate }
  | { kind: 'night'; date: PlainDate; night: PlanNight }
  | { kind: 'moved-row'; row: PlanRow }
  | { kind: 'outside-heading' }
  | { kind: 'current-time' }
  /** An item rather than padding, which `scrollToIndex` would leave out of view. */
  | { kind: 'end-spacer' };

/** A day of the trip, or "Outside trip" when `day` is null. */
export interface PlanSection {
  day: PlanDay | null;
  /** The index of its heading in the list. */
  itemIndex: number;
}

export interface PlanList {
  items: PlanListItem[];
  sections: PlanSection[];
}

/** Returns how many rows of `day` come before the line at the current time. */
export function countRowsBefore(day: PlanDay, instant: number): number {
  const upcomingIndex = day.rows.findIndex((row) => isTimedRow(row) && row.effectiveInstant > instant);
  const earlierRows = upcomingIndex < 0 ? day.rows : day.rows.slice(0, upcomingIndex);
  return (
    earlierRows.findLastIndex((row) => isTimedRow(row) || !isPlacedRow(row) || row.booking.isVisited) + 1
  );
}

/** Flattens `plan`, with the current time after `pastRowCount` rows of `today`. */
export function buildPlanList(plan: DayPlan, today: PlainDate, pastRowCount: number): PlanList {
  const items: PlanListItem[] = [];
  const sections: PlanSection[] = [];
  for (const day of plan.days) {
    const { date, dayNumber, rows, movedRows, night } = day;
    const itemIndex = items.length;
    sections.push({ day, itemIndex });
    items.push({ kind: 'day-heading', date, dayNumber }, ...rows);
    if (rows.length === 0) items.push({ kind: 'free-day', date });
    if (date === today) items.splice(itemIndex + 1 + pastRowCount, 0, { kind: 'current-time' });
    items.push(...day.cancelledRows);
    for (const row of movedRows) items.push({ kind: 'moved-row', row });
    if (night) items.push({ kind: 'night', date, night });
  }
  if (plan.outsideRows.length > 0) {
    sections.push({ day: null, itemIndex: items.length });
    items.push({ kind: 'outside-heading' });
  }
  return { items: items.concat(plan.outsideRows, { kind: 'end-spacer' }), sections };
}

/** Keeps the items of the sections from `startIndex` to before `endIndex`. Earlier sections get a negative `itemIndex`. */
export function slicePlanList(
  { items, sections }: PlanList,
  startIndex: number,
  endIndex = sections.length,
): PlanList {
  const offset = sections[startIndex]?.itemIndex ?? 0;
  return {
    items: items.slice(offset, sections[endIndex]?.itemIndex ?? -1).concat({ kind: 'end-spacer' }),
    sections: sections
      .slice(0, endIndex)
      .map(({ day, itemIndex }) => ({ day, itemIndex: itemIndex - offset })),
  };
}

export function getItemKey(item: PlanListItem): string {
  if ('booking' in item) return getRowKey(item);
  if ('row' in item) return `${item.kind}:${getRowKey(item.row)}`;
  return 'date' in item ? `${item.kind}:${item.date}` : item.kind;
}

export function getItemType(item: PlanListItem): string {
  if (!('booking' in item)) return item.kind;
  return isAnyTimeRow(item) ? 'any-time' : 'start';
}

export function findSectionIndex(sections: PlanSection[], itemIndex: number): number {
  return Math.max(
    0,
    sections.findLastIndex((section) => section.itemIndex <= itemIndex),
  );
}
