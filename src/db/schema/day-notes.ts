import { index, sqliteTable, text } from 'drizzle-orm/sqlite-core';
import { createRecordColumns } from './trips';

export const dayNotes = sqliteTable(
  'day_notes',
  {
    ...createRecordColumns(),
    date: text('date').notNull(),
    text: text('text').notNull(),
  },
  (table) => [index('day_notes_trip_id').on(table.tripId, table.date)],
);
