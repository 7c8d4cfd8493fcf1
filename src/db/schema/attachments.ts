import { sql } from 'drizzle-orm';
import { index, integer, sqliteTable, text } from 'drizzle-orm/sqlite-core';
import type { BarcodeSymbology } from '@/lib/booking-kinds';
import { createOwnerColumns } from './owner-columns';
import { trips } from './trips';

export const attachments = sqliteTable(
  'attachments',
  {
    id: text('id').primaryKey(),
    /** The owner's trip, or null when the owner belongs to no trip. */
    tripId: text('trip_id').references(() => trips.id, { onDelete: 'cascade' }),
    ...createOwnerColumns(),
    position: integer('position').notNull(),
    kind: text('kind', { enum: ['pdf', 'image'] }).notNull(),
    fileName: text('file_name').notNull(),
    localPath: text('local_path').notNull().unique(),
    sizeBytes: integer('size_bytes').notNull(),
    sha256: text('sha256').notNull(),
    /** The zip checksum, when it is known. */
    crc32: integer('crc32'),
    /** Whether the file has been searched for barcodes. */
    isScanned: integer('is_scanned', { mode: 'boolean' }).notNull().default(false),
    /** Counted before each scan, so that a file that crashes the scanner or the app is not tried for ever. */
    scanAttemptCount: integer('scan_attempt_count').notNull().default(0),
  },
  (table) => [
    index('attachments_trip_id').on(table.tripId),
    index('attachments_booking_id').on(table.bookingId, table.position),
    index('attachments_idea_id').on(table.ideaId, table.position),
    index('attachments_document_id').on(table.documentId, table.position),
    index('attachments_unscanned')
      .on(table.scanAttemptCount)
      .where(sql`is_scanned = 0`),
  ],
);

export const barcodes = sqliteTable(
  'barcodes',
  {
    id: integer('id').primaryKey(),
    ...createOwnerColumns(),
    attachmentId: text('attachment_id').references(() => attachments.id, { onDelete: 'cascade' }),
    symbology: text('symbology').$type<BarcodeSymbology>().notNull(),
    payloadBase64: text('payload_base64').notNull(),
    pageIndex: integer('page_index'),
    passengerName: text('passenger_name'),
    isSuperseded: integer('is_superseded', { mode: 'boolean' }).notNull().default(false),
    /** The encoded symbol as JSON, which is `null` for a payload that cannot be encoded. NULL until encoded. */
    symbolJson: text('symbol_json'),
  },
  (table) => [
    index('barcodes_booking_id').on(table.bookingId),
    index('barcodes_idea_id').on(table.ideaId),
    index('barcodes_document_id').on(table.documentId),
    index('barcodes_attachment_id').on(table.attachmentId),
  ],
);

/** Files that are being written, or that wait for their attachment row. A trigger clears the record on insert. */
export const stagedFiles = sqliteTable('staged_files', {
  localPath: text('local_path').primaryKey(),
  /** The draft or import that will commit or discard the file. */
  ownerId: text('owner_id').notNull(),
  crc32: integer('crc32'),
});

/** Files to remove from disk. A trigger adds a record whenever an attachment row is deleted. */
export const fileTombstones = sqliteTable('file_tombstones', {
  localPath: text('local_path').primaryKey(),
});
