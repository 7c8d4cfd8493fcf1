import { router } from 'expo-router';
import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { playConfirmationHaptic } from '@/components/haptics';
import { showToast } from '@/components/overlay/toast';
import { useFeedback } from '@/components/overlay/use-feedback';
import { routes, type BookingReference } from '@/lib/routes';
import { useServices } from '@/services/services-context';
import type { Booking } from '../booking';
import { setBookingDeletedAt } from '../booking-writes';
import { getTicketRoute } from '../presentation/ticket-route';

/** The actions that every list and screen offers for a booking. */
export function useBookingActions() {
  const { t } = useTranslation();
  const { database, clock } = useServices();
  const { runAction } = useFeedback();

  return useMemo(() => {
    const writeDeletedAt = (booking: BookingReference, deletedAt: number | null) =>
      runAction(() => database.write((transaction) => setBookingDeletedAt(transaction, booking, deletedAt)));

    return {
      openBooking: (booking: BookingReference) => router.navigate(routes.booking(booking)),
      editBooking: (booking: BookingReference) => router.navigate(routes.editBooking(booking)),
      openTicket: (booking: Booking) => router.navigate(getTicketRoute(booking) ?? routes.booking(booking)),
      /** Deletes at once and offers Undo. Resolves to whether the booking was deleted. */
      async deleteBooking(booking: Booking) {
        const isDeleted = await writeDeletedAt(booking, clock.getNow());
        if (isDeleted) {
          playConfirmationHaptic();
          showToast(t('trips.bookingDeleted', { title: booking.title }), {
            label: t('common.undo'),
            onPress: () => writeDeletedAt(booking, null),
          });
        }
        return isDeleted;
      },
    };
  }, [t, database, clock, runAction]);
}
