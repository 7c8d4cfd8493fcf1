import { integer, sqliteTable, text } from 'drizzle-orm/sqlite-core';
import { createTripIdColumn } from './trips';

/** The version vectors of a trip's copy, as of its last export, import or merge. See `TripHistory`. */
export const tripHistories = sqliteTable('trip_histories', {
  tripId: createTripIdColumn().primaryKey(),
  replicaId: text('replica_id').notNull(),
  counter: integer('counter').notNull(),
  records: text('records', { mode: 'json' }).notNull(),
});
