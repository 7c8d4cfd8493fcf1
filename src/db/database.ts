import { Mutex } from 'async-mutex';
import { drizzle, type SqliteRemoteDatabase } from 'drizzle-orm/sqlite-proxy';
import type { Change } from './change';
import { migrateDatabase } from './migrate';
import { runInTransaction, type SqlConnection } from './sql-connection';

export type Orm = SqliteRemoteDatabase;

export interface Transaction {
  orm: Orm;
  /** Queues `change` for the listeners, which receive it only if the transaction commits. */
  recordChange(change: Change): void;
}

/** `write` waits for a returned promise, so slow work must not be returned. */
export type ChangeListener = (changes: Change[]) => void | Promise<unknown>;

/** Serialises all access to one connection. Calling `read` or `write` from inside either deadlocks. */
export interface Database {
  /** Among waiting operations, a higher `priority` runs first. Writes and other reads have 0. */
  read<Result>(operation: (orm: Orm) => PromiseLike<Result>, priority?: number): Promise<Result>;
  write<Result>(operation: (transaction: Transaction) => PromiseLike<Result>): Promise<Result>;
  subscribe(listener: ChangeListener): () => void;
  /** The cached results of each live query, which only `defineLiveQuery` reads. */
  liveQueryCaches: Map<object, unknown>;
  close(): Promise<void>;
}

async function openSession(openConnection: () => Promise<SqlConnection>) {
  const connection = await openConnection();
  try {
    await migrateDatabase(connection);
  } catch (error) {
    await connection.close();
    throw error;
  }
  const orm = drizzle(async (sql, parameters, method) => {
    const rows = await connection.execute(sql, parameters);
    return { rows: method === 'get' ? (rows[0] as unknown[]) : rows };
  });
  return { connection, orm };
}

/** Opens and migrates on first use. After a failed open, the next call tries again; nothing is ever wiped. */
export function createDatabase(openConnection: () => Promise<SqlConnection>): Database {
  const mutex = new Mutex();
  const listeners = new Set<ChangeListener>();
  let session: Awaited<ReturnType<typeof openSession>> | undefined;
  const getSession = async () => (session ??= await openSession(openConnection));

  return {
    liveQueryCaches: new Map(),
    read: (operation, priority) =>
      mutex.runExclusive(async () => operation((await getSession()).orm), priority),
    async write(operation) {
      const changes: Change[] = [];
      const { result, notification } = await mutex.runExclusive(async () => {
        const { connection, orm } = await getSession();
        const result = await runInTransaction(connection, async () =>
          operation({ orm, recordChange: (change) => changes.push(change) }),
        );
        // Listeners start before the mutex is released, so that their reads run in order of priority. The
        // transaction has committed, so a listener's failure must not reject the write.
        const notifiedListeners = changes.length > 0 ? [...listeners] : [];
        return {
          result,
          notification: Promise.allSettled(notifiedListeners.map(async (listener) => listener(changes))),
        };
      });
      await notification;
      return result;
    },
    subscribe(listener) {
      listeners.add(listener);
      return () => listeners.delete(listener);
    },
    close: () =>
      mutex.runExclusive(async () => {
        await session?.connection.close();
        session = undefined;
      }),
  };
}
