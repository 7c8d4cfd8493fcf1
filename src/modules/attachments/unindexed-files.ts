// The file of a personal document, which belongs to no trip, gets no page picture and no indexed text.
import { and, eq, isNotNull, notLike } from 'drizzle-orm';
import type { Orm } from '@/db/database';
import { matchAny } from '@/db/json-sql';
import { attachments, stagedFiles } from '@/db/schema/attachments';
import { fileTexts } from '@/db/schema/file-texts';
import { pdfPreviews } from '@/db/schema/pdf-previews';

const UNINDEXED_OWNER_PREFIX = 'unindexed:';

/** For a staging owner whose files may become those of a personal document. */
export function buildUnindexedOwnerId(id: string): string {
  return UNINDEXED_OWNER_PREFIX + id;
}

export function matchIndexableFiles(table: typeof attachments | typeof stagedFiles) {
  return table === attachments
    ? isNotNull(attachments.tripId)
    : notLike(stagedFiles.ownerId, `${UNINDEXED_OWNER_PREFIX}%`);
}

/** Also false for a file that is neither staged nor attached, since no purge would remove its derived rows. */
export async function isFileIndexable(orm: Orm, localPath: string): Promise<boolean> {
  const selectFile = (table: typeof attachments | typeof stagedFiles) =>
    orm
      .select({ localPath: table.localPath })
      .from(table)
      .where(and(eq(table.localPath, localPath), matchIndexableFiles(table)));
  return (await selectFile(attachments).unionAll(selectFile(stagedFiles))).length > 0;
}

export async function deleteDerivedRows(orm: Orm, localPaths: string[]): Promise<void> {
  await orm.delete(fileTexts).where(matchAny(fileTexts.localPath, localPaths));
  await orm.delete(pdfPreviews).where(matchAny(pdfPreviews.localPath, localPaths));
}
