import { memo } from 'react';
import { View } from 'react-native';
import { ContentColumn } from '@/components/layout/content-column';
import { PinnedItemList } from '@/modules/plan/components/pinned-item-list';
import { listPinnedItems } from '@/modules/plan/pinned-items';
import { isDateInTrip } from '@/modules/trips/trip';
import { useNow } from '@/services/hooks/use-now';
import { SHADOWS } from '@/theme/tokens';
import type { TripTabProps } from '../components/trip-tab';

/** Now and Next, fixed above the plan. */
export const PinnedCard = memo(function PinnedCard({
  trip,
  bookings,
  today,
}: Omit<TripTabProps, 'onAddBooking'>) {
  const items = listPinnedItems(bookings, useNow().instant, isDateInTrip(trip, today));
  if (items.length === 0) return null;
  return (
    <ContentColumn className="px-4 pb-1.5 pt-1">
      <View className="gap-2 rounded-card border-2 border-primary bg-card px-3 py-2.5" style={SHADOWS.card}>
        <PinnedItemList items={items} today={today} isCompact />
      </View>
    </ContentColumn>
  );
});
