import { sql } from 'drizzle-orm';
import { index, integer, real, sqliteTable, text } from 'drizzle-orm/sqlite-core';
import type { BookingFieldName, BookingType } from '@/lib/booking-kinds';
import { places } from './places';
import { createRecordColumns } from './trips';

export const bookings = sqliteTable(
  'bookings',
  {
    ...createRecordColumns(),
    type: text('type').$type<BookingType>().notNull(),
    title: text('title').notNull(),
    company: text('company'),
    code: text('code'),
    startAt: text('start_at').notNull(),
    endAt: text('end_at'),
    /** `startAt` and `endAt` as epoch milliseconds, for ordering and range queries. */
    startInstant: integer('start_instant').notNull(),
    endInstant: integer('end_instant'),
    timeZone: text('time_zone').notNull(),
    endTimeZone: text('end_time_zone'),
    isTimeZoneChosen: integer('is_time_zone_chosen', { mode: 'boolean' }).notNull().default(false),
    isEndTimeZoneChosen: integer('is_end_time_zone_chosen', { mode: 'boolean' }).notNull().default(false),
    isAllDay: integer('is_all_day', { mode: 'boolean' }).notNull(),
    placeId: text('place_id').references(() => places.id),
    toPlaceId: text('to_place_id').references(() => places.id),
    notes: text('notes'),
    boardingTime: text('boarding_time'),
    pin: text('pin'),
    accessDetails: text('access_details'),
    cancellationDeadline: text('cancellation_deadline', { mode: 'json' }).$type<{
      date: string;
      time: string | null;
    }>(),
    typeSpecificFields: text('type_specific_fields', { mode: 'json' })
      .$type<Partial<Record<BookingFieldName, string>>>()
      .notNull(),
    passengers: text('passengers', { mode: 'json' })
      .$type<{ name: string | null; seat: string | null }[]>()
      .notNull(),
    delayMinutes: integer('delay_minutes'),
    isCancelled: integer('is_cancelled', { mode: 'boolean' }).notNull().default(false),
    ticketKey: text('ticket_key'),
    dayPosition: real('day_position'),
    isVisited: integer('is_visited', { mode: 'boolean' }).notNull().default(false),
    history: text('history', { mode: 'json' }).$type<object[]>().notNull().default([]),
    /** The booking's own text, folded. Its places have their own `searchText`. */
    searchText: text('search_text').notNull(),
  },
  (table) => [
    // With both instants, a search for the bookings that touch a period reads no other rows.
    index('bookings_trip_id_instants').on(table.tripId, table.startInstant, table.endInstant),
    index('bookings_instants').on(table.startInstant, table.endInstant),
    index('bookings_deleted_at')
      .on(table.deletedAt)
      .where(sql`deleted_at is not null`),
    index('bookings_place_id').on(table.placeId),
    index('bookings_to_place_id').on(table.toPlaceId),
  ],
);

/** Creates the `booking_id` column of a table whose rows are deleted with their booking. */
export function createBookingIdColumn() {
  return text('booking_id').references(() => bookings.id, { onDelete: 'cascade' });
}
