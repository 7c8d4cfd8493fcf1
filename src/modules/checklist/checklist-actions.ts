import { eq, sql } from 'drizzle-orm';
import { differenceBy, uniqBy } from 'es-toolkit/array';
import type { Transaction } from '@/db/database';
import { checklistItems } from '@/db/schema/checklist-items';
import { createId } from '@/lib/id';
import { RECORD_LIMITS, RecordLimitError } from '@/lib/record-limits';
import type { Services } from '@/services/services';
import {
  checklistEntrySchema,
  getItemKey,
  groupItems,
  type ChecklistEntry,
  type ChecklistItem,
} from './checklist-item';
import { checklistRepository } from './checklist-repository';

type ChecklistServices = Pick<Services, 'database' | 'clock'>;
type ItemReference = Pick<ChecklistItem, 'id' | 'tripId'>;

const sortByGroup = (items: ChecklistItem[]) => groupItems(items).flatMap((group) => group.items);

/** Numbers `items` group by group, so that deleting one cannot change the order of the groups. */
async function writePositions({ orm, recordChange }: Transaction, tripId: string, items: ChecklistItem[]) {
  const idsJson = JSON.stringify(sortByGroup(items).map(({ id }) => id));
  await orm
    .update(checklistItems)
    .set({ position: sql`ordered.key` })
    .from(sql`json_each(${idsJson}) as ordered`)
    .where(eq(checklistItems.id, sql`ordered.value`));
  recordChange({ kind: 'checklistItems', tripId });
}

/** Appends each of `entries` to its group, unless the group has it already. Returns the new items. */
export async function addItems({ database }: ChecklistServices, tripId: string, entries: ChecklistEntry[]) {
  const maxCount = RECORD_LIMITS.checklistItems;
  if (entries.length > maxCount) throw new RecordLimitError('checklistItems', maxCount);
  const parsedEntries = entries.map((entry) => checklistEntrySchema.parse(entry));
  return database.write(async (transaction): Promise<ChecklistItem[]> => {
    const stored = await checklistRepository.selectTripRecords(transaction.orm, tripId);
    const added = differenceBy(uniqBy(parsedEntries, getItemKey), stored, getItemKey).map((entry) => {
      const id = createId();
      return { ...entry, id, originId: id, tripId, position: 0 };
    });
    await checklistRepository.insertRecords(transaction, tripId, added);
    await writePositions(transaction, tripId, [...stored, ...added]);
    return added;
  });
}

/** Adds the items of `sourceTripId`, unticked. */
export async function copyChecklist(services: ChecklistServices, sourceTripId: string, tripId: string) {
  const items = await services.database.read((orm) =>
    checklistRepository.selectTripRecords(orm, sourceTripId),
  );
  return addItems(
    services,
    tripId,
    items.map((item) => ({ ...item, isDone: false })),
  );
}

export function updateItems(
  { database }: ChecklistServices,
  items: ItemReference[],
  changes: Partial<ChecklistEntry>,
) {
  return database.write(async (transaction) => {
    for (const { id } of items) {
      const stored = await checklistRepository.selectRecord(transaction.orm, id);
      if (!stored) continue;
      const fields = checklistEntrySchema.parse({ ...stored, ...changes });
      await checklistRepository.upsertRecord(transaction, { ...stored, ...fields });
    }
  });
}

export interface ItemDestination {
  targetId: string;
  isAfter: boolean;
}

/** Puts the item before or after the item `targetId`, in that item's group. */
export function moveItem(
  { database }: ChecklistServices,
  { id, tripId }: ItemReference,
  { targetId, isAfter }: ItemDestination,
) {
  return database.write(async (transaction) => {
    const items = sortByGroup(await checklistRepository.selectTripRecords(transaction.orm, tripId));
    const [item, target] = [id, targetId].map((itemId) => items.find((candidate) => candidate.id === itemId));
    if (!item || !target || item === target) return;
    const movedItem = { ...item, groupName: target.groupName };
    const reordered = items.filter((candidate) => candidate !== item);
    reordered.splice(reordered.indexOf(target) + Number(isAfter), 0, movedItem);
    await checklistRepository.upsertRecord(transaction, movedItem);
    await writePositions(transaction, tripId, reordered);
  });
}

function writeDeletedAt({ database }: ChecklistServices, items: ItemReference[], deletedAt: number | null) {
  return database.write(async (transaction) => {
    for (const item of items) await checklistRepository.setDeletedAt(transaction, item, deletedAt);
  });
}

export function deleteItems(services: ChecklistServices, items: ItemReference[]): Promise<void> {
  return writeDeletedAt(services, items, services.clock.getNow());
}

export function restoreItems(services: ChecklistServices, items: ItemReference[]): Promise<void> {
  return writeDeletedAt(services, items, null);
}
