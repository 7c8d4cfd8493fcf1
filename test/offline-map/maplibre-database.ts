import { openSqliteConnection } from '../support/sqlite-connection';

/**
 * Returns a SQLite file with the `tiles` table of MapLibre Native's schema version 6. Each row is
 * `[urlTemplate, z, x, y, data, compressed]`.
 */
export async function createMapLibreDatabase(rows) {
  const connection = await openSqliteConnection();
  await connection.execute('PRAGMA user_version = 6');
  await connection.execute(`create table tiles (
    id integer not null primary key autoincrement, url_template text not null, pixel_ratio integer not null,
    z integer not null, x integer not null, y integer not null, expires integer, modified integer, etag text,
    data blob, compressed integer not null default 0, accessed integer not null,
    must_revalidate integer not null default 0, unique (url_template, pixel_ratio, z, x, y))`);
  for (const row of rows) {
    await connection.execute(
      `insert into tiles (url_template, z, x, y, data, compressed, pixel_ratio, accessed)
        values (?, ?, ?, ?, ?, ?, 1, 0)`,
      row,
    );
  }
  return connection.exportFile();
}
