import { eq, sql } from 'drizzle-orm';
import type { Database } from '@/db/database';
import { fileTexts } from '@/db/schema/file-texts';
import { buildDocumentSearchText } from '@/lib/text';
import { sanitizeText } from '@/lib/validation';
import { isFileIndexable } from './unindexed-files';

/** Text past this length is not searchable. */
const MAX_INDEXED_LENGTH = 100_000;

/**
 * Makes the file searchable by the words of `text`. The longest reading stays, since only some scans recognise text.
 * Does nothing unless `isFileIndexable`.
 */
export async function storeFileText(database: Database, localPath: string, text: string): Promise<void> {
  const searchText = buildDocumentSearchText(sanitizeText(text.slice(0, MAX_INDEXED_LENGTH)));
  if (!searchText) return;
  await database.write(async ({ orm, recordChange }) => {
    if (!(await isFileIndexable(orm, localPath))) return;
    await orm
      .insert(fileTexts)
      .values({ localPath, searchText })
      .onConflictDoUpdate({
        target: fileTexts.localPath,
        set: { searchText },
        setWhere: sql`length(excluded.search_text) > length(${fileTexts.searchText})`,
      });
    recordChange({ kind: 'file', localPath });
  });
}

export async function copyFileText(
  database: Database,
  sourcePath: string,
  targetPath: string,
): Promise<void> {
  const [row] = await database.read((orm) =>
    orm.select().from(fileTexts).where(eq(fileTexts.localPath, sourcePath)),
  );
  if (row) await storeFileText(database, targetPath, row.searchText);
}
