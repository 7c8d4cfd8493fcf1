import { and, count, desc, eq, isNull, ne } from 'drizzle-orm';
import type { Orm } from '@/db/database';
import { defineLiveQuery } from '@/db/live-query';
import { checklistItems } from '@/db/schema/checklist-items';
import { trips } from '@/db/schema/trips';
import { defineRecordRepository } from '../records/record-repository';
import type { ChecklistItem } from './checklist-item';

export const checklistRepository = defineRecordRepository<'checklistItems', ChecklistItem>({
  kind: 'checklistItems',
  orderBy: 'position',
  deriveColumns: () => ({}),
});

export const { tripRecordsQuery: checklistQuery } = checklistRepository;

/** Returns the number of unticked items by trip id. A trip with none is absent. */
export async function selectOpenItemCounts(orm: Orm): Promise<Map<string, number>> {
  const rows = await orm
    .select({ tripId: checklistItems.tripId, itemCount: count() })
    .from(checklistItems)
    .where(and(isNull(checklistItems.deletedAt), eq(checklistItems.isDone, false)))
    .groupBy(checklistItems.tripId);
  return new Map(rows.map(({ tripId, itemCount }) => [tripId, itemCount]));
}

/** The other trips that have a checklist, latest first. */
export const otherChecklistsQuery = defineLiveQuery({
  load: async (orm: Orm, tripId: string) =>
    orm
      .select({ tripId: trips.id, name: trips.name, startDate: trips.startDate, itemCount: count() })
      .from(checklistItems)
      .innerJoin(trips, eq(trips.id, checklistItems.tripId))
      .where(and(isNull(checklistItems.deletedAt), ne(trips.id, tripId)))
      .groupBy(trips.id)
      .orderBy(desc(trips.startDate)),
  isAffectedBy: (change, tripId) =>
    (change.kind === 'checklistItems' || change.kind === 'trip') && change.tripId !== tripId,
});
