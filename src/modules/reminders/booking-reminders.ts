import { eq } from 'drizzle-orm';
import { defineLiveQuery } from '@/db/live-query';
import { mutedBookings, reminders } from '@/db/schema/reminders';
import type { BookingReference } from '@/lib/routes';
import type { Services } from '@/services/services';

/** The stored reminders of a booking, soonest first, and whether the user turned them off. */
export const bookingRemindersQuery = defineLiveQuery({
  load: async (orm, bookingId: string) => ({
    isMuted:
      (await orm.select().from(mutedBookings).where(eq(mutedBookings.bookingId, bookingId))).length > 0,
    reminders: await orm
      .select()
      .from(reminders)
      .where(eq(reminders.bookingId, bookingId))
      .orderBy(reminders.fireAt),
  }),
  isAffectedBy: ({ kind }) => kind === 'reminders' || kind === 'bookings',
});

export function setBookingMuted(
  { database }: Pick<Services, 'database'>,
  { id: bookingId, tripId }: BookingReference,
  isMuted: boolean,
): Promise<void> {
  return database.write(async ({ orm, recordChange }) => {
    if (isMuted) await orm.insert(mutedBookings).values({ bookingId }).onConflictDoNothing();
    else await orm.delete(mutedBookings).where(eq(mutedBookings.bookingId, bookingId));
    recordChange({ kind: 'bookings', tripId, recordIds: [bookingId] });
  });
}
