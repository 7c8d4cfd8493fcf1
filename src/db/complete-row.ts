import type { SQLiteTable } from 'drizzle-orm/sqlite-core';

/**
 * Returns `row`. It is a type error when `row` lacks a column of `table`, even a nullable one, or has a property that
 * is not a column. Drizzle's insert type accepts the first, and a spread hides the second.
 */
export function requireCompleteRow<Table extends SQLiteTable, Row extends Table['$inferSelect']>(
  _table: Table,
  row: Row & Record<Exclude<keyof Row, keyof Table['$inferSelect']>, never>,
): Table['$inferSelect'] {
  return row;
}
