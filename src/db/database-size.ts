import { sql } from 'drizzle-orm';
import type { Orm } from './database';

/** `freeBytes` is the part of the file that deleted rows left, which new rows reuse. */
export async function selectDatabaseBytes(orm: Orm) {
  const [usedBytes, freeBytes] = await orm.get<[number, number]>(
    sql`select (page_count - freelist_count) * page_size, freelist_count * page_size
      from pragma_page_count(), pragma_freelist_count(), pragma_page_size()`,
  );
  return { usedBytes, freeBytes };
}
