import { and, eq } from 'drizzle-orm';
import type { Orm } from '@/db/database';
import { defineLiveQuery } from '@/db/live-query';
import { dismissedGaps } from '@/db/schema/dismissed-gaps';
import type { Services } from '@/services/services';

/** Without `subjectId`, the key stands for a requirement of the whole trip. Keys are stored. */
export function buildGapKey(
  requirement: 'map' | 'place' | 'pin' | 'ticket' | 'file' | 'expiry' | 'reminders',
  subjectId?: string,
): string {
  return subjectId ? `${requirement}:${subjectId}` : requirement;
}

/** Returns the keys of the gaps that the user marked "Not needed". */
export async function selectDismissedGapKeys(orm: Orm, tripId: string): Promise<ReadonlySet<string>> {
  const rows = await orm.select().from(dismissedGaps).where(eq(dismissedGaps.tripId, tripId));
  return new Set(rows.map(({ key }) => key));
}

export const dismissedGapKeysQuery = defineLiveQuery({
  load: selectDismissedGapKeys,
  isAffectedBy: (change, tripId) => change.kind === 'trip' && change.tripId === tripId,
});

export function setGapDismissed(
  { database }: Pick<Services, 'database'>,
  { tripId, key }: typeof dismissedGaps.$inferInsert,
  isDismissed: boolean,
): Promise<void> {
  return database.write(async ({ orm, recordChange }) => {
    if (isDismissed) await orm.insert(dismissedGaps).values({ tripId, key }).onConflictDoNothing();
    else
      await orm
        .delete(dismissedGaps)
        .where(and(eq(dismissedGaps.tripId, tripId), eq(dismissedGaps.key, key)));
    recordChange({ kind: 'trip', tripId });
  });
}
