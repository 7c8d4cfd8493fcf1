import { readdirSync } from 'node:fs';
import { generateSQLiteDrizzleJson, generateSQLiteMigration } from 'drizzle-kit/api';
import { readMigrationFiles } from 'drizzle-orm/migrator';
import { migrateDatabase } from '@/db/migrate';
import MIGRATIONS from '@/db/migrations/statements.json';
import { TRIGGERS } from '@/db/triggers';
import { openSqliteConnection } from '../support/sqlite-connection';

/** Sorted by name, since a migration appends a column wherever the schema declares it. */
const STRUCTURE_QUERIES = [
  `select t.name, c.name, lower(c.type), c."notnull", c.dflt_value, c.pk
    from sqlite_schema t, pragma_table_info(t.name) c where t.type = 'table' order by 1, 2`,
  `select t.name, k."from", k."table", k."to", k.on_update, k.on_delete
    from sqlite_schema t, pragma_foreign_key_list(t.name) k where t.type = 'table' order by 1, 2`,
  `select sql from sqlite_schema where type = 'index' and sql is not null order by name`,
];

const describeStructure = (connection) =>
  Promise.all(STRUCTURE_QUERIES.map((sql) => connection.execute(sql)));

async function openMigratedConnection() {
  const connection = await openSqliteConnection();
  await migrateDatabase(connection);
  return connection;
}

test('the migrations build the tables, foreign keys and indexes of the Drizzle schema', async () => {
  const modules = readdirSync('src/db/schema').map((fileName) =>
    jest.requireActual(`@/db/schema/${fileName}`),
  );
  const statements = await generateSQLiteMigration(
    await generateSQLiteDrizzleJson({}),
    await generateSQLiteDrizzleJson(Object.assign({}, ...modules)),
  );
  const schemaConnection = await openSqliteConnection();
  for (const statement of statements) await schemaConnection.execute(statement);

  expect(await describeStructure(await openMigratedConnection())).toEqual(
    await describeStructure(schemaConnection),
  );
});

test('statements.json holds the statements of the SQL files', () => {
  const files = readMigrationFiles({ migrationsFolder: 'src/db/migrations' });
  expect(MIGRATIONS).toEqual(files.map(({ sql }) => sql.map((statement) => statement.trim())));
});

test('a migration can rebuild a table that triggers name, and the triggers exist afterwards', async () => {
  const connection = await openMigratedConnection();
  const rebuildStatements = [
    'create table new_staged_files as select * from staged_files',
    'drop table staged_files',
    'alter table new_staged_files rename to staged_files',
  ];
  await migrateDatabase(connection, [...MIGRATIONS, rebuildStatements]);
  const rows = await connection.execute(`select name from sqlite_schema where type = 'trigger'`);
  expect(rows.flat()).toEqual(Object.keys(TRIGGERS));
});
