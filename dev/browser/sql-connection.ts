import { noop, once } from 'es-toolkit/function';
import { openExpoSqliteConnection } from '@/db/expo-sqlite-connection';
import type { SqlConnection } from '@/db/sql-connection';
import { resetDataIfRequested } from '../reset-data';

/** Only one tab can open the browser's SQLite file. The lock is held until the tab closes. */
function acquireTabLock(): Promise<void> {
  return new Promise((resolve) => {
    void navigator.locks.request('holdall-dev-database', () => {
      resolve();
      return new Promise(() => {});
    });
  });
}

/** Resolves when this tab may open the database. */
export const acquireStorage = once(async () => {
  await acquireTabLock();
  await resetDataIfRequested();
});

let preopenedConnection: Promise<SqlConnection> | undefined;

export function openBrowserConnection(): Promise<SqlConnection> {
  const connection = preopenedConnection ?? acquireStorage().then(() => openExpoSqliteConnection());
  preopenedConnection = undefined;
  return connection;
}

/** Starts the next `openBrowserConnection`, whose caller gets any error. */
export function preopenConnection(): void {
  preopenedConnection = openBrowserConnection();
  preopenedConnection.catch(noop);
}
