import { and, count, desc, eq, isNull, ne, sql } from 'drizzle-orm';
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

export async function selectChecklistProgress(orm: Orm, tripId: string) {
  const [row] = await orm
    .select({ itemCount: count(), doneCount: sql<number>`total(${checklistItems.isDone})` })
    .from(checklistItems)
    .where(and(eq(checklistItems.tripId, tripId), isNull(checklistItems.deletedAt)));
  return row ?? { itemCount: 0, doneCount: 0 };
}

export const checklistProgressQuery = defineLiveQuery({
  load: selectChecklistProgress,
  isAffectedBy: (change, tripId) => change.kind === 'checklistItems' && change.tripId === tripId,
});
