// How records relate to places, files and each other. All of it is read from the schema's foreign keys.
import { and, eq, getTableColumns, isNull, sql, type SQL } from 'drizzle-orm';
import { getTableConfig, type SQLiteColumn, type SQLiteTable } from 'drizzle-orm/sqlite-core';
import { memoize } from 'es-toolkit/function';
import { attachments } from './schema/attachments';
import type { OwnerColumnName } from './schema/owner-columns';
import { places } from './schema/places';
import { RECORD_TABLES } from './schema/record-tables';
import type { createRecordColumns } from './schema/trips';

export type RecordKind = keyof typeof RECORD_TABLES;
export type RecordRow<Kind extends RecordKind> = (typeof RECORD_TABLES)[Kind]['$inferSelect'];
type RecordTable = SQLiteTable & Record<keyof ReturnType<typeof createRecordColumns>, SQLiteColumn>;

export const RECORD_KINDS = Object.keys(RECORD_TABLES) as RecordKind[];

/** Identifies a record of any kind. */
export interface RecordLocator {
  kind: RecordKind;
  id: string;
  /** Null for a record that belongs to no trip. */
  tripId: string | null;
}

export function getRecordTable(kind: RecordKind): RecordTable {
  return RECORD_TABLES[kind];
}

function listForeignKeys(table: SQLiteTable, target: SQLiteTable) {
  const { foreignKeys } = getTableConfig(table);
  return Object.entries<SQLiteColumn>(getTableColumns(table)).flatMap(([columnName, column]) =>
    foreignKeys
      .filter(({ reference }) => reference().columns[0] === column && reference().foreignTable === target)
      .map(({ onDelete }) => ({ columnName, column, isCascading: onDelete === 'cascade' })),
  );
}

/** Returns the foreign keys from `table` to records. The target of a cascading one is the row's owner. */
export const listRecordReferences = memoize((table: SQLiteTable) =>
  RECORD_KINDS.flatMap((kind) =>
    listForeignKeys(table, getRecordTable(kind)).map((foreignKey) => ({ ...foreignKey, kind })),
  ),
);

/** Returns the foreign keys from `kind` to places. A record holds the place of column `toPlaceId` in field `toPlace`. */
export const listPlaceReferences = memoize((kind: RecordKind) =>
  listForeignKeys(getRecordTable(kind), places).map((foreignKey) => ({
    ...foreignKey,
    fieldName: foreignKey.columnName.replace(/Id$/, ''),
  })),
);

/** Returns the owner column for `kind`, or undefined when its records have no files. */
export function findOwnerColumnName(kind: RecordKind): OwnerColumnName | undefined {
  const reference = listRecordReferences(attachments).find((candidate) => candidate.kind === kind);
  return reference?.columnName as OwnerColumnName | undefined;
}

export function getOwnerColumnName(kind: RecordKind): OwnerColumnName {
  const columnName = findOwnerColumnName(kind);
  if (!columnName) throw new TypeError(`createOwnerColumns has no column for kind ${kind}`);
  return columnName;
}

/** Matches the rows of `table` that have no soft-deleted owner. */
export function matchUndeletedOwners(table: SQLiteTable): SQL | undefined {
  const ownerReferences = listRecordReferences(table).filter(({ isCascading }) => isCascading);
  return and(
    ...ownerReferences.map(({ kind, column }) => {
      const ownerTable = getRecordTable(kind);
      const isOwner = and(eq(ownerTable.id, column), matchUndeletedRecords(kind));
      return sql`(${column} is null or exists (select 1 from ${ownerTable} where ${isOwner}))`;
    }),
  );
}

/** Matches the records of `kind` that are not soft-deleted, directly or through an owner. */
export function matchUndeletedRecords(kind: RecordKind): SQL | undefined {
  const table = getRecordTable(kind);
  return and(isNull(table.deletedAt), matchUndeletedOwners(table));
}

/** Matches the places that a record references. With `matchRecords`, only the records that it matches count. */
export function matchReferencedPlaces(matchRecords?: (kind: RecordKind) => SQL | undefined): SQL {
  const conditions = RECORD_KINDS.flatMap((kind) =>
    listPlaceReferences(kind).map(({ column }) => {
      const isReferrer = and(eq(column, places.id), matchRecords?.(kind));
      return sql`exists (select 1 from ${getRecordTable(kind)} where ${isReferrer})`;
    }),
  );
  return sql`(${sql.join(conditions, sql` or `)})`;
}
