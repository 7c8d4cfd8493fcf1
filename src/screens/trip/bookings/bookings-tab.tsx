import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { countBy } from 'es-toolkit/array';
import { useMemo, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '@/components/button';
import { useAnimatedItems } from '@/components/motion/use-animated-items';
import { EmptyState } from '@/components/states';
import type { BookingType } from '@/lib/booking-kinds';
import type { Booking } from '@/modules/bookings/booking';
import { SCREEN_LIST_PROPS } from '../../list-props';
import type { TripTabProps } from '../components/trip-tab';
import { BookingCard } from './booking-card';
import { OrganiserTiles } from './organiser-tiles';
import { TypeFilter } from './type-filter';

/** Anchoring would put a restored or added first booking above the visible area. */
const NO_SCROLL_ANCHORING = { disabled: true };

const renderBooking = ({ item }: { item: Booking }) => <BookingCard booking={item} />;
const getBookingId = ({ id }: Booking) => id;

export function BookingsTab({ trip, bookings, onAddBooking }: TripTabProps) {
  const { t } = useTranslation();
  const listRef = useRef<FlashListRef<Booking>>(null);
  const [filter, setFilter] = useState<{ type: BookingType; hiddenCount: number } | null>(null);
  const selectedType = filter?.type ?? null;
  const typeCounts = useMemo(() => countBy(bookings, ({ type }) => type), [bookings]);
  const countHiddenBookings = (type: BookingType) => bookings.length - typeCounts[type];
  // The filter ends when it would show nothing, or hide a booking that the user has just saved.
  if (filter && (!typeCounts[filter.type] || countHiddenBookings(filter.type) > filter.hiddenCount)) {
    setFilter(null);
  }
  const filteredBookings = useMemo(
    () => (selectedType ? bookings.filter(({ type }) => type === selectedType) : bookings),
    [bookings, selectedType],
  );
  const visibleBookings = useAnimatedItems(filteredBookings, listRef);

  function selectType(type: BookingType | null) {
    listRef.current?.scrollToOffset({ offset: 0, animated: false });
    setFilter(type && { type, hiddenCount: countHiddenBookings(type) });
  }

  return (
    <View className="flex-1">
      {bookings.length === 0 ? (
        <>
          <OrganiserTiles tripId={trip.id} />
          <EmptyState icon="ticket" title={t('bookings.empty.title')} message={t('bookings.empty.message')}>
            <Button icon="add" label={t('bookings.empty.action')} onPress={() => onAddBooking()} />
          </EmptyState>
        </>
      ) : (
        <FlashList
          {...SCREEN_LIST_PROPS}
          ref={listRef}
          data={visibleBookings}
          renderItem={renderBooking}
          keyExtractor={getBookingId}
          maintainVisibleContentPosition={NO_SCROLL_ANCHORING}
          ListHeaderComponent={
            <>
              <OrganiserTiles tripId={trip.id} />
              <TypeFilter
                totalCount={bookings.length}
                typeCounts={typeCounts}
                selectedType={selectedType}
                onSelect={selectType}
              />
            </>
          }
        />
      )}
    </View>
  );
}
