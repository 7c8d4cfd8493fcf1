import { compact } from 'es-toolkit/array';
import { useTranslation } from 'react-i18next';
import { ActionSheet, type SheetAction } from '@/components/overlay/action-sheet';
import { useFormatter } from '@/i18n/locale-provider';
import type { ChecklistGroup, ChecklistItem } from '@/modules/checklist/checklist-item';
import { otherChecklistsQuery } from '@/modules/checklist/checklist-repository';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import type { ChecklistActions } from './use-checklist-actions';

/** An item, a group, or with neither the ready lists. */
export interface MenuSubject {
  group?: ChecklistGroup;
  item?: ChecklistItem;
}

interface ChecklistMenuProps extends MenuSubject {
  tripId: string;
  groups: ChecklistGroup[];
  actions: ChecklistActions;
  isOpen: boolean;
  onClose(): void;
}

export function ChecklistMenu({ tripId, groups, group, item, actions, ...props }: ChecklistMenuProps) {
  const { t } = useTranslation();
  const { formatDate } = useFormatter();
  const otherChecklists = useLiveQuery(otherChecklistsQuery, tripId).data ?? [];

  function listItemActions(subject: ChecklistItem, siblings: ChecklistItem[]): SheetAction[] {
    const buildMove = (
      icon: SheetAction['icon'],
      label: string,
      target: ChecklistItem | undefined,
      isAfter = true,
    ) =>
      target && {
        icon,
        label,
        onPress: () => actions.moveItem(subject.id, { targetId: target.id, isAfter }),
      };
    const index = siblings.indexOf(subject);
    return compact<SheetAction | undefined>([
      {
        icon: 'pencil',
        label: t('checklist.rename'),
        onPress: () => actions.renameItems(t('checklist.rename'), [subject], 'title', subject.title),
      },
      buildMove('arrow-up', t('checklist.moveUp'), siblings[index - 1], false),
      buildMove('arrow-down', t('checklist.moveDown'), siblings[index + 1]),
      ...groups
        .filter(({ name }) => name !== group?.name)
        .map(({ name, items }) =>
          buildMove('folder', t('checklist.moveTo', { name: name ?? t('checklist.noGroup') }), items.at(-1)),
        ),
      {
        icon: 'add',
        label: t('checklist.moveToNew'),
        onPress: () => actions.renameItems(t('checklist.newGroup'), [subject], 'groupName'),
      },
      {
        icon: 'trash',
        label: t('common.delete'),
        isDestructive: true,
        onPress: () => actions.deleteItems(subject.title, [subject]),
      },
    ]);
  }

  const listGroupActions = (name: string, items: ChecklistItem[]): SheetAction[] => [
    {
      icon: 'pencil',
      label: t('checklist.renameGroup'),
      onPress: () => actions.renameItems(t('checklist.renameGroup'), items, 'groupName', name),
    },
    {
      icon: 'trash',
      label: t('checklist.deleteGroup'),
      isDestructive: true,
      onPress: () => actions.deleteItems(name, items),
    },
  ];

  function listActions(): SheetAction[] {
    if (group)
      return item ? listItemActions(item, group.items) : listGroupActions(group.name ?? '', group.items);
    return [
      { icon: 'sparkles', label: t('checklist.essentials'), onPress: actions.addBuiltInList },
      ...otherChecklists.map((source): SheetAction => ({
        icon: 'briefcase',
        label: `${source.name} · ${formatDate(source.startDate, 'shortWithYear')}`,
        description: t('checklist.itemCount', { count: source.itemCount }),
        onPress: () => actions.copyList(source.tripId),
      })),
    ];
  }

  return (
    <ActionSheet
      {...props}
      title={item?.title ?? group?.name ?? t('checklist.addList')}
      actions={listActions()}
    />
  );
}
