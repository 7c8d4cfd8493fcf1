import { useTranslation } from 'react-i18next';
import { promptForText } from '@/components/overlay/dialog';
import { showToast } from '@/components/overlay/toast';
import { useFeedback } from '@/components/overlay/use-feedback';
import { useUndo } from '@/components/overlay/use-undo';
import { translateIssue } from '@/i18n/translate-issue';
import {
  addItems,
  copyChecklist,
  deleteItems,
  moveItem,
  restoreItems,
  updateItems,
  type ItemDestination,
} from '@/modules/checklist/checklist-actions';
import {
  checklistEntrySchema,
  type ChecklistEntry,
  type ChecklistItem,
} from '@/modules/checklist/checklist-item';
import { parseChecklist } from '@/modules/checklist/parse-checklist';
import { useServices } from '@/services/services-context';

export function useChecklistActions(tripId: string) {
  const { t } = useTranslation();
  const services = useServices();
  const { runAction } = useFeedback();
  const runUndoableAction = useUndo();

  /** Offers Undo for several items. Resolves to the new items, or to null after a failure. */
  async function runAddition(insertItems: () => Promise<ChecklistItem[]>) {
    let added: ChecklistItem[] = [];
    if (!(await runAction(async () => (added = await insertItems())))) return null;
    if (added.length === 0) showToast(t('checklist.alreadyListed'));
    if (added.length > 1) {
      await runUndoableAction({
        message: t('checklist.added', { count: added.length }),
        applyAction: async () => added,
        revertAction: (items) => deleteItems(services, items),
      });
    }
    return added;
  }

  async function promptForField(title: string, name: 'title' | 'groupName', initialValue?: string) {
    const schema = checklistEntrySchema.shape[name];
    const text = await promptForText({
      title,
      confirmLabel: t('common.save'),
      input: {
        label: t(`checklist.fields.${name}`),
        initialValue,
        validateText: (value) =>
          translateIssue(t, value.trim() ? schema.safeParse(value).error?.issues[0]?.message : 'required'),
      },
    });
    return text === null ? null : schema.parse(text);
  }

  return {
    addEntries: (entries: ChecklistEntry[]) => runAddition(() => addItems(services, tripId, entries)),
    addBuiltInList: () =>
      runAddition(() => addItems(services, tripId, parseChecklist(t('checklist.builtIn'), null).entries)),
    copyList: (sourceTripId: string) => runAddition(() => copyChecklist(services, sourceTripId, tripId)),
    toggleItem: (item: ChecklistItem) =>
      runAction(() => updateItems(services, [item], { isDone: !item.isDone })),
    moveItem: (id: string, destination: ItemDestination) =>
      runAction(() => moveItem(services, { id, tripId }, destination)),
    promptForGroupName: () => promptForField(t('checklist.newGroup'), 'groupName'),

    /** Asks for a new value of the field `name`, and gives it to all of `items`. */
    async renameItems(
      dialogTitle: string,
      items: ChecklistItem[],
      name: 'title' | 'groupName',
      initialValue?: string,
    ) {
      const value = await promptForField(dialogTitle, name, initialValue);
      if (value) await runAction(() => updateItems(services, items, { [name]: value }));
    },

    deleteItems: (title: string, items: ChecklistItem[]) =>
      runUndoableAction({
        message: t('checklist.deleted', { title }),
        applyAction: () => deleteItems(services, items),
        revertAction: () => restoreItems(services, items),
      }),
  };
}

export type ChecklistActions = ReturnType<typeof useChecklistActions>;
