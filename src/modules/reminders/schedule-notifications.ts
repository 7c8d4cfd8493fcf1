import { chunk, compact, keyBy, uniq } from 'es-toolkit/array';
import { memoize } from 'es-toolkit/function';
import type { Orm } from '@/db/database';
import { matchAny } from '@/db/json-sql';
import { bookings } from '@/db/schema/bookings';
import type { Formatter } from '@/i18n/formatter';
import type { PendingNotification, ReminderNotification } from '@/services/reminder-scheduler';
import type { Services } from '@/services/services';
import { selectBookings } from '../bookings/booking-queries';
import { selectMapCoverage } from '../map/download/map-coverage-query';
import type { Trip } from '../trips/trip';
import { selectTrip } from '../trips/trip-repository';
import { createCodeMasker, selectCodeOwners } from './lock-screen-mask';
import {
  selectDueReminders,
  selectSoonestReminders,
  updateNotificationIds,
  type StoredReminder,
} from './reminder-repository';
import { isTextInScope, type ReminderScope } from './reminder-scope';
import { buildBookingContent, buildTripEveContent } from './reminder-text';

/** Android schedules hundreds of reminders. Between batches of their texts, screens render and read. */
const TEXT_BATCH_SIZE = 20;

export interface ScheduleOptions {
  /** How many of the soonest reminders the system should hold. */
  limit: number;
  now: number;
  deviceTimeZone: string;
  formatter: Formatter;
}

/** Returns the notification of each of `list`, by reminder id. */
async function buildNotifications(
  orm: Orm,
  list: StoredReminder[],
  { formatter, deviceTimeZone }: ScheduleOptions,
) {
  const notifications = new Map<string, ReminderNotification>();
  const bookingIds = compact(list.map(({ bookingId }) => bookingId));
  const listedBookings = await selectBookings(orm, matchAny(bookings.id, bookingIds));
  const bookingsById = keyBy(listedBookings, ({ id }) => id);
  const tripsById = new Map<string, Trip | null>();
  for (const { tripId, bookingId } of list) {
    if (bookingId === null) tripsById.set(tripId, await selectTrip(orm, tripId));
  }
  const codeOwners = await selectCodeOwners(orm, uniq(list.map(({ tripId }) => tripId)), [
    ...listedBookings.flatMap(({ title, place }) => [
      title,
      place?.name === title ? place.address : place?.name,
    ]),
    ...[...tripsById.values()].flatMap((trip) => [trip?.name, trip?.destination]),
  ]);
  const getMasker = memoize((tripId: string) =>
    createCodeMasker([...listedBookings, ...codeOwners].filter((booking) => booking.tripId === tripId)),
  );

  for (const { id, tripId, bookingId, kind, fireAt } of list) {
    const booking = bookingId === null ? undefined : bookingsById[bookingId];
    const trip = bookingId === null ? tripsById.get(tripId) : null;
    if (booking) {
      const content = buildBookingContent(booking, kind, formatter, deviceTimeZone, getMasker(tripId));
      notifications.set(id, { fireAt, ...content });
    } else if (trip) {
      const mapCoverage = await selectMapCoverage(orm, tripId);
      notifications.set(id, {
        fireAt,
        ...buildTripEveContent(trip, mapCoverage, formatter, getMasker(tripId)),
      });
    }
  }
  return notifications;
}

function isSameNotification(pending: PendingNotification, expected: ReminderNotification): boolean {
  return (['fireAt', 'title', 'body', 'route'] as const).every((key) => pending[key] === expected[key]);
}

/**
 * Makes the system's queue hold exactly the soonest stored reminders. It trusts a stored notification id only
 * when the system lists it, and cancels what no reminder names, so a run repairs an interrupted one.
 */
export async function scheduleNotifications(
  {
    database,
    reminderScheduler,
    reportError,
  }: Pick<Services, 'database' | 'reminderScheduler' | 'reportError'>,
  scope: ReminderScope,
  options: ScheduleOptions,
): Promise<void> {
  const pendingList = await reminderScheduler.listPending();
  const pendingById = new Map<string | null, PendingNotification>(
    pendingList.map((entry) => [entry.id, entry]),
  );
  const { soonestRows, dueRows } = await database.read(async (orm) => ({
    soonestRows: await selectSoonestReminders(orm, options.now, options.limit),
    dueRows: await selectDueReminders(orm, options.now),
  }));
  const staleRows = soonestRows.filter(
    (row) => !pendingById.has(row.notificationId) || isTextInScope(row, scope),
  );
  const unscheduled = new Map<string, ReminderNotification>();
  // A write between two batches queues another run, which corrects what this one schedules.
  for (const batch of chunk(staleRows, TEXT_BATCH_SIZE)) {
    const notifications = await database.read((orm) => buildNotifications(orm, batch, options));
    notifications.forEach((notification, id) => unscheduled.set(id, notification));
  }

  const keptIds = new Set<string>();
  for (const { id, notificationId } of soonestRows.concat(dueRows)) {
    const pending = pendingById.get(notificationId);
    const expected = unscheduled.get(id);
    if (!pending || (expected && !isSameNotification(pending, expected))) continue;
    keptIds.add(pending.id);
    unscheduled.delete(id);
  }
  if (keptIds.size === pendingList.length && unscheduled.size === 0) return;

  // Cancelling comes first, since iOS silently drops what exceeds its limit.
  for (const { id } of pendingList) if (!keptIds.has(id)) await reminderScheduler.cancel(id);
  const newIds: Record<string, string> = {};
  for (const [id, notification] of unscheduled) {
    try {
      newIds[id] = await reminderScheduler.schedule(notification);
    } catch (error) {
      // iOS refuses a time that has just passed. The later ones must not wait, and the next run retries.
      reportError(error);
    }
  }
  await database.write(({ orm }) => updateNotificationIds(orm, [...keptIds], newIds));
}
