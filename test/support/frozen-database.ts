import { readFileSync } from 'node:fs';
import { openSqliteConnection } from './sqlite-connection';
import { createTestServices } from './test-services';

/** The migrations run on the first use of `database`, and not of `connection`. */
export async function openFrozenDatabase(fileName) {
  return createTestServices({
    connection: await openSqliteConnection(readFileSync(`test/fixtures/${fileName}`)),
  });
}

export async function expectRowsInEveryTable({ execute }) {
  for (const [name] of await execute(`select name from sqlite_schema where type = 'table'`)) {
    expect(await execute(`select '${name}' from ${name} limit 1`)).toEqual([[name]]);
  }
}

/** Returns a function that reads every row, in the tables and columns that the database has now. */
export async function createRowReader({ execute }, ignoredColumnNames = []) {
  const queries = await execute(
    `select 'select [' || group_concat(c.name, '], [') || '] from ' || t.name || ' order by 1'
      from sqlite_schema t, pragma_table_info(t.name) c
      where t.type = 'table' and t.name || '.' || c.name not in (select value from json_each(?)) group by t.name`,
    [JSON.stringify(ignoredColumnNames)],
  );
  return () => Promise.all(queries.map(([query]) => execute(query)));
}
