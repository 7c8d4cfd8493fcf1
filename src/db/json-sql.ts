// Bulk reads and writes cross the SQLite boundary as one JSON string. JSON.parse and JSON.stringify are
// native, whereas Drizzle maps every cell in JavaScript, which is slow on an engine with no JIT.
import { getTableColumns, getTableName, sql, type SQL } from 'drizzle-orm';
import { SQLiteAsyncDialect, type SQLiteColumn, type SQLiteTable } from 'drizzle-orm/sqlite-core';
import type { Orm } from './database';

function convertToJsonText(field: SQLiteColumn | SQL): string {
  if (!('dataType' in field))
    return `ifnull(${new SQLiteAsyncDialect().sqlToQuery(sql`${field}`.inlineParams()).sql}, 'null')`;
  const column = `"${getTableName(field.table)}"."${field.name}"`;
  if (field.dataType === 'json') return `ifnull(${column}, 'null')`;
  if (field.dataType === 'boolean') return `iif(${column}, 'true', 'false')`;
  // json_quote() rounds a REAL to 15 digits; quote() keeps enough digits to round-trip.
  return field.columnType === 'SQLiteReal' ? `lower(quote(${column}))` : `json_quote(${column})`;
}

/**
 * Builds the JSON text of an object. A field is a column, or an expression that yields JSON text or NULL.
 * It concatenates, since `json_object` would parse each nested object and array again.
 */
export function buildJsonObject(fields: Record<string, SQLiteColumn | SQL>): SQL {
  const entries = Object.entries(fields).map(
    ([name, field], index) => `'${index === 0 ? '{' : ','}"${name}":', ${convertToJsonText(field)}`,
  );
  // As text, or Drizzle would walk its hundreds of fragments for every statement.
  return sql.raw(`concat(${entries.join(', ')}, '}')`);
}

interface RowSelection {
  from: SQLiteTable;
  where?: SQL;
  orderBy: SQLiteColumn[];
  limit?: number;
}

/**
 * Builds the JSON text of an array that holds `element` for each selected row. The aggregate takes the rows in
 * the order of its subquery; with an ORDER BY of its own, it would copy all of the text into a temporary index.
 */
export function buildJsonArray(element: SQL, { from, where, orderBy, limit = -1 }: RowSelection): SQL {
  return sql`(select concat('[', group_concat(${element}), ']') from (select * from ${from}
    where ${where ?? sql`true`} order by ${sql.join(orderBy, sql`, `)} limit ${limit}) as ${from})`;
}

export async function selectJsonRows<Row>(orm: Orm, element: SQL, selection: RowSelection): Promise<Row[]> {
  const [json] = await orm.get<[string]>(sql`select ${buildJsonArray(element, selection)}`);
  return JSON.parse(json);
}

/** `column IN (values)` with one bound parameter, so `values` may exceed SQLite's parameter limit. */
export function matchAny(column: SQLiteColumn, values: readonly (string | number)[]): SQL {
  return sql`${column} in (select value from json_each(${JSON.stringify(values)}))`;
}

/**
 * Inserts any number of complete rows with one statement.
 * Properties that are not columns are ignored. With `skipsExisting`, so is a row whose key is stored already.
 * With `updatesExisting`, such a row replaces the stored values.
 */
export async function insertRows<Table extends SQLiteTable>(
  orm: Orm,
  table: Table,
  rows: readonly Table['$inferInsert'][],
  { skipsExisting = false, updatesExisting = false } = {},
): Promise<void> {
  if (rows.length === 0) return;
  const columns = Object.entries<SQLiteColumn>(getTableColumns(table));
  const tuples = rows.map((row: Record<string, unknown>) =>
    columns.map(([key, column]) => row[key] ?? column.default ?? null),
  );
  const names = columns.map(([, column]) => `"${column.name}"`).join(', ');
  const values = columns.map((_, index) => `value ->> ${index}`).join(', ');
  const newValues = columns.map(([, column]) => `excluded."${column.name}"`).join(', ');
  const action = updatesExisting ? `update set (${names}) = (${newValues})` : skipsExisting && 'nothing';
  // Without the WHERE clause, SQLite parses ON as a join constraint.
  const conflictClause = sql.raw(action ? `where true on conflict do ${action}` : '');
  await orm.run(
    sql`insert into ${table} (${sql.raw(names)}) select ${sql.raw(values)}
      from json_each(${JSON.stringify(tuples)}) ${conflictClause}`,
  );
}
