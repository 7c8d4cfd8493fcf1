import { memo, useCallback, useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { shallow } from 'zustand/shallow';
import { Fab } from '@/components/fab';
import { CoverScreen } from '@/components/layout/cover-screen';
import { Screen } from '@/components/layout/screen';
import { TabBar } from '@/components/layout/tab-bar';
import { QueryFallback } from '@/components/states';
import type { PlainDate } from '@/lib/plain-date';
import { runAfterPaint } from '@/lib/run-after-paint';
import type { Booking } from '@/modules/bookings/booking';
import { StoredCoverPicture } from '@/modules/covers/components/cover-picture';
import { useTripBookings } from '@/modules/plan/use-trip-bookings';
import { useTripToday } from '@/modules/plan/use-trip-today';
import { isDateInTrip } from '@/modules/trips/trip';
import { tripQuery } from '@/modules/trips/trip-repository';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { BookingsTab } from './bookings/bookings-tab';
import { MapTab } from './map/map-tab';
import { PlanTab } from './plan/plan-tab';
import { QuickAddSheet } from '../quick-add/quick-add-sheet';
import { ShareSheet } from '../share/share-sheet';
import { TabPanel } from './components/tab-panel';
import { TripHeader } from './components/trip-header';
import { useSelectedTab } from './components/use-selected-tab';

// Without a comparator, React 19.2 never updates `useEffectEvent` in a memoised component.
const TABS = [
  { key: 'plan', icon: 'calendar-outline', selectedIcon: 'calendar', Content: memo(PlanTab, shallow) },
  { key: 'bookings', icon: 'ticket-outline', selectedIcon: 'ticket', Content: memo(BookingsTab, shallow) },
  { key: 'map', icon: 'map-outline', selectedIcon: 'map', Content: memo(MapTab, shallow) },
] as const;

const NO_BOOKINGS: Booking[] = [];
/** Bookings is mounted out of view once the screen has slid in, so that the first switch to it has nothing to draw. */
const PREMOUNT_DELAY_MS = 250;

interface TripTabBarProps {
  selectedKey: string;
  onSelect(key: string): void;
  onAdd(): void;
}

const TripTabBar = memo(function TripTabBar({ onAdd, ...props }: TripTabBarProps) {
  const { t } = useTranslation();
  return (
    <TabBar
      {...props}
      tabs={TABS.map((entry) => ({ ...entry, label: t(`trips.tabs.${entry.key}`) }))}
      action={<Fab label={t('trips.addBooking')} onPress={() => onAdd()} />}
    />
  );
});

export function TripScreen({ tripId, tab }: { tripId: string; tab?: string }) {
  const tripResult = useLiveQuery(tripQuery, tripId);
  const [selectedTab, selectTab] = useSelectedTab(tab);
  const selectedKey = TABS.find(({ key }) => key === selectedTab)?.key ?? 'plan';
  const { bookingsResult, openingDays } = useTripBookings(tripId, selectedKey === 'plan');
  const { data: trip } = tripResult;
  const isLoaded = bookingsResult.data !== undefined;
  const bookings = bookingsResult.data ?? openingDays?.bookings;
  const lastLoadedDayNumber = isLoaded ? undefined : openingDays?.lastDayNumber;
  const today = useTripToday(bookings ?? NO_BOOKINGS);
  const [openSheet, setOpenSheet] = useState<'quick-add' | 'share' | null>(null);
  const [quickAddDate, setQuickAddDate] = useState<PlainDate>();
  const [isSettled, setIsSettled] = useState(false);
  // After the opening days, the screen has slid in already.
  const premountDelayMs = openingDays ? 0 : PREMOUNT_DELAY_MS;
  useEffect(() => {
    if (isLoaded) return runAfterPaint(() => setIsSettled(true), premountDelayMs);
  }, [isLoaded, premountDelayMs]);

  const closeSheet = useCallback(() => setOpenSheet(null), []);
  const openShareSheet = useCallback(() => setOpenSheet('share'), []);
  const openQuickAdd = useCallback((date?: PlainDate) => {
    setQuickAddDate(date);
    setOpenSheet('quick-add');
  }, []);

  if (!trip) {
    const fallback = <QueryFallback query={tripResult} />;
    return trip === null || tripResult.error ? <Screen title="Holdall">{fallback}</Screen> : fallback;
  }

  return (
    <CoverScreen
      color={trip.color}
      picture={<StoredCoverPicture tripId={trip.id} showsRoute={false} />}
      header={<TripHeader trip={trip} today={today} onShare={openShareSheet} />}
    >
      {bookings ? (
        <View className="flex-1">
          {TABS.map(({ key, Content }) => (
            <TabPanel
              key={key}
              isSelected={key === selectedKey}
              isPremounted={isSettled && key === 'bookings'}
            >
              {isLoaded || key === 'plan' ? (
                <Content {...{ trip, bookings, lastLoadedDayNumber, today }} onAddBooking={openQuickAdd} />
              ) : (
                <QueryFallback query={bookingsResult} />
              )}
            </TabPanel>
          ))}
          <QuickAddSheet
            trip={trip}
            date={quickAddDate ?? (isDateInTrip(trip, today) ? today : trip.startDate)}
            isOpen={openSheet === 'quick-add'}
            onClose={closeSheet}
          />
          <ShareSheet
            trip={trip}
            bookingCount={bookings.length}
            isOpen={isLoaded && openSheet === 'share'}
            onClose={closeSheet}
          />
        </View>
      ) : (
        <QueryFallback query={bookingsResult} />
      )}
      <TripTabBar selectedKey={selectedKey} onSelect={selectTab} onAdd={openQuickAdd} />
    </CoverScreen>
  );
}
