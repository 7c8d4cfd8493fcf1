import { router } from 'expo-router';
import { useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import type { Coordinates } from '@/lib/geo';
import { routes } from '@/lib/routes';
import { describeIndexStatus } from '@/modules/map-index/components/index-status';
import { useMapIndexStatus } from '@/modules/map-index/pipeline/use-map-index-status';
import { MapDownloadCard } from '@/modules/map/components/map-download-card';
import { listUnmappedBookings, type PinSelection } from '@/modules/map/view/pins';
import type { TripTabProps } from '../components/trip-tab';
import { MapNoticeCard } from './map-notice-card';
import { UnmappedBookingsSheet } from './unmapped-bookings-sheet';

interface MapStatusCardsProps extends Pick<TripTabProps, 'trip' | 'bookings'> {
  emptyScope: 'trip' | 'day' | null;
  onAddBooking(): void;
  onPointSet(selection: PinSelection, point: Coordinates): void;
}

/** What the Map tab shows with nothing selected: what is not on the map, and the offline map's state. */
export function MapStatusCards({
  trip,
  bookings,
  emptyScope,
  onAddBooking,
  onPointSet,
}: MapStatusCardsProps) {
  const { t } = useTranslation();
  const indexStatus = useMapIndexStatus(trip.id);
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const entries = useMemo(() => listUnmappedBookings(bookings), [bookings]);
  const findPins = () => router.navigate(routes.findPins(trip.id));
  return (
    <>
      <MapNoticeCard
        emptyScope={emptyScope}
        unmappedCount={new Set(entries.map(({ booking }) => booking)).size}
        onAddBooking={onAddBooking}
        onFindPins={entries.some(({ place }) => place) ? findPins : undefined}
        onShowUnmapped={() => setIsSheetOpen(true)}
      />
      <MapDownloadCard trip={trip} bookings={bookings} note={describeIndexStatus(t, indexStatus)} />
      <UnmappedBookingsSheet
        entries={entries}
        isOpen={isSheetOpen}
        onClose={() => setIsSheetOpen(false)}
        onPointSet={onPointSet}
      />
    </>
  );
}
