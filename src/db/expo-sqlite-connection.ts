import { openDatabaseAsync } from 'expo-sqlite';
import type { SqlConnection } from './sql-connection';

const DATABASE_NAME = 'holdall.db';
const CONTROL_STATEMENT_PATTERN = /^(PRAGMA \w+ = \w+|BEGIN IMMEDIATE|COMMIT)$/;

/** Uses the asynchronous API only, which keeps queries off the JavaScript thread. */
export async function openExpoSqliteConnection(
  fileName = DATABASE_NAME,
  directory?: string,
): Promise<SqlConnection> {
  const database = await openDatabaseAsync(fileName, undefined, directory);
  return {
    async execute(sql, parameters = []) {
      // One round trip, where a prepared statement takes up to five.
      if (CONTROL_STATEMENT_PATTERN.test(sql)) return database.execAsync(sql).then(() => []);
      const statement = await database.prepareAsync(sql);
      try {
        const result = await statement.executeForRawResultAsync<Record<string, unknown>>(parameters);
        return await result.getAllAsync();
      } finally {
        // sqlite3_finalize repeats the error of a failed step, which would mask the original.
        await statement.finalizeAsync().catch(() => {});
      }
    },
    close: () => database.closeAsync(),
  };
}
