import { sqliteTable, text } from 'drizzle-orm/sqlite-core';

/** The words of a staged or attached file. Derived data: it is never exported, and is purged with its file. */
export const fileTexts = sqliteTable('file_texts', {
  localPath: text('local_path').primaryKey(),
  searchText: text('search_text').notNull(),
});
