import { isRecordChange, type Change } from '@/db/change';
import type { RecordKind } from '@/db/record-relations';
import { countItemsUpTo } from '@/lib/binary-search';

/** Returns the ids that `changes` name, or undefined when any record of `kind` may have changed. */
export function listChangedIds(kind: RecordKind, changes: Change[]): string[] | undefined {
  const idLists = changes.map((change) =>
    isRecordChange(change) && change.kind === kind ? change.recordIds : undefined,
  );
  return idLists.every((ids) => ids !== undefined) ? idLists.flat() : undefined;
}

/**
 * Returns `records` with `replacements` instead of those of `changedIds`. Both lists must be ordered by the field
 * `orderBy`, then by id, as the result is.
 */
export function replaceRecords<Item extends { id: string }>(
  records: Item[],
  changedIds: string[],
  replacements: Item[],
  orderBy: keyof Item,
): Item[] {
  const removedIds = new Set(changedIds);
  const result = records.filter(({ id }) => !removedIds.has(id));
  for (const replacement of replacements) {
    const index = countItemsUpTo(result, 0, (record) => {
      const fieldName = record[orderBy] === replacement[orderBy] ? 'id' : orderBy;
      return record[fieldName] < replacement[fieldName] ? -1 : 1;
    });
    result.splice(index, 0, replacement);
  }
  return result;
}
