import { integer, real, sqliteTable, text } from 'drizzle-orm/sqlite-core';
import type { City, Region } from '@/lib/city';

export const trips = sqliteTable('trips', {
  id: text('id').primaryKey(),
  originId: createOriginIdColumn(),
  name: text('name').notNull(),
  startDate: text('start_date').notNull(),
  endDate: text('end_date').notNull(),
  destination: text('destination').notNull(),
  centerLat: real('center_lat'),
  centerLon: real('center_lon'),
  centerName: text('center_name'),
  color: text('color').notNull(),
  remindersEnabled: integer('reminders_enabled', { mode: 'boolean' }).notNull(),
  createdAt: text('created_at').notNull(),
  updatedAt: text('updated_at').notNull(),
  /** The cities that `destination` names, in its order. Derived, and never exported. */
  destinationCities: text('destination_cities', { mode: 'json' }).$type<City[]>().notNull().default([]),
  /** The countries and regions that `destination` names. Derived, and never exported. */
  destinationRegions: text('destination_regions', { mode: 'json' }).$type<Region[]>().notNull().default([]),
  /** The values from which both lists were derived. They are derived again when these differ from the row's. */
  resolutionKey: text('resolution_key'),
});

/** Creates the `trip_id` column of a table whose rows are deleted with their trip. */
export function createTripIdColumn() {
  return text('trip_id')
    .notNull()
    .references(() => trips.id, { onDelete: 'cascade' });
}

/** Unlike `id`, it survives export and import, so it is equal in every copy of a trip. */
function createOriginIdColumn() {
  return text('origin_id').notNull();
}

/** Creates the columns that every table in `RECORD_TABLES` has. */
export function createRecordColumns() {
  return {
    id: text('id').primaryKey(),
    originId: createOriginIdColumn(),
    tripId: createTripIdColumn(),
    /** Epoch milliseconds. Undo clears it, and the row is purged after the Undo window. */
    deletedAt: integer('deleted_at'),
  };
}
