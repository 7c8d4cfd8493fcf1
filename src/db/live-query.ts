import { union } from 'es-toolkit/array';
import { createStore, type StoreApi } from 'zustand/vanilla';
import type { Change } from './change';
import type { ChangeListener, Database, Orm } from './database';

/** How many results of one query stay cached while no screen shows them. */
const MAX_IDLE_ENTRY_COUNT = 8;

/** A database read that stays current. `Parameter` must be JSON-serialisable. */
export interface LiveQuery<Parameter, Result> {
  load(orm: Orm, parameter: Parameter): PromiseLike<Result>;
  isAffectedBy(change: Change, parameter: Parameter): boolean;
  /** Derives the new result from `previous` when that is cheaper than `load`. */
  update?(orm: Orm, parameter: Parameter, previous: Result, changes: Change[]): PromiseLike<Result>;
}

/** `data` is undefined until the first read finishes, and keeps its last value after an error. */
export interface QueryState<Result> {
  data: Result | undefined;
  error: unknown;
}

export interface QueryEntry<Result> {
  store: StoreApi<QueryState<Result>>;
  /** Reads if nothing current is cached, and keeps the result current until the returned function is called. */
  subscribe(listener: () => void): () => void;
  reload(): Promise<void>;
  /**
   * Reads ahead of a subscriber, if nothing current is cached. It never rejects: a subscription repeats a failed read.
   * `read` replaces the database's own.
   */
  preload(read?: Database['read']): Promise<Result | undefined>;
}

/** The latest subscription is that of the screen on top, which reads before covered screens and background work. */
let latestPriority = 0;

function createEntry<Parameter, Result>(
  database: Database,
  query: LiveQuery<Parameter, Result>,
  parameter: Parameter,
  subscribedHandlers: Set<ChangeListener>,
) {
  const store = createStore<QueryState<Result>>(() => ({ data: undefined, error: undefined }));
  let subscriberCount = 0;
  let isCurrent = false;
  let priority = 0;
  let latestLoad: Promise<void> | undefined;

  function refresh(changes?: Change[], read = database.read) {
    isCurrent = true;
    // An update reads only the changed records, which are what the user waits to see.
    const readPriority = changes && query.update ? Infinity : priority;
    // The store is read and set under the database mutex, so no refresh replaces a newer result.
    return read(async (orm) => {
      const { data, error } = store.getState();
      const update = changes && data !== undefined && !error && query.update?.(orm, parameter, data, changes);
      store.setState({ data: await (update || query.load(orm, parameter)), error: undefined });
    }, readPriority).catch((error: unknown) => store.setState({ error }));
  }

  function ensureCurrent(read?: Database['read']) {
    if (!isCurrent || store.getState().error) latestLoad = refresh(undefined, read);
    return latestLoad;
  }

  async function applyChanges(changes: Change[]) {
    const relevantChanges = changes.filter((change) => query.isAffectedBy(change, parameter));
    if (relevantChanges.length === 0) return;
    if (subscriberCount > 0) return refresh(relevantChanges);
    isCurrent = false;
    store.setState({ data: undefined, error: undefined });
  }

  return {
    store,
    isIdle: () => subscriberCount === 0,
    reload: () => refresh(),
    async preload(read?: Database['read']) {
      await ensureCurrent(read);
      return store.getState().data;
    },
    subscribe(listener: () => void) {
      subscriberCount += 1;
      subscribedHandlers.add(applyChanges);
      priority = ++latestPriority;
      void ensureCurrent();
      const unsubscribe = store.subscribe(listener);
      return () => {
        subscriberCount -= 1;
        if (subscriberCount === 0) subscribedHandlers.delete(applyChanges);
        unsubscribe();
      };
    },
    applyChanges,
    markStale() {
      isCurrent = false;
    },
  };
}

/** Preloads `entries` concurrently within one `database.read`, so that their round trips to SQLite overlap. */
export async function preloadTogether(
  database: Database,
  entries: Pick<QueryEntry<unknown>, 'preload'>[],
): Promise<void> {
  const operations: Promise<unknown>[] = [];
  const ormPromise = new Promise<Orm>((resolve, reject) => {
    database
      .read((orm) => {
        resolve(orm);
        return Promise.allSettled(operations);
      })
      .catch(reject);
  });
  const read: Database['read'] = (operation) => {
    const result = ormPromise.then(operation);
    operations.push(result);
    return result;
  };
  // Each entry stores its own error. With every entry cached, nothing else handles this one.
  ormPromise.catch(() => {});
  await Promise.all(entries.map((entry) => entry.preload(read)));
}

export type QueryAccessor<Parameter, Result> = (
  database: Database,
  parameter: Parameter,
) => QueryEntry<Result>;

/** Returns a function that gives the shared, cached entry of `query` for a database and parameter. */
export function defineLiveQuery<Parameter, Result>(
  query: LiveQuery<Parameter, Result>,
): QueryAccessor<Parameter, Result> {
  type Entry = ReturnType<typeof createEntry<Parameter, Result>>;
  function createCache(database: Database) {
    const entries = new Map<string, Entry>();
    // A component can subscribe to an entry that was evicted after it rendered.
    const subscribedHandlers = new Set<ChangeListener>();
    database.subscribe((changes) => {
      const cachedHandlers = [...entries.values()].map(({ applyChanges }) => applyChanges);
      return Promise.all(union([...subscribedHandlers], cachedHandlers).map((handler) => handler(changes)));
    });
    return { entries, subscribedHandlers };
  }

  return (database, parameter) => {
    const { liveQueryCaches } = database;
    if (!liveQueryCaches.has(query)) liveQueryCaches.set(query, createCache(database));
    const { entries, subscribedHandlers } = liveQueryCaches.get(query) as ReturnType<typeof createCache>;
    const key = JSON.stringify([parameter]);
    let entry = entries.get(key);
    if (!entry) {
      // An entry with no result may belong to a component that has rendered and not yet subscribed.
      const idleEntries = [...entries].filter(
        ([, other]) => other.isIdle() && other.store.getState().data !== undefined,
      );
      for (const [idleKey, idleEntry] of idleEntries.slice(0, -MAX_IDLE_ENTRY_COUNT)) {
        entries.delete(idleKey);
        idleEntry.markStale();
      }
      entry = createEntry(database, query, parameter, subscribedHandlers);
      entries.set(key, entry);
    }
    return entry;
  };
}
