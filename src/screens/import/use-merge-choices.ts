import { sumBy } from 'es-toolkit/math';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useUndo } from '@/components/overlay/use-undo';
import type { ArchivedTrip } from '@/modules/trip-file/archive';
import type { MergeReceipt, MergeRequest } from '@/modules/trip-file/merge/merge-trip';
import type { MergeChange } from '@/modules/trip-file/merge/plan-merge';
import { releaseMerges, revertMerges } from '@/modules/trip-file/merge/revert-merge';
import { useServices } from '@/services/services-context';
import type { ImportEntry, StoredCopy } from './use-import-entries';

export type MergeChoices = ReturnType<typeof useMergeChoices>;

/** A conflict counts whichever side is chosen, since the merge settles it. */
export function countChanges(requests: MergeRequest[]): number {
  return sumBy(
    requests,
    ({ changes, isSelected }) =>
      changes.filter((change) => isSelected(change) || change.category === 'conflict').length,
  );
}

/** Holds the copy that each trip merges into, and the changes that the user has selected or deselected. */
export function useMergeChoices({ isLocked }: { isLocked: boolean }) {
  const [selections, setSelections] = useState(new Map<string, boolean>());
  const [targetIds, setTargetIds] = useState(new Map<ArchivedTrip, string | null>());
  const isSelected = ({ tripId }: StoredCopy, change: MergeChange) =>
    selections.get(`${tripId} ${change.id}`) ?? change.isSelectedByDefault;

  return {
    isSelected,
    selectChange({ tripId }: StoredCopy, change: MergeChange, value: boolean) {
      if (!isLocked) setSelections((previous) => new Map(previous).set(`${tripId} ${change.id}`, value));
    },
    /** Returns undefined for a trip that is stored as a new one. */
    findTarget({ source, copies }: ImportEntry): StoredCopy | undefined {
      const targetId = targetIds.get(source);
      return targetId === null ? undefined : (copies.find(({ tripId }) => tripId === targetId) ?? copies[0]);
    },
    chooseTarget({ source }: ImportEntry, tripId: string | null) {
      if (!isLocked) setTargetIds((previous) => new Map(previous).set(source, tripId));
    },
    createRequest: (copy: StoredCopy): MergeRequest<ArchivedTrip> => ({
      ...copy,
      isSelected: (change) => isSelected(copy, change),
    }),
  };
}

/** Returns a function that offers Undo for committed merges. */
export function useMergeUndo() {
  const { t } = useTranslation();
  const services = useServices();
  const runUndoableAction = useUndo();
  return (receipts: MergeReceipt[], count: number) =>
    runUndoableAction({
      message: t('merge.done', { count }),
      applyAction: async () => {},
      revertAction: () => revertMerges(services, receipts),
      onExpire: () => void releaseMerges(services, receipts),
    });
}
