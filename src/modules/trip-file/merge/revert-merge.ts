import { sortBy } from 'es-toolkit/array';
import { pick } from 'es-toolkit/object';
import { isEqual } from 'es-toolkit/predicate';
import type { Transaction } from '@/db/database';
import { createProgressReporter } from '@/lib/transfer-progress';
import type { Services } from '@/services/services';
import { discardStagedFiles, type StorageServices } from '../../attachments/file-lifecycle';
import { selectTrip } from '../../trips/trip-repository';
import { getUnitLayout, indexElements } from '../history/record-units';
import { indexRecords, readRecordUnits, selectTripHistory, upsertTripHistory } from '../history/trip-history';
import { getMergeable, type MergeableRecord } from '../sections/mergeables';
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

async function revertMerge(
  transaction: Transaction,
  { tripId, edits, previousHistories }: MergeReceipt,
  now: number,
) {
  const { orm } = transaction;
  if (!(await selectTrip(orm, tripId))) return;
  const records = [...indexRecords(await selectTripContents(orm, tripId)).values()];
  const recordsById = new Map(records.map(({ record }) => [record.id, record]));
  const reversals = edits.flatMap((edit) => {
    const before = recordsById.get(edit.id) ?? null;
    const after = revertRecord(edit, before);
    return after === before ? [] : [{ ...edit, before, after, isNewRow: false }];
  });
  await writeEdits(transaction, reversals, { tripId, now, reportProgress: createProgressReporter({}) });

  // With its earlier versions, the copy has never seen the file: the same file offers the same changes again.
  const history = await selectTripHistory(orm, tripId);
  for (const [key, previous] of previousHistories) {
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
