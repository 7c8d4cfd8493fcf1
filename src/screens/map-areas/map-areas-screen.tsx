import { useTranslation } from 'react-i18next';
import { Screen } from '@/components/layout/screen';
import { QueryFallback } from '@/components/states';
import type { Booking } from '@/modules/bookings/booking';
import { tripBookingsQuery } from '@/modules/bookings/booking-queries';
import { useAreaLimits } from '@/modules/map/download/use-start-map-download';
import { useTripMap } from '@/modules/map/download/use-trip-map';
import type { Trip } from '@/modules/trips/trip';
import { tripQuery } from '@/modules/trips/trip-repository';
import { useLiveQuery, type LiveQueryResult } from '@/services/hooks/use-live-query';
import { AreaChooser } from './area-chooser';

function FallbackScreen({ query }: { query: LiveQueryResult<unknown> }) {
  const { t } = useTranslation();
  return (
    <Screen title={t('mapDownload.areas.title')}>
      <QueryFallback query={query} />
    </Screen>
  );
}

function TripAreas({ trip, bookings }: { trip: Trip; bookings: Booking[] }) {
  const limits = useAreaLimits();
  const tripMap = useTripMap(trip, bookings);
  if (!tripMap.data) return <FallbackScreen query={tripMap} />;
  return <AreaChooser trip={trip} bookings={bookings} tripMap={tripMap.data} limits={limits} />;
}

export function MapAreasScreen({ tripId }: { tripId: string }) {
  const trip = useLiveQuery(tripQuery, tripId);
  const bookings = useLiveQuery(tripBookingsQuery, tripId);
  if (trip.data && bookings.data) return <TripAreas trip={trip.data} bookings={bookings.data} />;
  return <FallbackScreen query={trip.data ? bookings : trip} />;
}
