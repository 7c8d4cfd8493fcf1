import {
  and,
  eq,
  getTableColumns,
  gt,
  gte,
  isNotNull,
  isNull,
  lt,
  lte,
  max,
  not,
  or,
  sql,
  type SQL,
} from 'drizzle-orm';
import { groupBy } from 'es-toolkit/array';
import { pick } from 'es-toolkit/object';
import type { Orm, Transaction } from '@/db/database';
import { buildJsonObject, insertRows, matchAny, selectJsonRows } from '@/db/json-sql';
import { defineLiveQuery } from '@/db/live-query';
import { bookings } from '@/db/schema/bookings';
import { mutedBookings, reminders } from '@/db/schema/reminders';
import { trips } from '@/db/schema/trips';
import { HOUR_MS, MINUTE_MS } from '@/lib/offset-date-time';
import { includeAffectedStays, selectCheckOutInstants } from './check-outs';
import {
  REMINDER_BOOKING_FIELDS,
  computeReminders,
  type Reminder,
  type ReminderBooking,
  type ReminderOptions,
} from './compute-reminders';
import type { ReminderScope } from './reminder-scope';

/** Android may deliver an inexact alarm this late, so a reminder that is due keeps its row and its alarm. */
const MAX_DELIVERY_DELAY_MS = HOUR_MS;

/** How many bookings one transaction examines. Screens read between two of them. */
const PERIOD_BOOKING_COUNT = 100;

/** A range of booking starts, in epoch milliseconds. `end` is exclusive. */
interface Period {
  start: number;
  end: number;
}

export type StoredReminder = typeof reminders.$inferSelect;

const REMINDER_JSON = buildJsonObject(getTableColumns(reminders));
const BOOKING_JSON = buildJsonObject(pick(getTableColumns(bookings), REMINDER_BOOKING_FIELDS));

function selectReminders(orm: Orm, where: SQL | undefined): Promise<StoredReminder[]> {
  const orderBy = [reminders.fireAt, reminders.id];
  return selectJsonRows(orm, REMINDER_JSON, { from: reminders, where, orderBy });
}

function matchScopeBookings(scope: ReminderScope): SQL | undefined {
  if (scope === 'all') return undefined;
  return or(matchAny(bookings.tripId, [...scope.tripIds]), matchAny(bookings.id, [...scope.bookingIds]));
}

function matchPeriod({ start, end }: Period): SQL | undefined {
  return and(gte(bookings.startInstant, start), lt(bookings.startInstant, end));
}

/** Splits all time into periods for `storeReminders`. A scope with few future bookings gives one undefined period. */
export async function selectReminderPeriods(
  orm: Orm,
  scope: ReminderScope,
  now: number,
): Promise<(Period | undefined)[]> {
  if (scope !== 'all' && scope.tripIds.size === 0) return [undefined];
  const rows = await orm.values<[number]>(sql`
    select start_instant from (
      select start_instant, row_number() over (order by start_instant) as position from ${bookings}
      where ${and(matchScopeBookings(scope), gt(bookings.startInstant, now))})
    where position % ${PERIOD_BOOKING_COUNT} = 0 order by position`);
  const starts = [Number.MIN_SAFE_INTEGER, ...rows.flat()];
  if (rows.length === 0) return [undefined];
  return starts.map((start, index) => ({ start, end: starts[index + 1] ?? Number.MAX_SAFE_INTEGER }));
}

async function computeScopeReminders(
  orm: Orm,
  scope: ReminderScope,
  options: ReminderOptions,
  period?: Period,
) {
  const futureBookings = await selectJsonRows<ReminderBooking>(orm, BOOKING_JSON, {
    from: bookings,
    where: and(
      matchScopeBookings(scope),
      period && matchPeriod(period),
      isNull(bookings.deletedAt),
      not(bookings.isCancelled),
      or(gt(bookings.startInstant, options.now), gt(bookings.endInstant, options.now)),
      sql`${bookings.id} not in (select ${mutedBookings.bookingId} from ${mutedBookings})`,
    ),
    orderBy: [bookings.startInstant],
  });
  const checkOutInstants = await selectCheckOutInstants(orm, futureBookings);
  const bookingsByTripId = groupBy(futureBookings, ({ tripId }) => tripId);
  const tripRows = await orm
    .select(pick(getTableColumns(trips), ['id', 'startDate', 'remindersEnabled']))
    .from(trips)
    .where(scope === 'all' ? undefined : matchAny(trips.id, [...scope.parentTripIds]));
  return tripRows
    .flatMap((trip) =>
      computeReminders(trip, bookingsByTripId[trip.id] ?? [], { ...options, checkOutInstants }),
    )
    .filter(({ tripId, bookingId }) => bookingId !== null || scope === 'all' || scope.tripIds.has(tripId));
}

/**
 * Makes the stored reminders in `changedScope` equal the computed ones, writing only the rows that differ. With `period`,
 * it leaves those of the bookings that start outside it.
 */
export async function storeReminders(
  { orm, recordChange }: Transaction,
  changedScope: ReminderScope,
  options: ReminderOptions,
  period?: Period,
) {
  const scope = await includeAffectedStays(orm, changedScope);
  const expiredAt = options.now - MAX_DELIVERY_DELAY_MS;
  const isInScope =
    scope === 'all'
      ? undefined
      : or(
          matchAny(reminders.tripId, [...scope.tripIds]),
          matchAny(reminders.bookingId, [...scope.bookingIds]),
        );
  const isInPeriod =
    period &&
    or(
      isNull(reminders.bookingId),
      sql`${reminders.bookingId} in (select id from ${bookings} where ${matchPeriod(period)})`,
    );
  const obsoleteRows = new Map(
    (await selectReminders(orm, and(isInScope, isInPeriod))).map((row) => [row.id, row]),
  );
  const newRows: Reminder[] = [];
  for (const reminder of await computeScopeReminders(orm, scope, { ...options, now: expiredAt }, period)) {
    const row = obsoleteRows.get(reminder.id);
    if (row?.fireAt === reminder.fireAt && row.tripId === reminder.tripId) obsoleteRows.delete(row.id);
    else if (reminder.fireAt > options.now) newRows.push(reminder);
  }
  if (obsoleteRows.size === 0 && newRows.length === 0) return;
  await orm.delete(reminders).where(matchAny(reminders.id, [...obsoleteRows.keys()]));
  await insertRows(orm, reminders, newRows);
  recordChange({ kind: 'reminders' });
}

/** Returns the reminders of the next `minuteCount` minutes that have any. */
export function selectSoonestReminders(
  orm: Orm,
  now: number,
  minuteCount: number,
): Promise<StoredReminder[]> {
  const endInstant = sql`(select max(minute_start) + ${MINUTE_MS} from (
    select distinct fire_at - fire_at % ${MINUTE_MS} as minute_start from ${reminders}
    where fire_at > ${now} order by fire_at limit ${minuteCount}))`;
  return selectReminders(orm, and(gt(reminders.fireAt, now), lt(reminders.fireAt, endInstant)));
}

/** Returns the reminders whose time has come and whose notification the system may still deliver. */
export function selectDueReminders(orm: Orm, now: number): Promise<StoredReminder[]> {
  return selectReminders(
    orm,
    and(gt(reminders.fireAt, now - MAX_DELIVERY_DELAY_MS), lte(reminders.fireAt, now)),
  );
}

/** Writes `newIds` (notification ids by reminder id), and clears every other id that is not in `keptIds`. */
export async function updateNotificationIds(orm: Orm, keptIds: string[], newIds: Record<string, string>) {
  await orm
    .update(reminders)
    .set({ notificationId: null })
    .where(and(isNotNull(reminders.notificationId), not(matchAny(reminders.notificationId, keptIds))));
  await orm.run(
    sql`update ${reminders} set notification_id = entry.value
      from json_each(${JSON.stringify(newIds)}) as entry where ${reminders.id} = entry.key`,
  );
}

/** The `fireAt` of the last reminder of a trip, or of any trip for null; 0 when there is none. */
export const lastReminderInstantQuery = defineLiveQuery<string | null, number>({
  async load(orm, tripId) {
    const [row] = await orm
      .select({ fireAt: max(reminders.fireAt) })
      .from(reminders)
      .where(tripId === null ? undefined : eq(reminders.tripId, tripId));
    return row?.fireAt ?? 0;
  },
  isAffectedBy: ({ kind }) => kind === 'reminders' || kind === 'trip',
});
