import { range } from 'es-toolkit/math';
import { openSqliteConnection } from '../../test/support/sqlite-connection';
import { createDatabase } from './database';
import { defineLiveQuery, preloadTogether } from './live-query';

const commitChange = (database) =>
  database.write(async ({ recordChange }) => recordChange({ kind: 'settings' }));
const waitForReads = (database) => database.read(async () => {});

test('an entry that is evicted between a render and its subscription stays current', async () => {
  const database = createDatabase(openSqliteConnection);
  let version = 1;
  const getEntry = defineLiveQuery({ load: async () => version, isAffectedBy: () => true });
  for (const parameter of range(9)) await getEntry(database, parameter).reload();
  const entry = getEntry(database, 0);
  getEntry(database, 100);

  version = 2;
  await commitChange(database);
  entry.subscribe(() => {});
  await waitForReads(database);
  expect(entry.store.getState().data).toBe(2);

  version = 3;
  await commitChange(database);
  expect(entry.store.getState().data).toBe(3);
});

test('the latest subscription reads before earlier ones and before waiting background work', async () => {
  const database = createDatabase(openSqliteConnection);
  const readNames = [];
  const getEntry = defineLiveQuery({
    load: async (_orm, name) => readNames.push(name),
    isAffectedBy: () => true,
  });
  void database.read(async () => readNames.push('running'));
  void database.read(async () => readNames.push('background'));
  getEntry(database, 'covered').subscribe(() => {});
  getEntry(database, 'top').subscribe(() => {});
  await waitForReads(database);
  expect(readNames).toEqual(['running', 'top', 'covered', 'background']);
});

test('after a commit, an incremental update reads first, and then the latest subscription', async () => {
  const database = createDatabase(openSqliteConnection);
  const readNames = [];
  const query = { load: async (_orm, name) => readNames.push(name), isAffectedBy: () => true };
  defineLiveQuery({ ...query })(database, 'covered').subscribe(() => {});
  defineLiveQuery({ ...query, update: query.load })(database, 'incremental').subscribe(() => {});
  defineLiveQuery({ ...query })(database, 'top').subscribe(() => {});
  await waitForReads(database);
  await commitChange(database);
  expect(readNames.slice(3)).toEqual(['incremental', 'top', 'covered']);
});

test('a preloaded result serves the first subscriber, unless a commit has outdated it', async () => {
  const database = createDatabase(openSqliteConnection);
  let readCount = 0;
  const entry = defineLiveQuery({ load: async () => ++readCount, isAffectedBy: () => true })(database, 0);
  expect(await Promise.all([entry.preload(), entry.preload()])).toEqual([1, 1]);
  entry.subscribe(() => {})();
  await commitChange(database);
  expect([readCount, entry.store.getState().data]).toEqual([1, undefined]);

  entry.subscribe(() => {});
  await waitForReads(database);
  expect(entry.store.getState().data).toBe(2);
});

test('queries that are preloaded together overlap, fail separately and exclude a write', async () => {
  const database = createDatabase(openSqliteConnection);
  const events = [];
  const getEntry = defineLiveQuery({
    async load(orm, tableName) {
      events.push('start');
      await orm.run(`select * from ${tableName}`).finally(() => events.push('end'));
      return tableName;
    },
    isAffectedBy: () => false,
  });
  const entries = ['missing_table', 'trips'].map((tableName) => getEntry(database, tableName));

  const preloading = preloadTogether(database, entries);
  entries[1].subscribe(() => {});
  await Promise.all([preloading, database.write(async () => events.push('write'))]);

  expect(events).toEqual(['start', 'start', 'end', 'end', 'write']);
  expect(entries.map(({ store }) => store.getState())).toEqual([
    { data: undefined, error: expect.anything() },
    { data: 'trips', error: undefined },
  ]);
});

test('a failed open reaches each query that is preloaded together, and the next preload retries', async () => {
  const error = new Error('SQLITE_CANTOPEN');
  const database = createDatabase(jest.fn(openSqliteConnection).mockRejectedValueOnce(error));
  const entry = defineLiveQuery({ load: async () => 'loaded', isAffectedBy: () => false })(database, 0);

  await preloadTogether(database, [entry]);
  expect(entry.store.getState().error).toBe(error);
  await preloadTogether(database, [entry]);
  expect(entry.store.getState()).toEqual({ data: 'loaded', error: undefined });
});
