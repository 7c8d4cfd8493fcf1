import { router } from 'expo-router';
import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { useUndo } from '@/components/overlay/use-undo';
import { routes, type BookingReference } from '@/lib/routes';
import { useServices } from '@/services/services-context';
import type { Booking } from '../booking';
import { deleteBooking, restoreBooking } from '../booking-writes';
import { getTicketRoute } from '../presentation/ticket-route';

/** The actions that every list and screen offers for a booking. */
export function useBookingActions() {
  const { t } = useTranslation();
  const services = useServices();
  const runUndoableAction = useUndo();

  return useMemo(
    () => ({
      openBooking: (booking: BookingReference) => router.navigate(routes.booking(booking)),
      editBooking: (booking: BookingReference) => router.navigate(routes.editBooking(booking)),
      openTicket: (booking: Booking) => router.navigate(getTicketRoute(booking) ?? routes.booking(booking)),
      /** Deletes at once and offers Undo. Resolves to whether the booking was deleted. */
      deleteBooking: (booking: Booking) =>
        runUndoableAction({
          message: t('trips.bookingDeleted', { title: booking.title }),
          applyAction: () => deleteBooking(services, booking),
          revertAction: (costOriginIds) => restoreBooking(services, booking, costOriginIds),
        }),
    }),
    [t, services, runUndoableAction],
  );
}
