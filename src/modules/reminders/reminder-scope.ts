import type { Change } from '@/db/change';
import type { Reminder } from './compute-reminders';

/** The reminders whose time or text may be out of date. */
export type ReminderScope =
  | 'all'
  | {
      /** Trips with all their bookings. */
      tripIds: Set<string>;
      bookingIds: Set<string>;
      /** Every trip that any of the changes belongs to. */
      parentTripIds: Set<string>;
    };

export function buildReminderScope(changes: Change[]): ReminderScope {
  const scope = {
    tripIds: new Set<string>(),
    bookingIds: new Set<string>(),
    parentTripIds: new Set<string>(),
  };
  for (const change of changes) {
    if (!('tripId' in change) || !change.tripId) continue;
    scope.parentTripIds.add(change.tripId);
    if (change.kind === 'bookings' && change.recordIds)
      change.recordIds.forEach((id) => scope.bookingIds.add(id));
    else if (change.kind === 'bookings' || change.kind === 'trip') scope.tripIds.add(change.tripId);
  }
  return scope;
}

export function isTextInScope({ tripId, bookingId }: Reminder, scope: ReminderScope): boolean {
  if (scope === 'all' || scope.tripIds.has(tripId)) return true;
  return bookingId === null ? scope.parentTripIds.has(tripId) : scope.bookingIds.has(bookingId);
}
