import { eq } from 'drizzle-orm';
import { isEqual } from 'es-toolkit/predicate';
import type { Orm } from '@/db/database';
import { defineLiveQuery } from '@/db/live-query';
import { pdfPreviews } from '@/db/schema/pdf-previews';

/** Returns the `localPath` of each PDF that the scan found cut short or unreadable. */
export async function selectDamagedPaths(orm: Orm): Promise<ReadonlySet<string>> {
  const { localPath, condition } = pdfPreviews;
  const rows = await orm.select({ localPath }).from(pdfPreviews).where(eq(condition, 'damaged'));
  return new Set(rows.map((row) => row.localPath));
}

/** The result keeps its identity while it is equal, so that the scan of an intact file repeats no check. */
export const damagedPathsQuery = defineLiveQuery<void, ReadonlySet<string>>({
  load: selectDamagedPaths,
  isAffectedBy: (change) => change.kind === 'file',
  async update(orm, _parameter, previous) {
    const current = await selectDamagedPaths(orm);
    return isEqual(current, previous) ? previous : current;
  },
});
