import { index, sqliteTable, text } from 'drizzle-orm/sqlite-core';
import type { DocumentCategory } from '@/lib/organiser-kinds';
import { createRecordColumns, trips } from './trips';

export const documents = sqliteTable(
  'documents',
  {
    ...createRecordColumns(),
    /** Null for a personal document. */
    tripId: text('trip_id').references(() => trips.id, { onDelete: 'cascade' }),
    category: text('category').$type<DocumentCategory>().notNull(),
    title: text('title').notNull(),
    holderName: text('holder_name'),
    number: text('number'),
    phone: text('phone'),
    expiryDate: text('expiry_date'),
    addedAt: text('added_at').notNull(),
    /** Empty for a personal document. */
    searchText: text('search_text').notNull(),
  },
  (table) => [index('documents_trip_id').on(table.tripId)],
);

export function createDocumentIdColumn() {
  return text('document_id').references(() => documents.id, { onDelete: 'cascade' });
}
