import { primaryKey, sqliteTable, text } from 'drizzle-orm/sqlite-core';
import { createTripIdColumn } from './trips';

/** What the user marked "Not needed" for a trip. Like the offline map, it stays on this phone. */
export const dismissedGaps = sqliteTable(
  'dismissed_gaps',
  {
    tripId: createTripIdColumn(),
    /** From `buildGapKey`. */
    key: text('key').notNull(),
  },
  (table) => [primaryKey({ columns: [table.tripId, table.key] })],
);
