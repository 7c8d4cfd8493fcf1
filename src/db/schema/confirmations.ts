import { sql } from 'drizzle-orm';
import { index, sqliteTable, text } from 'drizzle-orm/sqlite-core';
import type { ConfirmationKind } from '@/lib/booking-kinds';
import { createBookingIdColumn } from './bookings';
import { createRecordColumns } from './trips';

export const confirmations = sqliteTable(
  'confirmations',
  {
    ...createRecordColumns(),
    bookingId: createBookingIdColumn().notNull(),
    kind: text('kind').$type<ConfirmationKind>().notNull(),
    subject: text('subject'),
    sender: text('sender'),
    sentDate: text('sent_date'),
    addedAt: text('added_at').notNull(),
    // Before `text`, so that a search reads none of that column's overflow pages.
    searchText: text('search_text').notNull(),
    text: text('text').notNull(),
  },
  (table) => [
    index('confirmations_trip_id').on(table.tripId),
    index('confirmations_booking_id').on(table.bookingId),
    index('confirmations_deleted_at')
      .on(table.deletedAt)
      .where(sql`deleted_at is not null`),
  ],
);
