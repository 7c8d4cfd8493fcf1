import { partition } from 'es-toolkit/array';
import type { Attachment } from '../../attachments/attachment';
import type { Barcode } from '../../barcodes/barcode';
import { getUnitLayout, indexElements, isElementKey } from '../history/record-units';
import type { ComparedRecords, Difference, UnitDifference } from './compare-units';
import { copyUnits, isValidRecord } from './copy-units';

export type ChangeDraft = Difference & { unitKeys: string[] };

/** The fields of a record become one change when taking only some of them would make it invalid. */
function groupDependentFields(
  { kind, local, incoming }: ComparedRecords,
  drafts: ChangeDraft[],
): ChangeDraft[] {
  const [elementDrafts, fieldDrafts] = partition(drafts, ({ unitKeys }) => unitKeys.some(isElementKey));
  const offered = fieldDrafts.filter(({ category }) => category);
  const [first] = offered;
  if (!first || fieldDrafts.length < 2) return drafts;
  const listKeys = (list: ChangeDraft[]) => list.flatMap(({ unitKeys }) => unitKeys);
  const incomingKeys = listKeys(offered.filter(({ category }) => category === 'incoming'));
  const selections = [
    ...offered.map(({ unitKeys }) => unitKeys),
    ...(incomingKeys.length > 1 ? [incomingKeys] : []),
  ];
  if (
    selections.every((unitKeys) =>
      isValidRecord(kind, copyUnits(kind, local, { source: incoming, unitKeys })),
    )
  ) {
    return drafts;
  }
  const category = offered.every((draft) => draft.category === first.category) ? first.category : 'conflict';
  const isUncertain = offered.some((draft) => draft.isUncertain);
  return [{ ...first, category, isUncertain, unitKeys: listKeys(offered) }, ...elementDrafts];
}

/** A file that is added or removed takes its barcodes with it. */
function groupBarcodesWithFiles(
  { kind, local, incoming }: ComparedRecords,
  drafts: ChangeDraft[],
): ChangeDraft[] {
  if (!drafts.some(({ unitKeys, category }) => category && unitKeys[0]?.startsWith('barcodes:')))
    return drafts;
  const layout = getUnitLayout(kind, local);
  const draftsByKey = new Map(drafts.map((draft) => [draft.unitKeys[0], draft]));
  for (const record of [local, incoming]) {
    const otherFiles = indexElements(layout, record === local ? incoming : local, 'attachments');
    const barcodes = indexElements<Barcode>(layout, record, 'barcodes');
    for (const [fileKey, { id }] of indexElements<Attachment>(layout, record, 'attachments')) {
      const fileDraft = draftsByKey.get(fileKey);
      if (!fileDraft || otherFiles.has(fileKey)) continue;
      for (const [unitKey, { attachmentId }] of barcodes) {
        if (attachmentId !== id || !draftsByKey.get(unitKey)?.category) continue;
        fileDraft.unitKeys.push(unitKey);
        draftsByKey.delete(unitKey);
      }
    }
  }
  return [...draftsByKey.values()];
}

/** An element whose key was edited is a removal and an addition. Taking only one would drop or duplicate it. */
function groupRenamedElements(
  { kind, local, incoming }: ComparedRecords,
  drafts: ChangeDraft[],
): ChangeDraft[] {
  const layout = getUnitLayout(kind, local);
  const draftsByKey = new Map(drafts.map((draft) => [draft.unitKeys[0], draft]));
  for (const [name, { isRenamed }] of drafts.length > 1 ? layout.lists : []) {
    if (!isRenamed) continue;
    const listUnmatched = (record: typeof local, other: typeof local) => {
      const otherElements = indexElements(layout, other, name);
      return [...indexElements(layout, record, name)].filter(([unitKey]) => !otherElements.has(unitKey));
    };
    const removals = listUnmatched(local, incoming);
    for (const [addedKey, added] of listUnmatched(incoming, local)) {
      const [removedKey] =
        removals.find(([unitKey, removed]) => draftsByKey.has(unitKey) && isRenamed(removed, added)) ?? [];
      const [addition, removal] = [draftsByKey.get(addedKey), draftsByKey.get(removedKey)];
      if (!addition?.category || !removal?.category) continue;
      const category = addition.category === removal.category ? addition.category : 'conflict';
      draftsByKey.set(addedKey, { ...addition, category, unitKeys: [addedKey, ...removal.unitKeys] });
      draftsByKey.delete(removedKey);
    }
  }
  return [...draftsByKey.values()];
}

/** Combines the differing units that can only be taken together. */
export function groupChanges(records: ComparedRecords, differences: UnitDifference[]): ChangeDraft[] {
  const drafts = differences
    .filter(({ hasEqualValues }) => !hasEqualValues)
    .map((difference) => ({ ...difference, unitKeys: [difference.unitKey] }));
  return groupBarcodesWithFiles(
    records,
    groupDependentFields(records, groupRenamedElements(records, drafts)),
  );
}
