import { and, eq, notInArray, sql, type SQL, type SQLWrapper } from 'drizzle-orm';
import { groupBy } from 'es-toolkit/array';
import type { Orm } from '@/db/database';
import { matchAny } from '@/db/json-sql';
import { bookings } from '@/db/schema/bookings';
import { reminders } from '@/db/schema/reminders';
import { selectBookings } from '../bookings/booking-queries';
import {
  ACTIVITY_TYPES,
  TIMELINE_CONTEXT_MS,
  buildTravellerTimeline,
} from '../bookings/timeline/traveller-timeline';
import { MAX_ESTIMATE_MS } from '../bookings/timeline/legs';
import { FLIGHT_LEAD_MS } from '../bookings/timeline/stays';
import { CHECK_OUT_LEAD_MS, type ReminderBooking } from './compute-reminders';
import type { ReminderScope } from './reminder-scope';

/** Matches the bookings that the timeline reads to place a stay from `start` to `end`. */
function buildContextCondition(start: number | SQL, end: number | SQL) {
  return and(
    notInArray(bookings.type, ACTIVITY_TYPES),
    sql`${bookings.startInstant} <= ${end} + ${TIMELINE_CONTEXT_MS}`,
    sql`coalesce(${bookings.endInstant}, ${bookings.startInstant} + ${MAX_ESTIMATE_MS}) >= ${start} - ${TIMELINE_CONTEXT_MS}`,
  );
}

/**
 * Adds the stays whose check-out a changed booking can move, as an early flight does. The booking's former time is
 * unknown, so it also adds each stay whose stored reminder is early although no departure or drop-off follows it.
 */
export async function includeAffectedStays(orm: Orm, scope: ReminderScope): Promise<ReminderScope> {
  if (scope === 'all' || scope.bookingIds.size === 0) return scope;
  const matchNoEvent = (instant: SQLWrapper) => sql`not exists (
    select 1 from ${bookings} where ${bookings.tripId} = stay.trip_id and ${bookings.deletedAt} is null
      and ${notInArray(bookings.type, [...ACTIVITY_TYPES, 'hotel'])}
      and ${instant} between ${reminders.fireAt} and ${reminders.fireAt} + ${CHECK_OUT_LEAD_MS + FLIGHT_LEAD_MS})`;
  const rows = await orm.values<[string]>(sql`
    select stay.id from ${bookings} cross join ${bookings} as stay on stay.trip_id = ${bookings.tripId}
    where ${matchAny(bookings.id, [...scope.bookingIds])} and stay.type = 'hotel'
      and ${buildContextCondition(sql`stay.start_instant`, sql`stay.end_instant`)}
    union
    select stay.id from ${reminders} cross join ${bookings} as stay on stay.id = ${reminders.bookingId}
    where ${matchAny(reminders.tripId, [...scope.parentTripIds])} and ${reminders.kind} = 'check_out'
      and ${reminders.fireAt} < stay.end_instant - ${CHECK_OUT_LEAD_MS}
      and ${matchNoEvent(bookings.startInstant)} and ${matchNoEvent(bookings.endInstant)}`);
  return { ...scope, bookingIds: new Set([...scope.bookingIds, ...rows.flat()]) };
}

/** Returns when the traveller leaves each stay among `candidates`, by booking id. */
export async function selectCheckOutInstants(orm: Orm, candidates: ReminderBooking[]) {
  const instants = new Map<string, number | null>();
  const stays = candidates.filter(({ type, endInstant }) => type === 'hotel' && endInstant !== null);
  for (const [tripId, tripStays] of Object.entries(groupBy(stays, (stay) => stay.tripId))) {
    const isInContext = buildContextCondition(
      Math.min(...tripStays.map(({ startInstant }) => startInstant)),
      Math.max(...tripStays.map(({ endInstant }) => endInstant ?? 0)),
    );
    const timeline = buildTravellerTimeline(
      await selectBookings(orm, and(eq(bookings.tripId, tripId), isInContext)),
    );
    for (const { booking, checkOutInstant } of timeline.stays) instants.set(booking.id, checkOutInstant);
  }
  return instants;
}
