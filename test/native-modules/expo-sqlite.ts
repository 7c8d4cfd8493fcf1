// The part of expo-sqlite's API that the app uses, on real SQLite. With no `directory`, the database starts empty.
import { readFileSync } from 'node:fs';
import { openSqliteConnection } from '../support/sqlite-connection';

export async function openDatabaseAsync(fileName, _options, directory) {
  const connection = await openSqliteConnection(directory && readFileSync(`${directory}/${fileName}`));
  return {
    prepareAsync: async (sql) => ({
      async executeForRawResultAsync(parameters) {
        const rows = await connection.execute(sql, parameters);
        return { getAllAsync: async () => rows };
      },
      finalizeAsync: async () => {},
    }),
    execAsync: async (sql) => void (await connection.execute(sql)),
    closeAsync: connection.close,
  };
}
