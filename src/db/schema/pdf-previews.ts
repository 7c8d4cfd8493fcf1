import { integer, sqliteTable, text } from 'drizzle-orm/sqlite-core';

/** What the reader found in a staged or attached PDF. Derived data: it is never exported, and is purged with its file. */
export const pdfPreviews = sqliteTable('pdf_previews', {
  localPath: text('local_path').primaryKey(),
  /** NULL until the reader has opened the file. */
  condition: text('condition', { enum: ['intact', 'damaged', 'locked'] }),
  /** Counted before each attempt, so that a file that crashes the reader or the app is not tried for ever. */
  attemptCount: integer('attempt_count').notNull().default(0),
  /** A JPEG of page 1, of a few kilobytes. */
  imageBase64: text('image_base64'),
});
