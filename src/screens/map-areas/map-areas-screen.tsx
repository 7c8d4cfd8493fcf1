import { useTranslation } from 'react-i18next';
import { Screen } from '@/components/layout/screen';
import { QueryFallback } from '@/components/states';
import { tripBookingsQuery } from '@/modules/bookings/booking-queries';
import { mapPackQuery } from '@/modules/map/download/map-pack-repository';
import { tripQuery } from '@/modules/trips/trip-repository';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { useAreaLimits } from '@/modules/map/download/use-start-map-download';
import { AreaChooser } from './area-chooser';

export function MapAreasScreen({ tripId }: { tripId: string }) {
  const { t } = useTranslation();
  const limits = useAreaLimits();
  const trip = useLiveQuery(tripQuery, tripId);
  const bookings = useLiveQuery(tripBookingsQuery, tripId);
  const pack = useLiveQuery(mapPackQuery, tripId);
  if (trip.data && bookings.data && pack.data !== undefined) {
    return <AreaChooser trip={trip.data} bookings={bookings.data} pack={pack.data} limits={limits} />;
  }
  return (
    <Screen title={t('mapDownload.areas.title')}>
      <QueryFallback query={[trip, bookings].find(({ data }) => !data) ?? pack} />
    </Screen>
  );
}
