import { sortBy } from 'es-toolkit/array';
import { pick } from 'es-toolkit/object';
import { isEqual } from 'es-toolkit/predicate';
import type { Transaction } from '@/db/database';
import { createProgressReporter } from '@/lib/transfer-progress';
import type { Services } from '@/services/services';
import { discardStagedFiles, type StorageServices } from '../../attachments/file-lifecycle';
import { selectTrip } from '../../trips/trip-repository';
import { getUnitLayout, indexElements, listReferences } from '../history/record-units';
import { indexRecords, readRecordUnits, selectTripHistory, upsertTripHistory } from '../history/trip-history';
import { getMergeable, type MergeableKind, type MergeableRecord } from '../sections/mergeables';
import { selectTripContents } from '../sections/trip-contents';
import { copyUnits, isValidRecord, linkFiles } from './copy-units';
import type { MergeReceipt } from './merge-trip';
import { writeEdits, type RecordEdit } from './write-edits';

/** Reverts the units that the merge changed, except those that the user has edited since. */
function revertRecord(
  { kind, before, after }: RecordEdit,
  current: MergeableRecord | null,
): MergeableRecord | null {
  if (!before) return null;
  if (!after || !current) return after ? null : (current ?? before);
  const [beforeUnits, afterUnits, currentUnits] = [before, after, current].map((record) =>
    Object.fromEntries(readRecordUnits({ kind, record })),
  );
  const unitKeys = Object.keys({ ...beforeUnits, ...afterUnits }).filter(
    (key) => beforeUnits?.[key] !== afterUnits?.[key] && currentUnits?.[key] === afterUnits?.[key],
  );
  const logNames = Object.keys(getMergeable(kind).mergeRules.logs ?? {});
  const reverted: MergeableRecord = {
    ...copyUnits(kind, current, { source: before, unitKeys }),
    ...pick(
      before,
      logNames.filter((name) => isEqual(current[name], after[name])),
    ),
  };
  const layout = getUnitLayout(kind, before);
  for (const name of layout.lists.keys()) {
    const elements = indexElements(layout, reverted, name);
    const order = [...indexElements(layout, before, name).keys(), ...elements.keys()];
    reverted[name] = sortBy([...elements], [([unitKey]) => order.indexOf(unitKey)]).map(
      ([, element]) => element,
    );
  }
  return isValidRecord(kind, reverted) ? linkFiles(reverted, before, (attachment) => attachment) : current;
}

interface StoredRecord {
  kind: MergeableKind;
  record: MergeableRecord;
}

function listOwnerIds({ kind, record }: StoredRecord): unknown[] {
  return listReferences(kind)
    .filter(({ isCascading }) => isCascading)
    .map(({ columnName }) => record[columnName]);
}

/** The background scan adds barcodes without the user. */
function readEditableUnits(stored: StoredRecord) {
  return new Map([...readRecordUnits(stored)].filter(([unitKey]) => !unitKey.startsWith('barcodes:')));
}

/** Returns the ids of the added records that the user has edited or added to since, with their owners and what those own. */
function findKeptIds(edits: RecordEdit[], records: StoredRecord[]): Set<unknown> {
  const editsById = new Map<unknown, RecordEdit>(edits.map((edit) => [edit.id, edit]));
  const isAdded = (id: unknown) => editsById.get(id)?.before === null;
  const keptIds = new Set<unknown>();
  for (const stored of records) {
    const addedIds = [stored.record.id, ...listOwnerIds(stored)].filter(isAdded);
    if (addedIds.length === 0) continue;
    const merged = editsById.get(stored.record.id)?.after;
    if (merged && isEqual(readEditableUnits(stored), readEditableUnits({ ...stored, record: merged })))
      continue;
    for (const id of addedIds) keptIds.add(id);
  }
  for (const stored of records) {
    if (isAdded(stored.record.id) && listOwnerIds(stored).some((id) => keptIds.has(id)))
      keptIds.add(stored.record.id);
  }
  return keptIds;
}

async function revertMerge(
  transaction: Transaction,
  { tripId, edits, previousHistories }: MergeReceipt,
  now: number,
) {
  const { orm } = transaction;
  if (!(await selectTrip(orm, tripId))) return;
  const recordsByKey = indexRecords(await selectTripContents(orm, tripId));
  const records = [...recordsByKey.values()];
  const keptIds = findKeptIds(edits, records);
  const recordsById = new Map(records.map(({ record }) => [record.id, record]));
  const reversals = edits.flatMap((edit) => {
    const before = recordsById.get(edit.id) ?? null;
    const after = keptIds.has(edit.id) ? before : revertRecord(edit, before);
    return after === before ? [] : [{ ...edit, before, after, isNewRow: false }];
  });
  await writeEdits(transaction, reversals, { tripId, now, reportProgress: createProgressReporter({}) });

  // With its earlier versions, the copy has never seen the file: the same file offers the same changes again.
  const history = await selectTripHistory(orm, tripId);
  for (const [key, previous] of previousHistories) {
    if (keptIds.has(recordsByKey.get(key)?.record.id)) continue;
    if (previous) history.records[key] = previous;
    else delete history.records[key];
  }
  await upsertTripHistory(orm, tripId, history);
}

/** Removes the files that the merges kept for Undo. The next launch does so otherwise. */
export async function releaseMerges(services: StorageServices, receipts: MergeReceipt[]): Promise<void> {
  for (const { ownerId } of receipts) await discardStagedFiles(services, ownerId);
}

export async function revertMerges(
  services: StorageServices & Pick<Services, 'clock'>,
  receipts: MergeReceipt[],
): Promise<void> {
  await services.database.write(async (transaction) => {
    for (const receipt of receipts) await revertMerge(transaction, receipt, services.clock.getNow());
  });
  await releaseMerges(services, receipts);
}
