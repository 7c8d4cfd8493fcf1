import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { useEffect, useMemo, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard, StyleSheet, View } from 'react-native';
import { KeyboardAvoidingView } from 'react-native-keyboard-controller';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Button } from '@/components/button';
import { DragArea } from '@/components/drag/drag-area';
import { DragSource } from '@/components/drag/drag-handle';
import { IconButton } from '@/components/icon-button';
import { CardRow } from '@/components/layout/card-row';
import { Screen } from '@/components/layout/screen';
import { useAnimatedItems } from '@/components/motion/use-animated-items';
import { ToastDock } from '@/components/overlay/toast';
import { EmptyState, QueryFallback } from '@/components/states';
import { groupItems, type ChecklistItem } from '@/modules/checklist/checklist-item';
import { checklistQuery, otherChecklistsQuery } from '@/modules/checklist/checklist-repository';
import { tripQuery } from '@/modules/trips/trip-repository';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { GUTTER } from '@/theme/tokens';
import { SCREEN_LIST_PROPS } from '../list-props';
import { ChecklistMenu, type MenuSubject } from './checklist-menu';
import { GroupHeading, ItemPreview, ItemRow, ProgressCard } from './checklist-rows';
import { ItemComposer } from './item-composer';
import { useChecklistActions } from './use-checklist-actions';

interface Row extends Required<MenuSubject> {
  /** In its group. */
  index: number;
}

function Checklist({ tripId, items }: { tripId: string; items: ChecklistItem[] }) {
  const { t } = useTranslation();
  const { bottom } = useSafeAreaInsets();
  const actions = useChecklistActions(tripId);
  const hasOtherChecklists = Boolean(useLiveQuery(otherChecklistsQuery, tripId).data?.length);
  const listRef = useRef<FlashListRef<Row>>(null);
  const [menu, setMenu] = useState<MenuSubject & { isOpen: boolean }>({ isOpen: false });
  const groups = useMemo(() => groupItems(items), [items]);
  const rows = useAnimatedItems(
    useMemo(
      () => groups.flatMap((group) => group.items.map((item, index) => ({ group, item, index }))),
      [groups],
    ),
    listRef,
  );

  const [addedId, setAddedId] = useState<string>();
  const revealedIdRef = useRef<string>(undefined);
  useEffect(() => {
    const index = rows.findIndex(({ item }) => item.id === addedId);
    if (index < 0 || revealedIdRef.current === addedId) return;
    revealedIdRef.current = addedId;
    void listRef.current?.scrollToIndex({ index, viewPosition: 0.5, animated: true });
  }, [rows, addedId]);

  function findDropTarget(rowIndex: number, isAfter: boolean) {
    const targetId = rows[rowIndex]?.item.id;
    return targetId ? { itemIndex: rowIndex + Number(isAfter), targetId, isAfter } : null;
  }

  function renderPreview(itemId: string) {
    const item = items.find(({ id }) => id === itemId);
    return item && <ItemPreview item={item} />;
  }

  function openMenu({ group, item }: MenuSubject = {}) {
    Keyboard.dismiss();
    setMenu({ group, item, isOpen: true });
  }

  return (
    <Screen
      title={t('checklist.title')}
      actions={
        items.length > 0 && (
          <IconButton icon="albums-outline" label={t('checklist.addList')} onPress={() => openMenu()} />
        )
      }
    >
      <KeyboardAvoidingView behavior="padding" keyboardVerticalOffset={-bottom} style={styles.content}>
        <View className="flex-1">
          {items.length === 0 ? (
            <EmptyState
              icon="checkbox"
              title={t('checklist.empty.title')}
              message={t('checklist.empty.message')}
            >
              <Button label={t('checklist.startBuiltIn')} onPress={actions.addBuiltInList} />
              {hasOtherChecklists && (
                <Button variant="secondary" label={t('checklist.startEarlier')} onPress={() => openMenu()} />
              )}
            </EmptyState>
          ) : (
            <DragArea
              listRef={listRef}
              findTarget={findDropTarget}
              renderPreview={renderPreview}
              onDrop={(id, target) => actions.moveItem(id, target)}
            >
              <FlashList
                {...SCREEN_LIST_PROPS}
                ref={listRef}
                data={rows}
                keyExtractor={({ item }) => item.id}
                keyboardShouldPersistTaps="handled"
                maintainVisibleContentPosition={{ disabled: true }}
                contentContainerStyle={styles.list}
                ListHeaderComponent={<ProgressCard items={items} />}
                renderItem={({ item: { group, item, index } }) => (
                  <>
                    {index === 0 && <GroupHeading name={group.name} onOpenMenu={() => openMenu({ group })} />}
                    <CardRow index={index} rowCount={group.items.length}>
                      <DragSource itemKey={item.id}>
                        <ItemRow
                          item={item}
                          onToggle={() => actions.toggleItem(item)}
                          onOpenMenu={() => openMenu({ group, item })}
                        />
                      </DragSource>
                    </CardRow>
                  </>
                )}
              />
            </DragArea>
          )}
        </View>
        <ToastDock />
        <ItemComposer
          groupNames={groups.map(({ name }) => name)}
          actions={actions}
          onAdded={({ id }) => setAddedId(id)}
        />
      </KeyboardAvoidingView>
      <ChecklistMenu
        {...menu}
        {...{ tripId, groups, actions }}
        onClose={() => setMenu({ ...menu, isOpen: false })}
      />
    </Screen>
  );
}

export function ChecklistScreen({ tripId }: { tripId: string }) {
  const { t } = useTranslation();
  const trip = useLiveQuery(tripQuery, tripId);
  const items = useLiveQuery(checklistQuery, tripId);
  if (trip.data && items.data) return <Checklist tripId={tripId} items={items.data} />;
  return (
    <Screen title={t('checklist.title')}>
      <QueryFallback query={trip.data ? items : trip} />
    </Screen>
  );
}

const styles = StyleSheet.create({ content: { flex: 1 }, list: { paddingBottom: GUTTER } });
