import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import * as z from '@/lib/zod.prebundled';
import { IconButton } from '@/components/icon-button';
import { CoverScreen } from '@/components/layout/cover-screen';
import { Screen } from '@/components/layout/screen';
import { navigateBack } from '@/components/navigation';
import { NotFoundState, QueryFallback } from '@/components/states';
import { MAX_BAR_FONT_SCALE, Text } from '@/components/text';
import type { NamedPoint } from '@/lib/routes';
import { latitudeSchema, longitudeSchema } from '@/lib/validation';
import { tripBookingsQuery } from '@/modules/bookings/booking-queries';
import { formatCoordinates } from '@/modules/places/place';
import { tripQuery } from '@/modules/trips/trip-repository';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { WalkMap } from './walk-map';

/** `to` and `from` are "lat,lon". */
export type WalkParameters = {
  tripId: string;
  to?: string;
  name?: string;
  bookingId?: string;
  from?: string;
  fromName?: string;
};

const HEADER_TEXT_PROPS = {
  color: 'coverForeground',
  numberOfLines: 1,
  maxFontSizeMultiplier: MAX_BAR_FONT_SCALE,
} as const;

function parsePoint(text = '', name = ''): NamedPoint | null {
  const { data } = z.tuple([latitudeSchema, longitudeSchema]).safeParse(text.split(',').map(parseFloat));
  if (!data) return null;
  const [lat, lon] = data;
  return { lat, lon, name: name || formatCoordinates({ lat, lon }) };
}

export function WalkScreen({ tripId, to, name, bookingId, from, fromName }: WalkParameters) {
  const { t } = useTranslation();
  const tripResult = useLiveQuery(tripQuery, tripId);
  const bookingsResult = useLiveQuery(tripBookingsQuery, tripId);
  const destination = useMemo(() => parsePoint(to, name), [to, name]);
  const requestedStop = useMemo(() => parsePoint(from, fromName), [from, fromName]);
  const { data: trip } = tripResult;
  const { data: bookings } = bookingsResult;

  if (!trip || !bookings || !destination) {
    return (
      <Screen title={t('walk.title')}>
        {destination ? <QueryFallback query={trip ? bookingsResult : tripResult} /> : <NotFoundState />}
      </Screen>
    );
  }
  const header = (
    <>
      <IconButton variant="cover" icon="chevron-back" label={t('common.back')} onPress={navigateBack} />
      <View className="flex-1 pl-0.5">
        <Text role="heading" variant="title" {...HEADER_TEXT_PROPS}>
          {t('walk.title')}
        </Text>
        <Text variant="secondary" {...HEADER_TEXT_PROPS}>
          {trip.name}
        </Text>
      </View>
    </>
  );
  return (
    <CoverScreen color={trip.color} header={header}>
      <WalkMap {...{ tripId, bookings, bookingId, destination, requestedStop }} />
    </CoverScreen>
  );
}
