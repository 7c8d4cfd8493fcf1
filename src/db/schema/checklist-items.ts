import { index, integer, real, sqliteTable, text } from 'drizzle-orm/sqlite-core';
import { createRecordColumns } from './trips';

export const checklistItems = sqliteTable(
  'checklist_items',
  {
    ...createRecordColumns(),
    title: text('title').notNull(),
    groupName: text('group_name'),
    isDone: integer('is_done', { mode: 'boolean' }).notNull(),
    position: real('position').notNull(),
  },
  (table) => [index('checklist_items_trip_id').on(table.tripId)],
);
