import { sqliteTable, text } from 'drizzle-orm/sqlite-core';
import { createTripIdColumn } from './trips';

/** SVG path data, without colours. */
export interface CoverDrawing {
  sea: string;
  route: string;
  stops: string;
}

/** Derived from a trip's places by `syncTripCovers`. A trip with no known place has no row. */
export const tripCovers = sqliteTable('trip_covers', {
  tripId: createTripIdColumn().primaryKey(),
  /** The stops from which both drawings were made. */
  sourceKey: text('source_key').notNull(),
  banner: text('banner', { mode: 'json' }).$type<CoverDrawing>().notNull(),
  thumbnail: text('thumbnail', { mode: 'json' }).$type<CoverDrawing>().notNull(),
});
