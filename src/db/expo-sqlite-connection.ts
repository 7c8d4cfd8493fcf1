import { openDatabaseAsync } from 'expo-sqlite';
import type { SqlConnection } from './sql-connection';

const DATABASE_NAME = 'holdall.db';

/** Uses the asynchronous API only, which keeps queries off the JavaScript thread. */
export async function openExpoSqliteConnection(
  fileName = DATABASE_NAME,
  directory?: string,
): Promise<SqlConnection> {
  const database = await openDatabaseAsync(fileName, undefined, directory);
  return {
    async execute(sql, parameters = []) {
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
