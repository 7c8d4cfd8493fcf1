import { memo } from 'react';
import { View, useWindowDimensions } from 'react-native';
import { ContentColumn } from '@/components/layout/content-column';
import { PinnedItemList } from '@/modules/plan/components/pinned-item-list';
import { PinnedTicketStrip } from '@/modules/plan/components/pinned-ticket-strip';
import { listPinnedItems, splitPinnedItems } from '@/modules/plan/pinned-items';
import { useLeaveBy } from '@/modules/routing/use-leave-by';
import { useNow } from '@/services/hooks/use-now';
import { SHADOWS } from '@/theme/tokens';
import type { TripTabProps } from '../components/trip-tab';

/** On a shorter screen a third line would leave the plan too little room. */
const MIN_THREE_LINE_HEIGHT = 700;

/** Now, Next and the day's other tickets, fixed above the plan. */
export const PinnedCard = memo(function PinnedCard({
  trip,
  bookings,
  today,
}: Omit<TripTabProps, 'onAddBooking'>) {
  const { instant } = useNow();
  const items = listPinnedItems(trip, bookings, { instant, today });
  const lineCount = useWindowDimensions().height < MIN_THREE_LINE_HEIGHT ? 2 : 3;
  const { rowItems, ticketItems } = splitPinnedItems(items, lineCount, instant);
  const nextWalk = useLeaveBy(bookings, items.find(({ status }) => status === 'next')?.row);
  if (rowItems.length + ticketItems.length === 0) return null;
  return (
    <ContentColumn className="px-4 pb-1.5 pt-1">
      <View
        testID="pinned-card"
        className="gap-2 rounded-card border-2 border-primary bg-card py-2.5"
        style={SHADOWS.card}
      >
        {rowItems.length > 0 && (
          <View className="gap-2 px-3">
            <PinnedItemList items={rowItems} today={today} nextWalk={nextWalk} />
          </View>
        )}
        {ticketItems.length > 0 && <PinnedTicketStrip items={ticketItems} today={today} />}
      </View>
    </ContentColumn>
  );
});
