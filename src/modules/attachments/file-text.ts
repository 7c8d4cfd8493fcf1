import { sql } from 'drizzle-orm';
import type { Database, Orm } from '@/db/database';
import { matchAny } from '@/db/json-sql';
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

export async function selectFileTexts(orm: Orm, localPaths: string[]): Promise<Map<string, string>> {
  const rows = await orm.select().from(fileTexts).where(matchAny(fileTexts.localPath, localPaths));
  return new Map(rows.map(({ localPath, searchText }) => [localPath, searchText]));
}

export async function copyFileText(
  database: Database,
  sourcePath: string,
  targetPath: string,
): Promise<void> {
  const text = (await database.read((orm) => selectFileTexts(orm, [sourcePath]))).get(sourcePath);
  if (text) await storeFileText(database, targetPath, text);
}
