import { sqliteTable, text } from 'drizzle-orm/sqlite-core';
import { bookings, createBookingIdColumn } from '@/db/schema/bookings';
import { places } from '@/db/schema/places';
import { createRecordColumns, trips } from '@/db/schema/trips';

/** Has every relation that a kind can have: an optional trip, a place, an owner and a plain reference. */
export const samples = sqliteTable('samples', {
  ...createRecordColumns(),
  tripId: text('trip_id').references(() => trips.id, { onDelete: 'cascade' }),
  title: text('title').notNull(),
  placeId: text('place_id').references(() => places.id),
  bookingId: createBookingIdColumn(),
  relatedBookingId: text('related_booking_id').references(() => bookings.id, { onDelete: 'set null' }),
  searchText: text('search_text').notNull(),
});

export const createSampleIdColumn = () =>
  text('sample_id').references(() => samples.id, { onDelete: 'cascade' });

export const SAMPLE_MIGRATION = [
  `create table samples (id text primary key, origin_id text not null, deleted_at integer, title text not null,
    trip_id text references trips on delete cascade, place_id text references places, search_text text not null,
    booking_id text references bookings on delete cascade,
    related_booking_id text references bookings on delete set null)`,
  'alter table attachments add sample_id text references samples on delete cascade',
  'alter table barcodes add sample_id text references samples on delete cascade',
];
