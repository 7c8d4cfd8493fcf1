import { router } from 'expo-router';
import { Fragment } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '@/components/button';
import { Card, Divider } from '@/components/card';
import { IconButton } from '@/components/icon-button';
import { Text } from '@/components/text';
import { useFeedback } from '@/components/overlay/use-feedback';
import { routes } from '@/lib/routes';
import type { Booking } from '@/modules/bookings/booking';
import { formatFullAddress, listBookingPlaces } from '@/modules/bookings/presentation/booking-places';
import { usePinActions } from '@/modules/pins/components/use-pin-actions';
import { hasCoordinates, type Place } from '@/modules/places/place';

const ACTION_PROPS = { variant: 'tonal', size: 'pill', className: 'max-w-full grow' } as const;

/** Gives a free-text place its pin. */
function SetPinButton({ tripId, place }: { tripId: string; place: Place }) {
  const { t } = useTranslation();
  const { runAction } = useFeedback();
  const { pinPlace } = usePinActions();
  const setPin = () => runAction(() => pinPlace(tripId, place));
  return <Button {...ACTION_PROPS} icon="location-outline" label={t('bookings.setPin')} onPress={setPin} />;
}

function PlaceSection({ booking, label, place }: { booking: Booking; label: string; place: Place }) {
  const { t } = useTranslation();
  const { copyText } = useFeedback();
  const mapRoute = routes.tripMap(booking.tripId, { placeId: place.id, bookingId: booking.id });
  return (
    <View className="gap-3">
      <View className="flex-row items-center gap-2">
        <View className="flex-1 gap-0.5">
          <Text variant="overline">{label}</Text>
          <Text selectable variant="cardTitle">
            {place.name}
          </Text>
          {place.address ? (
            <Text selectable variant="secondary">
              {place.address}
            </Text>
          ) : null}
        </View>
        <IconButton
          variant="plain"
          icon="copy-outline"
          label={t('bookings.copyAddress')}
          onPress={() => copyText(formatFullAddress(place))}
          className="-mr-2"
        />
      </View>
      <View className="flex-row flex-wrap gap-2">
        {hasCoordinates(place) ? (
          <Button
            {...ACTION_PROPS}
            icon="map-outline"
            label={t('bookings.showOnMap')}
            // Without the trip below it in the stack, this screen is replaced by the trip.
            onPress={() => router.dismissTo(mapRoute)}
          />
        ) : (
          <SetPinButton tripId={booking.tripId} place={place} />
        )}
        <Button
          {...ACTION_PROPS}
          icon="car-outline"
          label={t('bookings.showToDriver')}
          onPress={() => router.navigate(routes.bookingAddress(booking, place.id))}
        />
      </View>
    </View>
  );
}

export function PlacesCard({ booking }: { booking: Booking }) {
  const places = listBookingPlaces(booking, useTranslation().t);
  if (places.length === 0) return null;
  return (
    <Card className="gap-4 p-4">
      {places.map(({ key, label, place }, index) => (
        <Fragment key={key}>
          {index > 0 && <Divider />}
          <PlaceSection booking={booking} label={label} place={place} />
        </Fragment>
      ))}
    </Card>
  );
}
