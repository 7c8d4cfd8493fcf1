import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { IconButton } from '@/components/icon-button';
import { Screen, ScreenBody } from '@/components/layout/screen';
import type { Booking } from '@/modules/bookings/booking';
import { useBookingActions } from '@/modules/bookings/components/use-booking-actions';
import { BookingRemindersCard } from '@/modules/reminders/components/booking-reminders-card';
import { BookingMenuSheet } from '../booking-menu/booking-menu-sheet';
import { AttachmentsSection } from './attachments-section';
import { ConfirmationsCard } from './confirmations-card';
import { NotesCard, PassengersCard, PhoneCard } from './detail-cards';
import { PlacesCard } from './places-card';
import { PriceCard } from './price-card';
import { HistoryCard, StatusBanner } from './status-cards';
import { AccessCard, ReservationCard } from './stay-cards';
import { CodesCard, TicketCard } from './ticket-card';

export function BookingDetailScreen({ booking }: { booking: Booking }) {
  const { t } = useTranslation();
  const { editBooking } = useBookingActions();
  const [isMenuOpen, setIsMenuOpen] = useState(false);
  const { passengers, notes, accessDetails, typeSpecificFields } = booking;
  // At a stay's door its address and "Getting in" are used, and its QR code seldom is.
  const isStay = booking.type === 'hotel';
  const contactCards = (
    <>
      <PlacesCard booking={booking} />
      {typeSpecificFields.phone ? <PhoneCard phone={typeSpecificFields.phone} /> : null}
    </>
  );

  return (
    <Screen
      title={booking.title}
      actions={
        <>
          <IconButton icon="create-outline" label={t('common.edit')} onPress={() => editBooking(booking)} />
          <IconButton
            icon="ellipsis-horizontal"
            label={t('common.more')}
            onPress={() => setIsMenuOpen(true)}
          />
        </>
      }
    >
      <ScreenBody>
        <StatusBanner booking={booking} />
        <TicketCard booking={booking} showsCodes={!isStay} />
        {accessDetails ? <AccessCard accessDetails={accessDetails} /> : null}
        {isStay && contactCards}
        {isStay && <CodesCard booking={booking} />}
        <AttachmentsSection booking={booking} />
        {passengers.some(({ name, coach, code, ticketNumber }) => name ?? coach ?? code ?? ticketNumber) && (
          <PassengersCard passengers={passengers} />
        )}
        {!isStay && contactCards}
        <ReservationCard booking={booking} />
        {notes ? <NotesCard notes={notes} /> : null}
        <PriceCard booking={booking} />
        <ConfirmationsCard booking={booking} />
        <HistoryCard booking={booking} />
        {!booking.isCancelled && <BookingRemindersCard booking={booking} />}
      </ScreenBody>
      <BookingMenuSheet booking={booking} isOpen={isMenuOpen} onClose={() => setIsMenuOpen(false)} />
    </Screen>
  );
}
