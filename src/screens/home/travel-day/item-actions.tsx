import { router } from 'expo-router';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '@/components/button';
import { IconButton } from '@/components/icon-button';
import { useIsNarrowScreen } from '@/components/layout/use-is-narrow-screen';
import { useFeedback } from '@/components/overlay/use-feedback';
import { routes } from '@/lib/routes';
import type { Booking } from '@/modules/bookings/booking';
import { DelaySheet, canDelay } from '@/modules/bookings/components/delay-sheet';
import { useBookingActions } from '@/modules/bookings/components/use-booking-actions';
import { rankBarcodes } from '@/modules/bookings/presentation/barcode-ranking';
import { listPhoneNumbers } from '@/modules/bookings/presentation/phone-numbers';
import { hasCoordinates } from '@/modules/places/place';
import { hasTicket } from '@/modules/plan/pinned-items';
import type { PlanRow } from '@/modules/plan/plan-rows';
import { useServices } from '@/services/services-context';

export function TicketButton({ row }: { row: PlanRow }) {
  const { t } = useTranslation();
  const { openTicket } = useBookingActions();
  if (!hasTicket(row)) return null;
  const label = t('trips.showTicket', { title: row.booking.title });
  return <IconButton variant="tonal" icon="qr-code" label={label} onPress={() => openTicket(row.booking)} />;
}

function getTicketLabelKey(booking: Booking) {
  const passCount = rankBarcodes(booking).filter(({ role }) => role === 'ticket').length;
  if (booking.type === 'flight' && passCount > 0) return passCount > 1 ? 'passes' : 'pass';
  return passCount > 1 ? 'tickets' : 'ticket';
}

export function DepartureActions({ row }: { row: PlanRow }) {
  const { t } = useTranslation();
  const { openTicket } = useBookingActions();
  const isNarrow = useIsNarrowScreen();
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const { booking } = row;
  return (
    <View className="flex-row flex-wrap gap-2">
      {hasTicket(row) && (
        <Button
          icon="qr-code"
          size={isNarrow ? 'medium' : 'large'}
          label={t(`home.open.${getTicketLabelKey(booking)}`)}
          aria-label={t('trips.showTicket', { title: booking.title })}
          onPress={() => openTicket(booking)}
          className="max-w-full grow-[8]"
        />
      )}
      {canDelay(booking) && (
        <>
          <Button
            variant="secondary"
            size="medium"
            icon={isNarrow ? undefined : 'time-outline'}
            label={t('changes.delay.action')}
            onPress={() => setIsSheetOpen(true)}
            className="grow"
          />
          <DelaySheet booking={booking} isOpen={isSheetOpen} onClose={() => setIsSheetOpen(false)} />
        </>
      )}
    </View>
  );
}

/** The ways to get to the place of `row`. A car that is being returned needs neither a driver nor a walk. */
export function PlaceActions({ row: { kind, category, booking } }: { row: PlanRow }) {
  const { t } = useTranslation();
  const { device } = useServices();
  const { runAction } = useFeedback();
  const isNarrow = useIsNarrowScreen();
  const isDropOff = category === 'rental' && kind === 'end';
  const place = isDropOff ? (booking.toPlace ?? booking.place) : booking.place;
  const [phoneNumber] = listPhoneNumbers(booking.typeSpecificFields.phone ?? '');
  const hasDriverButton = place !== null && !isDropOff;
  const { tripId, id: bookingId } = booking;
  const mapAction = hasCoordinates(place) && {
    icon: isDropOff ? ('map-outline' as const) : ('walk' as const),
    label: t(isDropOff ? 'bookings.showOnMap' : 'home.walkThere'),
    onPress: () =>
      router.navigate(
        isDropOff
          ? routes.tripMap(tripId, { placeId: place.id, bookingId })
          : routes.walk(tripId, { ...place, bookingId }),
      ),
  };
  if (!hasDriverButton && !mapAction && !phoneNumber) return null;

  return (
    <View className="flex-row flex-wrap gap-2">
      {hasDriverButton && (
        <Button
          variant={category === 'stay' ? 'primary' : 'secondary'}
          size="medium"
          label={t('home.showToDriver')}
          onPress={() => router.navigate(routes.bookingAddress(booking, place.id))}
          className="max-w-full grow"
        />
      )}
      {mapAction &&
        (isNarrow && hasDriverButton && phoneNumber ? (
          <IconButton variant="card" {...mapAction} />
        ) : (
          <Button variant="secondary" size="medium" className="max-w-full grow" {...mapAction} />
        ))}
      {phoneNumber ? (
        <IconButton
          variant="card"
          icon="call"
          label={t('bookings.callNumber', { phoneNumber })}
          onPress={() => runAction(() => device.openUrl(`tel:${phoneNumber}`), t('bookings.cannotCall'))}
        />
      ) : null}
    </View>
  );
}
