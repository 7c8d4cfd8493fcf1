import { chunk, compact, groupBy, keyBy, sortBy, uniq } from 'es-toolkit/array';
import { memoize } from 'es-toolkit/function';
import type { Orm } from '@/db/database';
import { matchAny } from '@/db/json-sql';
import { bookings } from '@/db/schema/bookings';
import type { Formatter } from '@/i18n/formatter';
import { MINUTE_MS } from '@/lib/offset-date-time';
import { routes } from '@/lib/routes';
import type { PendingNotification, ReminderNotification } from '@/services/reminder-scheduler';
import type { Services } from '@/services/services';
import { selectBookings } from '../bookings/booking-queries';
import { selectChecklistProgress } from '../checklist/checklist-repository';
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
import {
  buildBookingContent,
  buildTripEveContent,
  getMergedTitle,
  mergeContents,
  type ReminderContent,
} from './reminder-text';

/** Android schedules hundreds of reminders. Between batches of their texts, screens render and read. */
const TEXT_BATCH_SIZE = 20;
/** A collapsed notification shows only its first line, so what is due soonest comes first. */
const KIND_ORDER: StoredReminder['kind'][] = [
  'check_out',
  'three_hours',
  'drop_off',
  'cancellation',
  'trip_eve',
  'day_before',
];

/** The reminders of one minute, which share a notification. */
type ReminderGroup = [StoredReminder, ...StoredReminder[]];

export interface ScheduleOptions {
  /** How many notifications the system should hold. */
  limit: number;
  now: number;
  deviceTimeZone: string;
  formatter: Formatter;
}

/** Returns the content of each of `list`, by reminder id. */
async function buildContents(
  orm: Orm,
  list: StoredReminder[],
  { formatter, deviceTimeZone }: ScheduleOptions,
) {
  const contents = new Map<string, ReminderContent>();
  const bookingIds = compact(list.map(({ bookingId }) => bookingId));
  const listedBookings = await selectBookings(orm, matchAny(bookings.id, bookingIds));
  const bookingsById = keyBy(listedBookings, ({ id }) => id);
  const tripsById = new Map<string, Trip | null>();
  for (const { tripId, bookingId } of list) {
    if (bookingId === null) tripsById.set(tripId, await selectTrip(orm, tripId));
  }
  const codeOwners = await selectCodeOwners(orm, uniq(list.map(({ tripId }) => tripId)), [
    ...listedBookings.flatMap(({ title, place, toPlace, typeSpecificFields }) => [
      title,
      ...Object.values(typeSpecificFields),
      ...compact([place, toPlace]).map(({ name, address }) => (name === title ? address : name)),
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
      contents.set(
        id,
        buildBookingContent(booking, kind, formatter, deviceTimeZone, getMasker(tripId), fireAt),
      );
    } else if (trip) {
      const mapCoverage = await selectMapCoverage(orm, tripId);
      const { itemCount, doneCount } = await selectChecklistProgress(orm, tripId);
      contents.set(
        id,
        buildTripEveContent(trip, mapCoverage, formatter, getMasker(tripId), itemCount - doneCount),
      );
    }
  }
  return contents;
}

/** Whether `pending` was scheduled for exactly the rows of `group`. Its title tells when one has been deleted since. */
function isScheduledFor(
  pending: PendingNotification | undefined,
  group: ReminderGroup,
  formatter: Formatter,
): boolean {
  if (!pending || group.some(({ notificationId }) => notificationId !== pending.id)) return false;
  return pending.route !== routes.home || pending.title === getMergedTitle(group.length, formatter);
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
  const { soonestRows, dueRows, changedBookings } = await database.read(async (orm) => ({
    soonestRows: await selectSoonestReminders(orm, options.now, options.limit),
    dueRows: await selectDueReminders(orm, options.now),
    changedBookings:
      scope === 'all' ? [] : await selectBookings(orm, matchAny(bookings.id, [...scope.bookingIds])),
  }));
  const groups = Object.values(
    groupBy(soonestRows, ({ fireAt }) => Math.floor(fireAt / MINUTE_MS)),
  ) as ReminderGroup[];
  const maskChangedCodes = createCodeMasker(changedBookings);
  const staleGroups = groups.filter((group) => {
    const pending = pendingById.get(group[0].notificationId);
    const text = pending ? `${pending.title}\n${pending.body}` : '';
    return (
      group.some((row) => isTextInScope(row, scope)) ||
      !isScheduledFor(pending, group, options.formatter) ||
      maskChangedCodes(text) !== text
    );
  });
  const unscheduled = new Map<ReminderGroup, ReminderNotification>();
  // A write between two batches queues another run, which corrects what this one schedules.
  for (const batch of chunk(staleGroups, TEXT_BATCH_SIZE)) {
    const contents = await database.read((orm) => buildContents(orm, batch.flat(), options));
    for (const group of batch) {
      const rows = sortBy(group, [({ kind }) => KIND_ORDER.indexOf(kind)]);
      const content = mergeContents(compact(rows.map(({ id }) => contents.get(id))), options.formatter);
      if (content) unscheduled.set(group, { fireAt: group[0].fireAt, ...content });
    }
  }

  const keptIds = new Set(compact(dueRows.map(({ notificationId }) => pendingById.get(notificationId)?.id)));
  for (const group of groups) {
    const pending = pendingById.get(group[0].notificationId);
    const expected = unscheduled.get(group);
    if (!pending || (expected && !isSameNotification(pending, expected))) continue;
    keptIds.add(pending.id);
    unscheduled.delete(group);
  }
  if (keptIds.size === pendingList.length && unscheduled.size === 0) return;

  // Cancelling comes first, since iOS silently drops what exceeds its limit.
  for (const { id } of pendingList) if (!keptIds.has(id)) await reminderScheduler.cancel(id);
  const newIds: Record<string, string> = {};
  for (const [group, notification] of unscheduled) {
    try {
      const notificationId = await reminderScheduler.schedule(notification);
      for (const { id } of group) newIds[id] = notificationId;
    } catch (error) {
      // iOS refuses a time that has just passed. The later ones must not wait, and the next run retries.
      reportError(error);
    }
  }
  await database.write(({ orm }) => updateNotificationIds(orm, [...keptIds], newIds));
}
