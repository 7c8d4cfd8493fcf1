import { noop } from 'es-toolkit/function';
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
  // A result does not wait for its statement to be finalised. The next statement does, while it is prepared.
  let finalization = Promise.resolve();
  return {
    async execute(sql, parameters = []) {
      // One round trip, where a prepared statement takes up to four.
      if (CONTROL_STATEMENT_PATTERN.test(sql)) {
        await finalization;
        await database.execAsync(sql);
        return [];
      }
      const [statement] = await Promise.all([database.prepareAsync(sql), finalization]);
      try {
        const result = await statement.executeForRawResultAsync<Record<string, unknown>>(parameters);
        return await result.getAllAsync();
      } finally {
        // sqlite3_finalize only repeats the error of a failed step.
        finalization = Promise.allSettled([finalization, statement.finalizeAsync()]).then(noop);
      }
    },
    close: () => finalization.then(() => database.closeAsync()),
  };
}
