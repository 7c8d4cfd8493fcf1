// A thumbnail is a stored image, not a PDF view: on Android, unmounting a view that is still drawing can crash the app.
import { and, eq, isNotNull, isNull, like, lt, sql, type SQL } from 'drizzle-orm';
import type { Database, Orm } from '@/db/database';
import { defineLiveQuery } from '@/db/live-query';
import { attachments, stagedFiles } from '@/db/schema/attachments';
import { pdfPreviews } from '@/db/schema/pdf-previews';
import { isFileIndexable, matchIndexableFiles } from './unindexed-files';

export const MAX_PREVIEW_ATTEMPT_COUNT = 3;

export interface PdfPreview {
  /** `damaged`: the file is truncated, cannot be opened or lacks a page. `locked`: it needs a password. */
  condition: 'intact' | 'damaged' | 'locked';
  /** A JPEG of page 1. Only an intact file has one: that of a locked file would show what its password protects. */
  imageBase64: string | null;
}

export const pdfPreviewQuery = defineLiveQuery<string, PdfPreview | null>({
  async load(orm, localPath) {
    const [row] = await orm.select().from(pdfPreviews).where(eq(pdfPreviews.localPath, localPath));
    return row?.condition ? { condition: row.condition, imageBase64: row.imageBase64 } : null;
  },
  isAffectedBy: (change, localPath) => change.kind === 'file' && change.localPath === localPath,
});

/** Does nothing unless `isFileIndexable`. */
export function storePdfPreview(
  database: Database,
  localPath: string,
  values: PdfPreview | { attemptCount: number },
): Promise<void> {
  return database.write(async ({ orm, recordChange }) => {
    if (!(await isFileIndexable(orm, localPath))) return;
    await orm
      .insert(pdfPreviews)
      .values({ localPath, ...values })
      .onConflictDoUpdate({ target: pdfPreviews.localPath, set: values });
    if ('condition' in values) recordChange({ kind: 'file', localPath });
  });
}

/**
 * Returns a PDF that has no preview and waits for no scan, which would make one. Staged files come first, since an
 * open editor shows them.
 */
export async function selectNextPdfWithoutPreview(orm: Orm) {
  const attemptCount = sql<number>`coalesce(${pdfPreviews.attemptCount}, 0)`;
  const selectFiles = (table: typeof attachments | typeof stagedFiles, isReady: SQL) =>
    orm
      .select({ localPath: table.localPath, attemptCount })
      .from(table)
      .leftJoin(pdfPreviews, eq(pdfPreviews.localPath, table.localPath))
      .where(
        and(
          isReady,
          matchIndexableFiles(table),
          like(table.localPath, '%.pdf'),
          isNull(pdfPreviews.condition),
          lt(attemptCount, MAX_PREVIEW_ATTEMPT_COUNT),
        ),
      );
  // A staged file gets its checksum after its last byte is written.
  const [file] = await selectFiles(stagedFiles, isNotNull(stagedFiles.crc32))
    .unionAll(selectFiles(attachments, eq(attachments.isScanned, true)))
    .limit(1);
  return file;
}
