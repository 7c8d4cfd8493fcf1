import { openSqliteConnection } from '../../test/support/sqlite-connection';
import { createDatabase } from './database';
import { NewerDatabaseError, migrateDatabase } from './migrate';
import { settings } from './schema/settings';

const insertSetting = (orm, key) => orm.insert(settings).values({ key, value: true });
const readKeys = async (database) =>
  (await database.read((orm) => orm.select().from(settings))).map(({ key }) => key);

test('a failed write rolls back, notifies no listener and leaves a concurrent write whole', async () => {
  const database = createDatabase(openSqliteConnection);
  const listener = jest.fn();
  database.subscribe(listener);

  const results = await Promise.allSettled([
    database.write(async ({ orm, recordChange }) => {
      await insertSetting(orm, 'first');
      recordChange({ kind: 'settings' });
      throw new Error('injected failure');
    }),
    database.write(({ orm }) => insertSetting(orm, 'second')),
  ]);

  expect(results.map(({ status }) => status)).toEqual(['rejected', 'fulfilled']);
  expect(await readKeys(database)).toEqual(['second']);
  expect(listener).not.toHaveBeenCalled();
});

test('a listener that throws does not reject a committed write', async () => {
  const database = createDatabase(openSqliteConnection);
  database.subscribe(() => {
    throw new Error('injected failure');
  });
  await database.write(({ orm, recordChange }) => {
    recordChange({ kind: 'settings' });
    return insertSetting(orm, 'saved');
  });
  expect(await readKeys(database)).toEqual(['saved']);
});

test('a failed open is retried, with the data intact', async () => {
  const connection = await openSqliteConnection();
  await createDatabase(async () => connection).write(({ orm }) => insertSetting(orm, 'saved'));
  const database = createDatabase(
    jest.fn(async () => connection).mockRejectedValueOnce(new Error('SQLITE_CANTOPEN')),
  );

  await expect(readKeys(database)).rejects.toThrow('SQLITE_CANTOPEN');
  expect(await readKeys(database)).toEqual(['saved']);
});

test('a failed migration rolls back the pending ones before it too', async () => {
  const connection = await openSqliteConnection();
  const migrations = [
    ['create table notes (text)', "insert into notes values ('saved')"],
    ['delete from notes'],
    ['invalid sql'],
  ];
  await migrateDatabase(connection, migrations.slice(0, 1), {});

  await expect(migrateDatabase(connection, migrations, {})).rejects.toThrow('syntax error');
  expect(await connection.execute('select * from notes')).toEqual([['saved']]);
  expect(await connection.execute('PRAGMA user_version')).toEqual([[1]]);
});

test('a database from a newer release is refused and left unchanged', async () => {
  const connection = await openSqliteConnection();
  await connection.execute('PRAGMA user_version = 999');
  const expectedBytes = connection.exportFile();

  await expect(readKeys(createDatabase(async () => connection))).rejects.toThrow(NewerDatabaseError);
  expect(connection.exportFile()).toEqual(expectedBytes);
});
