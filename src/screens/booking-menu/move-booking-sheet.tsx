import { useTranslation } from 'react-i18next';
import { Sheet } from '@/components/overlay/sheet';
import { showToast } from '@/components/overlay/toast';
import { useFeedback } from '@/components/overlay/use-feedback';
import { useFormatter } from '@/i18n/locale-provider';
import { getLocalDate } from '@/lib/offset-date-time';
import type { PlainDate } from '@/lib/plain-date';
import type { Booking } from '@/modules/bookings/booking';
import { moveBooking, shiftBookingToDate } from '@/modules/bookings/editor/move-booking';
import type { Trip } from '@/modules/trips/trip';
import { useServices } from '@/services/services-context';
import { useTripExtensionPrompt } from '../booking-editor/use-trip-extension-prompt';
import { DayChooser } from './day-chooser';

interface MoveBookingSheetProps {
  trip: Trip;
  booking: Booking;
  isOpen: boolean;
  onClose(): void;
}

export function MoveBookingSheet({ trip, booking, isOpen, onClose }: MoveBookingSheetProps) {
  const { t } = useTranslation();
  const services = useServices();
  const { formatDate, formatDateTime } = useFormatter();
  const { runAction } = useFeedback();
  const askToExtendTrip = useTripExtensionPrompt();
  const currentDate = getLocalDate(booking.startAt);

  async function moveToDate(date: PlainDate) {
    onClose();
    if (date === currentDate) return;
    const moved = shiftBookingToDate(booking, date);
    const decision = await askToExtendTrip(trip.id, booking.id, moved);
    if (!decision) return;
    await moveBooking(services, booking.id, date, decision.tripDates);
    const dateText = moved.isAllDay ? formatDate(date, 'long') : formatDateTime(moved.startAt, 'long');
    showToast(t('bookingEditor.move.done', { date: dateText }));
  }

  return (
    <Sheet
      title={t('bookingEditor.menu.move')}
      subtitle={t('bookingEditor.move.hint')}
      {...{ isOpen, onClose }}
    >
      <DayChooser
        trip={trip}
        currentDate={currentDate}
        onChoose={(date) => runAction(() => moveToDate(date))}
      />
    </Sheet>
  );
}
