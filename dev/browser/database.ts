import { once } from 'es-toolkit/function';
import { createDatabase } from '@/db/database';
import { openExpoSqliteConnection } from '@/db/expo-sqlite-connection';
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

export const browserDatabase = createDatabase(() => acquireStorage().then(() => openExpoSqliteConnection()));

/** Never rejects: the app's own first read repeats a failed open, and explains it. */
export const openDatabaseOnce = once(() => browserDatabase.read(async () => {}).catch(() => {}));
