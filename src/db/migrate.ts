import MIGRATIONS from './migrations/statements.json';
import { runInTransaction, type SqlConnection } from './sql-connection';
import { TRIGGERS } from './triggers';

export class NewerDatabaseError extends Error {
  override name = 'NewerDatabaseError';
}

async function dropTriggers(connection: SqlConnection): Promise<void> {
  for (const [name] of await connection.execute(`SELECT name FROM sqlite_schema WHERE type = 'trigger'`)) {
    await connection.execute(`DROP TRIGGER "${name}"`);
  }
}

/**
 * Applies all pending migrations in one transaction, so a failure leaves the database as the previous release wrote
 * it. `user_version` counts the applied ones. It also turns on foreign keys and secure deletion.
 */
export async function migrateDatabase(
  connection: SqlConnection,
  migrations: string[][] = MIGRATIONS,
  triggers = TRIGGERS,
) {
  const [versionRows] = await Promise.all([
    connection.execute('PRAGMA user_version'),
    connection.execute('PRAGMA foreign_keys = ON'),
    // Otherwise deleted rows, and the tables that a migration drops, stay readable in the file's free pages.
    connection.execute('PRAGMA secure_delete = ON'),
  ]);
  const appliedCount = Number(versionRows[0]?.[0]);
  if (appliedCount > migrations.length) {
    throw new NewerDatabaseError(`user_version ${appliedCount} exceeds migration count ${migrations.length}`);
  }
  if (appliedCount === migrations.length) return;
  // A migration that rebuilds a table drops the old one, which would cascade with foreign keys on.
  await connection.execute('PRAGMA foreign_keys = OFF');
  await runInTransaction(connection, async () => {
    for (const statements of migrations.slice(appliedCount)) {
      // Before each migration, since the released 0001 creates triggers of its own.
      await dropTriggers(connection);
      for (const statement of statements) await connection.execute(statement);
    }
    for (const [name, definition] of Object.entries(triggers)) {
      await connection.execute(`CREATE TRIGGER ${name} ${definition}`);
    }
    await connection.execute(`PRAGMA user_version = ${migrations.length}`);
  });
  await connection.execute('PRAGMA foreign_keys = ON');
}
