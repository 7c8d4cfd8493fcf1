import { useQuery } from '@tanstack/react-query';
import { useTranslation } from 'react-i18next';
import { Screen } from '@/components/layout/screen';
import { QueryFallback } from '@/components/states';
import type { Booking } from '@/modules/bookings/booking';
import { tripBookingsQuery } from '@/modules/bookings/booking-queries';
import { useAreaLimits } from '@/modules/map/download/use-start-map-download';
import { useTripMap } from '@/modules/map/download/use-trip-map';
import { resolveStoredCities } from '@/modules/places/cities/resolve-stored-cities';
import type { Trip } from '@/modules/trips/trip';
import { tripQuery } from '@/modules/trips/trip-repository';
import { useLiveQuery, type LiveQueryResult } from '@/services/hooks/use-live-query';
import { useServices } from '@/services/services-context';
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
  const services = useServices();
  // Areas are proposed once, so a place that was saved a moment ago must have its city by then.
  const { isPending } = useQuery({
    queryKey: ['cityResolution', tripId],
    queryFn: () => resolveStoredCities(services).then(() => null),
  });
  if (trip.data && bookings.data && !isPending)
    return <TripAreas trip={trip.data} bookings={bookings.data} />;
  return <FallbackScreen query={trip.data ? bookings : trip} />;
}
