import { sql } from 'drizzle-orm';
import { index, integer, sqliteTable, text } from 'drizzle-orm/sqlite-core';
import { createBookingIdColumn } from './bookings';
import { createTripIdColumn } from './trips';

/** Derived from trips, bookings and settings by `syncReminders`. */
export const reminders = sqliteTable(
  'reminders',
  {
    /** `<bookingId or tripId>:<kind>`, so computing a reminder twice yields one row. */
    id: text('id').primaryKey(),
    tripId: createTripIdColumn(),
    bookingId: createBookingIdColumn(),
    kind: text('kind', {
      enum: ['trip_eve', 'day_before', 'three_hours', 'check_out', 'drop_off', 'cancellation'],
    }).notNull(),
    /** Epoch milliseconds. */
    fireAt: integer('fire_at').notNull(),
    /** Null while the reminder is stored but not scheduled. The reminders of one minute share it. */
    notificationId: text('notification_id'),
  },
  (table) => [
    index('reminders_fire_at').on(table.fireAt, table.id),
    index('reminders_trip_id').on(table.tripId, table.fireAt),
    index('reminders_booking_id').on(table.bookingId),
    index('reminders_notification_id')
      .on(table.notificationId)
      .where(sql`notification_id is not null`),
  ],
);

/** The bookings whose reminders the user turned off. The choice is personal, so no trip file or merge carries it. */
export const mutedBookings = sqliteTable('muted_bookings', {
  bookingId: createBookingIdColumn().primaryKey(),
});
