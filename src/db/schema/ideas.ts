import { sql } from 'drizzle-orm';
import { index, integer, sqliteTable, text } from 'drizzle-orm/sqlite-core';
import type { BookingType } from '@/lib/booking-kinds';
import { places } from './places';
import { createRecordColumns } from './trips';

export const ideas = sqliteTable(
  'ideas',
  {
    ...createRecordColumns(),
    type: text('type').$type<BookingType>().notNull(),
    title: text('title').notNull(),
    placeId: text('place_id').references(() => places.id),
    notes: text('notes'),
    position: integer('position').notNull(),
    bookingDetails: text('booking_details', { mode: 'json' }).$type<object>(),
    searchText: text('search_text').notNull(),
  },
  (table) => [
    index('ideas_trip_id').on(table.tripId, table.position),
    index('ideas_place_id').on(table.placeId),
    index('ideas_deleted_at')
      .on(table.deletedAt)
      .where(sql`deleted_at is not null`),
  ],
);

export function createIdeaIdColumn() {
  return text('idea_id').references(() => ideas.id, { onDelete: 'cascade' });
}
