import type { FlashListRef } from '@shopify/flash-list';
import type { ReactNode, RefObject } from 'react';
import { View } from 'react-native';
import { DragArea } from '@/components/drag/drag-area';
import { Icon } from '@/components/icon';
import { Text } from '@/components/text';
import { BookingTypeTile } from '@/modules/bookings/components/booking-type-tile';
import { getRowKey, type PlanRow } from '@/modules/plan/plan-rows';
import { usePlanActions } from '@/modules/planner/components/use-plan-actions';
import { SHADOWS } from '@/theme/tokens';
import { findSectionIndex, type PlanList, type PlanListItem } from './plan-list-items';
import { TimeColumn } from './time-column';

/** Returns the day under the pointer and the position among its rows. A day's heading belongs to that day. */
function findDropTarget({ items, sections }: PlanList, pointedIndex: number, isLowerHalf: boolean) {
  const section = sections[findSectionIndex(sections, pointedIndex)];
  if (!section?.day) return null;
  const { day, itemIndex: headingIndex } = section;
  const indexesAbove = day.rows
    .map((row) => items.indexOf(row, headingIndex))
    .filter((index) => index < pointedIndex + Number(isLowerHalf));
  return { day, rowIndex: indexesAbove.length, itemIndex: (indexesAbove.at(-1) ?? headingIndex) + 1 };
}

function RowPreview({ booking: { type, title } }: PlanRow) {
  return (
    <View className="flex-row">
      <TimeColumn />
      <View
        className="flex-1 flex-row items-center gap-2.5 rounded-card border-2 border-primary bg-card p-2"
        style={SHADOWS.floating}
      >
        <BookingTypeTile type={type} size={32} />
        <Text variant="cardTitle" numberOfLines={1} className="flex-1">
          {title}
        </Text>
        <Icon name="reorder-two-outline" color="primary" size={22} />
      </View>
    </View>
  );
}

interface PlanDragAreaProps {
  list: PlanList;
  listRef: RefObject<FlashListRef<PlanListItem> | null>;
  children: ReactNode;
}

export function PlanDragArea({ list, listRef, children }: PlanDragAreaProps) {
  const { moveRow } = usePlanActions();
  const findRow = (key: string) =>
    list.items.find((item): item is PlanRow => 'booking' in item && getRowKey(item) === key);
  return (
    <DragArea
      listRef={listRef}
      findTarget={(index, isLowerHalf) => findDropTarget(list, index, isLowerHalf)}
      renderPreview={(key) => {
        const row = findRow(key);
        return row && <RowPreview {...row} />;
      }}
      onDrop={(key, { day, rowIndex }) => {
        const row = findRow(key);
        if (row) void moveRow(row, day, rowIndex);
      }}
    >
      {children}
    </DragArea>
  );
}
