import dayjs, { type Dayjs } from 'dayjs';
import utc from 'dayjs/plugin/utc';

dayjs.extend(utc);

const UTC_DAY_MS = 86_400_000;

/** A calendar date with no zone, as `YYYY-MM-DD`. String order equals date order. */
export type PlainDate = string;
/** A wall-clock time with no zone, as `HH:mm`. */
export type PlainTime = string;

export function parsePlainDate(date: PlainDate): Dayjs {
  return dayjs.utc(date);
}

export function addDays(date: PlainDate, dayCount: number): PlainDate {
  return parsePlainDate(date).add(dayCount, 'day').toISOString().slice(0, 10);
}

/** Returns the first day of the month that is `monthOffset` months after that of `date`. */
export function getMonthStart(date: PlainDate, monthOffset = 0): PlainDate {
  return parsePlainDate(date).date(1).add(monthOffset, 'month').toISOString().slice(0, 10);
}

/** Returns `endDate - startDate` in days; negative when `endDate` is earlier. */
export function countDaysBetween(startDate: PlainDate, endDate: PlainDate): number {
  return (Date.parse(endDate) - Date.parse(startDate)) / UTC_DAY_MS;
}

/** Returns every date from `startDate` to `endDate` inclusive. */
export function listDates(startDate: PlainDate, endDate: PlainDate): PlainDate[] {
  const cursor = parsePlainDate(startDate).toDate();
  return Array.from({ length: countDaysBetween(startDate, endDate) + 1 }, () => {
    const date = cursor.toISOString().slice(0, 10);
    cursor.setUTCDate(cursor.getUTCDate() + 1);
    return date;
  });
}
